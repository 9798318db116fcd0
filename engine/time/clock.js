// Between instants and a zone's wall clock.
import { checkNumber } from '../errors.js'
import { dateAtWallMs, DAY_MINUTES, DAY_MS, MINUTE_MS, wallMsOfDate } from './calendar.js'
import { zoneNamed, zoneOffsetMinutes } from './zones.js'

// No zone keeps an offset for less than a week, so no change hides between two probes.
const PROBE_MS = 6 * DAY_MS
// Wide enough for any offset, and for a sunset that falls on the next date.
const MARGIN_MS = 2 * DAY_MS
// Minutes may run into other dates, by up to a year.
const MAX_MINUTES = 366 * DAY_MINUTES

function firstMinuteOfChange(zone, beforeMs, afterMs, oldOffsetMs) {
  while (afterMs - beforeMs > MINUTE_MS) {
    const middleMs = Math.floor((beforeMs + afterMs) / 2 / MINUTE_MS) * MINUTE_MS
    if (zone.offsetMsAt(middleMs) === oldOffsetMs) beforeMs = middleMs
    else afterMs = middleMs
  }
  return afterMs
}

// A zone's offsets around some days, as [{ offsetMs, untilMs, untilWallMs }]. Intl is slow, so it
// is probed once in six days. A wall time that is skipped or repeated keeps the earlier offset.
export function clockPeriods(tzId, firstWallMs, dayCount) {
  const zone = zoneNamed(tzId)
  const periods = []
  const endMs = firstWallMs + dayCount * DAY_MS + MARGIN_MS
  let probedMs = firstWallMs - MARGIN_MS
  let offsetMs = zone.offsetMsAt(probedMs)
  for (; probedMs < endMs; probedMs += PROBE_MS) {
    const nextOffsetMs = zone.offsetMsAt(probedMs + PROBE_MS)
    if (nextOffsetMs === offsetMs) continue
    const untilMs = firstMinuteOfChange(zone, probedMs, probedMs + PROBE_MS, offsetMs)
    periods.push({ offsetMs, untilMs, untilWallMs: untilMs + Math.max(offsetMs, nextOffsetMs) })
    offsetMs = nextOffsetMs
  }
  periods.push({ offsetMs, untilMs: Infinity, untilWallMs: Infinity })
  return periods
}

// The one of clockPeriods' periods in which a wall time falls.
export function periodAtWall(periods, wallMs) {
  let index = 0
  while (wallMs >= periods[index].untilWallMs) index++
  return periods[index]
}

// The wall time of an instant.
export function wallMsAt(periods, epochMs) {
  let index = 0
  while (epochMs >= periods[index].untilMs) index++
  return epochMs + periods[index].offsetMs
}

// What the zone's clocks read at an instant: { date, minutes }, in whole minutes since midnight.
export function localClock(epochMs, tzId) {
  const wallMs = epochMs + Math.round(zoneOffsetMinutes(epochMs, tzId) * MINUTE_MS)
  const sinceMidnightMs = wallMs - Math.floor(wallMs / DAY_MS) * DAY_MS
  return { date: dateAtWallMs(wallMs), minutes: Math.floor(sinceMidnightMs / MINUTE_MS) }
}

// The instant at which the zone's clocks read `minutes` past midnight on a date.
export function epochAt(date, minutes, tzId) {
  checkNumber('invalidTime', 'Minutes since midnight', minutes, -MAX_MINUTES, MAX_MINUTES)
  const wallMs = wallMsOfDate(date) + minutes * MINUTE_MS
  const periods = clockPeriods(tzId, Math.floor(wallMs / DAY_MS) * DAY_MS, 1)
  return wallMs - periodAtWall(periods, wallMs).offsetMs
}
