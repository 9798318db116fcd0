// expo-sensors as its Kotlin and Swift sources behave, fed by testing/phone.js.
import { Platform } from 'react-native'
import { handset, momentListeners } from '../handset'

const IS_IOS = Platform.OS === 'ios'
const GRAVITY_MS2 = 9.80665
const IOS_GYROSCOPE_BIAS_RAD_S = 0.098

const vector = ([x, y, z], timestamp, scale = 1) => ({
  x: x * scale,
  y: y * scale,
  z: z * scale,
  timestamp,
})

// Android's getOrientation with expo's signs. iOS is the same, but from x = north and y = west.
function eulerAngles({ axes, t }) {
  const [x, y, z] = IS_IOS ? axes.map(([east, north, up]) => [north, -east, up]) : axes
  const angles = {
    alpha: -Math.atan2(y[0], y[1]),
    beta: Math.atan2(y[2], Math.hypot(y[0], y[1])),
    gamma: Math.atan2(-x[2], z[2]),
  }
  // Exactly upright is the angles' gimbal lock, where only the sum of two of them means anything.
  const isLocked = Math.hypot(y[0], y[1]) < 1e-9
  return { ...angles, ...(isLocked && { alpha: Math.atan2(x[1], x[0]), gamma: 0 }), timestamp: t }
}

function deviceMotion(moment) {
  const [x, y, z] = moment.rate.map((value) => (value * 180) / Math.PI)
  return {
    acceleration: vector([0, 0, 0], moment.t),
    accelerationIncludingGravity: vector(moment.up, moment.t, -GRAVITY_MS2),
    rotation: eulerAngles(moment),
    rotationRate: { alpha: IS_IOS ? z : x, beta: y, gamma: IS_IOS ? x : z, timestamp: moment.t },
    orientation: handset.screenTurnDeg,
  }
}

function sensor({
  isAvailable,
  isSending = isAvailable,
  measure,
  firstEvent,
  intervalMs = 100,
  fixedMs,
}) {
  const listeners = new Set()
  let sentS = -Infinity
  momentListeners.add((moment) => {
    const waitedMs = (moment.t - sentS) * 1000
    const isDue = IS_IOS ? waitedMs + 0.01 >= (fixedMs ?? intervalMs) : waitedMs > intervalMs
    if (listeners.size === 0 || !isSending() || !isDue) return
    sentS = moment.t
    const event = measure(moment)
    listeners.forEach((listener) => listener(event))
  })
  return {
    isAvailableAsync: async () => isAvailable(),
    setUpdateInterval: (ms) => void (intervalMs = ms),
    getListenerCount: () => listeners.size,
    addListener(listener) {
      if (firstEvent)
        Promise.resolve().then(() => listeners.has(listener) && listener(firstEvent()))
      listeners.add(listener)
      return { remove: () => listeners.delete(listener) }
    },
  }
}

export const Magnetometer = sensor({
  // On iOS it is a part of device motion, and answers for that.
  isAvailable: () => (IS_IOS ? handset.gyroscope : handset.compass),
  isSending: () => handset.compass && (handset.gyroscope || !IS_IOS),
  measure: ({ field, t }) => vector(field, t),
})

export const MagnetometerUncalibrated = sensor({
  isAvailable: () => handset.compass,
  measure: ({ field, t }) => vector([field[0] + 120, field[1] - 45, field[2] + 300], t),
})

export const DeviceMotion = sensor({
  // Android also needs the rotation vector, which needs a magnetometer.
  isAvailable: () => handset.gyroscope && (IS_IOS || handset.compass),
  measure: deviceMotion,
  // Android's first frame comes before any of its sensors has spoken, and even if it has none.
  firstEvent: !IS_IOS && (() => ({ orientation: handset.screenTurnDeg })),
  intervalMs: 1 / 60,
})

export const Accelerometer = sensor({
  isAvailable: () => true,
  measure: ({ up, t }) => vector(up, t, IS_IOS ? -1 : 1),
})

export const Gyroscope = sensor({
  isAvailable: () => handset.gyroscope,
  measure: ({ rate: [x, y, z], t }) =>
    vector([x, y + (IS_IOS ? IOS_GYROSCOPE_BIAS_RAD_S : 0), z], t),
})

export const Barometer = sensor({
  isAvailable: () => handset.barometer,
  measure: ({ t }) => ({ pressure: 1013.25 - 0.1201 * handset.heightM, timestamp: t }),
  // iOS ignores the interval.
  fixedMs: 1000,
})
