// A day's report in words, for the screen and the exports alike. `words` is useWords' answer.
import {
  bareTreesOn,
  clockMinutes,
  SLOT_MINUTES,
  splitAtSolarNoon,
  streaksWhere,
} from '../../engine/app'
import { totalWords } from './totalWords'

const NO_TIME = '—'

// Why a day has no spell of sun, or what a midnight sun means for it; else null.
function daylightText({ intervals, polar, slots, shadeMinutes }, { t, formats }) {
  const nightMinutes = slots.filter((state) => state === 'night').length * SLOT_MINUTES
  if (polar === 'night') return t('answer.polarNight')
  if (polar === 'day') {
    return nightMinutes
      ? t('answer.upButLow', { duration: formats.duration(nightMinutes) })
      : t('answer.upAllDay')
  }
  if (intervals.length > 0) return null
  return t(shadeMinutes > 0 ? 'answer.noSpell' : 'answer.grazes')
}

// { headline, subject, range, note } of a day's report and its total.
export function answerWords(report, total, words) {
  const { t } = words
  const note = daylightText(report, words)
  if (report.polar === 'night') return { headline: t('answer.noSunrise'), note }
  return { ...totalWords(total, false, words), subject: t('answer.ofDirectSun'), note }
}

// [{ text, isEstimated }] for each spell of sun.
export const spellWords = (report, { formats }) =>
  streaksWhere(report.slots, (state) => state === 'sun').map(([first, end], at) => ({
    text: formats.interval(report.intervals[at]),
    isEstimated: report.estimatedSlots.slice(first, end).includes(true),
  }))

// Whether the marked trees are in leaf on a date, or null if there are none.
export function leavesText({ horizon, place }, date, { t }) {
  if (!horizon.trees?.length) return null
  const bareCount = bareTreesOn(horizon, place.lat, date).length
  return t(
    `leaves.${bareCount === 0 ? 'inLeaf' : bareCount < horizon.trees.length ? 'mixed' : 'bare'}`
  )
}

// What the hours are, and where they were measured.
export function basisText({ subject, lensHeightM }, { t, formats }) {
  const at = t(`projects:subjects.${subject}.at`)
  if (typeof lensHeightM !== 'number') return t('answer.basis', { at })
  return t('answer.basisWithHeight', { at, height: formats.lensHeight(lensHeightM) })
}

// { sunrise, sunset }, each marked if it falls on another date than its solar noon.
export function riseAndSetWords({ sunriseLocal, sunsetLocal, solarNoonLocal }, { t, formats }) {
  const time = (clock, side, key) => {
    if (clock === null) return NO_TIME
    const isOtherDay = side * (clockMinutes(clock) - clockMinutes(solarNoonLocal)) < 0
    return isOtherDay ? t(key, { time: formats.time(clock) }) : formats.time(clock)
  }
  return {
    sunrise: time(sunriseLocal, -1, 'figures.dayBefore'),
    sunset: time(sunsetLocal, 1, 'figures.nextDay'),
  }
}

// [{ key, label, value }]: all but the total, which is the headline.
export function dayFigures(report, words) {
  const { t, formats } = words
  const { morningMinutes, afternoonMinutes } = splitAtSolarNoon(report)
  const values = {
    morning: formats.duration(morningMinutes),
    afternoon: formats.duration(afternoonMinutes),
    shade: formats.duration(report.shadeMinutes),
    dayLength: formats.duration(report.dayLengthMinutes),
    ...riseAndSetWords(report, words),
  }
  return Object.entries(values).map(([key, value]) => ({ key, label: t(`figures.${key}`), value }))
}

export const figuresNote = ({ solarNoonLocal }, tzId, { t, formats }) =>
  t('figures.footnote', { noon: formats.time(solarNoonLocal), zone: formats.zone(tzId) })
