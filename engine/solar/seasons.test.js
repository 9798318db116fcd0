import assert from 'node:assert/strict'
import { test } from 'node:test'
import { assertNear } from '../../testing/checks.mjs'
import { seasonDates } from './seasons.js'

test("2022's instants are within two minutes of JPL's DE405", () => {
  // As printed by neoprogrammics.com/equinoxes_and_solstices_calculator.
  const published = ['03-20T15:33', '06-21T09:14', '09-23T01:04', '12-21T21:48']
  seasonDates(2022, 'UTC').forEach(({ season, epochMs }, at) =>
    assertNear(epochMs, Date.parse(`2022-${published[at]}Z`), 120_000, season)
  )
})

test("the dates are those of the place's clock", () => {
  const daysIn = (tzId) => seasonDates(2022, tzId).map(({ date }) => date.slice(5))
  assert.deepEqual(daysIn('America/Los_Angeles'), ['03-20', '06-21', '09-22', '12-21'])
  assert.deepEqual(daysIn('Pacific/Auckland'), ['03-21', '06-21', '09-23', '12-22'])
})
