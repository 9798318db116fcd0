import { useState } from 'react'
import { useTranslation } from 'react-i18next'
import { useSurveyActions } from '../../utils/surveys'
import ActionButton from '../controls/ActionButton'
import AppDialog from '../dialogs/AppDialog'
import ConfirmDialog from '../dialogs/ConfirmDialog'
import NameDialog from '../dialogs/NameDialog'
import SiteDialog from '../sites/SiteDialog'

// Rename, Site and Delete for an entry of the project list.
export default function ProjectMenu({ entry, onClose }) {
  const { t } = useTranslation('projects')
  const { deleteProject, refreshAll, updateProject } = useSurveyActions()
  const [step, setStep] = useState('menu')

  // It may be whole, and the user cannot even see which project it is.
  if (entry.problem === 'readFailed') {
    return (
      <AppDialog title={entry.name} text={t('unread')} onDismiss={onClose}>
        <ActionButton label={t('common:retry')} onPress={() => refreshAll().then(onClose)} />
      </AppDialog>
    )
  }
  if (step === 'rename') {
    const rename = (name) => updateProject(entry.id, { name })
    return (
      <NameDialog title={t('menu.rename')} name={entry.name} onSave={rename} onClose={onClose} />
    )
  }
  if (step === 'site') return <SiteDialog project={entry.project} onClose={onClose} />
  if (step === 'delete') {
    return (
      <ConfirmDialog
        title={t('menu.deleteTitle', { name: entry.name })}
        text={t('menu.deleteText')}
        confirmLabel={t('common:delete')}
        onConfirm={() => deleteProject(entry.id).then(onClose)}
        onDismiss={onClose}
      />
    )
  }
  const button = (name, icon, key) => (
    <ActionButton tone='secondary' icon={icon} label={t(key)} onPress={() => setStep(name)} />
  )
  // Delete stands last, where the confirmation has Cancel, so that a double tap deletes nothing.
  return (
    <AppDialog title={entry.name} onDismiss={onClose}>
      {!entry.problem && button('rename', 'pencil', 'menu.rename')}
      {!entry.problem && button('site', 'albums-outline', 'sites:choose')}
      {button('delete', 'trash-outline', 'common:delete')}
    </AppDialog>
  )
}
