// Dates are 'YYYY-MM-DD'. A "wall" time is a clock's reading, counted in ms as if it were UTC.
import { checkNumber, CodedError, quoted } from '../errors.js'

export const MINUTE_MS = 60000
export const DAY_MINUTES = 1440
export const DAY_MS = DAY_MINUTES * MINUTE_MS

export const JULIAN_DAY_AT_1970 = 2440587.5
export const julianCenturiesSince2000 = (julianDay) => (julianDay - 2451545) / 36525

// NOAA's equations hold until the year 3000.
const FIRST_YEAR = 1000
const LAST_YEAR = 2999
const YEARS = `from ${FIRST_YEAR} to ${LAST_YEAR}`

const TWO_DIGITS = Array.from({ length: 60 }, (_, value) => String(value).padStart(2, '0'))

// The date on which a wall time falls.
export const dateAtWallMs = (wallMs) => new Date(wallMs).toISOString().slice(0, 10)

// 'HH:MM' for whole minutes since midnight. The end of the day is '24:00'.
export const clockText = (minutes) =>
  `${TWO_DIGITS[(minutes / 60) | 0]}:${TWO_DIGITS[minutes % 60]}`

// Minutes since midnight of 'HH:MM'.
export const clockMinutes = (text) => Number(text.slice(0, 2)) * 60 + Number(text.slice(3))

// A year to spare on each side keeps every instant of every allowed date inside.
const EARLIEST_MS = Date.UTC(FIRST_YEAR - 1, 0)
const LATEST_MS = Date.UTC(LAST_YEAR + 2, 0)

// Throws 'invalidTime' unless it is ms since 1970, within the years above.
export function checkInstant(epochMs) {
  if (typeof epochMs === 'number' && epochMs >= EARLIEST_MS && epochMs <= LATEST_MS) return
  const wanted = `ms since 1970, in the years ${YEARS}`
  throw new CodedError('invalidTime', `A time must be ${wanted}, not ${quoted(epochMs)}`)
}

// The wall time at which a date begins.
export function wallMsOfDate(date) {
  const parts = typeof date === 'string' && /^(\d{4})-(\d\d)-(\d\d)$/.exec(date)
  if (!parts) throw new CodedError('invalidDate', `A date must be YYYY-MM-DD, not ${quoted(date)}`)
  const [year, month, day] = parts.slice(1).map(Number)
  if (year < FIRST_YEAR || year > LAST_YEAR) {
    throw new CodedError('invalidDate', `A date's year must be ${YEARS}, not ${year}`)
  }
  const wallMs = Date.UTC(year, month - 1, day)
  if (dateAtWallMs(wallMs) !== date) {
    throw new CodedError('invalidDate', `The date ${date} does not exist`)
  }
  return wallMs
}

// The date so many days later.
export function addDays(date, days) {
  checkNumber('invalidDate', 'The days to add', days)
  return dateAtWallMs(wallMsOfDate(date) + days * DAY_MS)
}

// Whether a date lies in the months { from, to }, which may run over the new year.
export function isInMonths(date, { from, to }) {
  const month = monthOf(date)
  return from <= to ? month >= from && month <= to : month >= from || month <= to
}

// Throws 'invalidYear' unless it is a whole year within those above.
export function checkYear(year) {
  if (Number.isInteger(year) && year >= FIRST_YEAR && year <= LAST_YEAR) return
  throw new CodedError('invalidYear', `A year must be a whole number ${YEARS}, not ${quoted(year)}`)
}

// Every date of a year, in order.
export function datesOfYear(year) {
  checkYear(year)
  const dates = []
  for (let month = 1; month <= 12; month++) {
    const prefix = `${year}-${TWO_DIGITS[month]}-`
    const dayCount = (Date.UTC(year, month, 1) - Date.UTC(year, month - 1, 1)) / DAY_MS
    for (let day = 1; day <= dayCount; day++) dates.push(prefix + TWO_DIGITS[day])
  }
  return dates
}

// The year of 'YYYY-MM-DD', and its month from 1 to 12.
export const yearOf = (date) => Number(date.slice(0, 4))
export const monthOf = (date) => Number(date.slice(5, 7))
