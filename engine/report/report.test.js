import assert from 'node:assert/strict'
import { test } from 'node:test'
import fc from 'fast-check'
import { assertNear, SEEDED } from '../../testing/checks.mjs'
import { minutesOf } from '../../testing/clocks.mjs'
import {
  anyPoints,
  evenly,
  outlineOn,
  outlineThrough,
  WHOLE_PHOTO,
} from '../../testing/sites/shapes.mjs'
import { samplePhoto, sampleSurvey, sampleWall } from '../../testing/surveys.mjs'
import { buildHorizon } from '../sky/horizon.js'
import { sunTrack } from '../sun/position.js'
import { addDays } from '../time/calendar.js'
import { dayReport, headingSpread, yearReport } from './report.js'

const { project: MADRID, photos: FIVE } = sampleSurvey()
const OPEN_SKY = buildHorizon(FIVE, [])
const JUNE = '2027-06-21'
const minutesIn = (slots, isCounted) => 10 * slots.filter(isCounted).length

test('check 6: under open sky there is no shade, and the sun lasts the day', () => {
  const report = dayReport(MADRID, OPEN_SKY, JUNE)
  assert.equal(report.shadeMinutes, 0)
  assertNear(report.sunMinutes, report.dayLengthMinutes, 10)
  assert.deepEqual(report.intervals, [{ start: '06:50', end: '21:50' }])
})

test('check 7: at latitude 78 on 21 December there is no sunrise, and every slot is night', () => {
  const report = dayReport({ ...MADRID, lat: 78 }, OPEN_SKY, '2027-12-21')
  assert.deepEqual([report.polar, report.sunriseLocal, report.sunsetLocal], ['night', null, null])
  assert.deepEqual(report.slots, new Array(144).fill('night'))
  assert.deepEqual([report.dayLengthMinutes, report.intervals], [0, []])
})

test('check 8: a wall of 45° from 225° to 315° shades the afternoon until sunset', () => {
  const west = samplePhoto('W', { pitchDeg: 20, hFovDeg: 110, vFovDeg: 110 })
  const top = Array.from({ length: 91 }, (_, step) => [225 + step, 45])
  const wall = outlineThrough(west, [[225, -2], ...top, [315, -2]])
  const horizon = buildHorizon([...FIVE.filter(({ id }) => id !== west.id), west], [wall])
  assertNear(horizon.elevDeg[270], 45, 0.01)
  const { intervals, slots, sunsetLocal } = dayReport(MADRID, horizon, JUNE)
  // The sun sinks to 45° at 17:39.
  assert.deepEqual([intervals, sunsetLocal], [[{ start: '06:50', end: '17:40' }], '21:47'])
  assert.deepEqual(new Set(slots.slice(106, 131)), new Set(['shade']))
})

const anyPlace = fc.record({
  lat: fc.oneof(evenly(-90, 90), fc.constantFrom(-90, 0, 90)),
  lon: evenly(-180, 180),
  tzId: fc.constantFrom(
    'Europe/Paris',
    'America/Santiago',
    'Australia/Lord_Howe',
    '+14:00',
    '-09:30'
  ),
})
const anyDate = fc.oneof(
  fc.integer({ min: 0, max: 40000 }).map((days) => addDays('1960-01-01', days)),
  fc.constantFrom(
    '2027-03-19',
    '2027-03-28',
    '2027-10-31',
    '2026-10-04',
    '2014-09-07',
    '2027-09-24'
  )
)
const anyShot = fc.record({
  turnDeg: evenly(-5, 5),
  pitchDeg: evenly(-5, 5),
  rollDeg: evenly(-3, 3),
  outlines: fc.array(anyPoints(0.06), { maxLength: 2 }),
})

function horizonOf(shots, hillPitchDeg) {
  const photos = shots.map(({ turnDeg, pitchDeg, rollDeg }, at) => ({
    ...FIVE[at],
    headingDeg: FIVE[at].headingDeg + turnDeg,
    pitchDeg: at === 4 ? hillPitchDeg : pitchDeg,
    rollDeg,
  }))
  const polygons = shots.flatMap(({ outlines }, at) =>
    outlines.map((points) => outlineOn(photos[at], points))
  )
  return buildHorizon(photos, polygons)
}
const anyHorizon = fc
  .tuple(fc.array(anyShot, { minLength: 5, maxLength: 5 }), evenly(-10, 45))
  .map((parts) => horizonOf(...parts))

test("on the five shots, each slot is the spec's rule applied to elevDeg", () => {
  const followsRule = (place, date, { elevDeg, ...map }) => {
    const stateAt = (azimuthDeg, elevationDeg) => {
      if (elevationDeg <= 0) return 'night'
      return elevationDeg <= elevDeg[Math.round(azimuthDeg) % 360] ? 'shade' : 'sun'
    }
    const { slots } = dayReport(place, map, date)
    sunTrack(place, date).forEach(({ azimuthDeg, elevationDeg }, slot) => {
      // The report's sun is interpolated, and within 0.003° of sunPosition.
      const aside = 0.003 / Math.cos((elevationDeg * Math.PI) / 180)
      const states = [-aside, aside].flatMap((turn) =>
        [-0.003, 0.003].map((lift) => stateAt(azimuthDeg + turn + 360, elevationDeg + lift))
      )
      assert.ok(states.includes(slots[slot]), `slot ${slot} is ${slots[slot]}, not ${states[0]}`)
    })
  }
  fc.assert(fc.property(anyPlace, anyDate, anyHorizon, followsRule), SEEDED)
})

