import assert from 'node:assert/strict'
import { test } from 'node:test'
import fc from 'fast-check'
import { assertNear, SEEDED } from '../../testing/checks.mjs'
import { turnDeg } from '../geometry/index.js'
import { greatCircleLine, groundDistanceM } from './greatCircle.js'
import { routeSamples, sideShares } from './samples.js'
import { thinRoute } from './timeline.js'

// At 40° N on the prime meridian, the sun is then due south, 27° up.
const WINTER_NOON_MS = Date.parse('2026-12-21T11:58Z')
const HERE = [40, 0]
const routeOf = (durationS, ...polyline) => ({ polyline, durationS })
const sides = (route, departMs = WINTER_NOON_MS) =>
  routeSamples(route, departMs).map(({ side }) => side)

function shortTrip(headingDeg) {
  const headingRad = (headingDeg * Math.PI) / 180
  const eastDeg = (0.01 * Math.sin(headingRad)) / Math.cos((40 * Math.PI) / 180)
  return routeOf(60, HERE, [40 + 0.01 * Math.cos(headingRad), eastDeg])
}

test('heading east at 08:00 in a northern summer, the sun is to the front or right', () => {
  const samples = routeSamples(routeOf(3 * 3600, HERE, [40, 3]), Date.parse('2026-06-21T08:00Z'))
  assert.deepEqual([...new Set(samples.map(({ side }) => side))], ['Front', 'Right'])
})

test('each side is a 90° sector around the line of travel', () => {
  const sectors = { Front: [136, 224], Left: [226, 314], Behind: [316, 44], Right: [46, 134] }
  for (const [side, headingsDeg] of Object.entries(sectors)) {
    for (const headingDeg of headingsDeg) assert.deepEqual(sides(shortTrip(headingDeg)), [side])
  }
  assertNear(routeSamples(shortTrip(90), WINTER_NOON_MS)[0].relativeDeg, 90, 0.2)
})

test('the noon sun changes sides in the south, and midnight is night', () => {
  assert.deepEqual(sides(routeOf(60, [-40, 0], [-40, 0.01])), ['Left'])
  assert.deepEqual(sides(shortTrip(90), WINTER_NOON_MS + 12 * 3600_000), ['Night'])
})

test('samples come every 5 minutes, at a steady speed however the points are spaced', () => {
  const samples = routeSamples(routeOf(1000, [0, 0], [0, 0.01], [0, 1]), WINTER_NOON_MS)
  assert.equal(samples.map(({ t }) => t).join(), '0,300,600,900')
  for (const { t, lon } of samples) assertNear(lon, t / 1000, 1e-9)
})

test('segment durations are scaled to the total', () => {
  const route = { ...routeOf(1200, [0, 0], [0, 3], [0, 4]), segmentDurationsS: [100, 300] }
  const lons = routeSamples(route, WINTER_NOON_MS).map(({ lon }) => lon.toFixed(3))
  assert.deepEqual(lons, ['0.000', '3.000', '3.333', '3.667', '4.000'])
})

test('the date line is crossed the short way', () => {
  const samples = routeSamples(routeOf(1200, [0, 179], [0, -179]), Date.parse('2026-06-21T00:00Z'))
  samples.forEach(({ lon, side }, index) => {
    assertNear(turnDeg(179, lon), index / 2, 1e-9)
    assert.ok(Math.abs(lon) <= 180)
    assert.equal(side, 'Left')
  })
})

test('the heading turns along a great circle', () => {
  // 45° N to 45° N, 90° apart: leaves on atan(√2), tops out due east at that same latitude.
  const samples = routeSamples(routeOf(600, [45, 0], [45, 90]), WINTER_NOON_MS)
  const headingsDeg = samples.map(({ sunAzDeg, relativeDeg }) => turnDeg(relativeDeg, sunAzDeg))
  assert.equal(headingsDeg.map((deg) => deg.toFixed(2)).join(), '54.74,90.00,125.26')
  assertNear(samples[1].lat, 54.7356, 1e-4)
})

