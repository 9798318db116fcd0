import { useMutation } from '@tanstack/react-query'
import { useRef } from 'react'
import { useErrorToast } from './toasts'

// A mutation that tells the user if it fails.
export const useDeviceMutation = (mutationFn) =>
  useMutation({ mutationFn, onError: useErrorToast() })

// [press, isPending] for a control. While an async `onPress` is under way, press does nothing.
export function usePress(onPress) {
  // `isPending` comes a render too late to stop a double tap.
  const isBusy = useRef(false)
  const { mutate, isPending } = useDeviceMutation((pending) =>
    pending.finally(() => (isBusy.current = false))
  )
  function press() {
    const result = !isBusy.current && onPress()
    if (!result?.then) return
    isBusy.current = true
    mutate(result)
  }
  return [press, isPending]
}
