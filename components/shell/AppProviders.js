import { QueryClientProvider } from '@tanstack/react-query'
import * as SplashScreen from 'expo-splash-screen'
import { useEffect, useState } from 'react'
import { GestureHandlerRootView } from 'react-native-gesture-handler'
import { PaperProvider } from 'react-native-paper'
import { SafeAreaProvider } from 'react-native-safe-area-context'
import { loadFonts } from '../../utils/fonts'
import { loadPreferences, PreferencesProvider } from '../../utils/preferences'
import { createQueryClient } from '../../utils/queryClient'
import { PAPER_THEME } from '../../utils/theme'
import { ToastProvider } from '../../utils/toasts'
import DialogHost from '../dialogs/DialogHost'
import { PaperIcon } from '../display/Icon'

const PAPER_SETTINGS = { icon: (props) => <PaperIcon {...props} /> }

SplashScreen.preventAutoHideAsync()

// What every screen relies on. The splash screen stays up until fonts and preferences are in.
export default function AppProviders({ children }) {
  const [queryClient] = useState(createQueryClient)
  const [preferences, setPreferences] = useState(null)

  useEffect(() => {
    Promise.allSettled([loadPreferences(), loadFonts()]).then(([{ value }]) => {
      setPreferences(value)
      SplashScreen.hideAsync()
    })
    return () => queryClient.clear()
  }, [queryClient])

  if (!preferences) return null
  return (
    <GestureHandlerRootView style={{ flex: 1 }}>
      <SafeAreaProvider>
        <QueryClientProvider client={queryClient}>
          <PaperProvider theme={PAPER_THEME} settings={PAPER_SETTINGS}>
            <ToastProvider>
              <PreferencesProvider loaded={preferences}>
                {/* Dialogs are drawn here, where they can show toasts. */}
                <DialogHost>{children}</DialogHost>
              </PreferencesProvider>
            </ToastProvider>
          </PaperProvider>
        </QueryClientProvider>
      </SafeAreaProvider>
    </GestureHandlerRootView>
  )
}
