import assert from 'node:assert/strict'
import { test } from 'node:test'
import { assertNear } from '../../testing/checks.mjs'
import { samplePhoto } from '../../testing/surveys.mjs'
import { movePhotos } from './move.js'

const southShot = (method) => samplePhoto('S', { north: { method, uncertaintyDeg: 2 } })

test('a compass heading takes the declination of the corrected place', () => {
  // Boston's longitude without its sign is in Kazakhstan: 14° west against 6° east.
  const [typed, boston] = [71.06, -71.06].map((lon) => ({ lat: 42.36, lon }))
  const [moved] = movePhotos([southShot('gyroscope')], typed, boston)
  assertNear(moved.headingDeg, 160, 1)
  assert.equal(moved.rawHeadingDeg, moved.headingDeg)
  assertNear(movePhotos([moved], boston, typed)[0].headingDeg, 180, 1e-9)
})

test('a sighted heading follows the sun, and a practice one stays', () => {
  // At noon in January the sun is south of 40° N and north of 60° S.
  const [north, south] = [40, -60].map((lat) => ({ lat, lon: 1.4 }))
  const [sighted, practice] = movePhotos(['sighting', 'practice'].map(southShot), north, south)
  assertNear(Math.abs(sighted.headingDeg - 180), 180, 1)
  assert.deepEqual(practice, southShot('practice'))
})
