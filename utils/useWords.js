import { useMemo } from 'react'
import { useTranslation } from 'react-i18next'
import { useFormats } from './formats'
import { useErrorText } from './toasts'

// { t, formats, errorText }: the texts of a namespace, the user's formats for figures, and a function
// that words an error.
export function useWords(namespace = 'report') {
  const { t } = useTranslation(namespace)
  const formats = useFormats()
  const errorText = useErrorText()
  return useMemo(() => ({ t, formats, errorText }), [t, formats, errorText])
}
