import assert from 'node:assert/strict'
import { test } from 'node:test'
import { getPosition } from 'suncalc2'
import { atanDeg, tan } from '../../testing/onPaper.mjs'
import { sunnyPhoto } from '../../testing/scenes/sunny.mjs'
import { samplePhoto } from '../../testing/surveys.mjs'
import { readSurvey } from '../index.js'

const PLACE = { lat: 40, lon: -3.7, tzId: 'Europe/Madrid' }
const TIME = '2027-01-06T12:00:00.000Z'
// 27° high, a little east of south.
const { azimuth, altitude } = getPosition(new Date(TIME), PLACE.lat, PLACE.lon)
const SUN = { azimuthDeg: azimuth, elevationDeg: altitude }

// In 35 mm terms, an upright 3:4 frame is 25.95 mm wide and 34.6 mm high.
const SIDES_MM = { hFovDeg: 25.95, vFovDeg: 34.6 }
const lensOf = (focalMm) => ({
  hFovDeg: 2 * atanDeg(SIDES_MM.hFovDeg / 2 / focalMm),
  vFovDeg: 2 * atanDeg(SIDES_MM.vFovDeg / 2 / focalMm),
})

// A shot that is recorded with `fields` and a 26 mm lens, and was really taken with `truth`.
function shot(id, fields, truth) {
  const north = { method: 'gyroscope', uncertaintyDeg: 4 }
  const photo = samplePhoto('EXTRA', { id, north, capturedAt: TIME, ...lensOf(26), ...fields })
  return { photo, pixels: sunnyPhoto({ ...photo, ...truth }, SUN) }
}

function assertBetween(value, ends, what) {
  const [low, high] = [Math.min(...ends), Math.max(...ends)]
  assert.ok(value >= low && value <= high, `${what} is ${value}, not from ${low} to ${high}`)
}

for (const trueMm of [24, 28]) {
  test(`the sun at both sides of the frame shows that an assumed 26 mm lens is ${trueMm} mm`, () => {
    // The sun is 18° to the right in one photo and 18° to the left in the next. A lens that is 8%
    // out moves each by 1.3°, in opposite ways, which no error of north can do.
    const shots = [-20, 20, 120].map((asideDeg) =>
      shot(
        `aside${asideDeg}`,
        { headingDeg: SUN.azimuthDeg + asideDeg, pitchDeg: 25, lensSource: 'assumed' },
        lensOf(trueMm)
      )
    )
    // The third photo has no sun, but the same lens.
    for (const photo of readSurvey(PLACE, shots).photos) {
      for (const [fov, sideMm] of Object.entries(SIDES_MM)) {
        const foundMm = sideMm / 2 / tan(photo[fov] / 2)
        assertBetween(foundMm, [trueMm - 0.8, trueMm + 0.8], `${photo.id}'s focal length by ${fov}`)
      }
    }
  })
}

for (const errorDeg of [-1.5, 1.5]) {
  test(`the sun’s height moves a pitch that is ${errorDeg}° out toward the truth`, () => {
    // In the middle of the frame, the lens cannot explain the miss. A phone's tilt is seldom this far
    // out, so one sighting need not be believed in full: a fifth of the way will do.
    const pose = { headingDeg: SUN.azimuthDeg, pitchDeg: SUN.elevationDeg + errorDeg }
    const [{ pitchDeg }] = readSurvey(PLACE, [
      shot('sun', pose, { pitchDeg: SUN.elevationDeg }),
    ]).photos
    assertBetween((pose.pitchDeg - pitchDeg) / errorDeg, [0.2, 1.1], 'The share corrected')
  })
}
