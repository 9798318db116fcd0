import { useState } from 'react'
import { useTranslation } from 'react-i18next'
import { countGraphemes } from 'unicode-segmenter/grapheme'
import { SURVEY_LIMITS } from '../../engine/app'

// The optional name of an outline or a mark, typed in a dialog: { label, isTooLong, fieldProps }.
// `label` is the tidied text, or null if it is empty, and `fieldProps` are for its TextField.
export function useLabelField(saved) {
  const { t } = useTranslation('storage')
  const defaultValue = saved ?? ''
  const [text, onChangeText] = useState(defaultValue)
  const label = text.replace(/\s+/g, ' ').trim()
  const isTooLong = countGraphemes(label) > SURVEY_LIMITS.labelCharacters
  const error = isTooLong ? t('errors.labelTooLong') : undefined
  const fieldProps = { defaultValue, onChangeText, error, returnKeyType: 'done' }
  return { label: label || null, isTooLong, fieldProps }
}
