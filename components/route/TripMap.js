import { useMemo, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'
import { usePreferences } from '../../utils/preferences'
import ActionButton from '../controls/ActionButton'
import AppDialog from '../dialogs/AppDialog'
import AppText from '../display/AppText'
import MapSurface from './map/MapSurface'
import { boundsAround } from './map/viewport'

// A long press fills the first empty end, and asks which to move once both are set.
export default function TripMap({ start, dest, polyline }) {
  const { t } = useTranslation('route')
  const { osrmUrl, photonUrl } = usePreferences()
  const [pressed, setPressed] = useState(null)
  // The map goes to a place that was searched for, but stays put under a press.
  const searched = [start.point, dest.point].find((point) => point?.label)
  const focus = polyline ?? searched
  const bounds = useMemo(
    () => boundsAround(focus?.label ? [[focus.lat, focus.lon]] : focus),
    [focus]
  )

  function press(point) {
    const empty = [start, dest].find((end) => !end.point)
    if (empty) empty.choose(point)
    else setPressed(point)
  }

  const moveButton = (end, label) => (
    <ActionButton
      tone='secondary'
      label={label}
      onPress={() => {
        end.choose(pressed)
        setPressed(null)
      }}
    />
  )

  return (
    <View className='overflow-hidden rounded-2xl bg-panel'>
      <MapSurface
        bounds={bounds}
        polyline={polyline}
        start={start.point}
        dest={dest.point}
        onLongPress={press}
      >
        <View className='shrink grow px-3 py-2'>
          <AppText variant='detail' color='ink'>
            {t('mapHint')}
          </AppText>
          <AppText variant='detail'>
            {t(osrmUrl || photonUrl ? 'creditWithServers' : 'credit')}
          </AppText>
        </View>
      </MapSurface>
      {pressed && (
        <AppDialog title={t('usePoint')} onDismiss={() => setPressed(null)}>
          {moveButton(start, t('asStart'))}
          {moveButton(dest, t('asDest'))}
          <ActionButton tone='quiet' label={t('common:cancel')} onPress={() => setPressed(null)} />
        </AppDialog>
      )}
    </View>
  )
}
