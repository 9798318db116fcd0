import assert from 'node:assert/strict'
import { test } from 'node:test'
import fc from 'fast-check'
import { SEEDED } from '../../testing/checks.mjs'
import { drawScene, rectangle } from '../../testing/scenes/drawings.mjs'
import { paintScene } from '../../testing/scenes/index.mjs'
import { assertEditable, rightShare } from '../../testing/scenes/scores.mjs'
import { flipPatch } from './flip.js'
import { BLOCKED, maskOfOutlines } from './mask.js'
import { finish } from './steps.js'
import { traceInSteps } from './trace.js'

const LAWN = { colour: '#4f7a35', points: rectangle(0, 0.6, 1, 1) }
const SHED = { colour: '#96553f', points: rectangle(0.1, 0.3, 0.4, 0.6) }
const GARAGE = { ...SHED, points: rectangle(0.6, 0.35, 0.9, 0.6) }
const EAVE = { colour: '#5c554e', points: rectangle(0, 0, 0.5, 0.12) }
const ON_SHED = { x: 0.25, y: 0.45 }
const IN_SKY = { x: 0.7, y: 0.2 }

const garden = drawScene([LAWN, SHED, GARAGE, EAVE])
const trace = finish(traceInSteps(garden.image))
const drawn = ({ points }, fields) => ({ points, overhead: false, ...fields })

function isBlockedAt(outlines, { x, y }, size = garden.image) {
  const { cells, width, height } = maskOfOutlines(outlines, size)
  return cells[Math.floor(y * height) * width + Math.floor(x * width)] === BLOCKED
}

test('a tap opens the whole of one obstacle, and not its twin', () => {
  const flipped = flipPatch(trace, trace.outlines, ON_SHED)
  assert.ok(rightShare(drawScene([LAWN, GARAGE, EAVE]), flipped) > 0.995)
})

test('a second tap puts it back, also with a fresh trace of the photo', () => {
  const stored = JSON.parse(JSON.stringify(flipPatch(trace, trace.outlines, ON_SHED)))
  const reopened = finish(traceInSteps(garden.image))
  assert.ok(rightShare(garden, flipPatch(reopened, stored, ON_SHED)) > 0.995)
})

test('a tap adds an obstacle that a drawing left out, as overhead if it has sky beneath', () => {
  const drawing = [LAWN, SHED, GARAGE].map((shape) => drawn(shape))
  const flipped = flipPatch(trace, drawing, { x: 0.25, y: 0.05 })
  assert.deepEqual(
    flipped.map(({ overhead }) => overhead),
    [false, false, false, true]
  )
  assert.ok(rightShare(garden, flipped) > 0.995)
})

test('a tap on the sky of a photo marked all blocked opens that sky', () => {
  const flipped = flipPatch(trace, [drawn({ points: rectangle(0, 0, 1, 1) })], IN_SKY)
  assert.ok(rightShare(garden, flipped) > 0.99)
})

test('a tap just beside an edge moves only that edge', () => {
  const beside = { x: 0.42, y: 0.45 }
  const flipped = flipPatch(trace, trace.outlines, beside)
  assert.ok(isBlockedAt(flipped, beside))
  assert.ok(rightShare(garden, flipped) > 0.99)
})

test('untouched outlines stay the same objects, and a cut one keeps its label', () => {
  const eave = drawn(EAVE, { id: 'eave', overhead: true })
  const hedge = drawn({ points: rectangle(0, 0.3, 1, 1) }, { id: 'hedge', label: 'Beech' })
  const [kept, ...pieces] = flipPatch(trace, Object.freeze([eave, hedge]), { x: 0.5, y: 0.45 })
  assert.equal(kept, eave)
  assert.ok(pieces.length > 0)
  for (const { points, overhead, ...fields } of pieces) {
    assert.deepEqual(fields, { label: 'Beech' })
  }
})

test('a tap that is not a point is refused', () => {
  assert.throws(() => flipPatch(trace, [], { x: NaN, y: 0 }), { code: 'invalidPoint' })
})

test('every tap of a series flips the spot tapped, and keeps the outlines editable', () => {
  const share = fc.integer({ min: 1, max: 999 }).map((thousandths) => thousandths / 1000)
  const taps = fc.array(fc.record({ x: share, y: share }), { minLength: 3, maxLength: 3 })
  const holds = (seed, points) => {
    const { image } = paintScene(seed)
    const painted = finish(traceInSteps(image))
    points.reduce((outlines, point) => {
      const flipped = flipPatch(painted, outlines, point)
      assertEditable(flipped)
      assert.notEqual(isBlockedAt(flipped, point, image), isBlockedAt(outlines, point, image))
      return flipped
    }, painted.outlines)
  }
  fc.assert(fc.property(fc.nat(9999), taps, holds), {
    ...SEEDED,
    numRuns: SEEDED.numRuns / 10,
    endOnFailure: true,
  })
})

test('a tap among branches changes nothing on the far side of the photo', () => {
  for (const seed of [1, 2, 3, 4]) {
    const { image } = paintScene(seed, { place: 'canopy', isUpward: true, texture: 1 })
    const wood = finish(traceInSteps(image))
    const maskOf = (outlines) => maskOfOutlines(outlines, image).cells
    const [before, after] = [
      wood.outlines,
      flipPatch(wood, wood.outlines, { x: 0.1, y: 0.15 }),
    ].map(maskOf)
    const isFarLeaf = (cell, at) => at % image.width > 0.6 * image.width && cell === BLOCKED
    const opened = before.filter((cell, at) => isFarLeaf(cell, at) && after[at] !== BLOCKED)
    assert.ok(opened.length < 0.01 * before.length, `${seed}: ${opened.length}`)
  }
})
