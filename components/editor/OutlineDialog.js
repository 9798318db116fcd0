import { useState } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'
import { countGraphemes } from 'unicode-segmenter/grapheme'
import { SURVEY_LIMITS } from '../../engine/app'
import ActionButton from '../controls/ActionButton'
import { CheckRow } from '../controls/Rows'
import TextField from '../controls/TextField'
import AppDialog from '../dialogs/AppDialog'

// One outline's label and kind. Each change takes effect at once; the label as its field is left.
export default function OutlineDialog({ polygon, title, isExtraShot, editor, onClose }) {
  const { t } = useTranslation('editor')
  const [text, setText] = useState(polygon.label ?? '')
  const label = text.replace(/\s+/g, ' ').trim()
  const isTooLong = countGraphemes(label) > SURVEY_LIMITS.labelCharacters

  function keepLabel() {
    const kept = editor.outlines().find(({ id }) => id === polygon.id)
    if (!kept || isTooLong || label === (kept.label ?? '')) return
    editor.updateOutline(polygon.id, { label: label || null })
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
        defaultValue={polygon.label ?? ''}
        error={isTooLong ? t('storage:errors.labelTooLong') : undefined}
        returnKeyType='done'
        onChangeText={setText}
        onBlur={keepLabel}
        onSubmitEditing={keepLabel}
      />
      {!isExtraShot && (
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
