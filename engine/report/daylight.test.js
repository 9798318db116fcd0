import assert from 'node:assert/strict'
import { test } from 'node:test'
import fc from 'fast-check'
import { assertNear, SEEDED } from '../../testing/checks.mjs'
import { DEVICE_ZONES, inDeviceZone, minutesOf } from '../../testing/clocks.mjs'
import { evenly } from '../../testing/sites/shapes.mjs'
import { buildHorizon } from '../sky/horizon.js'
import { sunPosition } from '../sun/position.js'
import { apparentDegOf } from '../sun/refraction.js'
import { addDays } from '../time/calendar.js'
import { epochAt } from '../time/clock.js'
import { dayReport, yearReport } from './report.js'

const LEVEL = buildHorizon([], [])
const SVALBARD = { lat: 78.22, lon: 15.63, tzId: 'Arctic/Longyearbyen' }

// Kinds of day that broke other software. The times are astronomy-engine 2.1's.
const HARD_DAYS = {
  'west longitude, east offset': [-44, -176.58, 'Pacific/Chatham', '2024-06-12', '08:03', '16:59'],
  'an offset of +14': [-13.86, -171.8, 'Pacific/Apia', '2017-10-15', '07:01', '19:25'],
  'an early noon': [-14.41, 128.53, 'Australia/Perth', '2022-04-14', '05:32', '17:20'],
  'sunset after midnight': [64.14, -21.9, 'Atlantic/Reykjavik', '2014-06-21', '02:55', '00:03'],
  'a sun that barely rises': [69.65, 18.96, 'Europe/Oslo', '2023-11-26', '10:53', '12:09'],
  'the eve of a change': [-40.66, 175.25, 'Pacific/Auckland', '2022-09-24', '06:06', '18:17'],
  'no midnight': [-33.45, -70.67, 'America/Santiago', '2014-09-07', '07:53', '19:29'],
  'a half-hour change': [-31.55, 159.08, 'Australia/Lord_Howe', '2026-10-04', '05:58', '18:27'],
  'a renamed zone': [50.45, 30.52, 'Europe/Kyiv', '2027-03-28', '06:44', '19:23'],
}

for (const [kind, [lat, lon, tzId, date, sunrise, sunset]] of Object.entries(HARD_DAYS)) {
  test(`sunrise and sunset with ${kind}, on a device in any zone`, () => {
    for (const zone of DEVICE_ZONES) {
      const report = inDeviceZone(zone, () => dayReport({ lat, lon, tzId }, LEVEL, date))
      assertNear(minutesOf(report.sunriseLocal), minutesOf(sunrise), 1, 'sunrise')
      assertNear(minutesOf(report.sunsetLocal), minutesOf(sunset), 1, 'sunset')
      assert.equal(
        report.dayLengthMinutes,
        (minutesOf(report.sunsetLocal) - minutesOf(report.sunriseLocal) + 1440) % 1440
      )
    }
  })
}

test('the sun can be up all day south of the Arctic Circle', () => {
  const report = dayReport({ lat: 66.02, lon: 29.14, tzId: 'Europe/Helsinki' }, LEVEL, '2015-06-16')
  assert.deepEqual([report.polar, report.sunriseLocal, report.sunsetLocal], ['day', null, null])
  assert.equal(report.dayLengthMinutes, 1440)
})

test('under the midnight sun one interval runs from 00:00 to 24:00', () => {
  const { intervals } = dayReport(SVALBARD, LEVEL, '2027-06-21')
  assert.deepEqual(intervals, [{ start: '00:00', end: '24:00' }])
})

test('polar day starts after a sunrise with no sunset, and ends with a sunset alone', () => {
  const { days } = yearReport(SVALBARD, LEVEL, 2027)
  const before = days[days.findIndex(({ polar }) => polar === 'day') - 1]
  const after = days[days.findLastIndex(({ polar }) => polar === 'day') + 1]
  assert.deepEqual([before.sunriseLocal !== null, before.sunsetLocal], [true, null])
  assert.deepEqual([after.sunriseLocal, after.sunsetLocal !== null], [null, true])
  assert.ok(before.dayLengthMinutes > 1320 && before.dayLengthMinutes < 1440)
})

// The U.S. Naval Observatory's table for 2022. There, 0.003° of declination is 12 minutes.
test('at the South Pole the sun sets once and rises once', () => {
  const { days } = yearReport({ lat: -90, lon: 0, tzId: 'UTC' }, LEVEL, 2022)
  const [setting, rising, ...others] = days.filter(({ polar }) => polar === null)
  assert.deepEqual([setting.date, rising.date, others], ['2022-03-22', '2022-09-20', []])
  assertNear(minutesOf(setting.sunsetLocal), minutesOf('18:07'), 15)
  assertNear(minutesOf(rising.sunriseLocal), minutesOf('21:52'), 15)
})

test('at any latitude the sun is at -0.833° within half a minute of sunrise and sunset', () => {
  const horizonDeg = apparentDegOf(-0.833)
  const crosses = (lat, lon, day) => {
    const date = addDays('2027-01-01', day)
    const report = dayReport({ lat, lon, tzId: 'UTC' }, LEVEL, date)
    const noon = minutesOf(report.solarNoonLocal)
    for (const time of [report.sunriseLocal, report.sunsetLocal].filter(Boolean)) {
      const epochMs = epochAt(date, noon + ((minutesOf(time) - noon + 2160) % 1440) - 720, 'UTC')
      const around = [-33000, 33000].map((ms) => sunPosition(epochMs + ms, lat, lon).elevationDeg)
      assert.ok(
        Math.min(...around) < horizonDeg + 0.005 && Math.max(...around) > horizonDeg - 0.005
      )
    }
  }
  const days = fc.integer({ min: 0, max: 364 })
  fc.assert(fc.property(evenly(-90, 90), evenly(-170, 170), days, crosses), SEEDED)
})

test('a year has as many sunrises as sunsets, up to the poles', () => {
  const balances = (lat, lon) => {
    const { days } = yearReport({ lat, lon, tzId: 'UTC' }, LEVEL, 2027)
    const count = (field) => days.filter((day) => day[field] !== null).length
    assert.equal(count('sunriseLocal'), count('sunsetLocal'))
    assert.ok(
      days.every(({ dayLengthMinutes }) => dayLengthMinutes >= 0 && dayLengthMinutes <= 1440)
    )
  }
  fc.assert(
    fc.property(fc.oneof(evenly(60, 90), evenly(-90, -68)), evenly(-170, 170), balances),
    SEEDED
  )
})
