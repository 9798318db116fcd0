import { useEffect, useState } from 'react'
import { afterPaint } from '../../utils/afterPaint'
import { useSurvey } from '../../utils/surveys'
import { useWords } from '../../utils/useWords'
import { Waiting } from '../display/StateMessage'
import LoadFailure from './LoadFailure'
import ScreenFrame from './ScreenFrame'

// Loads a survey for a screen and hands it to children(survey), or says why it cannot.
export default function SurveyGate({ projectId, children }) {
  const { t } = useWords('common')
  const { data: survey, error } = useSurvey(projectId)
  // The frame goes up first, so that the tap which opened the screen is answered at once.
  const [isFrameShown, setIsFrameShown] = useState(false)
  useEffect(() => void afterPaint().then(() => setIsFrameShown(true)), [])
  if (survey && isFrameShown) return children(survey)
  return (
    <ScreenFrame title={survey?.project.name ?? t('appName')}>
      {error ? <LoadFailure title={t('projectUnavailable')} error={error} /> : <Waiting />}
    </ScreenFrame>
  )
}

// A screen that renders `Content` with its own props and the `survey` that its route names.
export const withSurvey = (Content) =>
  function SurveyScreen(props) {
    const content = (survey) => <Content {...props} survey={survey} />
    return <SurveyGate projectId={props.route.params.projectId}>{content}</SurveyGate>
  }
