// Ranks the spots of a site. A spot is { project, sky }.
import { meanOf } from '../math/averages.js'
import { monthOf } from '../time/calendar.js'
import { growingMonthsOf, skyYear, summerMonths, WHOLE_YEAR, winterMonths } from './periods.js'
import { panelVerdict } from './verdict.js'

// The periods that suit some projects, the most fitting first. 'access' is a panel's year.
export function periodsFor(projects) {
  const first =
    { panel: 'access', window: 'winter', seat: 'summer' }[projects[0].subject] ?? 'growing'
  const isRoof = projects.every(({ subject }) => subject === 'panel')
  return [...new Set([first, 'growing', 'summer', 'winter', 'year'])].filter((period) =>
    isRoof ? period !== 'growing' : period !== 'access'
  )
}

// One period for every spot, by the first one's place and growing season.
const monthsOfPeriod = (period, project) =>
  ({
    growing: growingMonthsOf(project),
    summer: summerMonths(project.lat),
    winter: winterMonths(project.lat),
  })[period] ?? WHOLE_YEAR

function measure({ project, sky }, period, months, year) {
  const ofYear = skyYear(sky, year)
  if (period === 'access') {
    const { value, range, monthly } = panelVerdict(ofYear, project)
    return { project, value, range, monthly: monthly.map((access) => access?.value ?? 0) }
  }
  const { value, range } = ofYear.over(months)
  const sums = Array.from({ length: 12 }, () => [])
  for (const day of ofYear.days()) sums[monthOf(day.date) - 1].push(day.sunMinutes)
  return { project, value, range, monthly: sums.map((days) => meanOf(days, Number)) }
}

// { period, months, rows, mean }. The rows are { project, value, range, monthly, isTied }, sunniest
// first. A row is tied if its gap to the row above is within their combined margins of error.
export function compareSpots(spots, period, year) {
  const months = monthsOfPeriod(period, spots[0].project)
  const ranked = spots
    .map((spot) => measure(spot, period, months, year))
    .sort((a, b) => b.value - a.value)
  const rows = ranked.map((row, at) => {
    const above = ranked[at - 1]
    const marginOf = () => Math.hypot(above.value - above.range[0], row.range[1] - row.value)
    return { ...row, isTied: at > 0 && above.value - row.value <= marginOf() }
  })
  const mean = {
    value: meanOf(rows, ({ value }) => value),
    range: [0, 1].map((end) => meanOf(rows, ({ range }) => range[end])),
  }
  return { period, months, rows, mean }
}
