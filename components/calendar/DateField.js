import { useState } from 'react'
import { View } from 'react-native'
import { addDays } from '../../engine/app'
import { useWords } from '../../utils/useWords'
import ActionButton from '../controls/ActionButton'
import RoundButton from '../controls/RoundButton'
import CalendarDialog from './CalendarDialog'

// A day back, a calendar and a day on. `date` and `today` are 'YYYY-MM-DD'.
export default function DateField({ date, today, onChange }) {
  const { t, formats } = useWords('common')
  const [isChoosing, setIsChoosing] = useState(false)
  const stepButton = (days, icon, label) => (
    <RoundButton icon={icon} label={label} onPress={() => onChange(addDays(date, days))} />
  )
  return (
    <View className='flex-row items-center gap-2'>
      {stepButton(-1, 'chevron-back', t('date.previous'))}
      <ActionButton
        tone='secondary'
        icon='calendar-outline'
        label={formats.date(date)}
        aria-label={t('date.current', { date: formats.date(date) })}
        onPress={() => setIsChoosing(true)}
        className='flex-1'
      />
      {stepButton(1, 'chevron-forward', t('date.next'))}
      {isChoosing && (
        <CalendarDialog
          date={date}
          today={today}
          onChoose={onChange}
          onClose={() => setIsChoosing(false)}
        />
      )}
    </View>
  )
}
