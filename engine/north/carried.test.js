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

const carried = (timesS, driftDegS, closesAtS) =>
  carriedNorth(
    PLACE,
    sunShotAt(0, driftDegS),
    retakesAt(timesS, driftDegS),
    sunShotAt(closesAtS, driftDegS)
  )

test('the closing sun shot takes out a drift either way', () => {
  for (const driftDegS of [-0.8, 0, 0.2])
    assertNear(carried([40, 50], driftDegS, 70).turnDeg, SURVEY_SHORT_DEG, 0.05)
})

test('a walk is never surer than the recordings were, and a longer one is less sure', () => {
  const [soon, late] = [carried([15, 25], 0, 40), carried([110, 120], 0, 230)]
  assert.ok(soon.uncertaintyDeg > 1.5)
  // A wander of 0.15° in each root second, pinned at both ends, has a variance of 0.15² T / 4 halfway.
  assertNear(late.uncertaintyDeg ** 2 - soon.uncertaintyDeg ** 2, (0.0225 * (230 - 40)) / 4, 0.01)
})

test('neither the clock’s start nor the gyroscope’s zero matters, even half a turn from north', () => {
  const moved = (shot) => ({
    ...shot,
    t: shot.t + 5000,
    gyroHeadingDeg: (shot.gyroHeadingDeg + 79) % 360,
  })
  const retakes = retakesAt([20, 30], 0.1).map(moved)
  const found = carriedNorth(PLACE, moved(sunShotAt(0, 0.1)), retakes, moved(sunShotAt(50, 0.1)))
  assertNear(found.turnDeg, SURVEY_SHORT_DEG, 0.05)
  assertNear(found.uncertaintyDeg, carried([20, 30], 0.1, 50).uncertaintyDeg, 1e-6)
})

test('a roughly tapped sun counts for more, the nearer it is to the views', () => {
  const tapped = sunShotAt(0, 0)
  tapped.photo.sun.sigmaDeg = 3
  const [near, far] = [
    [5, 10],
    [85, 90],
  ].map((timesS) => carriedNorth(PLACE, tapped, retakesAt(timesS, 0), sunShotAt(100, 0)))
  // At 27° up, 3° on the sky is 3.4° of bearing.
  assert.ok(near.uncertaintyDeg > 3.4 && far.uncertaintyDeg < 2)
})
