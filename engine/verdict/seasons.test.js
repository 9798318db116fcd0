import assert from 'node:assert/strict'
import { test } from 'node:test'
import { getTimes } from 'suncalc2'
import { assertNear } from '../../testing/checks.mjs'
import { walledSurvey } from '../../testing/onPaper.mjs'
import { compareSpots, surveySky, verdictOf } from '../app.js'

const SYDNEY = { lat: -33.9, lon: 151.2, tzId: 'Australia/Sydney' }
const MADRID = { lat: 40, lon: -3.7, tzId: 'Europe/Madrid' }
// Under an open sky the sun's minutes are the day's length, less those in which only its rim shows.
const RIM_MINUTES = 3

function openSpot(fields) {
  const survey = walledSurvey(fields)
  return { project: survey.project, sky: surveySky(survey.project, survey) }
}

// By suncalc, the mean minutes from sunrise to sunset over some months of 2027.
function meanDayLength({ lat, lon }, months) {
  const lengths = Array.from({ length: 365 }, (_, day) => new Date(Date.UTC(2027, 0, 1 + day, 12)))
    .filter((date) => months.includes(date.getUTCMonth() + 1))
    .map((date) => getTimes(date, lat, lon))
    .map(({ sunrise, sunset }) => (sunset - sunrise) / 60_000)
  return lengths.reduce((sum, minutes) => sum + minutes) / lengths.length
}

for (const [place, period, months] of [
  [SYDNEY, 'winter', [6, 7, 8]],
  [SYDNEY, 'summer', [12, 1, 2]],
  [SYDNEY, 'growing', [10, 11, 12, 1, 2, 3]],
  [MADRID, 'winter', [12, 1, 2]],
  [MADRID, 'summer', [6, 7, 8]],
  [MADRID, 'growing', [4, 5, 6, 7, 8, 9]],
]) {
  test(`at latitude ${place.lat}, spots are compared for '${period}' in months ${months}`, () => {
    const comparison = compareSpots([openSpot(place)], period, 2027)
    assert.deepEqual(comparison.months, { from: months[0], to: months.at(-1) })
    assertNear(comparison.rows[0].value, meanDayLength(place, months) - RIM_MINUTES, 4)
  })
}

test('in the south a bed is judged from October to March, a window in June and a seat in December', () => {
  const valueFor = (subject) => {
    const { project, sky } = openSpot({ ...SYDNEY, subject })
    return verdictOf(sky, project, 2027).value
  }
  assertNear(valueFor('bed'), meanDayLength(SYDNEY, [10, 11, 12, 1, 2, 3]) - RIM_MINUTES, 4)
  // At a solstice the sun sets at the hour angle acos(± tan 33.9° tan 23.44°), which is 73.1° or 106.9°.
  // A day has 8 minutes for each degree, and 6 more by refraction.
  assertNear(valueFor('window'), 591, 10)
  assertNear(valueFor('seat'), 861, 10)
})
