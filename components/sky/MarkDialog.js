import { useState } from 'react'
import { useTranslation } from 'react-i18next'
import { countGraphemes } from 'unicode-segmenter/grapheme'
import { boxRing, clamp, equatorDeg, SURVEY_LIMITS, wrapDeg } from '../../engine/app'
import { useFormats } from '../../utils/formats'
import ActionButton from '../controls/ActionButton'
import Stepper from '../controls/Stepper'
import TextField from '../controls/TextField'
import AppDialog from '../dialogs/AppDialog'

const BOX_STEPS = {
  bearingDeg: (deg, step) => wrapDeg(deg + 10 * step),
  widthDeg: (deg, step) => clamp(deg + 10 * step, 10, 170),
  topDeg: (deg, step) => clamp(deg + 5 * step, 5, 85),
}

// What every mark's dialog has: its name, where it is if it was not circled, and Save and Delete.
// Children are the fields of its kind. readFields() gives them, or null while one is refused.
export default function MarkDialog({
  title,
  mark,
  lat,
  readFields,
  onSave,
  onDelete,
  onClose,
  children,
}) {
  const { t } = useTranslation('editor')
  const formats = useFormats()
  const [text, setText] = useState(mark.name ?? '')
  const [box, setBox] = useState({ bearingDeg: equatorDeg(lat), widthDeg: 40, topDeg: 45 })
  const needsBox = mark.kind !== 'building' && !mark.ring
  const name = text.replace(/\s+/g, ' ').trim()
  const isTooLong = countGraphemes(name) > SURVEY_LIMITS.labelCharacters

  function save() {
    const fields = readFields()
    if (!fields || isTooLong) return
    return onSave({
      ...mark,
      ...fields,
      name: name || null,
      ...(needsBox && { ring: boxRing(box) }),
    })
  }
  const boxStepper = ([part, stepped]) => (
    <Stepper
      key={part}
      label={t(`mark.${part}`)}
      value={`${box[part]}°${part === 'bearingDeg' ? ` ${formats.compassPoint(box[part])}` : ''}`}
      onStep={(step) => setBox({ ...box, [part]: stepped(box[part], step) })}
    />
  )
  return (
    <AppDialog title={title}>
      <TextField
        label={t('mark.name')}
        defaultValue={mark.name ?? ''}
        error={isTooLong ? t('storage:errors.labelTooLong') : undefined}
        returnKeyType='done'
        onChangeText={setText}
      />
      {needsBox && Object.entries(BOX_STEPS).map(boxStepper)}
      {children}
      <ActionButton label={t('common:save')} onPress={save} />
      {onDelete && <ActionButton tone='danger' label={t('common:delete')} onPress={onDelete} />}
      <ActionButton tone='secondary' label={t('common:cancel')} onPress={onClose} />
    </AppDialog>
  )
}
