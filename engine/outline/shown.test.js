// What the editor draws on a photo, against the sky map and the sun.
import assert from 'node:assert/strict'
import { test } from 'node:test'
import fc from 'fast-check'
import { assertNear, SEEDED } from '../../testing/checks.mjs'
import { samplePhoto } from '../../testing/surveys.mjs'
import {
  directionVector,
  isInPicture,
  pinholeCamera,
  pointToVector,
  projectPath,
  vectorDirection,
  vectorToPoint,
} from '../geometry/index.js'
import { buildHorizon } from '../sky/horizon.js'
import { skyAt } from '../sky/map.js'
import { skyShapes } from '../sky/shapes.js'
import { sunPosition } from '../sun/position.js'
import { photoGuides } from './guides.js'
import { containsPoint } from './plane.js'
import { flipOutline } from './sides.js'
import { outlineFromStroke } from './stroke.js'

const GRID = Array.from({ length: 400 }, (_, at) => ({
  x: ((at % 20) + 0.513) / 20,
  y: (Math.floor(at / 20) + 0.507) / 20,
}))
const NUDGES = [-0.012, 0, 0.012].flatMap((x) => [-0.012, 0, 0.012].map((y) => ({ x, y })))

const inAny = (rings, point) => rings.some((ring) => containsPoint(ring, point))

test('the tint is what the sky map counts as blocked, for any pose and kind', () => {
  const share = fc.integer({ min: -10, max: 110 }).map((value) => value / 100)
  const cases = fc.record({
    direction: fc.constantFrom('HILL', 'HILL', 'EXTRA'),
    pitchDeg: fc.integer({ min: -20, max: 75 }),
    rollDeg: fc.integer({ min: -5, max: 5 }),
    stroke: fc.array(fc.record({ x: share, y: share }), { minLength: 3, maxLength: 7 }),
    kind: fc.constantFrom('ordinary', 'overhead', 'flipped'),
  })
  const agrees = ({ direction, stroke, kind, ...pose }) => {
    const photo = samplePhoto(direction, pose)
    const points = outlineFromStroke(stroke, { width: 300, height: 400 })
    const outline =
      points &&
      (kind === 'flipped' ? flipOutline(points) : { points, overhead: kind === 'overhead' })
    fc.pre(outline !== null)
    const horizon = buildHorizon([photo], [{ id: 'a', photoId: photo.id, ...outline }])
    const camera = pinholeCamera(photo)
    const rings = skyShapes(horizon, ({ blocked }) => blocked).flatMap(({ vectors }) =>
      projectPath(camera, vectors, { closed: true })
    )
    const disagreeing = GRID.filter(({ x, y }) => {
      const { azimuthDeg, elevationDeg } = vectorDirection(pointToVector(camera, { x, y }))
      const { blocked } = skyAt(horizon, azimuthDeg, elevationDeg)
      const isAlike = (by) => inAny(rings, { x: x + by.x, y: y + by.y }) === blocked
      return elevationDeg > 1 && !NUDGES.some(isAlike)
    })
    // A sliver thinner than the nudges may still catch a few.
    assert.ok(disagreeing.length <= 4, JSON.stringify(disagreeing))
  }
  fc.assert(fc.property(cases, agrees), SEEDED)
})

test('the horizon crosses the middle of a level photo, and is out of a steep one', () => {
  const { horizon, horizonAt } = photoGuides(samplePhoto('S'), 40)
  for (const { y } of [horizonAt, ...horizon.flat()]) assertNear(y, 0.5, 1e-9)
  assert.equal(photoGuides(samplePhoto('EXTRA', { pitchDeg: 60 }), 40).horizonAt, null)
})

test('the band holds the sun all year, in either hemisphere', () => {
  for (const [lat, direction] of [
    [40, 'E'],
    [-34, 'N'],
    [78, 'N'],
  ]) {
    const photo = samplePhoto(direction, { pitchDeg: 20 })
    const { band } = photoGuides(photo, lat)
    const suns = Array.from({ length: 3000 }, (_, step) =>
      sunPosition(Date.UTC(2027, 0, 1) + step * 175 * 60_000, lat, 0)
    )
    const seen = suns
      .filter(({ elevationDeg }) => elevationDeg > 3)
      .map((sun) => directionVector(sun.azimuthDeg, sun.elevationDeg))
      .map((vector) => vectorToPoint(pinholeCamera(photo), vector))
      .filter(isInPicture)
    const isHeld = ({ x, y }) => NUDGES.some((by) => inAny(band, { x: x + by.x, y: y + by.y }))
    assert.ok(seen.length > 50 && seen.every(isHeld), `at latitude ${lat}`)
  }
})

test('the band stops at the winter sun and at the horizon, and misses the north', () => {
  // At 40 degrees north the winter sun culminates at 26.6 degrees, 0.124 down a level photo.
  const { band } = photoGuides(samplePhoto('S'), 40)
  assert.equal(inAny(band, { x: 0.51, y: 0.115 }), true)
  assert.equal(inAny(band, { x: 0.51, y: 0.135 }), false)
  assert.equal(inAny(photoGuides(samplePhoto('E'), 40).band, { x: 0.51, y: 0.51 }), false)
  assert.equal(photoGuides(samplePhoto('N'), 40).bandAt, null)
})
