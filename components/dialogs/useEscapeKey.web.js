import { useEffect } from 'react'

export function useEscapeKey(onEscape) {
  useEffect(() => {
    const onKey = ({ key }) => key === 'Escape' && onEscape?.()
    // Captured, since a text field keeps its keys to itself.
    window.addEventListener('keydown', onKey, true)
    return () => window.removeEventListener('keydown', onKey, true)
  }, [onEscape])
}
