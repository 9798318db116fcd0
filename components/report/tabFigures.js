// The figures of the Year, Seasons and Solar tabs, which their exports share.
import range from 'lodash/range'
import { dayReport, dayTotal, seasonDates, skyYear } from '../../engine/app'
import { leavesText, riseAndSetWords } from '../words/dayWords'
import { briefWords } from '../words/totalWords'

// A month's row is { name, figure, range, bar: [low, value, high] from 0 to 1 }.
function monthRows(totals, isShare, words) {
  const longest = isShare ? 1 : Math.max(1, ...totals.map((total) => total.range[1]))
  return totals.map((total, at) => ({
    name: words.formats.month(at + 1, 'monthShort'),
    ...(total ? briefWords(total, isShare, words) : { figure: words.t('solar.noSun') }),
    bar: total
      ? [total.range[0], total.value, total.range[1]].map((each) => each / longest)
      : [0, 0, 0],
  }))
}

export const sunByMonth = (sky, year, words) =>
  monthRows(
    range(1, 13).map((month) => skyYear(sky, year).over({ from: month, to: month })),
    false,
    words
  )

export const accessByMonth = ({ monthly }, words) => monthRows(monthly, true, words)

// [{ name, report, cells (sun, shade and day length), notes }]
export const seasonRows = (sky, year, words) =>
  seasonDates(year, sky.place.tzId).map(({ season, date }) => {
    const { t, formats } = words
    const report = dayReport(sky.place, sky.horizon, date)
    const { range: likely } = briefWords(dayTotal(sky, date), false, words)
    const daylight = report.polar
      ? t(report.polar === 'day' ? 'answer.upAllDay' : 'answer.noSunrise')
      : Object.entries(riseAndSetWords(report, words))
          .map(([key, time]) => `${t(`figures.${key}`)} ${time}`)
          .join(' · ')
    return {
      name: t(`seasons.${season}`),
      report,
      cells: [report.sunMinutes, report.shadeMinutes, report.dayLengthMinutes].map(
        formats.duration
      ),
      notes: [
        likely && t('answer.likely', { range: likely }),
        leavesText(sky, date, words),
        daylight,
      ].filter(Boolean),
    }
  })

export const SEASON_COLUMNS = ['sun', 'shade', 'dayLength']
