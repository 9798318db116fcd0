import assert from 'node:assert/strict'
import { test } from 'node:test'
import { samplePhoto } from '../../testing/surveys.mjs'
import { sunPosition } from '../sun/position.js'
import { isLargeTurn, judgeSun } from './sighting.js'

test('a turn is large beyond 2.5 deviations either way, but never under 8° and always over 12.5°', () => {
  for (const [uncertaintyDeg, limitDeg] of [
    [0.5, 8],
    [4, 10],
    [20, 12.5],
  ]) {
    const view = { north: { method: 'gyroscope', uncertaintyDeg } }
    const turnsDeg = [-limitDeg - 0.1, -limitDeg + 0.1, limitDeg - 0.1, limitDeg + 0.1]
    assert.deepEqual(
      turnsDeg.map((deg) => isLargeTurn(view, deg)),
      [true, false, false, true]
    )
  }
})

test('a clock that is an hour fast is asked about, though the compass hides a part of it', () => {
  const london = { lat: 51.5, lon: -0.12 }
  const judged = (trueTime, clockTime, compassDeg) => {
    const { azimuthDeg, elevationDeg } = sunPosition(Date.parse(trueTime), london.lat, london.lon)
    const view = samplePhoto('S', {
      headingDeg: azimuthDeg + compassDeg,
      pitchDeg: elevationDeg,
      capturedAt: clockTime,
      north: { method: 'gyroscope', uncertaintyDeg: 5 },
    })
    return judgeSun(london, view, { x: 0.5, y: 0.5, sigmaDeg: 0.3 }).isLarge
  }
  const [nine, noon, fast] = ['09:00', '11:45', '12:45'].map((time) => `2027-02-20T${time}Z`)
  assert.equal(judged(noon, fast, 7), true)
  assert.equal(judged(noon, noon, 7), false)
  // At nine an hour is 7° of height, so the compass may be further out unasked.
  assert.equal(judged(nine, nine, 11), false)
})
