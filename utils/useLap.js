import { useEffect, useState } from 'react'
import { Animated, Easing, Platform } from 'react-native'
import { useReducedMotion } from 'react-native-reanimated'

// An Animated value that runs from 0 to 1 again and again, or stays at 0 if the user wants less motion.
export function useLap(durationMs) {
  const [lap] = useState(() => new Animated.Value(0))
  const staysStill = useReducedMotion()
  useEffect(() => {
    if (staysStill) return
    const useNativeDriver = Platform.OS !== 'web'
    const oneLap = { toValue: 1, duration: durationMs, easing: Easing.linear, useNativeDriver }
    const laps = Animated.loop(Animated.timing(lap, oneLap))
    laps.start()
    return () => laps.stop()
  }, [lap, staysStill, durationMs])
  return lap
}
