import maxBy from 'lodash/maxBy'
import minBy from 'lodash/minBy'
import { useMemo } from 'react'
import { clamp, skyYear, yearOf } from '../../engine/app'
import { useWords } from '../../utils/useWords'
import Chart, { Cursor, Legend, Scrubber } from '../charts/Chart'
import { SLOT_KEYS } from '../charts/legend'
import { AXIS_HEIGHT } from '../charts/parts'
import { drawYearMap, YEAR_MARGIN } from '../charts/yearMap'
import ActionButton from '../controls/ActionButton'
import Panel from '../display/Panel'
import Headline from './Headline'
import MonthRows from './MonthRows'
import { sunByMonth, yearWords } from './tabFigures'

const MAP_HEIGHT = 216

function mapLabel(days, { t, formats }) {
  const [most, least] = [maxBy, minBy].map((pick) => {
    const day = pick(days, 'sunMinutes')
    return `${formats.date(day.date)}, ${formats.duration(day.sunMinutes)}`
  })
  return t('charts.year', { most, least })
}

export default function YearTab({ sky, date, onDate, onOpenDay }) {
  const words = useWords()
  const { t, formats } = words
  const year = yearOf(date)
  const days = skyYear(sky, year).days()
  const label = useMemo(() => mapLabel(days, words), [days, words])
  const total = useMemo(() => yearWords(sky, year, words), [sky, year, words])
  const months = useMemo(
    () => <MonthRows months={sunByMonth(sky, year, words)} />,
    [sky, year, words]
  )
  const chosenShare = (days.findIndex((day) => day.date === date) + 0.5) / days.length

  function scrub(x, width) {
    const share = (x - YEAR_MARGIN) / (width - YEAR_MARGIN)
    onDate(days[clamp(Math.floor(share * days.length), 0, days.length - 1)].date)
  }

  return (
    <>
      <Panel>
        <Headline testID='year-total' {...total} />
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
        <ActionButton
          tone='secondary'
          label={t('year.openDay', { date: formats.date(date, 'short') })}
          onPress={() => onOpenDay(date)}
        />
      </Panel>
      <Panel title={t('year.monthly')}>{months}</Panel>
    </>
  )
}
