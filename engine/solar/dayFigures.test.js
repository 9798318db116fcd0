import assert from 'node:assert/strict'
import { test } from 'node:test'
import { assertNear } from '../../testing/checks.mjs'
import { dayReport } from '../report/report.js'
import { gardenClass, splitAtSolarNoon } from './dayFigures.js'

const skyline = (heightAt) => ({ elevDeg: Array.from({ length: 360 }, (_, at) => heightAt(at)) })

test('the garden classes change at 2, 4 and 6 hours', () => {
  assert.equal(
    [0, 110, 120, 230, 240, 350, 360, 1440].map(gardenClass).join(' '),
    'shade shade partShade partShade partSun partSun fullSun fullSun'
  )
})

test('morning ends at solar noon, which in Vigo is after 14:30', () => {
  const vigo = { lat: 42.24, lon: -8.72, tzId: 'Europe/Madrid' }
  const westWall = skyline((azimuthDeg) => (azimuthDeg > 180 ? 90 : 0))
  const report = dayReport(vigo, westWall, '2027-06-21')
  assert.deepEqual(splitAtSolarNoon(report), {
    morningMinutes: report.sunMinutes,
    afternoonMinutes: 0,
  })
})

test('sun after midnight belongs to the afternoon before it', () => {
  const tromso = { lat: 69.65, lon: 18.96, tzId: 'Europe/Oslo' }
  const open = skyline(() => 0)
  const { morningMinutes, afternoonMinutes } = splitAtSolarNoon(
    dayReport(tromso, open, '2027-06-21')
  )
  assertNear(morningMinutes, 720, 0)
  assertNear(afternoonMinutes, 720, 0)
})
