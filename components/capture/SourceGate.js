// A source is where a survey's poses and pictures come from: the device or the practice site.
//   earth                     the magnetic field, as geomagneticField gives it
//   seesShadows, firstHint    whether a sighting is possible; the key of the opening advice
//   open({ checksCompass })   gives { obstacle?, isCompassPoor?, lacksGyroscope? }
//   watchMotion, watchHeight  as in services/motion
//   settleRun(run, shots)     as in the engine
//   readLens()                gives a function from a picture to its field of view
//   Gate, Camera              as CameraGate and CameraPreview
//   drawScene(canvas, size, view)  whatever of the picture Camera does not show itself
import { useIsFocused } from '@react-navigation/native'
import { useEffect, useEffectEvent, useState, useSyncExternalStore } from 'react'
import { useTranslation } from 'react-i18next'
import { Dimensions } from 'react-native'
import { useScreenAwake } from '../../services/screenAwake'
import ActionButton from '../common/ActionButton'
import Blocked from '../common/Blocked'
import PracticeButton from '../common/PracticeButton'
import { Waiting } from '../common/StateMessage'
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

function Awake({ children }) {
  useScreenAwake()
  return children
}

// Opens a project's source and hands it to children(source, { lacksGyroscope }), or says what is
// in the way. With `onPoorCompass`, the compass is judged first. Children are mounted only while
// the screen has the focus, since only one camera may be open.
export default function SourceGate({ project, skippedCheck, onPoorCompass, children }) {
  const [source] = useState(() =>
    project.practice ? createPracticeSource() : createDeviceSource(project, skippedCheck)
  )
  const [opened, setOpened] = useState(null)
  const isFocused = useIsFocused()
  const screenWidth = useSyncExternalStore(watchScreen, () => Dimensions.get('screen').width)

  const open = () => source.open({ checksCompass: Boolean(onPoorCompass) }).then(setOpened)
  const openAfresh = useEffectEvent(open)
  // Unfolding a phone changes its screen, and perhaps the way up that it is built.
  useEffect(() => {
    openAfresh()
  }, [screenWidth])

  const reportCompass = useEffectEvent(() => onPoorCompass())
  useEffect(() => {
    if (isFocused && opened?.isCompassPoor) reportCompass()
  }, [isFocused, opened])

  if (!isFocused) return null
  if (!opened || opened.isCompassPoor) return <Waiting />
  if (opened.obstacle) return <Obstacle obstacle={opened.obstacle} onRetry={open} />
  return (
    <source.Gate>
      <Awake>{children(source, opened)}</Awake>
    </source.Gate>
  )
}
