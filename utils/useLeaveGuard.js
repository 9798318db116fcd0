import { usePreventRemove } from '@react-navigation/native'
import { useEffect } from 'react'
import { Platform } from 'react-native'

// While work is unsaved, Back goes to onLeave({ data: { action } }) instead, and a browser asks
// before it closes or reloads the page.
export function useLeaveGuard(isUnsaved, onLeave) {
  usePreventRemove(isUnsaved, onLeave)
  useEffect(() => {
    if (!isUnsaved || Platform.OS !== 'web') return
    const ask = (event) => event.preventDefault()
    window.addEventListener('beforeunload', ask)
    return () => window.removeEventListener('beforeunload', ask)
  }, [isUnsaved])
}
