import { useTranslation } from 'react-i18next'
import { FlatList, View } from 'react-native'
import { useIsConnected } from '../../services/network'
import { Heading } from '../display/AppText'
import Notice from '../display/Notice'
import DepartureFields from './DepartureFields'
import PlaceField from './PlaceField'
import RequestStatus from './RequestStatus'
import SampleRow from './SampleRow'
import TripMap from './TripMap'
import TripSummary from './TripSummary'
import { useTrip } from './useTrip'

// The form, the map and the summary scroll with the samples, of which there may be thousands.
export default function TripPlanner({ saved }) {
  const { t } = useTranslation('route')
  const isConnected = useIsConnected() !== false
  const { start, dest, departMs, setDepartMs, clock, trip, isCurrent, request } = useTrip(
    saved,
    isConnected
  )

  const header = (
    <View className='gap-3'>
      {!isConnected && (
        <Notice tone='warning' icon='cloud-offline' title={t('offline')} text={t('offlineText')} />
      )}
      <PlaceField label={t('start')} end={start} isConnected={isConnected} />
      <PlaceField label={t('dest')} end={dest} isConnected={isConnected} />
      <RequestStatus {...request} />
      <TripMap start={start} dest={dest} polyline={trip?.polyline} />
      <DepartureFields departMs={departMs} clock={clock} onChange={setDepartMs} />
      {trip && <TripSummary trip={trip} isCurrent={isCurrent} />}
      {trip && <Heading>{t('samples')}</Heading>}
    </View>
  )

  return (
    <FlatList
      data={trip?.samples}
      keyExtractor={(sample) => String(sample.t)}
      renderItem={({ item }) => <SampleRow sample={item} departMs={departMs} tzId={clock.tzId} />}
      ListHeaderComponent={header}
      windowSize={5}
      // On Android, clipping takes the focus from a field in the header.
      removeClippedSubviews={false}
      keyboardShouldPersistTaps='handled'
      contentContainerClassName='px-4 pb-6 pt-1'
    />
  )
}
