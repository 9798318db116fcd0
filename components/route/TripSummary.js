import { useMemo } from 'react'
import { View } from 'react-native'
import { sideShares } from '../../engine/app'
import { ESTIMATE_SPEED_M_PER_S } from '../../services/routing/builtIn'
import { useWords } from '../../utils/useWords'
import AppText from '../display/AppText'
import Panel from '../display/Panel'

// The share of time with the sun on each side. Unless `isCurrent`, the trip is an earlier one whose
// ends differ from the fields', so it always names them.
export default function TripSummary({ trip, isCurrent }) {
  const { t, formats } = useWords('route')
  const shares = useMemo(() => sideShares(trip, Date.parse(trip.departAt)), [trip])
  const speed = formats.distance(ESTIMATE_SPEED_M_PER_S * 3600)
  return (
    <Panel title={t('summary')} testID='trip-summary'>
      <View>
        {!isCurrent && (
          <AppText variant='caption' color='caution'>
            {t('lastRoute')}
          </AppText>
        )}
        <AppText>{t('ends', { start: trip.startLabel, dest: trip.destLabel })}</AppText>
        <AppText variant='detail'>
          {formats.distance(trip.distanceM)} · {formats.duration(trip.durationS / 60)}
        </AppText>
      </View>
      {Object.entries(shares).map(([side, percent]) => (
        <View key={side} accessible testID={`share-${side}`} className='gap-1'>
          <View className='flex-row items-baseline justify-between'>
            <AppText color={percent ? 'ink' : 'muted'}>{t(`sides.${side}`)}</AppText>
            <AppText variant='heading' color={percent ? 'ink' : 'muted'}>
              {formats.percent(percent / 100)}
            </AppText>
          </View>
          <View className='h-1.5 rounded-full bg-raised'>
            <View
              className={`h-1.5 rounded-full ${side === 'Night' ? 'bg-shade' : 'bg-sun'}`}
              style={{ width: `${percent}%` }}
            />
          </View>
        </View>
      ))}
      {trip.isEstimate && <AppText variant='detail'>{t('estimate', { speed })}</AppText>}
    </Panel>
  )
}
