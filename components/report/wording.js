// The report in words, for the screen and the exported picture alike.
// `words` is { t, formats }, with t in the report's namespace.
import { useMemo } from 'react'
import { useTranslation } from 'react-i18next'
import { bareTreesOn, gardenClass, splitAtSolarNoon } from '../../engine/app'
import { useFormats } from '../../utils/formats'

const MOST_SPELLS_NAMED = 3
const NO_TIME = '—'

export function useWords() {
  const { t } = useTranslation('report')
  const formats = useFormats()
  return useMemo(() => ({ t, formats }), [t, formats])
}

export const isEstimate = ({ sunMinutesRange: [low, high] }) => low !== high

export const between = ([low, high], { t, formats }) =>
  t('answer.between', { low: formats.duration(low), high: formats.duration(high) })

// "6 h 20 min", with "about" before an estimate.
export function sunHours(report, { t, formats }) {
  const duration = formats.duration(report.sunMinutes)
  return isEstimate(report) ? t('answer.about', { amount: duration }) : duration
}

function spellsText({ intervals, polar }, { t, formats }) {
  if (intervals.length === 0) return t(polar === 'night' ? 'answer.polarNight' : 'answer.noSpell')
  if (intervals.length > MOST_SPELLS_NAMED) {
    const start = formats.time(intervals[0].start)
    const end = formats.time(intervals[intervals.length - 1].end)
    return t('answer.manySpells', { spells: intervals.length, start, end })
  }
  const spells = intervals.map(formats.interval)
  const last = spells.pop()
  return spells.length ? t('answer.and', { others: spells.join(', '), last }) : last
}

function classText(report, t) {
  const [lowest, highest] = report.sunMinutesRange.map(gardenClass)
  return t(`${lowest === highest ? 'class' : 'likelyClass'}.${gardenClass(report.sunMinutes)}`)
}

// Whether the marked trees are in leaf on a report's date, or null if there are none.
export function leavesText({ sky: { horizon, place }, report }, { t }) {
  if (!horizon.trees?.length) return null
  const bareCount = bareTreesOn(horizon, place.lat, report.date).length
  return t(
    `leaves.${bareCount === 0 ? 'inLeaf' : bareCount < horizon.trees.length ? 'mixed' : 'bare'}`
  )
}

// { qualifier, headline, subject, range, spells, gardenClass, polarDay }, null where one does not apply.
export function answerWords(report, words) {
  const { t, formats } = words
  const isPolarNight = report.polar === 'night'
  return {
    qualifier: isEstimate(report) ? t('answer.qualifier') : null,
    headline: isPolarNight ? t('answer.noSunrise') : formats.duration(report.sunMinutes),
    subject: isPolarNight ? null : t('answer.ofDirectSun'),
    range: isEstimate(report)
      ? t('answer.estimate', { range: between(report.sunMinutesRange, words) })
      : null,
    spells: spellsText(report, words),
    gardenClass: isPolarNight ? null : classText(report, t),
    polarDay: report.polar === 'day' ? t('answer.upAllDay') : null,
  }
}

// "About 6 h 20 min of direct sun"
export const headlineText = ({ qualifier, headline, subject }) =>
  [qualifier, headline, subject].filter(Boolean).join(' ')

// The answer as one text, for screen readers.
export function answerSentence(report, words) {
  const answer = answerWords(report, words)
  return [headlineText(answer), answer.range, answer.spells].filter(Boolean).join('. ')
}

// What the hours are, and where they were measured.
export function basisText({ subject, lensHeightM }, { t, formats }) {
  const at = t(`projects:subjects.${subject}.at`)
  if (typeof lensHeightM !== 'number') return t('answer.basis', { at })
  return t('answer.basisWithHeight', { at, height: formats.lensHeight(lensHeightM) })
}

// [{ key, label, value }]
export function dayFigures(report, { t, formats }) {
  const time = (clock) => (clock === null ? NO_TIME : formats.time(clock))
  const { morningMinutes, afternoonMinutes } = splitAtSolarNoon(report)
  const values = {
    sun: formats.duration(report.sunMinutes),
    shade: formats.duration(report.shadeMinutes),
    morning: formats.duration(morningMinutes),
    afternoon: formats.duration(afternoonMinutes),
    sunrise: time(report.sunriseLocal),
    sunset: time(report.sunsetLocal),
    solarNoon: time(report.solarNoonLocal),
    dayLength: formats.duration(report.dayLengthMinutes),
  }
  return Object.entries(values).map(([key, value]) => ({ key, label: t(`figures.${key}`), value }))
}
