import assert from 'node:assert/strict'
import { test } from 'node:test'
import { assertNear } from '../../testing/checks.mjs'
import { samplePhoto } from '../../testing/surveys.mjs'
import { sunPosition } from '../sun/position.js'
import { carriedNorth } from './carried.js'

const PLACE = { lat: 40, lon: -3.7 }
const NOON_MS = Date.parse('2027-01-06T12:00Z')
const SURVEY_SHORT_DEG = 6

// A true compass, and a gyroscope that has run ahead by `driftDegS` each second since it read 100° too much.
function shotAt(t, trueDeg, driftDegS, fields) {
  const capturedAt = new Date(NOON_MS + 1000 * t).toISOString()
  const photo = samplePhoto('EXTRA', { headingDeg: trueDeg, capturedAt, ...fields })
  return { t, photo, gyroHeadingDeg: trueDeg + 100 + driftDegS * t }
}

function sunShotAt(t, driftDegS) {
  const { azimuthDeg, elevationDeg } = sunPosition(NOON_MS + 1000 * t, PLACE.lat, PLACE.lon)
  return shotAt(t, azimuthDeg, driftDegS, {
    pitchDeg: elevationDeg,
    sun: { x: 0.5, y: 0.5, sigmaDeg: 0.3 },
  })
}

// The drift so far passes for part of the survey's error.
function retakesAt(timesS, driftDegS) {
  const sure = { sigmaDeg: 0.2, lens: { sizeDeg: 0, liftDeg: 0, sigmaDeg: 0.1 } }
  return timesS.map((t, at) => ({
    ...shotAt(t, 180 * at, driftDegS),
    match: { ...sure, bearingDeg: 180 * at, turnDeg: SURVEY_SHORT_DEG + driftDegS * t },
  }))
}

test('a steady gyroscope carries north, less surely the longer it takes', () => {
  const [soon, late] = [20, 200].map((t) =>
    carriedNorth(PLACE, sunShotAt(0, 0), retakesAt([t, t + 10], 0))
  )
  assertNear(soon.turnDeg, SURVEY_SHORT_DEG, 0.01)
  // The recordings' wander of 0.15° in each root second makes 2.1° in 200 s.
  assert.ok(soon.uncertaintyDeg < 1.1 && late.uncertaintyDeg > 2.1)
})

test('a drifting one gives no answer until a second sun shot has measured the drift', () => {
  const steps = [PLACE, sunShotAt(0, 0.2), retakesAt([40, 50], 0.2)]
  assert.equal(carriedNorth(...steps), null)
  assertNear(carriedNorth(...steps, sunShotAt(80, 0.2)).turnDeg, SURVEY_SHORT_DEG, 0.05)
})

test('a drift too small to be sure of widens the doubt to hold it', () => {
  const { turnDeg, uncertaintyDeg } = carriedNorth(
    PLACE,
    sunShotAt(0, 0.15),
    retakesAt([20, 30], 0.15)
  )
  assert.ok(Math.abs(turnDeg - SURVEY_SHORT_DEG) < 2.5 * uncertaintyDeg)
})

test('a drift either way is doubted, from a little over 5°', () => {
  for (const driftDegS of [-0.13, 0.13])
    assert.equal(carriedNorth(PLACE, sunShotAt(0, driftDegS), retakesAt([40, 50], driftDegS)), null)
})

test('neither the clock’s start nor the gyroscope’s zero matters, even half a turn from north', () => {
  const carried = (closesAtS, laterS, zeroDeg) => {
    const moved = (shot) => ({
      ...shot,
      t: shot.t + laterS,
      gyroHeadingDeg: (shot.gyroHeadingDeg + zeroDeg) % 360,
    })
    const closing = closesAtS && moved(sunShotAt(closesAtS, 0.1))
    const retakes = retakesAt([20, 30], 0.1).map(moved)
    return carriedNorth(PLACE, moved(sunShotAt(0, 0.1)), retakes, closing)
  }
  for (const closesAtS of [undefined, 50]) {
    const [plain, moved] = [carried(closesAtS, 0, 0), carried(closesAtS, 5000, 79)]
    assertNear(moved.turnDeg, plain.turnDeg, 1e-6)
    assertNear(moved.uncertaintyDeg, plain.uncertaintyDeg, 1e-6)
  }
})

test('a closing sun shot narrows a long carry, and a roughly tapped sun widens a short one', () => {
  const long = [PLACE, sunShotAt(0, 0), retakesAt([190, 200], 0)]
  const closed = carriedNorth(...long, sunShotAt(220, 0))
  assert.ok(closed.uncertaintyDeg < 0.9 * carriedNorth(...long).uncertaintyDeg)
  const tapped = sunShotAt(0, 0)
  tapped.photo.sun.sigmaDeg = 2
  // At 27° up, 2° on the sky is 2.2° of bearing.
  assert.ok(carriedNorth(PLACE, tapped, retakesAt([10, 15], 0)).uncertaintyDeg > 2.2)
})

test('a drift that the compass hides, by erring the same way at the spot, is not stated as sure', () => {
  const retakes = retakesAt([75, 85], 0.1).map((shot) => ({
    ...shot,
    photo: { ...shot.photo, rawHeadingDeg: shot.photo.rawHeadingDeg + 6 },
  }))
  const found = carriedNorth(PLACE, sunShotAt(0, 0.1), retakes)
  if (found) assertNear(found.turnDeg, SURVEY_SHORT_DEG, 3 * found.uncertaintyDeg)
})
