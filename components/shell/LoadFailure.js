import { useNavigation } from '@react-navigation/native'
import { useSurveyActions } from '../../utils/surveys'
import { useWords } from '../../utils/useWords'
import ActionButton from '../controls/ActionButton'
import StateMessage from '../display/StateMessage'

// Fills a screen whose project or site could not be loaded.
export default function LoadFailure({ title, error }) {
  const { t, errorText } = useWords('common')
  const navigation = useNavigation()
  const { refreshAll } = useSurveyActions()
  const mayPass = error.code === 'readFailed'
  return (
    <StateMessage icon='alert-circle-outline' title={title} text={errorText(error)}>
      {mayPass && <ActionButton label={t('retry')} onPress={refreshAll} />}
      <ActionButton
        tone={mayPass ? 'secondary' : 'primary'}
        label={t('crash.home')}
        onPress={() => navigation.popTo('Projects')}
      />
    </StateMessage>
  )
}
