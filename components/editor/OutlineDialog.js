import { useTranslation } from 'react-i18next'
import { View } from 'react-native'
import ActionButton from '../controls/ActionButton'
import { CheckRow } from '../controls/Rows'
import TextField from '../controls/TextField'
import { useLabelField } from '../controls/useLabelField'
import AppDialog from '../dialogs/AppDialog'

// The selected outline's label and kind. Changes apply at once, and the label when its field is
// left.
export default function OutlineDialog({ editor, title, onClose }) {
  const { t } = useTranslation('editor')
  const { selected: polygon, photo } = editor
  const { label, isTooLong, fieldProps } = useLabelField(polygon.label)

  function keepLabel() {
    const kept = editor.outlines().find(({ id }) => id === polygon.id)
    if (!kept || isTooLong || label === (kept.label || null)) return
    editor.updateOutline(polygon.id, { label })
  }

  function close() {
    if (isTooLong) return
    keepLabel()
    onClose()
  }

  function remove() {
    onClose()
    editor.removeOutline(polygon.id)
  }

  return (
    <AppDialog title={title} onDismiss={close}>
      <TextField
        label={t('label')}
        placeholder={t('labelExample')}
        {...fieldProps}
        onBlur={keepLabel}
        onSubmitEditing={keepLabel}
      />
      {photo.direction !== 'EXTRA' && (
        <CheckRow
          label={t('overhead.label')}
          value={Boolean(polygon.overhead)}
          onChange={(overhead) => editor.updateOutline(polygon.id, { overhead })}
        />
      )}
      <View className='flex-row gap-2'>
        <ActionButton
          className='flex-1'
          tone='secondary'
          label={t('flip')}
          onPress={() => editor.flip(polygon.id)}
        />
        <ActionButton
          className='flex-1'
          tone='danger'
          label={t('common:delete')}
          onPress={remove}
        />
      </View>
      <ActionButton label={t('common:done')} disabled={isTooLong} onPress={close} />
    </AppDialog>
  )
}
