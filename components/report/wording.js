// The report in words, for the screen and the exports alike.
// `words` is { t, formats }, with t in the report's namespace. A total is { value, range }.
import { useMemo } from 'react'
import { useTranslation } from 'react-i18next'
import {
  bareTreesOn,
  clockMinutes,
  runsWhere,
  SLOT_MINUTES,
  splitAtSolarNoon,
} from '../../engine/app'
import { useFormats } from '../../utils/formats'

const NO_TIME = '—'
// A range this wide says more than its middle does.
const WIDE_MINUTES = 120

export function useWords() {
  const { t } = useTranslation('report')
  const formats = useFormats()
  return useMemo(() => ({ t, formats }), [t, formats])
}

// An average is given to five minutes, and its range to ten, since it is no surer than that.
export const roundedTotal = ({ value, range: [low, high] }) => ({
  value: 5 * Math.round(value / 5),
  range: [10 * Math.floor(low / 10 + 0.25), 10 * Math.ceil(high / 10 - 0.25)],
})

// { figure, range }, as "6 h 20" and "5 h 50–6 h 40". The range is null if it is a single value.
export function briefWords(total, isShare, { formats }) {
  const { value, range } = isShare ? total : roundedTotal(total)
  const [show, showRange] = isShare
    ? [formats.percent, formats.percentRange]
    : [formats.brief, formats.briefRange]
  return { figure: show(value), range: show(range[0]) === show(range[1]) ? null : showRange(range) }
}

// "6 h 20 (5 h 50–6 h 40)"
export function briefText(total, isShare, words) {
  const { figure, range } = briefWords(total, isShare, words)
  return range ? `${figure} (${range})` : figure
}

// { headline, range } for Headline.
export function totalWords(total, isShare, words) {
  const { t, formats } = words
  const { figure, range } = briefWords(total, isShare, words)
  if (isShare) return { headline: figure, range: range && t('answer.likely', { range }) }
  const {
    value,
    range: [low, high],
  } = roundedTotal(total)
  if (high - low >= WIDE_MINUTES)
    return { headline: range, range: t('answer.best', { figure: formats.duration(value) }) }
  return { headline: formats.duration(value), range: range && t('answer.likely', { range }) }
}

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

// { headline, subject, range, note } of a day's report and its likely range.
export function answerWords(report, range, words) {
  const { t } = words
  const note = daylightText(report, words)
  if (report.polar === 'night') return { headline: t('answer.noSunrise'), note }
  return {
    ...totalWords({ value: report.sunMinutes, range }, false, words),
    subject: t('answer.ofDirectSun'),
    note,
  }
}

// [{ text, isEstimated }] for each spell of sun.
export const spellWords = (report, { formats }) =>
  runsWhere(report.slots, (state) => state === 'sun').map(([first, end], at) => ({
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
