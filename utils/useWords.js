import { useMemo } from 'react'
import { useTranslation } from 'react-i18next'
import { useFormats } from './formats'

// { t, formats }: the texts of a namespace, and the user's formats for figures.
export function useWords(namespace = 'report') {
  const { t } = useTranslation(namespace)
  const formats = useFormats()
  return useMemo(() => ({ t, formats }), [t, formats])
}