test('repeated points give no false heading, with or without durations', () => {
  const route = routeOf(600, HERE, HERE, [40, 0.1], [40, 0.1], [40, 0.2], [40, 0.2])
  for (const segmentDurationsS of [undefined, [5, 1, 5, 1, 5], [0, 1, 0, 0, 0], [0, 0, 0, 0, 0]]) {
    assert.deepEqual(sides({ ...route, segmentDurationsS }), ['Right', 'Right', 'Right'])
  }
})

test('a route that goes nowhere has no samples, and one that takes no time has one', () => {
  const nowhere = [[], [HERE], [HERE, HERE], greatCircleLine(HERE, HERE)]
  for (const polyline of nowhere) assert.deepEqual(sides({ polyline, durationS: 600 }), [])
  assert.deepEqual(sides(routeOf(0, [0, 180], [0, -180])), [])
  assert.deepEqual(sides(routeOf(0, HERE, [40, 0.001])), ['Right'])
})

test('what is not a route is refused', () => {
  const good = shortTrip(0)
  const faults = [
    { polyline: [HERE, [91, 0]] },
    { polyline: [HERE, null] },
    { durationS: NaN },
    { durationS: -1 },
    { segmentDurationsS: [1, 2] },
  ]
  for (const fault of faults)
    assert.throws(() => sides({ ...good, ...fault }), { code: 'invalidRoute' })
  assert.throws(() => sides({ ...good, durationS: 1e12 }), { code: 'routeTooLong' })
  assert.throws(() => sides(good, NaN), /departMs/)
})

test('shares count the bends between samples', () => {
  const eastThenSouth = routeOf(240, HERE, [40, 0.01], [39.99, 0.01])
  assert.deepEqual(sideShares({ ...eastThenSouth, segmentDurationsS: [1, 3] }, WINTER_NOON_MS), {
    Left: 0,
    Right: 25,
    Front: 75,
    Behind: 0,
    Night: 0,
  })
})

test('any route gives finite samples and shares that add up to 100', () => {
  const point = fc.tuple(fc.integer({ min: -90, max: 90 }), fc.integer({ min: -180, max: 180 }))
  const trip = fc.record({
    polyline: fc.array(point, { maxLength: 6 }).map((points) => [[1.5, 1.5], HERE, ...points]),
    durationS: fc.nat(200_000),
  })
  const property = fc.property(trip, (route) => {
    for (const { side, ...numbers } of routeSamples(route, WINTER_NOON_MS)) {
      assert.ok(side && Object.values(numbers).every(Number.isFinite))
    }
    const shares = Object.values(sideShares(route, WINTER_NOON_MS))
    assert.equal(
      shares.reduce((sum, share) => sum + share),
      100
    )
  })
  fc.assert(property, SEEDED)
})

test('a great-circle line is as long as the distance between its ends, even opposite ones', () => {
  assertNear(groundDistanceM([0, 0], [90, 0]), (6_371_009 * Math.PI) / 2, 1e-6)
  const farEnds = [routeOf(0, [35.7, 139.7], [37.8, -122.4]), routeOf(0, HERE, [-40, 180])]
  for (const { polyline: ends } of [...farEnds, routeOf(0, [90, 0], [10, 50])]) {
    const line = greatCircleLine(...ends)
    const lengthM = line.slice(1).reduce((sum, to, at) => sum + groundDistanceM(line[at], to), 0)
    assertNear(lengthM, groundDistanceM(...ends), 1)
  }
})

test('thinning keeps both ends and the time at each point', () => {
  const polyline = Array.from({ length: 8 }, (_, index) => [0, index])
  const thin = thinRoute({ polyline, durationS: 28, segmentDurationsS: [1, 2, 3, 4, 5, 6, 7] }, 4)
  assert.equal(thin.polyline.map(([, lon]) => lon).join(), '0,3,6,7')
  assert.deepEqual(thin.segmentDurationsS, [6, 15, 7])
})
