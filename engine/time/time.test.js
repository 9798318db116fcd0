import assert from 'node:assert/strict'
import { test } from 'node:test'
import fc from 'fast-check'
import { SEEDED } from '../../testing/checks.mjs'
import { DEVICE_ZONES, inDeviceZone } from '../../testing/clocks.mjs'
import { addDays } from './calendar.js'
import { epochAt, localClock } from './clock.js'
import { slotEpochs } from './slots.js'
import { usableZone, zoneOffsetMinutes } from './zones.js'

const iso = (epochMs) => new Date(epochMs).toISOString().slice(0, 16)

test('offsets follow the zone and the season, whatever the device', () => {
  const offsets = () => [
    zoneOffsetMinutes(Date.UTC(2027, 0, 15), 'Europe/Paris'),
    zoneOffsetMinutes(Date.UTC(2027, 6, 15, 22), 'Europe/Paris'),
    zoneOffsetMinutes(Date.UTC(2027, 6, 15, 0, 0, 0, 999), 'Pacific/Chatham'),
    zoneOffsetMinutes(Date.UTC(1969, 0, 1), 'America/St_Johns'),
    zoneOffsetMinutes(0, '-09:30'),
  ]
  for (const zone of DEVICE_ZONES) {
    assert.deepEqual(inDeviceZone(zone, offsets), [60, 120, 765, -210, -570])
  }
})

test('offsets are read as people write them', () => {
  const written = ['+05:30', ' +0530 ', 'UTC+5:30', 'gmt -3', '−03:00', '-00:00']
  const clean = ['+05:30', '+05:30', '+05:30', '-03:00', '-03:00', '+00:00']
  assert.deepEqual(written.map(usableZone), clean)
})

test('what is not a zone is refused by name', () => {
  for (const tzId of ['Mars/Olympus', '+15:00', '+05:60', '5', '', undefined, 330]) {
    assert.equal(usableZone(tzId), null)
    assert.throws(() => zoneOffsetMinutes(0, tzId), { code: 'unknownZone' })
  }
  assert.throws(() => epochAt('2027-01-01', 0, 'Mars/Olympus'), /Mars\/Olympus/)
})

test('a device that rejects a new name gets the older one', (t) => {
  const { DateTimeFormat } = Intl
  t.mock.method(Intl, 'DateTimeFormat', function (locale, options) {
    if (options.timeZone === 'Europe/Kyiv') throw new RangeError('Invalid timeZone')
    return new DateTimeFormat(locale, options)
  })
  assert.equal(usableZone('Europe/Kyiv'), 'Europe/Kiev')
  assert.equal(zoneOffsetMinutes(Date.UTC(2027, 6, 1), 'Europe/Kyiv'), 180)
})

test('a skipped or repeated time keeps the offset from before the change', () => {
  assert.equal(iso(epochAt('2027-03-28', 150, 'Europe/Paris')), '2027-03-28T01:30')
  assert.equal(iso(epochAt('2027-03-28', 180, 'Europe/Paris')), '2027-03-28T01:00')
  assert.equal(iso(epochAt('2027-10-31', 150, 'Europe/Paris')), '2027-10-31T00:30')
  assert.equal(iso(epochAt('2027-10-31', 180, 'Europe/Paris')), '2027-10-31T02:00')
  assert.equal(iso(epochAt('2014-09-07', 0, 'America/Santiago')), '2014-09-07T04:00')
})

test('a day has 144 slots of the wall clock, also when the clocks change by half an hour', () => {
  const epochs = slotEpochs('2026-10-04', 'Australia/Lord_Howe')
  assert.equal(epochs.length, 144)
  assert.deepEqual([iso(epochs[0]), iso(epochs[143])], ['2026-10-03T13:35', '2026-10-04T12:55'])
})

test('the clock reading of any instant leads to an instant with that reading', () => {
  const zones = fc.constantFrom(...Intl.supportedValuesOf('timeZone'), '+05:45')
  const minutes = fc.integer({ min: Date.UTC(1975, 0) / 60000, max: Date.UTC(2060, 0) / 60000 })
  const readsBack = (tzId, minute) => {
    const clock = localClock(minute * 60000, tzId)
    assert.deepEqual(localClock(epochAt(clock.date, clock.minutes, tzId), tzId), clock)
  }
  fc.assert(fc.property(zones, minutes, readsBack), SEEDED)
})

test('days are added across months, leap days and years', () => {
  assert.equal(addDays('2028-02-28', 1), '2028-02-29')
  assert.equal(addDays('2027-01-01', -1), '2026-12-31')
})

test('impossible dates and times are refused', () => {
  const dates = ['2027-02-29', '2027-13-01', '2027-6-21', '21/06/2027', '0027-06-21', new Date(0)]
  for (const date of dates) assert.throws(() => addDays(date, 0), { code: 'invalidDate' })
  for (const epochMs of [NaN, 1e18, '0']) {
    assert.throws(() => localClock(epochMs, 'UTC'), { code: 'invalidTime' })
  }
  assert.throws(() => epochAt('2027-01-01', NaN, 'UTC'), { code: 'invalidTime' })
  assert.throws(() => addDays('2027-01-01', NaN), { code: 'invalidDate' })
})
