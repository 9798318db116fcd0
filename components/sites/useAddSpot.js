import { useNavigation } from '@react-navigation/native'
import pick from 'lodash/pick'
import { useTranslation } from 'react-i18next'
import { listSites, newId } from '../../services/store'
import { captureStack } from '../../utils/routes'
import { useSurveyActions } from '../../utils/surveys'

const INHERITED = [
  'lat',
  'lon',
  'altitudeM',
  'tzId',
  'subject',
  'panel',
  'lensHeightM',
  'growingMonths',
  'practice',
]

// Gives a function that adds a spot beside a project, and opens Capture on it. A project that stood
// alone gives its name to their new site.
export function useAddSpot() {
  const { t } = useTranslation('sites')
  const { reset } = useNavigation()
  const { createProject, updateProject } = useSurveyActions()
  return async (project) => {
    const site = { siteId: project.siteId ?? newId(), siteName: project.siteName ?? project.name }
    if (!project.siteId) await updateProject(project.id, site)
    const { projects } = (await listSites()).find(({ siteId }) => siteId === site.siteId)
    let number = projects.length + 1
    while (projects.some(({ name }) => name === t('spotName', { number }))) number++
    const { id } = await createProject({
      ...pick(project, INHERITED),
      ...site,
      name: t('spotName', { number }),
    })
    reset(captureStack(id))
  }
}
