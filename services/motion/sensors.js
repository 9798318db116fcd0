// The phone's sensors. docs/phone-checklist.md lists the facts about them that this relies on.
import { getForegroundPermissionsAsync, watchHeadingAsync } from 'expo-location'
import {
  Accelerometer,
  Barometer,
  DeviceMotion,
  Magnetometer,
  MagnetometerUncalibrated,
} from 'expo-sensors'
import { Dimensions, Platform } from 'react-native'
import { createHeightAverage } from '../../engine/app'
import { createFusedReader, createRestingReader } from './readings'

const IS_IOS = Platform.OS === 'ios'
// Android sends on the first frame after the interval, so 16.7 ms would skip every other frame.
const MOTION_INTERVAL_MS = IS_IOS ? 1000 / 60 : 12
const FIELD_INTERVAL_MS = IS_IOS ? 1000 / 60 : 15
const PRESSURE_INTERVAL_MS = 100

// Android's sensors and camera follow the screen's natural orientation, which is landscape on some
// tablets and foldables. Each DeviceMotion event, even with no gyroscope, gives the screen's turn.
async function isBuiltSideways() {
  if (IS_IOS) return false
  const { orientation } = await new Promise((resolve) => {
    const subscription = DeviceMotion.addListener((event) => {
      subscription.remove()
      resolve(event)
    })
  })
  const { width, height } = Dimensions.get('screen')
  return orientation % 180 === 0 ? width > height : width < height
}

// { compass, gyroscope, barometer, isSideways }, as booleans.
export async function motionAbilities() {
  // iOS's Magnetometer answers for device motion; some Android phones lack the uncalibrated one.
  const compassProbe = IS_IOS ? MagnetometerUncalibrated : Magnetometer
  const [compass, gyroscope, barometer] = await Promise.all(
    [compassProbe, DeviceMotion, Barometer].map((sensor) => sensor.isAvailableAsync())
  )
  return { compass, gyroscope, barometer, isSideways: await isBuiltSideways() }
}

// Resolves to false if there is none. It starts no sensor.
export const mayHaveGyroscope = () => DeviceMotion.isAvailableAsync()

// Motion needs no permission on a phone. The one that expo-sensors offers is for counting steps.
export const requestMotionPermission = async () => true

function subscribe(sensor, intervalMs, listener) {
  sensor.setUpdateInterval(intervalMs)
  return sensor.addListener(listener)
}

// Stops subscriptions that may not have started yet.
function stopperOf(starting) {
  let isStopped = false
  let subscriptions = []
  const removeAll = () => subscriptions.forEach((subscription) => subscription.remove())
  starting.then((started) => {
    subscriptions = started
    if (isStopped) removeAll()
  })
  return () => {
    isStopped = true
    removeAll()
  }
}

async function subscribeToMotion(onSample) {
  const hasGyroscope = await DeviceMotion.isAvailableAsync()
  const read = hasGyroscope ? createFusedReader() : createRestingReader()
  let field
  return [
    subscribe(Magnetometer, FIELD_INTERVAL_MS, ({ x, y, z }) => (field = [x, y, z])),
    subscribe(hasGyroscope ? DeviceMotion : Accelerometer, MOTION_INTERVAL_MS, (event) => {
      const sample = read(event, field)
      if (sample) onSample(sample)
    }),
  ]
}

// Each listenTo… takes a callback and returns a function that stops it. index.js gives the values.
export const listenToMotion = (onSample) => stopperOf(subscribeToMotion(onSample))

export function listenToHeight(onMetres) {
  const average = createHeightAverage()
  const subscription = subscribe(Barometer, PRESSURE_INTERVAL_MS, ({ timestamp, pressure }) =>
    onMetres(average(timestamp, pressure))
  )
  return () => subscription.remove()
}

async function subscribeToCompassLevel(onLevel) {
  // Android's 2 is "medium", but iOS's is worse than 20°, which is low by our limit of 15°.
  const onHeading = ({ accuracy }) => onLevel(IS_IOS && accuracy === 2 ? 1 : accuracy)
  // Without the permission, iOS rejects the watch and Android rejects its removal.
  const { granted } = await getForegroundPermissionsAsync()
  return granted ? [await watchHeadingAsync(onHeading)] : []
}

// iOS also rejects while location services are off. The field alone then judges the compass.
export const listenToCompassLevel = (onLevel) =>
  stopperOf(subscribeToCompassLevel(onLevel).catch(() => []))
