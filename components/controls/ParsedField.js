import { useEffect, useEffectEvent, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { useToast } from '../../utils/toasts'
import TextField from './TextField'

// A field for a value that is typed as text. It calls onChange(parse(text)) on Enter, or when the
// field or its screen is left. If `parse` gives null, the old value stays and `invalidText` is
// shown.
export default function ParsedField({
  value,
  format = String,
  parse,
  invalidText,
  onChange,
  ...fieldProps
}) {
  const { t } = useTranslation()
  const showToast = useToast()
  const shown = format(value)
  const [draft, setDraft] = useState(null)
  const [isRefused, setIsRefused] = useState(false)

  function finish() {
    if (draft === null) return true
    const parsed = parse(draft)
    setIsRefused(parsed === null)
    if (parsed === null) return false
    setDraft(null)
    if (format(parsed) !== shown) onChange(parsed)
    return true
  }

  const leave = useEffectEvent(() => {
    if (!finish()) showToast(t('notChanged', { label: fieldProps.label, cause: invalidText }))
  })
  useEffect(() => () => leave(), [])

  function type(text) {
    setDraft(text)
    setIsRefused(false)
  }

  return (
    <TextField
      value={draft ?? shown}
      onChangeText={type}
      onBlur={finish}
      onSubmitEditing={finish}
      error={isRefused && `${invalidText} ${shown && t('stillIs', { value: shown })}`.trim()}
      returnKeyType='done'
      autoCapitalize='none'
      autoCorrect={false}
      {...fieldProps}
    />
  )
}
