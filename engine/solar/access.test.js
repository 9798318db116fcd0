import assert from 'node:assert/strict'
import { test } from 'node:test'
import fc from 'fast-check'
import { assertNear, SEEDED } from '../../testing/checks.mjs'
import { sampleSigmas } from '../../testing/surveys.mjs'
import { defaultPanel, directSunlight, solarAccess } from './access.js'
import { tiltFactor } from './tilt.js'

const LONDON = { lat: 51.5, lon: -0.12, tzId: 'Europe/London' }
const SOUTH = { tiltDeg: 35, bearingDeg: 180 }

const skyline = (heightAt, isEstimated = () => false) => ({
  elevDeg: Array.from({ length: 360 }, (_, azimuthDeg) => heightAt(azimuthDeg)),
  estimated: Array.from({ length: 360 }, (_, azimuthDeg) => isEstimated(azimuthDeg)),
})
const OPEN = skyline(() => 0)
const WEST_WALL = skyline((azimuthDeg) => (azimuthDeg > 180 ? 90 : 0))
const accessAt = (place, horizon, panel) => solarAccess(directSunlight(place, horizon, 2027), panel)

test('open sky gives full access in every month', () => {
  const { year, months } = accessAt(LONDON, OPEN, SOUTH)
  assert.deepEqual([year, ...months], Array(13).fill({ share: 1, range: [1, 1], likely: [1, 1] }))
})

test("a 15° skyline in London takes about 9% of a south panel's energy, most of it in winter", () => {
  const low = skyline(() => 15)
  const { year, months } = accessAt(LONDON, low, SOUTH)
  assertNear(year.share, 0.91, 0.015)
  assert.ok(months[11].share < 0.4 && months[5].share > 0.99)
})

test('a wall over the western half takes half from a south panel and all from a west one', () => {
  assertNear(accessAt(LONDON, WEST_WALL, SOUTH).year.share, 0.5, 0.01)
  assertNear(accessAt(LONDON, WEST_WALL, { tiltDeg: 90, bearingDeg: 270 }).year.share, 0, 0.001)
  assertNear(accessAt(LONDON, WEST_WALL, { tiltDeg: 90, bearingDeg: 90 }).year.share, 1, 0.001)
})

test('unseen sky counts as blocked at the low end and open at the high end', () => {
  const westUnseen = skyline(
    () => 0,
    (azimuthDeg) => azimuthDeg > 180
  )
  const { share, range } = accessAt(LONDON, westUnseen, SOUTH).year
  assert.equal(share, 1)
  assertNear(range[0], 0.5, 0.01)
  assertNear(range[1], 1, 1e-9)
})

test('a month in which no sun could reach the panel has no figure', () => {
  const svalbard = accessAt({ lat: 78, lon: 15, tzId: '+01:00' }, OPEN, SOUTH)
  assert.equal(svalbard.months[11], null)
  assert.equal(svalbard.year.share, 1)
  assert.equal(accessAt(LONDON, OPEN, { tiltDeg: 90, bearingDeg: 0 }).months[0], null)
})

test('the share lies in its range, for any panel', () => {
  const horizon = skyline(
    (azimuthDeg) => (azimuthDeg * 7) % 50,
    (azimuthDeg) => azimuthDeg % 90 > 60
  )
  const sunlight = directSunlight(LONDON, horizon, 2028)
  const panels = fc.record({ tiltDeg: fc.nat(90), bearingDeg: fc.nat(360) })
  const holds = ({ share, range: [low, high] }) =>
    low >= 0 && low <= share && share <= high + 1e-9 && high <= 1
  fc.assert(
    fc.property(panels, (panel) => {
      const { year, months } = solarAccess(sunlight, panel)
      return [year, ...months].filter(Boolean).every(holds)
    }),
    SEEDED
  )
})

test('an impossible panel is refused by name', () => {
  assert.throws(() => solarAccess([], { tiltDeg: 91, bearingDeg: 0 }), { code: 'invalidTilt' })
  assert.throws(() => solarAccess([], { tiltDeg: 30 }), { code: 'invalidBearing' })
})

test('the default panel faces the equator', () => {
  assert.equal(defaultPanel(LONDON).bearingDeg, 180)
  assert.equal(defaultPanel({ lat: -34 }).bearingDeg, 0)
})

test('the likely access widens with the doubt about north', () => {
  const widthWith = (northDeg) => {
    const sigmas = sampleSigmas(northDeg)
    const {
      share,
      likely: [low, high],
    } = accessAt(LONDON, { ...WEST_WALL, sigmas }, SOUTH).year
    assert.ok(low < share && share < high)
    return high - low
  }
  assert.ok(widthWith(5) > 2 * widthWith(0.7))
})

test('the tilt factor is 1 at the best angle, the same east and west, and mirrored in the south', () => {
  const factor = (lat, tiltDeg, bearingDeg) => tiltFactor({ lat, lon: 0 }, { tiltDeg, bearingDeg })
  assertNear(factor(36, 30, 180), 1, 0.005)
  assertNear(factor(36, 30, 90), factor(36, 30, 270), 1e-9)
  assertNear(factor(36, 30, 90), 0.82, 0.035)
  assertNear(factor(-36, 45, 20), factor(36, 45, 160), 1e-9)
  assert.throws(() => factor(36, 120, 0), { code: 'invalidTilt' })
})
