// Turns each platform's events into samples, in Android's axes and signs. A reader takes an event
// and the latest field, and returns a sample, or null if the event holds nothing new.
import { Platform } from 'react-native'
import {
  orientationFromAngles,
  orientationFromGravity,
  RAD_PER_DEG,
  turnOrientation,
  vectorBetween,
} from '../../engine/app'
import { createQuarterTurnWatch } from './quarterTurn'

const IS_IOS = Platform.OS === 'ios'
const GRAVITY_MS2 = 9.80665
// Without a gyroscope the readings jitter by degrees, so they are averaged over about this long.
const RESTING_SMOOTHING_S = 0.12

function rateOf({ alpha, beta, gamma }) {
  const degreesPerS = IS_IOS ? [gamma, beta, alpha] : [alpha, beta, gamma]
  return degreesPerS.map((value) => value * RAD_PER_DEG)
}

// What an accelerometer reads: +9.8 on z when face up. Both platforms make gravity point down
// here, but iOS negates the user's part as well.
function accelerationOf({ acceleration: user, accelerationIncludingGravity: total }) {
  if (!user || !total) return undefined
  const userShare = IS_IOS ? 0 : 2
  return ['x', 'y', 'z'].map((axis) => userShare * user[axis] - total[axis])
}

// A reader for DeviceMotion's events.
export function createFusedReader() {
  const watchQuarterTurn = createQuarterTurnWatch()
  let lastS
  return (event, field) => {
    const { rotation, rotationRate } = event
    // Android sends on every frame, even before each sensor has reported, or with nothing new.
    if (!rotation || !rotationRate || rotation.timestamp === lastS) return null
    // Its beta is the asin of a rounded value, which can pass 1 when the phone is exactly upright.
    if (!Number.isFinite(rotation.beta)) return null
    lastS = rotation.timestamp
    const sample = {
      t: rotation.timestamp,
      orientation: orientationFromAngles(rotation),
      rate: rateOf(rotationRate),
      field,
      acceleration: accelerationOf(event),
    }
    if (IS_IOS) {
      // iOS's x axis points north, where ours points east.
      sample.orientation = turnOrientation(sample.orientation, -90)
      sample.orientation = turnOrientation(sample.orientation, watchQuarterTurn(sample))
    }
    return sample
  }
}

// A reader for Accelerometer's events, on a phone without a gyroscope.
export function createRestingReader() {
  let mean = null
  return ({ x, y, z, timestamp: t }, field) => {
    if (!field) return null
    const acceleration = [x, y, z].map((value) => value * (IS_IOS ? -GRAVITY_MS2 : GRAVITY_MS2))
    const share = mean ? 1 - Math.exp((mean.t - t) / RESTING_SMOOTHING_S) : 1
    mean = {
      t,
      up: vectorBetween(mean?.up ?? acceleration, acceleration, share),
      field: vectorBetween(mean?.field ?? field, field, share),
    }
    const orientation = orientationFromGravity(mean.up, mean.field)
    return orientation && { t, orientation, field: mean.field, acceleration }
  }
}
