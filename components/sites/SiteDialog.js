import { useState } from 'react'
import { useTranslation } from 'react-i18next'
import { useSites, useSurveyActions } from '../../utils/surveys'
import ActionButton from '../controls/ActionButton'
import { LinkRow } from '../controls/Rows'
import AppDialog from '../dialogs/AppDialog'
import NameDialog from '../dialogs/NameDialog'

// Moves a project into a site, into a new one, or out of its own.
export default function SiteDialog({ project, onClose }) {
  const { t } = useTranslation('sites')
  const { data: sites = [] } = useSites()
  const { joinSite, leaveSite } = useSurveyActions()
  const [isNaming, setIsNaming] = useState(false)
  const join = (site) => joinSite(project.id, site).then(onClose)
  if (isNaming)
    return (
      <NameDialog
        title={t('new')}
        name={project.name}
        onSave={(name) => join({ name })}
        onClose={onClose}
      />
    )
  return (
    <AppDialog title={t('choose')} text={t('explain')} onDismiss={onClose}>
      {sites
        .filter(({ id }) => id !== project.siteId)
        .map((site) => (
          <LinkRow
            key={site.id}
            icon='albums-outline'
            label={site.name}
            onPress={() => join(site)}
          />
        ))}
      <ActionButton
        tone='secondary'
        icon='add'
        label={t('new')}
        onPress={() => setIsNaming(true)}
      />
      {project.siteId && (
        <ActionButton
          tone='secondary'
          label={t('leave')}
          onPress={() => leaveSite(project.id).then(onClose)}
        />
      )}
    </AppDialog>
  )
}
