import { useNavigation } from '@react-navigation/native'
import pick from 'lodash/pick'
import { useTranslation } from 'react-i18next'
import { captureStack } from '../../utils/routes'
import { useSurveyActions } from '../../utils/surveys'

const PLACE = ['lat', 'lon', 'altitudeM', 'tzId', 'practice']
const SUBJECT = ['subject', 'panel', 'lensHeightM', 'growingMonths']

// Gives a function that adds a spot beside a project, with its place and subject, and opens Capture on it.
export function useAddSpot() {
  const { t } = useTranslation('sites')
  const { reset } = useNavigation()
  const { addSpot } = useSurveyActions()
  return async (project) => {
    const { id } = await addSpot(project, (spots) => {
      let number = spots.length + 1
      while (spots.some((spot) => spot?.name === t('spotName', { number }))) number++
      return { ...pick(project, PLACE, SUBJECT), name: t('spotName', { number }) }
    })
    reset(captureStack(id))
  }
}
