// The browser's orientation and rate of turn. It gives no field and no pressure.
import { orientationFromAngles, RAD_PER_DEG } from '../../engine/app'
import { createBrowserSampler } from './browserSamples'
import { createSafariCompass, safariLevel } from './safariCompass'

const FIRST_READING_MS = 1000
// Browsers send no orientation while the phone is at rest, and stillness is judged from readings.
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

// Calls back with each orientation from magnetic north, or with null where there can be none,
// and with its time in seconds.
function listenToOrientation(onOrientation) {
  if ('ondeviceorientationabsolute' in window) {
    return listenTo('deviceorientationabsolute', (event) =>
      onOrientation(orientationOf(event), event.timeStamp / 1000)
    )
  }
  const turnToNorth = createSafariCompass()
  return listenTo('deviceorientation', (event) => {
    const orientation = orientationOf(event)
    const hasCompass = orientation && event.webkitCompassHeading !== undefined
    onOrientation(hasCompass ? turnToNorth(orientation, event) : null, event.timeStamp / 1000)
  })
}

// The same for the rate in rad/s. Here alpha is about x, beta about y and gamma about z.
const listenToRate = (onRate) =>
  listenTo('devicemotion', ({ rotationRate, timeStamp }) => {
    const rate = ['alpha', 'beta', 'gamma'].map(
      (axis) => (rotationRate?.[axis] ?? NaN) * RAD_PER_DEG
    )
    onRate(rate.every(Number.isFinite) ? rate : null, timeStamp / 1000)
  })

async function givesReadings(listen) {
  let stop
  const first = await new Promise((resolve) => {
    stop = listen(resolve)
    setTimeout(resolve, FIRST_READING_MS, null)
  })
  stop()
  return first !== null
}

export async function motionAbilities() {
  const [compass, gyroscope] = await Promise.all(
    [listenToOrientation, listenToRate].map(givesReadings)
  )
  // A wide picture is cropped to its middle, so a screen that is built sideways does no harm.
  return { compass, gyroscope, barometer: false, isSideways: false }
}

// Safari asks only during a tap, and rejects at any other time unless it already has an answer.
// The one answer covers `devicemotion` too.
export async function requestMotionPermission() {
  const asking = window.DeviceOrientationEvent?.requestPermission?.().catch(() => 'denied')
  return (await asking) !== 'denied'
}

// Until Safari has been asked, it cannot say.
export const mayHaveGyroscope = async () =>
  !(await requestMotionPermission()) || givesReadings(listenToRate)

export function listenToMotion(onSample) {
  const sampler = createBrowserSampler((sample) => document.hidden || onSample(sample))
  const stops = [listenToOrientation(sampler.takeOrientation), listenToRate(sampler.takeRate)]
  const timer = setInterval(() => sampler.repeat(performance.now() / 1000), REPEAT_MS)
  return () => {
    clearInterval(timer)
    stops.forEach((stop) => stop())
  }
}

export const listenToHeight = () => () => {}

export const listenToCompassLevel = (onLevel) =>
  listenTo('deviceorientation', ({ webkitCompassAccuracy }) => {
    if (webkitCompassAccuracy !== undefined) onLevel(safariLevel(webkitCompassAccuracy))
  })
