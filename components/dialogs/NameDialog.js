import { useState } from 'react'
import { useTranslation } from 'react-i18next'
import { ProjectName } from '../../engine/app'
import { usePress } from '../../utils/mutations'
import { textError } from '../../utils/projectDraft'
import TextField from '../controls/TextField'
import ConfirmDialog from './ConfirmDialog'

// Asks for the name of a project or a site, and closes once onSave(name) has stored it.
export default function NameDialog({ title, name: start, onSave, onClose }) {
  const { t } = useTranslation('projects')
  const [name, setName] = useState(start)
  const error = textError(ProjectName, name)
  const [save] = usePress(async () => {
    if (error) return
    await onSave(name)
    onClose()
  })
  return (
    <ConfirmDialog
      title={title}
      tone='primary'
      confirmLabel={t('common:save')}
      onConfirm={save}
      onDismiss={onClose}
    >
      <TextField
        label={t('form.name')}
        defaultValue={start}
        onChangeText={setName}
        onSubmitEditing={save}
        error={error && t(error)}
        autoFocus
      />
    </ConfirmDialog>
  )
}
