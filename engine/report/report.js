import { checkCoordinates, checkNumber } from '../errors.js'
import { horizonOn } from '../sky/leaves.js'
import { COLUMNS_PER_DEG, withColumns } from '../sky/map.js'
import { riseAndSet, sunCourses } from '../sun/course.js'
import {
  clockText,
  datesOfYear,
  DAY_MINUTES,
  DAY_MS,
  MINUTE_MS,
  wallMsOfDate,
} from '../time/calendar.js'
import { clockPeriods, periodAtWall, wallMsAt } from '../time/clock.js'
import { SLOT_MS, SLOTS_PER_DAY } from '../time/slots.js'
import { scheduleOf } from './schedule.js'
import { walkDay } from './walk.js'

// What the reports of some days in a row share.
function contextOf(place, horizon, firstWallMs, dayCount) {
  checkCoordinates(place?.lat, place?.lon)
  const periods = clockPeriods(place.tzId, firstWallMs, dayCount)
  const mapped = withColumns(horizon)
  const columnsOn = (date) => horizonOn(place, mapped, date).columns
  return { periods, columnsOn, courseFrom: sunCourses(place) }
}

// A date's slots, split where the clocks change: [{ course, first, end }].
function partsOfDay({ periods, courseFrom }, midnightWallMs) {
  const parts = []
  for (let first = 0; first < SLOTS_PER_DAY;) {
    const firstWallMs = midnightWallMs + (first + 0.5) * SLOT_MS
    const { offsetMs, untilWallMs } = periodAtWall(periods, firstWallMs)
    const end = Math.min(SLOTS_PER_DAY, Math.ceil((untilWallMs - midnightWallMs) / SLOT_MS - 0.5))
    parts.push({ course: courseFrom(midnightWallMs - offsetMs), first, end })
    first = end
  }
  return parts
}

function localTime(periods, epochMs) {
  if (epochMs === null) return null
  const minutes = Math.round(wallMsAt(periods, epochMs) / MINUTE_MS) % DAY_MINUTES
  return clockText(minutes < 0 ? minutes + DAY_MINUTES : minutes)
}

// Counted between the rounded times, so that it agrees with them to the minute.
const dayLengthMinutes = ({ riseMs, setMs, upMs }) =>
  riseMs !== null && setMs !== null
    ? Math.round(setMs / MINUTE_MS) - Math.round(riseMs / MINUTE_MS)
    : Math.round(upMs / MINUTE_MS)

function reportOn(context, date, midnightWallMs) {
  const parts = partsOfDay(context, midnightWallMs)
  const { course } = parts[parts.length - 1]
  const daylight = riseAndSet(course)
  const schedule = scheduleOf(walkDay(context.columnsOn(date), parts))
  const crossesHorizon = daylight.riseMs !== null || daylight.setMs !== null
  // Written out, since spreading `schedule` is slow without a JIT.
  return {
    date,
    sunriseLocal: localTime(context.periods, daylight.riseMs),
    sunsetLocal: localTime(context.periods, daylight.setMs),
    solarNoonLocal: localTime(context.periods, course.noonMs),
    dayLengthMinutes: dayLengthMinutes(daylight),
    polar: crossesHorizon ? null : daylight.upMs > 0 ? 'day' : 'night',
    sunMinutes: schedule.sunMinutes,
    shadeMinutes: schedule.shadeMinutes,
    sunMinutesRange: schedule.sunMinutesRange,
    slots: schedule.slots,
    estimatedSlots: schedule.estimatedSlots,
    intervals: schedule.intervals,
  }
}

// The spec's report for a date on the place's clock, with `sunMinutesRange`, `estimatedSlots`,
// `solarNoonLocal`, `dayLengthMinutes` and `polar` (null, 'day' or 'night').
export function dayReport(place, horizon, date) {
  const midnightWallMs = wallMsOfDate(date)
  return reportOn(contextOf(place, horizon, midnightWallMs, 1), date, midnightWallMs)
}

// { year, days }, with dayReport's answer for each day.
export function yearReport(place, horizon, year) {
  const dates = datesOfYear(year)
  const firstWallMs = wallMsOfDate(dates[0])
  const context = contextOf(place, horizon, firstWallMs, dates.length)
  return {
    year,
    days: dates.map((date, day) => reportOn(context, date, firstWallMs + day * DAY_MS)),
  }
}

// A function that walks a date's slots with the sky turned by so many columns, and the sun lifted.
export function dayWalker(place, horizon, date) {
  const midnightWallMs = wallMsOfDate(date)
  const context = contextOf(place, horizon, midnightWallMs, 1)
  const parts = partsOfDay(context, midnightWallMs)
  const columns = context.columnsOn(date)
  return (turn = 0, lift = 0) =>
    scheduleOf(walkDay(columns.slice(turn).concat(columns.slice(0, turn)), parts, lift))
}

// [low, high] of a day's sunMinutes if north is off by up to `uncertaintyDeg` either way.
export function headingSpread(place, horizon, date, uncertaintyDeg) {
  checkNumber('invalidAngle', "The heading's uncertainty", uncertaintyDeg, 0, 180)
  const walk = dayWalker(place, horizon, date)
  // The extremes need not lie at the ends, so try each column of the map in between.
  const steps = Math.round(uncertaintyDeg * COLUMNS_PER_DEG)
  const totals = Array.from({ length: 2 * steps + 1 }, (_, step) => walk(step - steps).sunMinutes)
  return [Math.min(...totals), Math.max(...totals)]
}
