import { createContext, useCallback, useContext, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { Snackbar } from 'react-native-paper'
import { useSafeAreaInsets } from 'react-native-safe-area-context'
import { useAnnouncement } from './useAnnouncement'

const ToastContext = createContext(null)
const SHOWN_FOR_MS = 6000
const BACK_BUTTON_PX = 44

export function ToastProvider({ children }) {
  const { t } = useTranslation()
  const [toast, setToast] = useState(null)
  const showToast = useCallback((text) => setToast({ text, shownAtMs: Date.now() }), [])
  const hide = () => setToast(null)
  const { top } = useSafeAreaInsets()
  useAnnouncement(toast?.text)
  return (
    <ToastContext value={showToast}>
      {children}
      {toast && (
        <Snackbar
          key={toast.shownAtMs}
          visible
          duration={SHOWN_FOR_MS}
          onDismiss={hide}
          onIconPress={hide}
          iconAccessibilityLabel={t('close')}
          // Covers only the title bar, and leaves Back free to its left.
          wrapperStyle={{
            top: top - 4,
            bottom: 'auto',
            left: BACK_BUTTON_PX,
            right: 0,
            width: 'auto',
          }}
        >
          {toast.text}
        </Snackbar>
      )}
    </ToastContext>
  )
}

// Returns showToast(text).
export const useToast = () => useContext(ToastContext)

// Returns a function that words an error for the user, by its code. A namespace may add its own.
export function useErrorText(namespace = 'storage') {
  const { t } = useTranslation()
  return useCallback(
    (error) =>
      t([...[namespace, 'storage'].map((each) => `${each}:errors.${error?.code}`), 'failed'], {
        cause: error?.message,
      }),
    [t, namespace]
  )
}

// Returns a function that shows an error to the user.
export function useErrorToast() {
  const showToast = useToast()
  const errorText = useErrorText()
  return useCallback((error) => showToast(errorText(error)), [showToast, errorText])
}
