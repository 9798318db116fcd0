import assert from 'node:assert/strict'
import { test } from 'node:test'
import fc from 'fast-check'
import { assertNear, SEEDED } from '../../testing/checks.mjs'
import {
  assertSky,
  BLOCKED,
  evenly,
  extraShot,
  LIKELY_BLOCKED,
  LIKELY_OPEN,
  OPEN,
  outlineOn,
  outlineThrough,
  pointsOf,
  WHOLE_PHOTO,
} from '../../testing/sites/shapes.mjs'
import { samplePhoto, sampleWall } from '../../testing/surveys.mjs'
import { buildHorizon } from './horizon.js'
import { skyAt } from './map.js'

const [NORTH, EAST, SOUTH] = ['N', 'E', 'S'].map((direction) => samplePhoto(direction))

test('no photos give a level horizon, all of it estimated', () => {
  const horizon = buildHorizon([], [])
  assert.deepEqual(horizon.elevDeg, new Array(360).fill(0))
  assert.ok(horizon.estimated.every(Boolean))
  assertSky(horizon, 180, { 0: BLOCKED, 1: LIKELY_OPEN, 90: LIKELY_OPEN })
})

test('a straight roof of two points is highest in the middle, also across north', () => {
  const photo = { ...NORTH, hFovDeg: 90, vFovDeg: 90 }
  const { elevDeg } = buildHorizon([photo], [sampleWall(photo.id, 0.25)])
  // On paper: atan(0.5 cos(azimuth)), at the side of the degree that is nearer the middle.
  assertNear(elevDeg[0], 26.565, 0.01)
  assertNear(elevDeg[30], 23.52, 0.03)
  assertNear(elevDeg[330], 23.52, 0.03)
})

test('everything below an ordinary outline is blocked, and the highest wins', () => {
  const hill = samplePhoto('HILL', { headingDeg: 190 })
  const band = outlineThrough(hill, [
    [175, 25],
    [185, 25],
    [185, 20],
  ])
  const horizon = buildHorizon([SOUTH, hill], [sampleWall(SOUTH.id, 0.4), band])
  assertNear(horizon.elevDeg[180], 25.08, 0.02)
  assertNear(horizon.elevDeg[170], 7.5, 0.1)
  assertSky(horizon, 180, { 12: BLOCKED, 26: OPEN, 40: LIKELY_OPEN })
})

test('a pole thinner than a column of the map still raises its degree', () => {
  const pole = outlineThrough(SOUTH, [
    [180.01, 0],
    [180.01, 30],
    [180.05, 30],
    [180.05, 0],
  ])
  const { elevDeg } = buildHorizon([SOUTH], [pole])
  assert.deepEqual(elevDeg.slice(179, 182).map(Math.round), [0, 30, 0])
})

test('a gap takes the nearest covered degree and is marked estimated', () => {
  const horizon = buildHorizon([NORTH, EAST], [sampleWall(NORTH.id, 0.25)])
  assert.deepEqual(
    [26, 27, 63, 64].map((at) => horizon.estimated[at]),
    [false, true, true, false]
  )
  assert.deepEqual(horizon.elevDeg.slice(44, 47), [horizon.elevDeg[26], horizon.elevDeg[26], 0])
  assertSky(horizon, 40, { 10: LIKELY_BLOCKED, 20: LIKELY_OPEN })
})

test("a gap does not copy a height that a rolled photo's side has cut short", () => {
  const keepsHeight = (headingDeg, rollDeg, pitchDeg, shortfall) => {
    const photo = { ...SOUTH, headingDeg, rollDeg, pitchDeg }
    const points = pointsOf(
      [shortfall, 0.15],
      [1 - shortfall, 0.15],
      [1 - shortfall, 1],
      [shortfall, 1]
    )
    const { elevDeg } = buildHorizon([photo], [outlineOn(photo, points)])
    assert.ok(Math.min(elevDeg[135], elevDeg[225]) > 15)
  }
  const pose = [evenly(175, 185), evenly(-3, 3), evenly(-5, 5)]
  fc.assert(fc.property(...pose, evenly(0, 0.002), keepsHeight), SEEDED)
})

test('a steep shot does not cover its azimuths, but its open sky is open', () => {
  const wall = sampleWall(SOUTH.id, 0.1)
  const horizon = buildHorizon([SOUTH, extraShot(135, 50)], [wall])
  assert.equal(horizon.estimated[135], true)
  assert.equal(horizon.elevDeg[135], horizon.elevDeg[154])
  assertSky(horizon, 135, { 10: LIKELY_BLOCKED, 20: OPEN })
})

