import { useState } from 'react'
import { boxRing, clamp, equatorDeg, wrapDeg } from '../../engine/app'
import { useWords } from '../../utils/useWords'
import ActionButton from '../controls/ActionButton'
import Stepper from '../controls/Stepper'
import TextField from '../controls/TextField'
import { useLabelField } from '../controls/useLabelField'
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
  const { t, formats } = useWords('editor')
  const [box, setBox] = useState({ bearingDeg: equatorDeg(lat), widthDeg: 40, topDeg: 45 })
  const needsBox = mark.kind !== 'building' && !mark.ring
  const { label: name, isTooLong, fieldProps } = useLabelField(mark.name)

  function save() {
    const fields = readFields()
    if (!fields || isTooLong) return
    return onSave({ ...mark, ...fields, name, ...(needsBox && { ring: boxRing(box) }) })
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
      <TextField label={t('mark.name')} {...fieldProps} />
      {needsBox && Object.entries(BOX_STEPS).map(boxStepper)}
      {children}
      <ActionButton label={t('common:save')} onPress={save} />
      {onDelete && <ActionButton tone='danger' label={t('common:delete')} onPress={onDelete} />}
      <ActionButton tone='secondary' label={t('common:cancel')} onPress={onClose} />
    </AppDialog>
  )
}
