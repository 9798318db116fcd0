import { useNavigation } from '@react-navigation/native'
import { useState } from 'react'
import { useTranslation } from 'react-i18next'
import { useErrorText } from '../../utils/toasts'
import { useLeaveGuard } from '../../utils/useLeaveGuard'
import ConfirmDialog from '../dialogs/ConfirmDialog'

// Makes Back wait for the last save, and asks before leaving if that fails.
export default function UnsavedGuard({ editor: { isSaved, save, saveError } }) {
  const { t } = useTranslation('editor')
  const navigation = useNavigation()
  const errorText = useErrorText()
  const [heldAction, setHeldAction] = useState(null)

  useLeaveGuard(!isSaved, async ({ data: { action } }) => {
    if (!(await save())) setHeldAction(action)
    // A second tap on Back must not leave the screen beneath as well.
    else if (navigation.isFocused()) navigation.dispatch(action)
  })

  if (!heldAction) return null
  return (
    <ConfirmDialog
      title={t('unsaved.title')}
      text={errorText(saveError)}
      confirmLabel={t('unsaved.leave')}
      cancelLabel={t('unsaved.stay')}
      onConfirm={() => navigation.dispatch(heldAction)}
      onDismiss={() => setHeldAction(null)}
    />
  )
}
