// Each scene leaves one cause of error at work, and bounds the range by what that cause can really do.
import assert from 'node:assert/strict'
import { test } from 'node:test'
import { getPosition } from 'suncalc2'
import { cos, tan } from '../../testing/onPaper.mjs'
import { samplePhoto } from '../../testing/surveys.mjs'
import { buildHorizon, dayReport, likelySunMinutes } from '../index.js'

// At midwinter here the sun stays between the bearings 140° and 220°, so one wide photo shows the whole
// day. It is highest at 11:58: 90° − 60° − 23.44°, and 0.13° more by refraction.
const PLACE = { lat: 60, lon: 0, tzId: 'UTC' }
const DATE = '2027-12-21'
const NOON_DEG = 6.69
const PHOTO = samplePhoto('S', {
  hFovDeg: 90,
  vFovDeg: 90,
  north: { method: 'sun', uncertaintyDeg: 0.2 },
  lensSource: 'calibrated',
  trace: 'sure',
})

// Where a direction lies in that photo, which is 2 by 2 on a plane one unit to the south.
const pointAt = (azimuthDeg, elevationDeg) => ({
  x: 0.5 + tan(azimuthDeg - 180) / 2,
  y: 0.5 - tan(elevationDeg) / cos(azimuthDeg - 180) / 2,
})

// An outline of all between two bearings and two elevations.
function patch([fromDeg, toDeg], [lowDeg, highDeg]) {
  const bearings = Array.from({ length: 41 }, (_, at) => fromDeg + ((toDeg - fromDeg) * at) / 40)
  const edge = (elevationDeg) => bearings.map((azimuthDeg) => pointAt(azimuthDeg, elevationDeg))
  const points = [...edge(highDeg), ...edge(lowDeg).reverse()]
  return { photoId: PHOTO.id, points, overhead: lowDeg > 0 }
}

// The day's sun and shade, and how many minutes its range reaches `down` and `up` from that sun.
function dayWith(polygons, fields) {
  const horizon = buildHorizon([{ ...PHOTO, ...fields }], polygons)
  const { sunMinutes, shadeMinutes, sunMinutesRange } = dayReport(PLACE, horizon, DATE)
  assert.deepEqual(sunMinutesRange, [sunMinutes, sunMinutes], 'No sky is unseen')
  const [low, high] = likelySunMinutes(PLACE, horizon, DATE)
  return { sunMinutes, shadeMinutes, down: sunMinutes - low, up: high - sunMinutes }
}

const assertMinutes = (minutes, [least, most]) =>
  assert.ok(minutes >= least && minutes <= most, `${minutes} min is not from ${least} to ${most}`)

test('where the sun skims a level ridge, the range allows for the phone’s tilt', () => {
  // No turn changes a level ridge. Near noon the sun is lower by (cos 60° cos 23.44° / cos 6.7°) H² / 2
  // at the hour angle H, so it is within d degrees of its highest for 126 √d minutes.
  const ridge = (topDeg) => [patch([136, 224], [-5, topDeg])]

  // A tilt of 0.3°, which is common, would leave 126 √0.2 = 56 minutes of sun. One of 2° would
  // leave 174, and is not to be expected.
  const hidden = dayWith(ridge(NOON_DEG + 0.1))
  assert.equal(hidden.sunMinutes, 0)
  assertMinutes(hidden.up, [50, 170])

  // 126 √0.25 = 63 minutes, of which a tilt of only 0.2° would take all but 126 √0.05 = 28.
  const showing = dayWith(ridge(NOON_DEG - 0.25))
  assertMinutes(showing.sunMinutes, [60, 70])
  assertMinutes(showing.down, [30, 70])
})

// Its sides are upright and its top is far above the sun, so tilt changes nothing. The sun moves 2.3°
// in a slot, and so takes 2 hours to pass behind it.
const CROWN = patch([166.5, 194.2], [2, 14])

test('a doubtful trace widens the range both ways', () => {
  // With a sure trace, each of the crown's two sides can misplace one slot.
  const sure = dayWith([CROWN])
  assert.equal(sure.shadeMinutes, 120)
  for (const minutes of [sure.down, sure.up]) assertMinutes(minutes, [0, 20])

  // A trace is doubtful once 2% of its photo may be wrong. Of a phone's 53° by 67°, that is a patch
  // 8.4° square, which the sun takes 36 minutes to cross. Ten times that area would take 2 hours.
  const doubtful = dayWith([CROWN], { trace: 'doubtful' })
  assert.equal(doubtful.sunMinutes, sure.sunMinutes)
  for (const minutes of [doubtful.down, doubtful.up]) assertMinutes(minutes, [40, 140])
})

test('among leaves the range reaches up to the sun that falls between the slots’ midpoints', () => {
  // The same crown as twelve clumps, each 1.4° wide and just where the sun is at a slot's midpoint.
  const clumps = Array.from({ length: 12 }, (_, slot) => {
    const time = new Date(Date.parse(`${DATE}T11:05Z`) + slot * 600_000)
    const { azimuth } = getPosition(time, PLACE.lat, PLACE.lon)
    return patch([azimuth - 0.7, azimuth + 0.7], [2, 14])
  })
  // So the report counts 2 hours of shade, though the sun is in a gap for 0.9° in each 2.3°, or 47
  // minutes. The gaps can only add sun.
  const { shadeMinutes, down, up } = dayWith(clumps)
  assert.equal(shadeMinutes, 120)
  assertMinutes(up, [50, 120])
  assertMinutes(down, [0, 20])
})
