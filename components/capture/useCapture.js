import { useEffect, useLayoutEffect, useState, useSyncExternalStore } from 'react'
import { AppState } from 'react-native'
import { useStore } from 'zustand'
import { usePreferences } from '../../utils/preferences'
import { useSurveyActions } from '../../utils/surveys'
import { useErrorToast } from '../../utils/toasts'
import { createCapture } from './machine/capture'

function watchAppState(onChange) {
  const subscription = AppState.addEventListener('change', onChange)
  return () => subscription.remove()
}

// machine/capture.js's state and actions. The sensors run while the app is in front, also under
// another of our screens, so that reading the tips does not break the run.
export function useCapture({ survey, ...setup }) {
  const actions = useSurveyActions()
  const onError = useErrorToast()
  const { autoShutter } = usePreferences()
  const [machine] = useState(() => createCapture({ survey, ...setup, actions, onError }))
  const capture = useStore(machine)
  const { phase, checkCompass, listen, receive, setAuto } = capture
  const isInFront = useSyncExternalStore(
    watchAppState,
    () => AppState.currentState !== 'background'
  )
  const isListening = isInFront && phase === 'surveying'

  useEffect(() => void checkCompass(), [checkCompass])
  useEffect(() => (isListening ? listen() : undefined), [isListening, listen])
  useEffect(() => setAuto(autoShutter), [setAuto, autoShutter])
  useLayoutEffect(() => receive(survey), [receive, survey])
  return capture
}
