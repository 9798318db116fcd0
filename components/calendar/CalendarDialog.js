import chunk from 'lodash/chunk'
import range from 'lodash/range'
import { useState } from 'react'
import { Pressable, View } from 'react-native'
import { useWords } from '../../utils/useWords'
import RoundButton from '../controls/RoundButton'
import AppDialog from '../dialogs/AppDialog'
import AppText from '../display/AppText'

const YEARS = { first: 1950, last: 2100 }

const isoDate = (year, month, day) =>
  new Date(Date.UTC(year, month - 1, day)).toISOString().slice(0, 10)
const daysIn = (year, month) => new Date(Date.UTC(year, month, 0)).getUTCDate()

function Grid({ cells, columns }) {
  return chunk(cells, columns).map((row, rowIndex) => (
    <View key={rowIndex} className='flex-row'>
      {range(columns).map((column) => (
        <View key={column} className='flex-1'>
          {row[column]}
        </View>
      ))}
    </View>
  ))
}

function Cell({ text, label, isChosen, onPress }) {
  return (
    <Pressable
      role='button'
      aria-label={label}
      aria-current={isChosen ? 'date' : undefined}
      onPress={onPress}
      className={`min-h-11 items-center justify-center rounded-xl active:opacity-60 ${isChosen ? 'bg-action' : ''}`}
    >
      <AppText variant='detail' color='ink' maxFontSizeMultiplier={1.2}>
        {text}
      </AppText>
    </Pressable>
  )
}

// Chooses a date; all are 'YYYY-MM-DD'. People compare seasons here and weekdays do not matter, so
// it lists months and days, and any day of a year is two taps away.
export default function CalendarDialog({ date, today, onChoose, onClose }) {
  const { t, formats } = useWords('common')
  const [year, setYear] = useState(Number(date.slice(0, 4)))
  const [month, setMonth] = useState(Number(date.slice(5, 7)))

  function choose(chosen) {
    onClose()
    onChoose(chosen)
  }

  const shortcuts = [today, isoDate(year, 6, 21), isoDate(year, 12, 21)].map((each, at) => (
    <Cell
      key={at}
      text={at ? formats.date(each, 'short') : t('date.today')}
      label={at ? t('date.solstice', { date: formats.date(each, 'short') }) : t('date.today')}
      onPress={() => choose(each)}
    />
  ))
  const months = range(1, 13).map((each) => (
    <Cell
      key={each}
      text={formats.month(each, 'monthShort')}
      label={formats.month(each)}
      isChosen={each === month}
      onPress={() => setMonth(each)}
    />
  ))
  const days = range(1, daysIn(year, month) + 1).map((day) => {
    const each = isoDate(year, month, day)
    return (
      <Cell
        key={day}
        text={day}
        label={formats.date(each)}
        isChosen={each === date}
        onPress={() => choose(each)}
      />
    )
  })
  const yearButton = (years, icon, label) => (
    <RoundButton
      icon={icon}
      label={label}
      disabled={year + years < YEARS.first || year + years > YEARS.last}
      onPress={() => setYear(year + years)}
    />
  )

  return (
    <AppDialog title={t('date.choose')} onDismiss={onClose}>
      <View className='-mx-3 rounded-xl bg-raised'>
        <Grid cells={shortcuts} columns={3} />
      </View>
      <View className='flex-row items-center justify-between'>
        {yearButton(-1, 'chevron-back', t('date.previousYear'))}
        <AppText variant='heading' testID='calendar-year'>
          {year}
        </AppText>
        {yearButton(1, 'chevron-forward', t('date.nextYear'))}
      </View>
      <View className='-mx-3 rounded-xl bg-raised'>
        <Grid cells={months} columns={6} />
      </View>
      <View className='-mx-3'>
        <Grid cells={days} columns={7} />
      </View>
    </AppDialog>
  )
}
