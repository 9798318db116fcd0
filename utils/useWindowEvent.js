import { useEffect, useEffectEvent } from 'react'
import { Platform } from 'react-native'

// Calls onEvent(event) for each event of a type on a browser's window. It does nothing on a phone, or
// while `onEvent` is absent. With `capture`, it hears the event before any element can stop it.
export function useWindowEvent(type, onEvent, { capture = false } = {}) {
  const handle = useEffectEvent((event) => onEvent && onEvent(event))
  const isListening = Platform.OS === 'web' && Boolean(onEvent)
  useEffect(() => {
    if (!isListening) return
    const listener = (event) => handle(event)
    window.addEventListener(type, listener, capture)
    return () => window.removeEventListener(type, listener, capture)
  }, [type, isListening, capture])
}
