import { memo, useMemo } from 'react'
import { View } from 'react-native'
import { dayReport, surveyDay, yearOf } from '../../engine/app'
import { useAfterPaint } from '../../utils/afterPaint'
import DateField from '../calendar/DateField'
import Panel from '../display/Panel'
import { useLaterNorth } from '../north/useLaterNorth'
import { useSkyImage } from '../sky/useSkyImage'
import AnswerPanel from './AnswerPanel'
import CertaintyPanel from './CertaintyPanel'
import DayChart, { DAY_CHART_ROOM } from './DayChart'
import FiguresPanel from './FiguresPanel'
import SkyPanel from './SkyPanel'
import VerdictPanel from './VerdictPanel'

const Details = memo(function Details({ project, day, choice, image, onFixNorth }) {
  return (
    <View testID={`day-${day.report.date}`} className='gap-3'>
      <SkyPanel day={day} choice={choice} image={image} />
      <FiguresPanel project={project} report={day.report} />
      <CertaintyPanel project={project} sky={day.sky} onFixNorth={onFixNorth} />
    </View>
  )
})

export default function DayTab({ survey, sky, date, today, choice, onDate }) {
  const { project } = survey
  const report = useMemo(() => dayReport(sky.place, sky.horizon, date), [sky, date])
  const laterNorth = useLaterNorth(survey, sky)
  const image = useSkyImage(survey)
  // The words change at once, and the charts a frame later. On opening, what lies under the first
  // screenful waits one frame more.
  const chartDate = useAfterPaint(date, null)
  const day = useMemo(() => chartDate && surveyDay(sky, chartDate), [sky, chartDate])
  const hasDetails = useAfterPaint(Boolean(day), false)
  return (
    <>
      <VerdictPanel project={project} sky={sky} year={yearOf(date)} />
      <DateField date={date} today={today} onChange={onDate} />
      <Panel>
        <AnswerPanel project={project} sky={sky} report={report} laterNorth={laterNorth} />
        {day ? (
          <DayChart day={day} choice={choice} image={image} />
        ) : (
          <View style={{ height: DAY_CHART_ROOM }} />
        )}
      </Panel>
      {hasDetails && (
        <Details {...{ project, day, choice, image }} onFixNorth={laterNorth?.start} />
      )}
    </>
  )
}
