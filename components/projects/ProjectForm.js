import isEqual from 'lodash/isEqual'
import omitBy from 'lodash/omitBy'
import { useEffect, useEffectEvent, useRef, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { Keyboard } from 'react-native'
import { usePreferences } from '../../utils/preferences'
import { readDraft } from '../../utils/projectDraft'
import ActionButton from '../controls/ActionButton'
import ChoiceChips from '../controls/ChoiceChips'
import { SettingRow } from '../controls/Rows'
import TextField from '../controls/TextField'
import LeaveGuard from '../dialogs/LeaveGuard'
import Panel from '../display/Panel'
import ScreenFrame from '../shell/ScreenFrame'
import PlaceFields from './PlaceFields'

const SUBJECT_ICONS = {
  bed: 'leaf-outline',
  pot: 'flower-outline',
  seat: 'cafe-outline',
  window: 'browsers-outline',
  panel: 'flash-outline',
}

// What would be lost by leaving. A position that the phone filled in can be found again.
const typedPart = ({ known, coordinates, ...rest }) => ({
  ...rest,
  coordinates: coordinates === known?.coordinates ? '' : coordinates,
})

// onSave(fields) stores the project, and onSaved gets what it returned. It is given only the fields that
// have changed, since another tab may have changed the rest.
export default function ProjectForm({ title, firstDraft, isNew, onSave, onSaved }) {
  const { t } = useTranslation('projects')
  const preferences = usePreferences()
  const scrollRef = useRef(null)
  const [start] = useState(firstDraft)
  const [draft, setDraft] = useState(start)
  const [showsErrors, setShowsErrors] = useState(false)
  const [saved, setSaved] = useState(null)

  const reading = readDraft(draft, preferences)
  const change = (patch) => setDraft((current) => ({ ...current, ...patch }))
  const errorOf = (field) => showsErrors && reading.errors[field] && t(reading.errors[field])
  const textProps = (field) => ({
    value: draft[field],
    error: errorOf(field),
    onChangeText: (text) => change({ [field]: text }),
  })

  const hasUnsavedText = !saved && !isEqual(typedPart(draft), typedPart(start))

  // Leaves from an effect, since LeaveGuard lets go only at the render after the save.
  const leave = useEffectEvent(() => onSaved(saved.result))
  useEffect(() => {
    if (saved) leave()
  }, [saved])

  async function save() {
    if (saved) return
    Keyboard.dismiss()
    setShowsErrors(true)
    const before = readDraft(start, preferences).fields
    const changed = omitBy(reading.fields, (value, field) => value === before?.[field])
    if (reading.fields) setSaved({ result: await onSave(changed) })
    else if (reading.errors.name || reading.errors.coordinates) scrollRef.current.scrollTo({ y: 0 })
    else scrollRef.current.scrollToEnd()
  }

  const subjects = Object.entries(SUBJECT_ICONS).map(([value, icon]) => ({
    value,
    icon,
    label: t(`subjects.${value}.name`),
  }))

  return (
    <ScreenFrame
      title={title}
      scrollRef={scrollRef}
      footer={<ActionButton label={t('common:save')} onPress={save} />}
    >
      <Panel>
        <TextField
          label={t('form.name')}
          placeholder={t('form.namePlaceholder')}
          {...textProps('name')}
        />
        <PlaceFields
          draft={draft}
          reading={reading}
          error={errorOf('coordinates')}
          isNew={isNew}
          onChange={change}
        />
      </Panel>
      <Panel>
        <SettingRow label={t('form.subject')} hint={t(`subjects.${draft.subject}.hold`)}>
          <ChoiceChips
            label={t('form.subject')}
            options={subjects}
            value={draft.subject}
            onChange={(subject) => change({ subject })}
          />
        </SettingRow>
        <TextField
          label={t('form.height', { unit: t(`form.unit.${preferences.units}`) })}
          hint={t('form.heightHint')}
          inputMode='decimal'
          {...textProps('height')}
        />
        <TextField label={t('form.note')} multiline numberOfLines={3} {...textProps('note')} />
      </Panel>
      <LeaveGuard
        isUnsaved={hasUnsavedText}
        title={t('form.discardTitle')}
        confirmLabel={t('form.discard')}
        cancelLabel={t('form.keep')}
      />
    </ScreenFrame>
  )
}
