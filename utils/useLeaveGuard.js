import { usePreventRemove } from '@react-navigation/native'
import { useWindowEvent } from './useWindowEvent'

// While work is unsaved, Back goes to onLeave({ data: { action } }) instead, and a browser asks
// before it closes or reloads the page.
export function useLeaveGuard(isUnsaved, onLeave) {
  usePreventRemove(isUnsaved, onLeave)
  useWindowEvent('beforeunload', isUnsaved && ((event) => event.preventDefault()))
}
