import { useTranslation } from 'react-i18next'
import { useSurveyActions } from '../../utils/surveys'
import { useToast } from '../../utils/toasts'

// Gives a function that saves some projects as one file, and says if that left out a photo.
export function useSaveFile() {
  const { t } = useTranslation('handOver')
  const showToast = useToast()
  const { exportProjects } = useSurveyActions()
  return async (projectIds) => {
    const count = await exportProjects(projectIds)
    if (count > 0) showToast(t('lostPhotos', { count }))
  }
}
