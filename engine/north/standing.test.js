import assert from 'node:assert/strict'
import { test } from 'node:test'
import { assertNear } from '../../testing/checks.mjs'
import { pointsOf, samplePhoto } from '../../testing/surveys.mjs'
import { likelySunMinutes } from '../report/likely.js'
import { buildHorizon } from '../sky/horizon.js'
import { northSummary, runsToFix } from './standing.js'

const LONDON = { lat: 51.5, lon: 0, tzId: 'UTC' }
const SUN = { method: 'sun', uncertaintyDeg: 0.8 }
const COMPASS = { method: 'gyroscope', uncertaintyDeg: 4 }
const withNorths = (norths) =>
  Object.entries(norths).map(([direction, north]) =>
    samplePhoto(direction, { north, runId: north === SUN ? 'sunny' : direction })
  )

test('a photo counts for the part of the sun’s path that it shows', () => {
  // East and West are mirror images, and the sun never stands in North.
  const { uncertaintyDeg, rest } = northSummary(
    LONDON,
    withNorths({ N: COMPASS, E: COMPASS, W: SUN })
  )
  assertNear(uncertaintyDeg, Math.sqrt((4 ** 2 + 0.8 ** 2) / 2), 0.05)
  assert.deepEqual(
    [rest.count, rest.share.toFixed(1), rest.uncertaintyDeg.toFixed(1)],
    [2, '0.5', '4.0']
  )
  assertNear(northSummary(LONDON, withNorths({ N: COMPASS, S: SUN })).uncertaintyDeg, 0.8, 0.01)
  assertNear(
    northSummary({ lat: -51.5 }, withNorths({ N: COMPASS, S: SUN })).uncertaintyDeg,
    4,
    0.01
  )
})

test('so a doubtful photo that faces away from the sun does not widen the range', () => {
  const rangeWith = (norths) => {
    const photos = withNorths(norths)
    const points = pointsOf('50,0 100,0 100,100 50,100')
    return likelySunMinutes(
      LONDON,
      buildHorizon(photos, [{ photoId: 'photo-S', points }]),
      '2027-12-21'
    )
  }
  const far = { method: 'compass', uncertaintyDeg: 20 }
  assert.deepEqual(rangeWith({ N: far, S: SUN }), rangeWith({ N: SUN, S: SUN }))
  assert.notDeepEqual(rangeWith({ N: SUN, S: far }), rangeWith({ N: SUN, S: SUN }))
})

test('only runs that show the sun’s path, and have not had the sun, are left to fix', () => {
  const idsOf = (photos) => runsToFix(LONDON, photos).map(({ runId }) => runId)
  assert.deepEqual(idsOf(withNorths({ N: COMPASS, E: COMPASS, S: COMPASS, W: SUN })), ['E', 'S'])
  const oneRun = withNorths({ E: COMPASS, S: SUN }).map((photo) => ({ ...photo, runId: 'one' }))
  assert.deepEqual(idsOf(oneRun), [])
})

test('a view that is taken three times counts no more than one that is taken once', () => {
  const [east, west] = withNorths({ E: COMPASS, W: SUN })
  assertNear(northSummary(LONDON, [east, west, west, west]).rest.share, 0.5, 0.02)
})

test('photos that all lack the sun are named by the least sure, even if none shows its path', () => {
  const bare = { method: 'compass', uncertaintyDeg: 8 }
  const { method, rest } = northSummary(LONDON, withNorths({ E: COMPASS, S: bare, W: COMPASS }))
  assert.deepEqual([method, rest], ['compass', null])
  assertNear(northSummary(LONDON, withNorths({ N: COMPASS })).uncertaintyDeg, 4, 0.01)
})

test('a rough sighting leaves its run to fix, a good compass does not, and the larger run is first', () => {
  const idsOf = (norths) => runsToFix(LONDON, withNorths(norths)).map(({ runId }) => runId)
  assert.deepEqual(idsOf({ S: { method: 'sun', uncertaintyDeg: 3 } }), ['S'])
  assert.deepEqual(idsOf({ S: { method: 'gyroscope', uncertaintyDeg: 2 } }), [])
  const [east, south, west] = withNorths({ E: COMPASS, S: COMPASS, W: COMPASS })
  const runs = runsToFix(LONDON, [east, south, { ...west, runId: 'S' }])
  assert.deepEqual(
    runs.map(({ runId }) => runId),
    ['S', 'E']
  )
})
