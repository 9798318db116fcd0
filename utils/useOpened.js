import { useEffect, useState } from 'react'

// { opened?, error? }: what open(source) resolves to, or why it failed. Both are absent while it
// loads, and with no source. The dispose() of what was opened is called once it is no longer shown.
export function useOpened(source, open) {
  const [result, setResult] = useState(null)
  useEffect(() => {
    if (!source) return
    let isWanted = true
    const opening = open(source).then(
      (opened) => ({ source, opened }),
      (error) => ({ source, error })
    )
    opening.then((settled) => isWanted && setResult(settled))
    return () => {
      isWanted = false
      setResult(null)
      opening.then(({ opened }) => opened?.dispose())
    }
  }, [source, open])
  return result && result.source === source ? result : {}
}
