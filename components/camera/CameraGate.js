import { useEffect, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { AppState } from 'react-native'
import { checkCameraAccess, openCameraSettings, requestCameraAccess } from '../../services/camera'
import ActionButton from '../controls/ActionButton'
import { Blocked, Waiting } from '../display/StateMessage'

// Asks for access to the camera, and shows its children once that is granted.
export default function CameraGate({ children }) {
  const { t } = useTranslation('capture')
  const [access, setAccess] = useState(null)
  const ask = () => requestCameraAccess().then(setAccess)

  useEffect(() => {
    ask()
  }, [])

  useEffect(() => {
    if (access !== 'denied') return
    // The user may be back from the system's settings.
    const subscription = AppState.addEventListener('change', (state) => {
      if (state === 'active') checkCameraAccess().then(setAccess)
    })
    return () => subscription.remove()
  }, [access])

  if (access === 'granted') return children
  if (!access) return <Waiting />
  const text = access === 'denied' && !openCameraSettings ? 'inBrowser' : 'text'
  return (
    <Blocked
      icon='camera-outline'
      title={t(`camera.${access}.title`)}
      text={t(`camera.${access}.${text}`)}
    >
      {openCameraSettings && (
        <ActionButton label={t('common:openSettings')} onPress={openCameraSettings} />
      )}
      <ActionButton tone='secondary' label={t('common:retry')} onPress={ask} />
    </Blocked>
  )
}
