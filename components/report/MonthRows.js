import { useWindowDimensions, View } from 'react-native'
import AppText from '../common/AppText'
import { useWords } from './wording'

const NAME_WIDTH = 40

// Solid as far as is certain, tinted up to the estimate, and outlined to the top of the range.
function RangeBar({ bar: [low, estimate, high] }) {
  const layer = (share, classes) => (
    <View
      className={`absolute h-full rounded-sm ${classes}`}
      style={{ width: `${share * 100}%` }}
    />
  )
  return (
    <View className='h-3 flex-1 rounded-sm bg-raised'>
      {high > low && layer(high, 'border border-sun')}
      {high > low && layer(estimate, 'bg-sun opacity-40')}
      {layer(low, 'bg-sun')}
    </View>
  )
}

// Twelve months, each { text, rangeText (or null), bar: [low, estimate, high] from 0 to 1 }.
export default function MonthRows({ months }) {
  const { t, formats } = useWords()
  const { fontScale } = useWindowDimensions()
  const hasRanges = months.some(({ rangeText }) => rangeText)
  return (
    <View className='gap-2'>
      {months.map(({ text, rangeText, bar }, month) => (
        <View key={month} accessible testID='month-row' className='flex-row items-center gap-3'>
          <AppText variant='detail' style={{ width: NAME_WIDTH * fontScale }}>
            {formats.month(month + 1, 'monthShort')}
          </AppText>
          <RangeBar bar={bar} />
          <View
            className={`flex-row flex-wrap justify-end gap-x-1.5 ${hasRanges ? 'w-[36%]' : 'w-[22%]'}`}
          >
            <AppText variant='detail' color='ink'>
              {text}
            </AppText>
            {rangeText && <AppText variant='detail'>{`(${rangeText})`}</AppText>}
          </View>
        </View>
      ))}
      {hasRanges && <AppText variant='detail'>{t('year.rangeKey')}</AppText>}
    </View>
  )
}