test('the totals, the range and the intervals all follow from the slots', () => {
  const addsUp = (place, date, horizon) => {
    const { slots, estimatedSlots, intervals, ...totals } = dayReport(place, horizon, date)
    assert.equal(
      totals.sunMinutes,
      minutesIn(slots, (state) => state === 'sun')
    )
    assert.equal(
      totals.shadeMinutes,
      minutesIn(slots, (state) => state === 'shade')
    )
    assert.deepEqual(totals.sunMinutesRange, [
      minutesIn(slots, (state, at) => state === 'sun' && !estimatedSlots[at]),
      minutesIn(slots, (state, at) => state === 'sun' || estimatedSlots[at]),
    ])
    const edges = [...slots, 'night'].flatMap((state, at) =>
      (state === 'sun') === (slots[at - 1] === 'sun') ? [] : 10 * at
    )
    assert.deepEqual(
      intervals.flatMap(({ start, end }) => [start, end].map(minutesOf)),
      edges
    )
  }
  fc.assert(fc.property(anyPlace, anyDate, anyHorizon, addsUp), SEEDED)
})

test('yearReport equals dayReport on every day', () => {
  const isEqual = (place, year, horizon) => {
    const { days } = yearReport(place, horizon, year)
    assert.equal(days.length, year === 2028 ? 366 : 365)
    days.forEach((day, at) =>
      assert.deepEqual(day, dayReport(place, horizon, addDays(`${year}-01-01`, at)))
    )
  }
  const years = fc.constantFrom(1969, 2014, 2027, 2028)
  fc.assert(fc.property(anyPlace, years, anyHorizon, isEqual), {
    ...SEEDED,
    numRuns: SEEDED.numRuns / 20,
  })
})

test('sky above a photo that is full of wall is estimated shade, inside the range', () => {
  const horizon = buildHorizon(FIVE, [outlineOn(FIVE[2], WHOLE_PHOTO)])
  const { slots, estimatedSlots, sunMinutes, sunMinutesRange } = dayReport(MADRID, horizon, JUNE)
  assert.deepEqual([slots[85], estimatedSlots[85]], ['shade', true])
  assert.ok(sunMinutesRange[0] < sunMinutes && sunMinutes < sunMinutesRange[1])
})

test('a bare profile gives the same slots as its map, and so does a map sent as JSON', () => {
  const horizon = buildHorizon(FIVE, [sampleWall(FIVE[3].id)])
  const report = dayReport(MADRID, horizon, JUNE)
  assert.deepEqual(dayReport(MADRID, { elevDeg: horizon.elevDeg }, JUNE).slots, report.slots)
  assert.deepEqual(dayReport(MADRID, JSON.parse(JSON.stringify(horizon)), JUNE), report)
})

test('headingSpread is what turning the photos would give', () => {
  const polygons = [
    outlineThrough(FIVE[2], [
      [160, 0],
      [160, 30],
      [185, 0],
    ]),
    sampleWall(FIVE[4].id),
  ]
  const date = '2027-12-21'
  const turnedBy = (turnDeg) =>
    buildHorizon(
      FIVE.map((photo) => ({ ...photo, headingDeg: photo.headingDeg + turnDeg })),
      polygons
    )
  const totals = Array.from(
    { length: 17 },
    (_, at) => dayReport(MADRID, turnedBy(at - 8), date).sunMinutes
  )
  assert.ok(Math.min(...totals) < Math.max(...totals))
  assert.deepEqual(headingSpread(MADRID, turnedBy(0), date, 8), [
    Math.min(...totals),
    Math.max(...totals),
  ])
  assert.deepEqual(headingSpread(MADRID, turnedBy(0), date, 0), [totals[8], totals[8]])
})

test('bad input is refused with its cause', () => {
  const reportFor = (fields) => () => dayReport({ ...MADRID, ...fields }, OPEN_SKY, JUNE)
  assert.throws(reportFor({ lat: 91 }), { code: 'invalidLatitude' })
  assert.throws(reportFor({ tzId: undefined }), { code: 'unknownZone' })
  assert.throws(() => dayReport(MADRID, OPEN_SKY, '2027-02-30'), {
    code: 'invalidDate',
    message: /does not exist/,
  })
  assert.throws(() => dayReport(MADRID, { elevDeg: [0] }, JUNE), { code: 'invalidHorizon' })
  assert.throws(() => yearReport(MADRID, OPEN_SKY, '2027'), { code: 'invalidYear' })
  assert.throws(() => headingSpread(MADRID, OPEN_SKY, JUNE, -1), { code: 'invalidAngle' })
})
