import { useWindowDimensions, View } from 'react-native'
import AppText from '../display/AppText'

const NAME_WIDTH = 38

// Solid to the foot of the range, tinted up to the estimate, and outlined to the top of the range.
export function RangeBar({ bar: [low, estimate, high] }) {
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

// Twelve of tabFigures.js's rows.
export default function MonthRows({ months }) {
  const { fontScale } = useWindowDimensions()
  return (
    <View className='gap-2'>
      {months.map(({ name, figure, range, bar }) => (
        <View key={name} accessible testID='month-row' className='flex-row items-center gap-2'>
          <AppText variant='detail' style={{ width: NAME_WIDTH * fontScale }}>
            {name}
          </AppText>
          <RangeBar bar={bar} />
          <AppText variant='detail' color='ink' className='w-[56%] text-right'>
            {figure}
            {range && <AppText variant='note' color='muted'>{` (${range})`}</AppText>}
          </AppText>
        </View>
      ))}
    </View>
  )
}
