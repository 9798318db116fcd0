import groupBy from 'lodash/groupBy'
import maxBy from 'lodash/maxBy'
import meanBy from 'lodash/meanBy'
import minBy from 'lodash/minBy'
import { memo, useMemo } from 'react'
import { clamp, SLOT_MINUTES, yearReport } from '../../engine/app'
import ActionButton from '../common/ActionButton'
import AppText from '../common/AppText'
import Panel from '../common/Panel'
import AnswerText from './AnswerText'
import Chart, { Cursor, Legend, Scrubber } from './Chart'
import { SLOT_KEYS } from './charts/legend'
import { AXIS_HEIGHT } from './charts/marks'
import { drawYearMap, YEAR_MARGIN } from './charts/yearMap'
import MonthRows from './MonthRows'
import { sunHours, useWords } from './wording'

const MAP_HEIGHT = 216

const MonthlyHours = memo(function MonthlyHours({ days }) {
  const { t, formats } = useWords()
  const means = Object.values(groupBy(days, ({ date }) => date.slice(0, 7))).map((month) => ({
    minutes: meanBy(month, 'sunMinutes'),
    range: [0, 1].map((end) => meanBy(month, ({ sunMinutesRange }) => sunMinutesRange[end])),
  }))
  const longest = Math.max(1, ...means.map(({ range }) => range[1]))
  const months = means.map(({ minutes, range }) => {
    const hours = formats.number(minutes / 60, 1)
    const isOpen = range[1] - range[0] >= SLOT_MINUTES
    return {
      text: t('year.hours', { hours }),
      rangeText: isOpen ? `${Math.floor(range[0] / 60)}–${Math.ceil(range[1] / 60)}` : null,
      bar: [range[0], minutes, range[1]].map((each) => each / longest),
    }
  })
  return (
    <Panel title={t('year.monthly')}>
      <MonthRows months={months} />
    </Panel>
  )
})

function mapLabel(days, words) {
  const { t, formats } = words
  const [most, least] = [maxBy, minBy].map((pick) => {
    const day = pick(days, 'sunMinutes')
    return `${formats.date(day.date)}, ${sunHours(day, words)}`
  })
  return t('charts.year', { most, least })
}

export default function YearTab({ answer: { sky, report }, year, onDate, onOpenDay }) {
  const words = useWords()
  const { t } = words
  const { days } = useMemo(() => yearReport(sky.place, sky.horizon, year), [sky, year])
  const label = useMemo(() => mapLabel(days, words), [days, words])
  const chosenShare = (days.findIndex(({ date }) => date === report.date) + 0.5) / days.length

  function scrub(x, width) {
    const share = (x - YEAR_MARGIN) / (width - YEAR_MARGIN)
    onDate(days[clamp(Math.floor(share * days.length), 0, days.length - 1)].date)
  }

  return (
    <>
      <Panel>
        <Scrubber testID='year-scrubber' onScrub={scrub}>
          <Chart
            testID='year-map'
            draw={drawYearMap}
            data={days}
            height={MAP_HEIGHT + AXIS_HEIGHT}
            label={label}
          >
            {({ width }) => (
              <Cursor x={YEAR_MARGIN + chosenShare * (width - YEAR_MARGIN)} height={MAP_HEIGHT} />
            )}
          </Chart>
        </Scrubber>
        <Legend keys={SLOT_KEYS} />
        <AnswerText report={report} />
        <AppText variant='detail'>{t('year.hint')}</AppText>
        <ActionButton
          tone='secondary'
          label={t('year.openDay')}
          onPress={() => onOpenDay(report.date)}
        />
      </Panel>
      <MonthlyHours days={days} />
    </>
  )
}
