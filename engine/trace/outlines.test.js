import assert from 'node:assert/strict'
import { test } from 'node:test'
import fc from 'fast-check'
import { SEEDED } from '../../testing/checks.mjs'
import { fractal, seededChance } from '../../testing/scenes/chance.mjs'
import { rectangle } from '../../testing/scenes/drawings.mjs'
import { assertEditable, rightShare } from '../../testing/scenes/scores.mjs'
import { containsPoint } from '../outline/plane.js'
import { BLOCKED, findPatches, maskOfOutlines } from './mask.js'
import { outlineMask } from './outlines.js'
import { finish } from './steps.js'

const SIZE = { width: 120, height: 160 }

const maskWhere = (isBlocked, size = SIZE) => ({
  ...size,
  cells: Uint8Array.from({ length: size.width * size.height }, (_, cell) =>
    isBlocked(cell % size.width, Math.floor(cell / size.width))
  ),
})
const outline = (mask) => finish(outlineMask({ ...mask, cells: mask.cells.slice() }))
const fidelity = (mask, outlines) => rightShare({ image: mask, blocked: mask.cells }, outlines)
const isEnclosed = (outlines, x, y) =>
  outlines.some(({ points }) => containsPoint(points, { x: x / SIZE.width, y: y / SIZE.height }))

test('an ordinary outline blocks what is below it, except on an extra shot', () => {
  const points = rectangle(0, 0.25, 0.5, 0.5)
  const cellsOf = (overhead, photo) =>
    maskOfOutlines([{ points, overhead }], { width: 2, height: 4 }, photo).cells.join('')
  assert.equal(cellsOf(false), '00101010')
  assert.equal(cellsOf(true), '00100000')
  assert.equal(cellsOf(false, { direction: 'EXTRA' }), '00100000')
})

test('patches join along sides, but not at corners or round the end of a row', () => {
  const mask = { width: 4, height: 3, cells: Uint8Array.from('100111010010') }
  assert.deepEqual(
    findPatches(mask, BLOCKED).map(({ area }) => area),
    [3, 2, 1]
  )
})

test('open sky has no outline, and no sky has the four corners', () => {
  assert.deepEqual(outline(maskWhere(() => false)), [])
  const [whole, ...others] = outline(maskWhere(() => true))
  assert.deepEqual(others, [])
  assert.equal(whole.overhead, false)
  assert.deepEqual(new Set(whole.points), new Set(rectangle(0, 0, 1, 1)))
})

test('a straight slope takes few points and meets the frame exactly', () => {
  const [{ points }] = outline(maskWhere((x, y) => y >= 40 + x / 3))
  assert.ok(points.length <= 6, `${points.length} points`)
  assert.equal(points.filter(({ x }) => x === 0).length, 2)
  assert.equal(points.filter(({ x }) => x === 1).length, 2)
})

test('a crown is overhead, and a pole is not', () => {
  const isGround = (x, y) => y >= 120 || (x >= 100 && x < 103 && y > 20)
  const isTree = (x, y) => Math.hypot(x - 40, y - 50) < 25 || (Math.abs(x - 40) < 3 && y > 50)
  const outlines = outline(maskWhere((x, y) => isGround(x, y) || isTree(x, y)))
  const [ground, crown] = outlines
  assert.deepEqual(
    outlines.map(({ overhead }) => overhead),
    [false, true]
  )
  assert.ok(isEnclosed([ground], 101.5, 40) && isEnclosed([crown], 55, 50))
  assert.ok(!isEnclosed(outlines, 55, 100))
  for (let y = 30.1; y < 160; y += 0.25) assert.ok(isEnclosed(outlines, 40, y), `a crack at ${y}`)
})

test('a window of sky in a wall stays open', () => {
  const mask = maskWhere((x, y) => Math.hypot(x - 60, y - 60) > 20)
  const outlines = outline(mask)
  assert.ok(!isEnclosed(outlines, 60, 60))
  assert.ok(fidelity(mask, outlines) > 0.995)
})

test('foliage of any density is outlined faithfully and within the limits', () => {
  const foliage = fc.record({
    shift: fc.integer({ min: 0, max: 250 }),
    clumpPx: fc.integer({ min: 8, max: 60 }),
    density: fc.integer({ min: -8, max: 8 }),
  })
  const holds = ({ shift, clumpPx, density }) => {
    const mask = maskWhere((x, y) => fractal(shift + x / clumpPx, y / clumpPx, 3) < density / 10)
    const outlines = outline(mask)
    assertEditable(outlines)
    assert.ok(fidelity(mask, outlines) > 0.94)
  }
  fc.assert(fc.property(foliage, holds), { ...SEEDED, numRuns: SEEDED.numRuns / 4 })
})

test('noise, a chequerboard and railings stay within the limits', () => {
  const { odds } = seededChance(1)
  const patterns = [() => odds(0.5), (x, y) => ((x >> 2) + (y >> 2)) % 2, (x) => x % 8 < 4]
  for (const pattern of patterns) {
    const outlines = outline(maskWhere(pattern, { width: 320, height: 240 }))
    assertEditable(outlines)
    assert.ok(outlines.length > 0)
  }
})

test('forty posts are all outlined', () => {
  const mask = maskWhere((x, y) => x % 8 < 4 && y > 60, { width: 320, height: 240 })
  assert.ok(fidelity(mask, outline(mask)) > 0.98)
})
