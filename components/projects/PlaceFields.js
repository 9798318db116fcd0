import { View } from 'react-native'
import { placeFields } from '../../utils/projectDraft'
import { useLocating } from '../../utils/useLocating'
import { useWords } from '../../utils/useWords'
import ActionButton from '../controls/ActionButton'
import ChoiceChips from '../controls/ChoiceChips'
import { SettingRow } from '../controls/Rows'
import TextField from '../controls/TextField'
import Notice from '../display/Notice'

// The coordinates, echoed back as they were understood, and the zone where there is a choice.
export default function PlaceFields({ draft, reading, error, isNew, onChange }) {
  const { t, formats } = useWords('projects')
  const { place, zones, tzId, placeZone } = reading
  const { state, locate, cancel } = useLocating({
    atOnce: isNew,
    onFound: (position) => onChange({ ...placeFields(position), tzId: null }),
  })

  function type(coordinates) {
    // A late position must not replace what was typed.
    cancel()
    onChange({ coordinates })
  }

  const echo = place && [
    formats.coordinates(place),
    place.altitudeM !== null && formats.length(place.altitudeM, 0),
    formats.zone(tzId),
  ]
  const zoneOptions = zones.map((zone) => ({
    value: zone,
    label:
      zone === placeZone ? t('form.zoneOfPlace', { zone: formats.zone(zone) }) : formats.zone(zone),
  }))

  return (
    <View className='gap-2'>
      <TextField
        label={t('form.coordinates')}
        value={draft.coordinates}
        onChangeText={type}
        autoCorrect={false}
        autoCapitalize='none'
        error={error}
        hint={echo ? echo.filter(Boolean).join(' · ') : t('form.coordinatesHint')}
      />
      {state && (
        <Notice tone={state === 'locating' ? 'info' : 'warning'} text={t(`location.${state}`)} />
      )}
      {state !== 'locating' && (!isNew || draft.coordinates !== draft.known?.coordinates) && (
        <ActionButton tone='secondary' icon='locate' label={t('form.locate')} onPress={locate} />
      )}
      {zones.length > 1 && (
        <SettingRow label={t('form.zoneDiffers')}>
          <ChoiceChips
            label={t('form.zone')}
            options={zoneOptions}
            value={tzId}
            onChange={(chosen) => onChange({ tzId: chosen, zonePlace: place })}
          />
        </SettingRow>
      )}
    </View>
  )
}
