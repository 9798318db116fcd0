// The browser's orientation. It gives no field, no pressure and no rate that can be relied on.
import { orientationFromAngles, RAD_PER_DEG } from '../../engine/app'
import { createSafariCompass, safariLevel } from './safariCompass'

const FIRST_READING_MS = 1000
// Browsers send nothing while the phone is at rest, and stillness is judged from readings.
const REPEAT_MS = 50

function listenTo(eventName, listener) {
  window.addEventListener(eventName, listener)
  return () => window.removeEventListener(eventName, listener)
}

// A computer without sensors sends one event, with null angles.
const orientationOf = ({ alpha, beta, gamma }) =>
  alpha === null
    ? null
    : orientationFromAngles({
        alpha: alpha * RAD_PER_DEG,
        beta: beta * RAD_PER_DEG,
        gamma: gamma * RAD_PER_DEG,
      })

// Calls back with each orientation from magnetic north, or with null where there can be none.
function listenToOrientation(onOrientation) {
  if ('ondeviceorientationabsolute' in window) {
    return listenTo('deviceorientationabsolute', (event) => onOrientation(orientationOf(event)))
  }
  const turnToNorth = createSafariCompass()
  return listenTo('deviceorientation', (event) => {
    const orientation = orientationOf(event)
    const hasCompass = orientation && event.webkitCompassHeading !== undefined
    onOrientation(hasCompass ? turnToNorth(orientation, event) : null)
  })
}

export async function motionAbilities() {
  let stop
  const compass = await new Promise((resolve) => {
    stop = listenToOrientation((orientation) => resolve(orientation !== null))
    setTimeout(resolve, FIRST_READING_MS, false)
  })
  stop()
  // The browser fuses the gyroscope in by itself, and does not say whether there is one.
  // A wide picture is cropped to its middle, so a screen that is built sideways does no harm.
  return { compass, gyroscope: compass, barometer: false, isSideways: false }
}

// Safari asks only during a tap, and rejects at any other time unless it already has an answer.
export async function requestMotionPermission() {
  const asking = window.DeviceOrientationEvent?.requestPermission?.().catch(() => 'denied')
  return (await asking) !== 'denied'
}

export function listenToMotion(onSample) {
  let orientation = null
  let sentMs = 0
  const send = () => {
    if (!orientation || document.hidden) return
    sentMs = performance.now()
    onSample({ t: sentMs / 1000, orientation })
  }
  const stop = listenToOrientation((latest) => {
    orientation = latest
    send()
  })
  const timer = setInterval(() => performance.now() - sentMs > REPEAT_MS / 2 && send(), REPEAT_MS)
  return () => {
    clearInterval(timer)
    stop()
  }
}

export const listenToHeight = () => () => {}

export const listenToCompassLevel = (onLevel) =>
  listenTo('deviceorientation', ({ webkitCompassAccuracy }) => {
    if (webkitCompassAccuracy !== undefined) onLevel(safariLevel(webkitCompassAccuracy))
  })
