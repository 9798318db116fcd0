import { useEffect, useEffectEvent, useImperativeHandle, useMemo } from 'react'
import { useTranslation } from 'react-i18next'
import { Pressable, View } from 'react-native'
import { Gesture, GestureDetector } from 'react-native-gesture-handler'
import { aimError } from '../../../engine/app'
import { useWindowEvent } from '../../../utils/useWindowEvent'
import Icon from '../../display/Icon'
import { GARDEN_LENS } from './garden'

const STEP_DEG = 10
const HELD_STEP_DEG = 4
const KEY_WAYS = { ArrowLeft: 'left', ArrowRight: 'right', ArrowUp: 'up', ArrowDown: 'down' }
const WAYS = {
  left: { angle: 'rightDeg', error: 'turnDeg', sign: -1, icon: 'chevron-back' },
  right: { angle: 'rightDeg', error: 'turnDeg', sign: 1, icon: 'chevron-forward' },
  up: { angle: 'upDeg', error: 'tiltDeg', sign: 1, icon: 'chevron-up' },
  down: { angle: 'upDeg', error: 'tiltDeg', sign: -1, icon: 'chevron-down' },
}

// A step never jumps over the target, and a held key stops there.
function stepDeg(aheadDeg, isHeld) {
  if (Math.abs(aheadDeg) < 0.01) return isHeld ? 0 : STEP_DEG
  const fullDeg = isHeld ? HELD_STEP_DEG : STEP_DEG
  return aheadDeg > 0 ? Math.min(aheadDeg, fullDeg) : fullDeg
}

// Takes CameraPreview's place in the practice garden. A drag, an arrow key or a button turns the
// view.
export default function PracticeCamera({ ref, gaze, feed, size, target, onReady }) {
  const { t } = useTranslation('capture')
  useImperativeHandle(ref, () => ({ takePicture: async () => gaze.photograph() }))
  const announce = useEffectEvent(() => onReady({ cropFactor: 1 }))
  useEffect(() => {
    announce()
  }, [])

  function step(way, isHeld) {
    const { angle, error, sign } = WAYS[way]
    const isFree = error === 'turnDeg' && target.headingDeg === null
    const aheadDeg =
      isFree || !feed.latest() ? Infinity : sign * aimError(feed.latest(), target)[error]
    gaze.turnBy({ [angle]: sign * stepDeg(aheadDeg, isHeld) })
  }
  useWindowEvent('keydown', (event) => {
    // The key may be meant for the browser or for a control.
    const isTaken = event.altKey || event.metaKey || event.target.closest('input, [role=slider]')
    if (!KEY_WAYS[event.key] || isTaken) return
    event.preventDefault()
    step(KEY_WAYS[event.key], event.repeat)
  })

  const drag = useMemo(() => {
    const degPerPx = GARDEN_LENS.hFovDeg / size.width
    return Gesture.Pan()
      .runOnJS(true)
      .withTestId('look-around')
      .onChange(({ changeX, changeY }) =>
        gaze.turnBy({ rightDeg: -changeX * degPerPx, upDeg: changeY * degPerPx })
      )
  }, [gaze, size])

  const button = (way) => (
    <Pressable
      key={way}
      role='button'
      aria-label={t(`practice.${way}`)}
      onPress={() => step(way, false)}
      className='h-11 w-11 items-center justify-center rounded-full bg-ground/50 active:bg-ground'
    >
      <Icon name={WAYS[way].icon} />
    </Pressable>
  )
  return (
    <GestureDetector gesture={drag}>
      <View
        testID='practice-view'
        collapsable={false}
        className='absolute inset-0 z-10 flex-row items-center justify-between px-1'
      >
        {button('left')}
        <View className='gap-1'>{['up', 'right', 'down'].map(button)}</View>
      </View>
    </GestureDetector>
  )
}
