import Slider from '@react-native-community/slider'
import { View } from 'react-native'
import { SLOT_MINUTES, SLOTS_PER_DAY } from '../../engine/app'
import { PALETTE } from '../../utils/palette'
import { useWords } from '../../utils/useWords'
import DateField from '../calendar/DateField'
import RoundButton from '../controls/RoundButton'

const LAST_MINUTES = (SLOTS_PER_DAY - 1) * SLOT_MINUTES

// A slider for the time of day, and a field for the date. `time` is from useLiveTime.
export default function TimeControls({ time: { date, today, minutes, choose } }) {
  const { t, formats } = useWords('live')
  const slotMinutes = minutes - (minutes % SLOT_MINUTES)
  const stepButton = (icon, label, toMinutes) => (
    <RoundButton
      icon={icon}
      label={label}
      disabled={toMinutes < 0 || toMinutes > LAST_MINUTES}
      onPress={() => choose({ minutes: toMinutes })}
    />
  )
  return (
    <View className='gap-1 px-4 py-2'>
      <View className='flex-row items-center gap-2'>
        {stepButton('remove', t('earlier'), (Math.ceil(minutes / SLOT_MINUTES) - 1) * SLOT_MINUTES)}
        <Slider
          testID='time-slider'
          // A phone's slider reads these two, and a browser's the aria values.
          accessibilityLabel={t('time')}
          accessibilityValue={{ text: formats.time(minutes) }}
          aria-valuemin={0}
          aria-valuemax={LAST_MINUTES}
          aria-valuenow={slotMinutes}
          aria-valuetext={formats.time(minutes)}
          style={{ flex: 1, height: 44 }}
          minimumValue={0}
          maximumValue={LAST_MINUTES}
          step={SLOT_MINUTES}
          value={slotMinutes}
          tapToSeek
          onValueChange={(value) => choose({ minutes: Math.round(value) })}
          minimumTrackTintColor={PALETTE.shade}
          maximumTrackTintColor={PALETTE.shade}
          thumbTintColor={PALETTE.sun}
        />
        {stepButton('add', t('later'), slotMinutes + SLOT_MINUTES)}
      </View>
      <DateField date={date} today={today} onChange={(chosen) => choose({ date: chosen })} />
    </View>
  )
}