test('a steep hillside blocks all below its outline, whatever its neighbour shows', () => {
  const hill = samplePhoto('HILL', { headingDeg: 130, pitchDeg: 45 })
  const neighbour = sampleWall(SOUTH.id, 0.05)
  const tall = buildHorizon([SOUTH, hill], [neighbour, sampleWall(hill.id, 0.5)])
  assertNear(tall.elevDeg[130], 45, 0.01)
  assertSky(tall, 130, { 5: LIKELY_BLOCKED, 44: BLOCKED, 46: OPEN })
  const low = buildHorizon([SOUTH, hill], [neighbour, sampleWall(hill.id, 0.9)])
  assertNear(low.elevDeg[130], 16.96, 0.02)
  assertSky(low, 130, { 18: OPEN })
})

test('above an outline that fills its photo the sky is estimated as blocked', () => {
  const horizon = buildHorizon([SOUTH], [outlineOn(SOUTH, WHOLE_PHOTO)])
  assertNear(horizon.elevDeg[180], 33.65, 0.01)
  assertSky(horizon, 180, { 33: BLOCKED, 34: LIKELY_BLOCKED, 90: LIKELY_BLOCKED })
})

test('a finger that stops just short of the top has still run off it', () => {
  const at = (top) => skyAt(buildHorizon([SOUTH], [sampleWall(SOUTH.id, top)]), 180, 50)
  assert.deepEqual([at(0.005), at(0.03)], [LIKELY_BLOCKED, LIKELY_OPEN])
})

test('that estimate ends where an extra shot shows open sky', () => {
  const photos = [SOUTH, extraShot(180, 60, { vFovDeg: 40 })]
  const horizon = buildHorizon(photos, [outlineOn(SOUTH, WHOLE_PHOTO)])
  assertSky(horizon, 180, { 36: LIKELY_BLOCKED, 41: OPEN, 85: LIKELY_OPEN })
})

test('an outline whose photoId is mistyped is refused, not left out', () => {
  const refusal = { code: 'invalidPolygon', message: /"photo-s", which no photo has/ }
  assert.throws(() => buildHorizon([SOUTH], [sampleWall('photo-s')]), refusal)
})

test('an unreviewed photo is unseen with its outlines, and one that does not say is seen', () => {
  const walls = [SOUTH, EAST].map(({ id }) => sampleWall(id))
  const withEast = (reviewed) => buildHorizon([SOUTH, { ...EAST, reviewed }], walls)
  assert.deepEqual(withEast(false), buildHorizon([SOUTH], [walls[0]]))
  assert.deepEqual(withEast(undefined), withEast(true))
})

test('outlines that would exhaust the memory are refused by name', () => {
  const zigzag = Array.from({ length: 10_000 }, (_, at) => ({ x: at % 2, y: at / 10_000 }))
  const photos = Array.from({ length: 10 }, (_, at) => extraShot(36 * at, 30))
  const outlines = photos.map((photo) => outlineOn(photo, zigzag))
  assert.throws(() => buildHorizon(photos, outlines), { code: 'tooIntricate' })
})

test('bad photos and polygons are refused with their cause', () => {
  const withPhoto = (fields) => () => buildHorizon([{ ...SOUTH, ...fields }], [])
  const withPoints =
    (...pairs) =>
    () =>
      buildHorizon([SOUTH], [outlineOn(SOUTH, pointsOf(...pairs))])
  assert.throws(withPhoto({ headingDeg: NaN }), {
    code: 'invalidPose',
    message: /photo-S: headingDeg/,
  })
  assert.throws(withPhoto({ pitchDeg: 91 }), { code: 'invalidPose' })
  assert.throws(withPhoto({ hFovDeg: 180 }), { code: 'invalidLens' })
  assert.throws(withPoints([0, 0], [1, 1]), {
    code: 'invalidPolygon',
    message: /at least 3 points/,
  })
  assert.throws(withPoints([0, 0], [1, NaN], [1, 1]), {
    code: 'invalidPolygon',
    message: /point 1/,
  })
  assert.throws(withPoints([0, 0], [640, 0], [640, 480]), { message: /from 0 to 1/ })
  assert.throws(() => buildHorizon(SOUTH, []), { code: 'invalidPose' })
  assert.throws(() => skyAt({}, 0, 10), { code: 'invalidHorizon' })
  assert.throws(() => skyAt(buildHorizon(), NaN, 10), { code: 'invalidAngle' })
})
