// A verdict in words. The card has only its { subject, value, range }.
import { gardenClass } from '../../engine/app'
import { briefText, roundedTotal, totalWords } from './totalWords'

export const isShare = ({ subject }) => subject === 'panel'
const isForPlants = ({ subject }) => subject === 'bed' || subject === 'pot'
const classOf = (verdict) => gardenClass(roundedTotal(verdict).value)

// "Full sun", or "Part sun to full sun" where the range lies across a limit.
function classText(verdict, t) {
  const [low, high] = roundedTotal(verdict).range.map(gardenClass)
  if (low === high) return t(`class.${low}`)
  return t('class.between', { low: t(`class.${low}`), high: t(`class.${high}`).toLowerCase() })
}

// One line for a card: "Full sun · 7 h 40 (7 h–8 h 20)".
export function verdictLine(verdict, words) {
  const { t } = words
  const total = briefText(verdict, isShare(verdict), words)
  if (!isForPlants(verdict)) return t(`verdict.line.${verdict.subject}`, { total })
  return `${classText(verdict, t)} · ${total}`
}

function forPlants(verdict, { t, formats }) {
  const { value } = roundedTotal(verdict)
  const morningMinutes = Math.min(value, 5 * Math.round(verdict.morningMinutes / 5))
  const halves = {
    morning: formats.brief(morningMinutes),
    afternoon: formats.brief(value - morningMinutes),
  }
  return {
    title: classText(verdict, t),
    subject: t('verdict.aDay', { months: formats.months(verdict.months) }),
    lines: [value > 0 && t('verdict.halves', halves), t(`plants.${classOf(verdict)}`)],
  }
}

// When the sun arrives and leaves at midsummer.
function summerSunText(intervals, { t, formats }) {
  if (intervals.length === 0) return t('verdict.noSummerSun')
  const [arrives, leaves] = [intervals[0].start, intervals.at(-1).end]
  if (arrives === '00:00' && leaves === '24:00') return t('verdict.midnightSun')
  return t('verdict.summerSun', { arrives: formats.time(arrives), leaves: formats.time(leaves) })
}

function forSeat({ date, intervals, eveningMonths }, words) {
  const { t, formats } = words
  const months = eveningMonths.map(formats.months).join(', ')
  return {
    title: summerSunText(intervals, words),
    subject: t('verdict.onDate', { date: formats.date(date, 'short') }),
    lines: [
      t(months ? 'verdict.evening' : 'verdict.noEvening', { time: formats.time('18:00'), months }),
    ],
  }
}

function forWindow({ date, march, sunless }, words) {
  const { t, formats } = words
  const day = (each) => formats.date(each, 'short')
  return {
    title: t('verdict.midwinter'),
    subject: t('verdict.onDate', { date: day(date) }),
    lines: [
      `${briefText(march, false, words)} ${t('verdict.onDate', { date: day(march.date) })}.`,
      ...sunless.map(({ from, to, weeks }) =>
        t('verdict.sunless', { count: weeks, from: day(from), to: day(to) })
      ),
      sunless.length === 0 && t('verdict.noSunless'),
    ],
  }
}

const forPanel = ({ panel }, { t, formats }) => ({
  title: t('verdict.panel', {
    tilt: formats.number(panel.tiltDeg),
    point: formats.compassPoint(panel.bearingDeg),
    bearing: formats.number(panel.bearingDeg),
  }),
  subject: t('solar.access'),
  lines: [],
})

const WORDINGS = {
  bed: forPlants,
  pot: forPlants,
  seat: forSeat,
  window: forWindow,
  panel: forPanel,
}

// { title, headline, subject, range, lines }
export function verdictWords(verdict, words) {
  const { lines, ...rest } = WORDINGS[verdict.subject](verdict, words)
  return { ...rest, ...totalWords(verdict, isShare(verdict), words), lines: lines.filter(Boolean) }
}

// [{ key, label, value }] of a panel's verdict, beside its solar access.
export const panelFigures = ({ tof, tsrf }, words) => [
  { key: 'tof', label: words.t('solar.tof'), value: words.formats.percent(tof) },
  { key: 'tsrf', label: words.t('solar.tsrf'), value: briefText(tsrf, true, words) },
]
