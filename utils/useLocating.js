import { useEffect, useEffectEvent, useState } from 'react'
import { findPosition } from '../services/location'

// { state, locate, cancel }. `state` is null, 'locating' or findPosition's `problem`. Calls
// onFound({ lat, lon, altitudeM }). With `atOnce`, it starts without waiting for locate().
export function useLocating({ atOnce, onFound }) {
  const [state, setState] = useState(atOnce ? 'locating' : null)
  const found = useEffectEvent(onFound)
  const isLocating = state === 'locating'

  useEffect(() => {
    if (!isLocating) return
    let isWanted = true
    findPosition().then(({ problem = null, ...position }) => {
      if (!isWanted) return
      setState(problem)
      if (!problem) found(position)
    })
    return () => {
      isWanted = false
    }
  }, [isLocating])

  return { state, locate: () => setState('locating'), cancel: () => setState(null) }
}
