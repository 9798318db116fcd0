// A source is where a survey's poses and pictures come from: the device or the practice site.
//   earth                     the magnetic field, as geomagneticField gives it
//   now()                     the ISO time that a picture taken now shows
//   open()                    gives { obstacle?, lacksGyroscope? }
//   isCompassPoor()           resolves to whether Compass Check is needed
//   watchMotion, watchHeight  as in services/motion
//   fitRunHeadings(samples, shots)  as in the engine
//   readLens()                gives a function from a picture to its field of view
//   Gate, Camera              as CameraGate and CameraPreview
//   drawScene(canvas, size, view)  whatever of the picture Camera does not show itself
import { useEffect, useState, useSyncExternalStore } from 'react'
import { useTranslation } from 'react-i18next'
import { Dimensions } from 'react-native'
import ActionButton from '../controls/ActionButton'
import { Blocked, Waiting } from '../display/StateMessage'
import PracticeButton from './PracticeButton'
import { createDeviceSource } from './source/deviceSource'
import { createPracticeSource } from './source/practiceSource'

function Obstacle({ obstacle, onRetry }) {
  const { t } = useTranslation('capture')
  const isFinal = obstacle !== 'motionDenied'
  return (
    <Blocked icon='compass-outline' title={t(`${obstacle}.title`)} text={t(`${obstacle}.text`)}>
      {!isFinal && <ActionButton label={t(`${obstacle}.retry`)} onPress={onRetry} />}
      <PracticeButton tone={isFinal ? 'primary' : 'secondary'} />
      {isFinal && <ActionButton tone='quiet' label={t('common:retry')} onPress={onRetry} />}
    </Blocked>
  )
}

function watchScreen(onChange) {
  const subscription = Dimensions.addEventListener('change', onChange)
  return () => subscription.remove()
}

// Opens a project's source and renders children(source, { lacksGyroscope }), or explains why it
// cannot.
export default function SourceGate({ project, isSurvey, children }) {
  const [source] = useState(() =>
    project.practice ? createPracticeSource(isSurvey) : createDeviceSource(project)
  )
  const [opened, setOpened] = useState(null)
  const screenWidth = useSyncExternalStore(watchScreen, () => Dimensions.get('screen').width)
  // Unfolding a phone can change its screen's natural orientation, so open the source again.
  useEffect(() => void source.open().then(setOpened), [source, screenWidth])

  if (!opened) return <Waiting />
  if (!opened.obstacle) return children(source, opened)
  return <Obstacle obstacle={opened.obstacle} onRetry={() => source.open().then(setOpened)} />
}
