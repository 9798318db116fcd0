import { useNavigation } from '@react-navigation/native'
import { useEffect, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { afterPaint } from '../../utils/afterPaint'
import { useSurvey, useSurveyActions } from '../../utils/surveys'
import { useErrorText } from '../../utils/toasts'
import ActionButton from '../controls/ActionButton'
import StateMessage, { Waiting } from '../display/StateMessage'
import ScreenFrame from './ScreenFrame'

// Loads a survey for a screen and hands it to children(survey), or says why it cannot.
export default function SurveyGate({ projectId, children }) {
  const { t } = useTranslation()
  const navigation = useNavigation()
  const { refreshAll } = useSurveyActions()
  const errorText = useErrorText()
  const { data: survey, error } = useSurvey(projectId)
  // The frame goes up first, so that the tap which opened the screen is answered at once.
  const [isFrameShown, setIsFrameShown] = useState(false)
  useEffect(() => void afterPaint().then(() => setIsFrameShown(true)), [])
  if (survey && isFrameShown) return children(survey)
  return (
    <ScreenFrame title={survey?.project.name ?? t('appName')}>
      {error ? (
        <StateMessage
          icon='alert-circle-outline'
          title={t('projectUnavailable')}
          text={errorText(error)}
        >
          {error.code === 'readFailed' && <ActionButton label={t('retry')} onPress={refreshAll} />}
          <ActionButton
            tone={error.code === 'readFailed' ? 'secondary' : 'primary'}
            label={t('crash.home')}
            onPress={() => navigation.popTo('Projects')}
          />
        </StateMessage>
      ) : (
        <Waiting />
      )}
    </ScreenFrame>
  )
}
