import { startTransition, useEffect, useState } from 'react'

// Resolves once the next frame is on screen, so that slow work cannot hold that frame back.
export const afterPaint = () =>
  new Promise((resolve) => requestAnimationFrame(() => setTimeout(resolve, 0)))

// `value` a frame late, starting from `first`. Unlike useDeferredValue, it waits until the frame is
// drawn.
export function useAfterPaint(value, first = value) {
  const [late, setLate] = useState(first)
  useEffect(() => {
    if (value === late) return
    let isWanted = true
    afterPaint().then(() => isWanted && startTransition(() => setLate(value)))
    return () => {
      isWanted = false
    }
  }, [value, late])
  return late
}
