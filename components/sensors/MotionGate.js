import { useIsFocused } from '@react-navigation/native'
import { useEffect, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { openMotion } from '../../services/motion'
import ActionButton from '../controls/ActionButton'
import { Blocked, Waiting } from '../display/StateMessage'

// Renders children({ gyroscope, barometer }) while the screen has the focus, or explains why the
// sensors cannot be used.
export default function MotionGate({ children }) {
  const { t } = useTranslation('sensors')
  const [opened, setOpened] = useState(null)
  const isFocused = useIsFocused()
  const open = () => openMotion().then(setOpened)
  useEffect(() => {
    open()
  }, [])

  if (!opened) return <Waiting />
  const { obstacle } = opened
  if (!obstacle) return isFocused && children(opened)
  return (
    <Blocked
      icon='compass-outline'
      title={t(`capture:${obstacle}.title`)}
      text={t(obstacle === 'noCompass' ? 'noCompass' : `capture:${obstacle}.text`)}
    >
      <ActionButton label={t([`capture:${obstacle}.retry`, 'common:retry'])} onPress={open} />
    </Blocked>
  )
}
