import { useState } from 'react'
import { useTranslation } from 'react-i18next'
import { ProjectName } from '../../engine/app'
import { textError } from '../../utils/projectDraft'
import { useSurveyActions } from '../../utils/surveys'
import { usePress } from '../../utils/mutations'
import ActionButton from '../common/ActionButton'
import AppDialog from '../common/AppDialog'
import ConfirmDialog from '../common/ConfirmDialog'
import TextField from '../common/TextField'

function RenameDialog({ entry, onClose }) {
  const { t } = useTranslation('projects')
  const { updateProject } = useSurveyActions()
  const [name, setName] = useState(entry.name)
  const error = textError(ProjectName, name)
  const [rename] = usePress(async () => {
    if (error) return
    await updateProject(entry.id, { name })
    onClose()
  })
  return (
    <ConfirmDialog
      title={t('menu.rename')}
      tone='primary'
      confirmLabel={t('common:save')}
      onConfirm={rename}
      onDismiss={onClose}
    >
      <TextField
        label={t('form.name')}
        defaultValue={entry.name}
        onChangeText={setName}
        onSubmitEditing={rename}
        error={error && t(error)}
        autoFocus
      />
    </ConfirmDialog>
  )
}

// Rename and Delete for an entry of the project list.
export default function ProjectMenu({ entry, onClose }) {
  const { t } = useTranslation('projects')
  const { deleteProject } = useSurveyActions()
  const [step, setStep] = useState('menu')

  if (step === 'rename') return <RenameDialog entry={entry} onClose={onClose} />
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
  // Delete stands last, where the confirmation has Cancel, so that a double tap deletes nothing.
  return (
    <AppDialog title={entry.name} onDismiss={onClose}>
      {!entry.problem && (
        <ActionButton
          tone='secondary'
          icon='pencil'
          label={t('menu.rename')}
          onPress={() => setStep('rename')}
        />
      )}
      <ActionButton
        tone='secondary'
        icon='trash-outline'
        label={t('common:delete')}
        onPress={() => setStep('delete')}
      />
    </AppDialog>
  )
}
