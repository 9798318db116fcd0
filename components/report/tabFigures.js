// The figures of the Year, Seasons and Solar tabs, which their exports share.
import range from 'lodash/range'
import { dayReport, dayTotal, seasonDates, skyYear, WHOLE_YEAR } from '../../engine/app'
import { coverageText, northWords } from '../words/certaintyWords'
import { basisText, leavesText, riseAndSetWords } from '../words/dayWords'
import { briefWords, rangeBars, totalWords } from '../words/totalWords'

// A month's row is { name, figure, range, bar: [low, value, high] from 0 to 1 }.
function monthRows(totals, isShare, words) {
  const bars = rangeBars(totals, isShare)
  return totals.map((total, at) => ({
    name: words.formats.month(at + 1, 'monthShort'),
    ...(total ? briefWords(total, isShare, words) : { figure: words.t('solar.noSun') }),
    bar: bars[at],
  }))
}

export function sunByMonth(sky, year, words) {
  const totals = range(1, 13).map((month) => skyYear(sky, year).over({ from: month, to: month }))
  return monthRows(totals, false, words)
}

// { headline, range, subject } for Headline, of the year's average day.
export const yearWords = (sky, year, words) => ({
  ...totalWords(skyYear(sky, year).over(WHOLE_YEAR), false, words),
  subject: words.t('year.aDay', { year }),
})

export const accessByMonth = ({ monthly }, words) => monthRows(monthly, true, words)

// [{ name, report, cells (sun, shade and day length), notes }]
export const seasonRows = (sky, year, words) =>
  seasonDates(year, sky.place.tzId).map(({ season, date }) => {
    const { t, formats } = words
    const report = dayReport(sky.place, sky.horizon, date)
    const minutes = [report.sunMinutes, report.shadeMinutes, report.dayLengthMinutes]
    const { range: likely } = briefWords(dayTotal(sky, date), false, words)
    const daylight = report.polar
      ? t(report.polar === 'day' ? 'answer.upAllDay' : 'answer.noSunrise')
      : Object.entries(riseAndSetWords(report, words))
          .map(([key, time]) => `${t(`figures.${key}`)} ${time}`)
          .join(' · ')
    return {
      name: t(`seasons.${season}`),
      report,
      cells: minutes.map(formats.duration),
      notes: [
        likely && t('answer.likely', { range: likely }),
        leavesText(sky, date, words),
        daylight,
      ].filter(Boolean),
    }
  })

export const SEASON_COLUMNS = ['sun', 'shade', 'dayLength']

// The small print of every export: what the hours are, how north was found, and how much sky was seen.
export const surveyNote = ({ project, sky }, words) =>
  `${basisText(project, words)} ${northWords(project, sky.photos, words).title}. ${coverageText(sky, words)}.`
