import { useState } from 'react'
import { useTranslation } from 'react-i18next'
import { newId } from '../../services/store'
import { useSites, useSurveyActions } from '../../utils/surveys'
import ActionButton from '../controls/ActionButton'
import { LinkRow } from '../controls/Rows'
import AppDialog from '../dialogs/AppDialog'
import NameDialog from '../dialogs/NameDialog'

// Moves a project into a site, into a new one, or out of its own.
export default function SiteDialog({ project, onClose }) {
  const { t } = useTranslation('sites')
  const { data: sites = [] } = useSites()
  const { updateProject } = useSurveyActions()
  const [isNaming, setIsNaming] = useState(false)
  const join = (siteId, siteName) => updateProject(project.id, { siteId, siteName }).then(onClose)
  if (isNaming)
    return (
      <NameDialog
        title={t('new')}
        name={project.name}
        onSave={(name) => join(newId(), name)}
        onClose={onClose}
      />
    )
  return (
    <AppDialog title={t('choose')} text={t('explain')} onDismiss={onClose}>
      {sites
        .filter(({ siteId }) => siteId !== project.siteId)
        .map(({ siteId, siteName }) => (
          <LinkRow
            key={siteId}
            icon='albums-outline'
            label={siteName}
            onPress={() => join(siteId, siteName)}
          />
        ))}
      <ActionButton
        tone='secondary'
        icon='add'
        label={t('new')}
        onPress={() => setIsNaming(true)}
      />
      {project.siteId && (
        <ActionButton tone='secondary' label={t('leave')} onPress={() => join(null, null)} />
      )}
    </AppDialog>
  )
}
