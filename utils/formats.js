import memoize from 'lodash/memoize'
import { useMemo } from 'react'
import { useTranslation } from 'react-i18next'
import {
  clockMinutes,
  clockText,
  localClock,
  markCentre,
  vectorDirection,
  wrapDeg,
} from '../engine/app'
import { usePreferences } from './preferences'

const FEET_PER_M = 1 / 0.3048
const MILES_PER_M = 1 / 1609.344
const COMPASS_POINTS = ['N', 'NE', 'E', 'SE', 'S', 'SW', 'W', 'NW']
const LOCALES = { en: 'en-GB', fr: 'fr-FR' }
const DATE_STYLES = {
  long: { day: 'numeric', month: 'long', year: 'numeric' },
  medium: { day: 'numeric', month: 'short', year: 'numeric' },
  short: { day: 'numeric', month: 'short' },
  month: { month: 'long' },
  monthShort: { month: 'short' },
}

// Building a formatter is slow on Hermes.
const dateFormatter = memoize(
  (language, style) =>
    new Intl.DateTimeFormat(LOCALES[language], { ...DATE_STYLES[style], timeZone: 'UTC' }),
  (language, style) => language + style
)

// Functions that write each figure that the app shows or exports, by the user's preferences. Each
// returns text, from metres, minutes, degrees, or a share from 0 to 1.
export function createFormats({ language, hour12, units, tzId }, t) {
  const isMetric = units === 'metric'

  const number = (value, digits = 0) =>
    value
      .toFixed(digits)
      .replace(/^-(?=[0.]+$)/, '')
      .replace('-', '−')
      .replace('.', language === 'fr' ? ',' : '.')

  const measure = (value, digits, unit) => `${number(value, digits)}\u00a0${unit}`

  // From 'HH:MM', or from minutes after midnight.
  function time(clock) {
    const minutes = typeof clock === 'number' ? clock : clockMinutes(clock)
    if (!hour12) return clockText(minutes)
    const hours = Math.floor(minutes / 60)
    return `${hours % 12 || 12}${clockText(minutes).slice(2)}\u00a0${hours % 24 < 12 ? 'AM' : 'PM'}`
  }

  function duration(totalMinutes) {
    const hours = Math.floor(Math.round(totalMinutes) / 60)
    const minutes = Math.round(totalMinutes) % 60
    const form = hours === 0 ? 'minutes' : minutes === 0 ? 'hours' : 'both'
    return t(`common:duration.${form}`, { hours, minutes })
  }

  // "6 h 20", where room is short.
  function brief(totalMinutes) {
    const minutes = Math.round(totalMinutes)
    if (minutes < 60 || minutes % 60 === 0) return duration(minutes)
    return `${duration(minutes - (minutes % 60))}\u00a0${String(minutes % 60).padStart(2, '0')}`
  }

  // From 'YYYY-MM-DD'.
  const date = (isoDate, style = 'long') =>
    dateFormatter(language, style).format(new Date(`${isoDate}T12:00:00Z`))

  // From 1 to 12. The other style is 'monthShort'.
  const month = (number12, style = 'month') =>
    dateFormatter(language, style).format(Date.UTC(2000, number12 - 1))

  const percent = (share) => `${number(share * 100)}${language === 'fr' ? '\u00a0' : ''}%`

  const length = (lengthM, digits = 1) =>
    isMetric ? measure(lengthM, digits, 'm') : measure(lengthM * FEET_PER_M, digits, 'ft')

  const compassPoint = (azimuthDeg) =>
    t(`common:points.${COMPASS_POINTS[Math.round(wrapDeg(azimuthDeg) / 45) % 8]}`)

  const hemisphere = (valueDeg, positive, negative) =>
    `${number(Math.abs(valueDeg), 4)}°\u00a0${t(`common:points.${valueDeg < 0 ? negative : positive}`)}`

  return {
    number,
    time,
    // "09:00", or "9 AM".
    hour: (hour) => time(hour * 60).replace(/:00(?=\s)/, ''),
    duration,
    brief,
    briefRange: (range) => range.map(brief).join('\u2060–\u2060'),
    percentRange: ([low, high]) => `${number(low * 100)}\u2060–\u2060${percent(high)}`,
    interval: ({ start, end }) =>
      start === '00:00' && end === '24:00' ? t('common:allDay') : `${time(start)}–${time(end)}`,
    percent,
    // Rounded down, so that 100% means all of it.
    coverage: (share) => percent(Math.floor(share * 100) / 100),
    date,
    month,
    months: ({ from, to }) =>
      [...new Set([from, to])].map((end) => month(end, 'monthShort')).join('–'),
    // The day of an ISO timestamp in the user's zone.
    day: (timestamp) => date(localClock(Date.parse(timestamp), tzId).date, 'medium'),
    length,
    // For a field that is edited.
    exactLength: (lengthM) => length(lengthM, 2).replace(/[.,]?0+(?=\s)/, ''),
    lensHeight: (heightM) => length(heightM, heightM < 1 ? 2 : 1),
    distance(distanceM) {
      const digits = distanceM < 10_000 ? 1 : 0
      return isMetric
        ? measure(distanceM / 1000, digits, 'km')
        : measure(distanceM * MILES_PER_M, digits, 'mi')
    },
    compassPoint,
    // "SW, up to 32°", of a ring of directions.
    whereabouts: (ring) =>
      t('common:whereabouts', {
        point: compassPoint(vectorDirection(markCentre({ ring })).azimuthDeg),
        degrees: number(Math.max(0, ...ring.map(({ elevationDeg }) => elevationDeg))),
      }),
    coordinates: ({ lat, lon }) => `${hemisphere(lat, 'N', 'S')}, ${hemisphere(lon, 'E', 'W')}`,
    zone: (name) => (/^[+-]/.test(name) ? `UTC${name}` : name.replaceAll('_', ' ')),
    // "North", or "Extra 2" for the second extra shot among `photos`.
    photoName(photo, photos) {
      if (photo.direction !== 'EXTRA') return t(`common:directions.${photo.direction}`)
      const extras = photos.filter(({ direction }) => direction === 'EXTRA')
      return t('common:extraPhoto', { number: extras.findIndex(({ id }) => id === photo.id) + 1 })
    },
  }
}

// createFormats' functions for the user's preferences.
export function useFormats() {
  const { language, hour12, units, tzId } = usePreferences()
  const { t } = useTranslation()
  return useMemo(
    () => createFormats({ language, hour12, units, tzId }, t),
    [language, hour12, units, tzId, t]
  )
}
