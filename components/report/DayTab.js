import { useNavigation } from '@react-navigation/native'
import { useCallback, useDeferredValue, useMemo, useState } from 'react'
import { View } from 'react-native'
import { localClock, surveyDay } from '../../engine/app'
import { useAfterPaint } from '../../utils/afterPaint'
import AnswerPanel from './AnswerPanel'
import CertaintyPanel from './CertaintyPanel'
import FiguresPanel from './FiguresPanel'
import { openingSlot } from './slotWords'
import SkyPanel from './SkyPanel'

export default function DayTab({ project, answer }) {
  const { navigate } = useNavigation()
  const projectId = project.id
  const showPhoto = useCallback(
    (blocker) => navigate('Editor', { projectId, ...blocker }),
    [navigate, projectId]
  )
  // The words change at once; the arc follows, and then what lies under the first screenful.
  const deferred = useDeferredValue(answer, null)
  const day = useMemo(() => deferred && surveyDay(deferred.sky, deferred.report.date), [deferred])
  const hasDetail = useAfterPaint(day !== null)
  const [openedAt] = useState(() => localClock(Date.now(), project.tzId))
  const [chosenSlot, setSlot] = useState(null)
  const slot = chosenSlot ?? (day && openingSlot(day, openedAt))

  return (
    <>
      <AnswerPanel
        project={project}
        report={answer.report}
        day={day}
        slot={slot}
        onSlot={setSlot}
      />
      {hasDetail && (
        <View testID={`day-${day.report.date}`} className='gap-3'>
          <SkyPanel day={day} slot={slot} onSlot={setSlot} onPhoto={showPhoto} />
          <FiguresPanel report={day.report} tzId={project.tzId} />
          <CertaintyPanel project={project} day={day} />
        </View>
      )}
    </>
  )
}
