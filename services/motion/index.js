// The phone's motion, in one convention on every platform. sensors.js and its web twin read it.
import { assessCompass } from '../../engine/app'
import {
  listenToCompassLevel,
  listenToHeight,
  listenToMotion,
  motionAbilities,
  requestMotionPermission,
} from './sensors'

export { mayHaveGyroscope } from './sensors'

const CHECK_MS = 700
// The system is still finding north in the first readings.
const ASSESSED_SAMPLES = 15

// Asks for permission. Resolves to { gyroscope, barometer } as booleans, or to { obstacle:
// 'motionDenied' | 'noCompass' | 'sideways' }.
export async function openMotion() {
  if (!(await requestMotionPermission())) return { obstacle: 'motionDenied' }
  const { compass, isSideways, ...abilities } = await motionAbilities()
  if (!compass) return { obstacle: 'noCompass' }
  return isSideways ? { obstacle: 'sideways' } : abilities
}

// One subscription serves all watchers: Android keeps only one heading watch, and every watcher
// must see the same north.
function shareSource(listen) {
  const watchers = new Set()
  let stopListening
  return (onValue) => {
    const watcher = { onValue }
    watchers.add(watcher)
    if (watchers.size === 1) {
      stopListening = listen((value) => watchers.forEach((each) => each.onValue(value)))
    }
    return () => {
      if (watchers.delete(watcher) && watchers.size === 0) stopListening()
    }
  }
}

// Each takes a callback and returns a function that stops it.
// Samples are { t, orientation, rate?, field?, acceleration? }, and keep coming at rest.
export const watchMotion = shareSource(listenToMotion)
// Metres above an arbitrary level, averaged. Silent without a barometer.
export const watchHeight = shareSource(listenToHeight)
// 0 to 3, where 0 and 1 are low. Silent without the location permission.
export const watchCompassLevel = shareSource(listenToCompassLevel)

// Gives assessCompass's verdict on the latest readings, every 0.7 s.
export function watchCompassVerdict(earth, onVerdict) {
  let level
  const samples = []
  const stopLevel = watchCompassLevel((latest) => (level = latest))
  const stopMotion = watchMotion((sample) => {
    if (samples.push(sample) > ASSESSED_SAMPLES) samples.shift()
  })
  const timer = setInterval(() => onVerdict(assessCompass({ level, samples }, earth)), CHECK_MS)
  return () => {
    clearInterval(timer)
    stopLevel()
    stopMotion()
  }
}

// Resolves to the first such verdict.
export const checkCompass = (earth) =>
  new Promise((resolve) => {
    const stop = watchCompassVerdict(earth, (verdict) => {
      stop()
      resolve(verdict)
    })
  })
