// Sun a day over parts of a year. Months are { from, to }, 1 to 12, both included.
import { meanOf } from '../math/averages.js'
import { dayTotal } from '../report/likely.js'
import { yearReport } from '../report/report.js'
import { directSunlight } from '../solar/access.js'
import { TROPIC_DEG } from '../sun/position.js'
import { isInMonths } from '../time/calendar.js'

export const WHOLE_YEAR = { from: 1, to: 12 }

// Months given for the northern hemisphere, moved by half a year south of the equator.
const bySide = (lat, { from, to }) =>
  lat < 0 ? { from: ((from + 5) % 12) + 1, to: ((to + 5) % 12) + 1 } : { from, to }
export const summerMonths = (lat) => bySide(lat, { from: 6, to: 8 })
export const winterMonths = (lat) => bySide(lat, { from: 12, to: 2 })
// The user's own, or else the usual ones at the project's latitude.
export const growingMonthsOf = ({ lat, growingMonths }) =>
  growingMonths ?? (Math.abs(lat) < TROPIC_DEG ? WHOLE_YEAR : bySide(lat, { from: 4, to: 9 }))

const years = new WeakMap()

// A sky's year, each part of which is worked out once and only when it is needed:
//   days()        its day reports
//   total(date)   dayTotal's
//   over(months)  the total of a day on average, and those `days`
//   sunlight()    directSunlight's
export function skyYear(sky, year) {
  if (years.get(sky)?.year !== year) years.set(sky, createYear(sky, year))
  return years.get(sky)
}

function createYear(sky, year) {
  const { place, horizon } = sky
  const known = {}
  const days = () => (known.days ??= yearReport(place, horizon, year).days)
  const total = (date) => (known[date] ??= dayTotal(sky, date))
  // A survey errs the same way on every day, so its range does not shrink in an average. Each month
  // takes the margins of its 15th.
  function over(months) {
    const within = days().filter(({ date }) => isInMonths(date, months))
    const value = meanOf(within, ({ sunMinutes }) => sunMinutes)
    const middles = within.filter(({ date }) => date.endsWith('-15')).map(({ date }) => total(date))
    const range = [0, 1].map((end) =>
      Math.max(0, value + meanOf(middles, (day) => day.range[end] - day.value))
    )
    return { value, range, days: within }
  }
  return {
    year,
    days,
    total,
    over,
    sunlight: () => (known.sunlight ??= directSunlight(place, horizon, year)),
  }
}
