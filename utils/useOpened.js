import { useEffect, useReducer, useState } from 'react'

// { opened } or { error, retry() }: what open(source) resolves to, or why it failed. All are absent while it
// loads, and with no source. The dispose() of what was opened is called once it is no longer shown.
export function useOpened(source, open) {
  const [result, setResult] = useState(null)
  const [tryCount, retry] = useReducer((count) => count + 1, 0)
  useEffect(() => {
    if (!source) return
    let isWanted = true
    const opening = open(source).then(
      (opened) => ({ source, opened }),
      (error) => ({ source, error, retry })
    )
    opening.then((settled) => isWanted && setResult(settled))
    return () => {
      isWanted = false
      setResult(null)
      opening.then(({ opened }) => opened?.dispose())
    }
  }, [source, open, tryCount])
  return result && result.source === source ? result : {}
}
