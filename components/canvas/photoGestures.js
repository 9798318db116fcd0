import { Gesture } from 'react-native-gesture-handler'
import { beginTouch } from './touches'
import { toPhoto } from './viewport'

// A finger that strays less than this is tapping or holding.
const SLOP_PX = 6
// A finger that has crept further than this meant to move its point.
const STILL_PX = 2.5
const HOLD_MS = 500
// How far apart the two taps of a double tap may land.
const DOUBLE_TAP_PX = 24

// Turns the recognisers' events into one touch at a time (touches.js). A second finger cancels it.
function createFingers(stage, edits) {
  let touch = null
  let touchedPolygons = null
  let hasMoved = false
  let lastPresses = []
  let onRelease = null
  const isReady = () => Boolean(stage.scene()?.isReady)
  const pointOf = (finger) => toPhoto(stage.view(), finger)

  function abandon() {
    touch = null
    stage.clearTouch()
  }

  // The other hand may undo, or open another photo, in the middle of a touch.
  function liveTouch() {
    if (touch && stage.scene()?.polygons !== touchedPolygons) abandon()
    return touch
  }

  return {
    abandon,
    press({ x, y }) {
      hasMoved = false
      onRelease = null
      lastPresses = [{ x, y }, lastPresses[0]]
      touch = isReady() ? beginTouch(stage, edits, { x, y }) : null
      touchedPolygons = stage.scene()?.polygons
    },
    move({ x, y }) {
      hasMoved = true
      liveTouch()?.move({ x, y })
    },
    lift({ x, y }, isCompleted) {
      if (!isCompleted) return
      liveTouch()?.move({ x, y })
      touch?.finish()
    },
    hold() {
      if (!hasMoved) onRelease = liveTouch()?.hold?.()
    },
    release({ x, y }, isCompleted) {
      const [press] = lastPresses
      const isStill = !hasMoved && press && Math.hypot(x - press.x, y - press.y) <= STILL_PX
      if (isCompleted && isStill && stage.scene()?.polygons === touchedPolygons) onRelease?.()
      onRelease = null
    },
    tap: (finger) => isReady() && !hasMoved && edits.tap(pointOf(finger), stage.view()),
    // The recogniser limits how far a finger slides, but not how far apart it lands.
    doubleTap(finger) {
      const [second, first] = lastPresses
      const isOnSpot = first && Math.hypot(second.x - first.x, second.y - first.y) <= DOUBLE_TAP_PX
      if (isReady() && !hasMoved && isOnSpot) edits.doubleTap(pointOf(finger), stage.view())
    },
    moveView(change) {
      hasMoved = true
      abandon()
      if (isReady()) stage.moveView(change)
    },
    commitView: () => isReady() && edits.commitView(stage.view()),
  }
}

// The gesture for the editor's canvas. It is handled on the JavaScript thread, where the engine is.
export function createPhotoGestures(stage, edits) {
  const fingers = createFingers(stage, edits)
  // The pinch's own focus is measured from the page in a browser, and from the view on a phone.
  let centre
  function slide({ x, y, changeX, changeY }) {
    centre = { x, y }
    fingers.moveView({ shift: { x: changeX, y: changeY } })
  }
  const zoom = ({ scaleChange }) => fingers.moveView({ factor: scaleChange, centre })
  const named = (name, gesture) => gesture.withTestId(name).runOnJS(true)
  return Gesture.Simultaneous(
    named('drag', Gesture.Pan())
      .maxPointers(1)
      .minDistance(SLOP_PX)
      .onBegin(fingers.press)
      .onStart(fingers.move)
      .onUpdate(fingers.move)
      .onEnd(fingers.lift)
      .onFinalize(fingers.abandon),
    named('hold', Gesture.LongPress())
      .minDuration(HOLD_MS)
      .onStart(fingers.hold)
      .onEnd(fingers.release),
    named('tap', Gesture.Tap())
      .maxDuration(HOLD_MS - 100)
      .maxDistance(SLOP_PX)
      .onStart(fingers.tap),
    named('doubleTap', Gesture.Tap())
      .numberOfTaps(2)
      .maxDelay(300)
      .maxDistance(DOUBLE_TAP_PX)
      .onStart(fingers.doubleTap),
    named('pinch', Gesture.Pinch()).onChange(zoom).onEnd(fingers.commitView),
    named('slide', Gesture.Pan())
      .minPointers(2)
      .minDistance(0)
      .averageTouches(true)
      .onChange(slide)
      .onEnd(fingers.commitView)
  )
}
