// Turns readings into the cue on screen, and fires the automatic shutter.
import { createAimGuide, isAimedByEye } from '../../../engine/app'
import { tickOnLock } from '../../../services/haptics'

const WAITING = { action: 'waiting' }
// Sensors that have said nothing for this long have stopped, and their last pose is no guide.
const SILENCE_MS = 2000
const HOLD_S = 0.5
// Any heading suits the hillside, so a pause while looking around must not take the photo.
const FREE_HOLD_S = 1.5

// Keeps the capture store's `cue` up to date, and returns a function that stops. React hears of a
// reading only when it changes the cue.
export function watchAim({ getState, setState, subscribe }) {
  const { feed } = getState()
  let guide = createAimGuide(getState().target)
  let readySinceS = null
  // After a shot the phone must move, or a failure or a like target would fire the shutter again.
  let isArmed = true

  function show(cue) {
    if (cue === getState().cue) return
    if (cue.action === 'ready') tickOnLock()
    setState({ cue })
  }

  function follow(reading) {
    const { target, camera, isAuto, isAdjusting, isBusy, question, shoot } = getState()
    const cue = target && camera && !question && reading ? guide(reading) : WAITING
    show(cue)
    isArmed = !isBusy && (isArmed || reading?.isStill === false)
    const mayFire =
      isAuto && isArmed && !isAdjusting && cue.action === 'ready' && !isAimedByEye(target)
    readySinceS = mayFire ? (readySinceS ?? reading.t) : null
    if (mayFire && reading.t - readySinceS >= (target.headingDeg === null ? FREE_HOLD_S : HOLD_S))
      shoot()
  }

  let heard = null
  const watchdog = setInterval(() => {
    if (feed.latest() === heard) show(WAITING)
    heard = feed.latest()
  }, SILENCE_MS / 2)
  const stops = [
    feed.subscribe(follow),
    subscribe(({ target, isBusy }, before) => {
      if (isBusy) isArmed = false
      if (target === before.target) return
      guide = createAimGuide(target)
      show(WAITING)
    }),
    () => clearInterval(watchdog),
    () => show(WAITING),
  ]
  return () => stops.forEach((stop) => stop())
}
