// The answer to the question that a project's subject asks. A verdict is { subject, value, range, ... },
// where the value is minutes of sun a day, or for a panel its solar access from 0 to 1.
import { streaksWhere } from '../geometry/index.js'
import { meanOf } from '../math/averages.js'
import { dayTotal } from '../report/likely.js'
import { dayReport } from '../report/report.js'
import { defaultPanel, solarAccess } from '../solar/access.js'
import { splitAtSolarNoon } from '../solar/dayFigures.js'
import { tiltFactor } from '../solar/tilt.js'
import { monthOf, yearOf } from '../time/calendar.js'
import { SLOT_MINUTES } from '../time/slots.js'
import { growingMonthsOf, skyYear } from './periods.js'

const EVENING_SLOT = (18 * 60) / SLOT_MINUTES
const LEAST_EVENING_MINUTES = 30
const WEEK_DAYS = 7

const solstice = (lat, year, isSummer) => `${year}-${lat < 0 === isSummer ? 12 : '06'}-21`

// Streaks of items that pass a test, as [first, last, count]. One that crosses the new year is one streak.
function yearlyStreaks(items, isWanted) {
  const streaks = streaksWhere(items, isWanted)
  if (streaks.length > 1 && streaks[0][0] === 0 && streaks.at(-1)[1] === items.length) {
    streaks.at(-1)[1] += streaks.shift()[1]
  }
  return streaks.map(([first, end]) => [items[first], items[(end - 1) % items.length], end - first])
}

function forPlants(ofYear, project) {
  const months = growingMonthsOf(project)
  const { days, ...total } = ofYear.over(months)
  const weekly = days.filter((_, at) => at % WEEK_DAYS === 3)
  const morningShare =
    meanOf(weekly, (day) => splitAtSolarNoon(day).morningMinutes) /
    meanOf(weekly, (day) => day.sunMinutes)
  return { ...total, months, morningMinutes: total.value * (morningShare || 0) }
}

function forSeat(ofYear, { lat }) {
  const date = solstice(lat, ofYear.year, true)
  const { intervals } = ofYear.days().find((day) => day.date === date)
  const hasEveningSun = ({ slots }) =>
    slots.slice(EVENING_SLOT).filter((state) => state === 'sun').length * SLOT_MINUTES >=
    LEAST_EVENING_MINUTES
  const middles = ofYear.days().filter((day) => day.date.endsWith('-15'))
  const monthsOf = ([first, last]) => ({ from: monthOf(first.date), to: monthOf(last.date) })
  const eveningMonths = yearlyStreaks(middles, hasEveningSun).map(monthsOf)
  return { ...ofYear.total(date), date, intervals, eveningMonths }
}

function forWindow(ofYear, { lat }) {
  const date = solstice(lat, ofYear.year, false)
  const sunless = yearlyStreaks(ofYear.days(), ({ sunMinutes }) => sunMinutes === 0)
    .filter(([, , dayCount]) => dayCount >= WEEK_DAYS)
    .map(([first, last, dayCount]) => ({
      from: first.date,
      to: last.date,
      weeks: Math.round(dayCount / WEEK_DAYS),
    }))
  const marchDate = `${ofYear.year}-03-21`
  const march = { date: marchDate, ...ofYear.total(marchDate) }
  return { ...ofYear.total(date), date, march, sunless }
}

const accessTotal = (access) => access && { value: access.share, range: access.likely }

// `tof` is the tilt and orientation factor, and `tsrf` the total of its product with solar access.
export function panelVerdict(ofYear, project) {
  const panel = project.panel ?? defaultPanel(project)
  const { year, months } = solarAccess(ofYear.sunlight(), panel)
  const { value, range } = accessTotal(year) ?? { value: 0, range: [0, 0] }
  const tof = tiltFactor(project, panel)
  const tsrf = { value: tof * value, range: range.map((end) => tof * end) }
  return { value, range, panel, tof, tsrf, monthly: months.map(accessTotal) }
}

const VERDICTS = {
  bed: forPlants,
  pot: forPlants,
  seat: forSeat,
  window: forWindow,
  panel: panelVerdict,
}

export const verdictOf = (sky, project, year) => ({
  subject: project.subject,
  ...VERDICTS[project.subject](skyYear(sky, year), project),
})

// All that is stored of a project's report for a date: the spec's { horizon, report }, and the card's
// totals { day, verdict }.
export const cardReport = (sky, project, date) => ({
  horizon: sky.horizon,
  report: dayReport(sky.place, sky.horizon, date),
  day: dayTotal(sky, date),
  verdict: verdictOf(sky, project, yearOf(date)),
})
