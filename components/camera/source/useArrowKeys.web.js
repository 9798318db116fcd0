import { useEffect, useEffectEvent } from 'react'

const WAYS = { ArrowLeft: 'left', ArrowRight: 'right', ArrowUp: 'up', ArrowDown: 'down' }

// Calls onArrow(way, isHeld), unless the key is meant for the browser or for a control.
export function useArrowKeys(onArrow) {
  const press = useEffectEvent((event) => {
    const isTaken = event.altKey || event.metaKey || event.target.closest('input, [role=slider]')
    if (!WAYS[event.key] || isTaken) return
    event.preventDefault()
    onArrow(WAYS[event.key], event.repeat)
  })
  useEffect(() => {
    const listener = (event) => press(event)
    window.addEventListener('keydown', listener)
    return () => window.removeEventListener('keydown', listener)
  }, [])
}
