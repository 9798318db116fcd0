import { useNavigation } from '@react-navigation/native'
import { useTranslation } from 'react-i18next'
import { PRACTICE_PROJECT } from '../../engine/app'
import { captureStack } from '../../utils/routes'
import { useSurveyActions } from '../../utils/surveys'
import ActionButton from '../controls/ActionButton'

// Makes a practice project and opens Capture on it.
export default function PracticeButton({ tone = 'secondary' }) {
  const { t } = useTranslation('projects')
  const navigation = useNavigation()
  const { createProject } = useSurveyActions()
  async function start() {
    const { id } = await createProject({ ...PRACTICE_PROJECT, name: t('practice.name') })
    navigation.reset(captureStack(id))
  }
  return (
    <ActionButton tone={tone} icon='school-outline' label={t('practice.start')} onPress={start} />
  )
}
