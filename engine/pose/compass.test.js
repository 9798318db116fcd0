import assert from 'node:assert/strict'
import { test } from 'node:test'
import { assertNear } from '../../testing/checks.mjs'
import { directionVector } from '../geometry/index.js'
import { assessCompass } from './compass.js'
import { geomagneticField } from './earthField.js'
import { createHeightAverage, heightDrift } from './height.js'

const EARTH = { declinationDeg: 2, fieldUt: 47, dipDeg: 61 }
const LONDON = { lat: 51.5, lon: -0.1 }

// A phone lying flat, with its top toward the system's north.
const feeling = (fieldUt, dipDeg, bearingDeg = 0) => ({
  orientation: [1, 0, 0, 0],
  field: directionVector(bearingDeg, -dipDeg).map((value) => value * fieldUt),
})
const causeOf = (...samples) => assessCompass({ level: 3, samples }, EARTH).cause

test("the field matches the first of NOAA's test values for WMM2025", () => {
  const field = geomagneticField({ lat: 89, lon: -121, altitudeM: 28_000 }, Date.UTC(2025, 0, 1))
  assertNear(field.declinationDeg, -99.77, 0.02)
  assertNear(field.dipDeg, 88.47, 0.01)
  assertNear(field.fieldUt, 56.2144, 0.001)
})

test("past the model's years the trend goes on, then holds, with no warning", (context) => {
  const warn = context.mock.method(console, 'warn')
  const inYear = (year) => geomagneticField(LONDON, Date.UTC(year, 0, 1)).declinationDeg
  assertNear(inYear(2033) - inYear(2029), inYear(2029) - inYear(2025), 0.05)
  assert.equal(inYear(2100), inYear(2050))
  assert.equal(inYear(1970), inYear(2000))
  assert.equal(warn.mock.callCount(), 0)
})

test('at the poles the field is finite, and near a magnetic one no compass is trusted', () => {
  for (const place of [
    { lat: 90, lon: 0 },
    { lat: -90, lon: 0 },
    { lat: -64, lon: 135 },
  ]) {
    assert.ok(Object.values(geomagneticField(place, 1.8e12)).every(Number.isFinite))
  }
  const causeAt = (place) => assessCompass({}, geomagneticField(place, 1.8e12)).cause
  assert.equal(causeAt({ lat: -64, lon: 135 }), 'weakField')
  assert.equal(causeAt({ lat: 69.6, lon: 19 }), null)
})

test('a place or a time that is no such thing is refused', () => {
  assert.throws(() => geomagneticField({ lat: 91, lon: 0 }, 0), { code: 'invalidLatitude' })
  assert.throws(() => geomagneticField(LONDON), { code: 'invalidTime' })
})

test('a clean field passes, even read 10% weak or with one wild reading', () => {
  assert.equal(causeOf(feeling(42.3, 59)), null)
  assert.equal(causeOf(feeling(47, 61), feeling(300, 0), feeling(47, 61)), null)
})

test('a high level does not excuse a wrong strength, dip or bearing, or no field at all', () => {
  assert.equal(causeOf(feeling(65, 61)), 'interference')
  assert.equal(causeOf(feeling(47, 45)), 'interference')
  assert.equal(causeOf(feeling(47, 61, 25)), 'disagreement')
  assert.equal(causeOf(feeling(0, 0)), 'calibration')
})

test('a compass is poor exactly when its uncertainty is over 15°', () => {
  for (let dipDeg = 61; dipDeg > 30; dipDeg--) {
    const { uncertaintyDeg, isPoor } = assessCompass({ samples: [feeling(47, dipDeg)] }, EARTH)
    assert.equal(isPoor, uncertaintyDeg > 15)
  }
})

test('the height is averaged, and has drifted only past 0.3 m', () => {
  const average = createHeightAverage()
  const heightsM = Array.from({ length: 100 }, (_, step) =>
    average(step / 10, 1013.25 - (step < 50 ? 0 : 0.06) + (step % 2 ? 0.05 : -0.05))
  )
  assertNear(heightsM[49], 0, 0.03)
  assertNear(heightsM[99], 0.5, 0.03)
  assert.deepEqual(heightDrift(12.3, 12), { heightDeltaM: 0.3, hasDrifted: false })
  assert.deepEqual(heightDrift(11.69, 12), { heightDeltaM: -0.31, hasDrifted: true })
  assert.deepEqual(heightDrift(null, 12), { heightDeltaM: null, hasDrifted: false })
})
