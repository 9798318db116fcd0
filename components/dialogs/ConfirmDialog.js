import { useTranslation } from 'react-i18next'
import ActionButton from '../controls/ActionButton'
import AppDialog from './AppDialog'

// A question with two buttons. Cancel calls `onDismiss`, which goes to AppDialog with `title` and
// `text`.
export default function ConfirmDialog({
  confirmLabel,
  cancelLabel,
  tone = 'danger',
  onConfirm,
  children,
  ...dialogProps
}) {
  const { t } = useTranslation()
  return (
    <AppDialog {...dialogProps}>
      {children}
      <ActionButton tone={tone} label={confirmLabel} onPress={onConfirm} />
      <ActionButton
        tone='secondary'
        label={cancelLabel ?? t('cancel')}
        onPress={dialogProps.onDismiss}
      />
    </AppDialog>
  )
}
