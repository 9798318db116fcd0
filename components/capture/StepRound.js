import { Animated, View } from 'react-native'
import { useLap } from '../../utils/useLap'

const LAP_MS = 5000
const FIGURE = { position: 'absolute', width: 56, height: 56, alignItems: 'center' }

// From above: someone walks round a phone whose lens stays on one spot.
export default function StepRound() {
  const rotate = useLap(LAP_MS).interpolate({ inputRange: [0, 1], outputRange: ['0deg', '360deg'] })
  return (
    <View testID='step-round' aria-hidden className='my-1 h-14 w-14 items-center justify-center'>
      <View className='absolute h-10 w-10 rounded-full border border-dashed border-muted' />
      <Animated.View style={[FIGURE, { transform: [{ rotate }] }]}>
        <View className='absolute top-7 h-1 w-4 rounded-full bg-ink' />
        <View className='absolute top-8 h-4 w-5 rounded-t-md border-x-2 border-accent' />
        <View className='absolute top-11 h-2 w-7 rounded-full bg-accent' />
        <View className='absolute bottom-0.5 h-3 w-3 rounded-full bg-ink' />
      </Animated.View>
      <View className='h-2 w-2 rounded-full bg-sun' />
    </View>
  )
}
