import { memo } from 'react'
import { View } from 'react-native'
import { localClock } from '../../engine/app'
import { useWords } from '../../utils/useWords'
import AppText from '../display/AppText'
import Icon from '../display/Icon'

// The vehicle from above, heading up the screen, with the sun at its bearing.
function SunDial({ relativeDeg }) {
  return (
    <View className='h-10 w-10 items-center justify-center rounded-full border border-line'>
      <Icon name='arrow-up' size={16} color='muted' />
      <View
        className='absolute h-12 w-12 items-center'
        style={{ transform: [{ rotate: `${relativeDeg}deg` }] }}
      >
        <View className='h-3 w-3 rounded-full bg-sun' />
      </View>
    </View>
  )
}

export default memo(function SampleRow({ sample, departMs, tzId }) {
  const { t, formats } = useWords('route')
  const { side, relativeDeg, sunElDeg } = sample
  const { date, minutes } = localClock(departMs + sample.t * 1000, tzId)
  const angles = { turn: formats.number(Math.abs(relativeDeg)), height: formats.number(sunElDeg) }
  return (
    <View
      accessible
      testID='sample'
      className='flex-row items-center gap-4 border-b border-raised py-2'
    >
      <View className='min-w-16'>
        <AppText variant='strong'>{formats.time(minutes)}</AppText>
        <AppText variant='detail'>{formats.date(date, 'short')}</AppText>
      </View>
      <View className='flex-1'>
        <AppText>{t(`sides.${side}`)}</AppText>
        {side !== 'Night' && (
          <AppText variant='detail'>{t(relativeDeg < 0 ? 'toLeft' : 'toRight', angles)}</AppText>
        )}
      </View>
      <View className='w-12 items-center'>
        {side === 'Night' ? (
          <Icon name='moon' color='muted' />
        ) : (
          <SunDial relativeDeg={relativeDeg} />
        )}
      </View>
    </View>
  )
})
