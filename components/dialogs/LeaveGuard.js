import { useNavigation, usePreventRemove } from '@react-navigation/native'
import { useState } from 'react'
import { useWindowEvent } from '../../utils/useWindowEvent'
import ConfirmDialog from './ConfirmDialog'

// While work is unsaved, Back asks before leaving, and a browser asks before it closes or reloads the
// page. Given `save`, which resolves to whether it worked, Back tries that first and asks only if it
// fails. The other props are the question's, as for ConfirmDialog.
export default function LeaveGuard({ isUnsaved, save, ...question }) {
  const navigation = useNavigation()
  const [heldAction, setHeldAction] = useState(null)
  useWindowEvent('beforeunload', isUnsaved && ((event) => event.preventDefault()))
  usePreventRemove(isUnsaved, async ({ data: { action } }) => {
    if (!save || !(await save())) setHeldAction(action)
    // A second tap on Back must not leave the screen beneath as well.
    else if (navigation.isFocused()) navigation.dispatch(action)
  })

  if (!heldAction) return null
  const leave = () => navigation.dispatch(heldAction)
  return <ConfirmDialog {...question} onConfirm={leave} onDismiss={() => setHeldAction(null)} />
}
