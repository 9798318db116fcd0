import assert from 'node:assert/strict'
import { test } from 'node:test'
import { assertNear } from '../../testing/checks.mjs'
import { sampleProject, sampleSigmas } from '../../testing/surveys.mjs'
import { withColumns } from '../sky/map.js'
import { compareSpots, periodsFor } from './compare.js'
import { growingMonthsOf } from './periods.js'
import { verdictOf } from './verdict.js'

const SURE = sampleSigmas(0.7)

function spot(heightAt, fields, sigmas = SURE) {
  const project = sampleProject(fields)
  const elevDeg = Array.from({ length: 360 }, (_, degree) => heightAt(degree))
  return { project, sky: { place: project, horizon: withColumns({ elevDeg, sigmas }) } }
}
const verdictAt = (...given) => verdictOf(spot(...given).sky, sampleProject(given[1]), 2027)
const southWall = (degree) => (degree > 100 && degree < 260 ? 35 : 0)
const westWall = (degree) => (degree > 180 ? 90 : 0)

test('a bed with no winter sun is judged by its growing season, which the user can change', () => {
  assert.ok(verdictAt(southWall).value > 720)
  assert.equal(verdictAt(southWall, { growingMonths: { from: 12, to: 1 } }).value, 0)
  const { value, morningMinutes } = verdictAt(westWall)
  assertNear(morningMinutes, value, 10)
  assert.deepEqual(
    [40, -34, 5].map((lat) => growingMonthsOf({ lat })),
    [
      { from: 4, to: 9 },
      { from: 10, to: 3 },
      { from: 1, to: 12 },
    ]
  )
})

test('a seat has its summer hours, and its months of evening sun', () => {
  const shaded = verdictAt(westWall, { subject: 'seat' })
  assert.deepEqual(
    [shaded.date, shaded.intervals, shaded.eveningMonths],
    ['2027-06-21', [{ start: '06:50', end: '14:20' }], []]
  )
  const sydney = verdictAt(() => 0, {
    subject: 'seat',
    lat: -33.9,
    lon: 151.2,
    tzId: 'Australia/Sydney',
  })
  assert.deepEqual([sydney.date, sydney.eveningMonths], ['2027-12-21', [{ from: 10, to: 3 }]])
})

test('a window’s sunless weeks are one spell across the new year', () => {
  const { value, march, sunless } = verdictAt(southWall, { subject: 'window' })
  assert.deepEqual([value, sunless.length], [0, 1])
  // The noon sun is under 35° while its declination is under -15°: from 3 November to 8 February.
  assert.match(
    `${sunless[0].from} ${sunless[0].to} ${sunless[0].weeks}`,
    /^2027-11-0\d 2027-02-0\d 14$/
  )
  assert.ok(march.value > 300)
})

test('a panel’s TSRF is its solar access times its tilt factor', () => {
  const { value, tof, tsrf } = verdictAt(westWall, {
    subject: 'panel',
    panel: { tiltDeg: 0, bearingDeg: 180 },
  })
  assertNear(value, 0.5, 0.02)
  assertNear(tof, 0.87, 0.03)
  assert.equal(tsrf.value, value * tof)
})

test('spots are ranked, and two are too close to call only while north is unsure', () => {
  const ranksWith = (northDeg) => {
    const spots = [200, 360, 205].map((fromDeg) =>
      spot((degree) => (degree > fromDeg ? 90 : 0), { name: `${fromDeg}` }, sampleSigmas(northDeg))
    )
    return compareSpots(spots, 'winter', 2027).rows.map(
      ({ project, isTied }) => `${project.name}${isTied ? '=' : ''}`
    )
  }
  assert.deepEqual(ranksWith(0.3), ['360', '205', '200'])
  assert.deepEqual(ranksWith(5), ['360', '205', '200='])
})

test('a roof is compared by solar access, and anything else by hours', () => {
  const firstPeriod = (...subjects) => periodsFor(subjects.map((subject) => ({ subject })))[0]
  assert.deepEqual(
    [firstPeriod('panel', 'panel'), firstPeriod('panel', 'bed'), firstPeriod('window')],
    ['access', 'growing', 'winter']
  )
  const { rows, mean } = compareSpots(
    [westWall, () => 0].map((heightAt) => spot(heightAt, { subject: 'panel' })),
    'access',
    2027
  )
  assert.equal(rows[0].value, 1)
  assertNear(mean.value, 0.75, 0.01)
})
