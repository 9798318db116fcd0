import { Accelerometer, DeviceMotion, Magnetometer } from 'expo-sensors'
import { Platform } from 'react-native'
import { createPoseTracker, turnDeg } from '../../engine/app'
import { phone } from '../../testing/phone'
import { checkCompass, openMotion, watchHeight, watchMotion } from '.'

const SEATTLE = { declinationDeg: 15, fieldUt: 53, dipDeg: 69 }
const POSES = [
  { headingDeg: 20, pitchDeg: 0, rollDeg: 0 },
  { headingDeg: 30, pitchDeg: 0, rollDeg: 2 },
  { headingDeg: 181, pitchDeg: 0.5, rollDeg: -2.5 },
  { headingDeg: 265, pitchDeg: 80, rollDeg: 0 },
  { headingDeg: 359, pitchDeg: 80, rollDeg: -15 },
  { headingDeg: 100, pitchDeg: -50, rollDeg: 10 },
]
const onlyOn = (platform) => (Platform.OS === platform ? test : () => {})
const [onIos, onAndroid] = ['ios', 'android'].map(onlyOn)

let stop = () => {}

function track() {
  const tracker = createPoseTracker(SEATTLE)
  const seen = { samples: [] }
  stop = watchMotion((sample) => {
    seen.samples.push(sample)
    seen.reading = tracker.update(sample)
  })
  return seen
}

function expectPose(reading, { headingDeg, pitchDeg, rollDeg }) {
  expect(Math.abs(turnDeg(headingDeg, reading.headingDeg))).toBeLessThan(0.1)
  expect(Math.abs(reading.pitchDeg - pitchDeg)).toBeLessThan(0.1)
  expect(Math.abs(reading.rollDeg - rollDeg)).toBeLessThan(0.1)
}

async function expectEveryPose() {
  const seen = track()
  for (const pose of POSES) {
    await phone.hold(pose, 1.5)
    expectPose(seen.reading, pose)
    expect(seen.reading.isStill).toBe(true)
  }
}

async function verdict() {
  const checking = checkCompass(SEATTLE)
  await phone.hold({ headingDeg: 40 })
  return checking
}

beforeEach(() => {
  jest.useFakeTimers()
  phone.reset(SEATTLE)
})
afterEach(() => stop())

test('poses are within 0.1° of the truth, upright and at 80° of pitch', expectEveryPose)

onAndroid('without a gyroscope, gravity and the field give the same poses', async () => {
  phone.set({ gyroscope: false })
  await expectEveryPose()
})

test('samples come at 60 Hz, with gravity reading upward', async () => {
  const { samples } = track()
  await phone.hold({}, 0.5)
  expect(samples.length).toBeGreaterThanOrEqual(59)
  expect(samples.at(-1).acceleration[1]).toBeCloseTo(9.81, 1)
})

test('the gyroscope holds the heading when steel pulls the compass', async () => {
  const seen = track()
  await phone.hold({ headingDeg: 0 }, 10)
  phone.set({ compassErrorDeg: 30, fieldUt: 75 })
  await phone.hold({ headingDeg: 90 }, 2)
  expect(seen.reading.rawHeadingDeg).toBeCloseTo(120, 1)
  expect(Math.abs(seen.reading.headingDeg - 90)).toBeLessThan(1)
})

describe.each([90, -90, 180])('a frame that is %i° out', (frameErrorDeg) => {
  onIos('is corrected', async () => {
    phone.set({ frameErrorDeg })
    await expectEveryPose()
    expect((await verdict()).isPoor).toBe(false)
  })
})

onIos('a quarter turn that starts after north has agreed is not taken for a frame', async () => {
  const seen = track()
  await phone.hold({ headingDeg: 10 })
  phone.set({ frameErrorDeg: 90 })
  await phone.hold({ headingDeg: 10 })
  expect(seen.reading.rawHeadingDeg).toBeCloseTo(100, 1)
})

test.each([
  [{}, null],
  [{ compassLevel: 1 }, 'calibration'],
  [{ compassLevel: 2 }, Platform.OS === 'ios' ? 'calibration' : null],
  [{ compassLevel: 0, locationPermission: 'denied' }, null],
  [{ fieldUt: 70, locationPermission: 'denied' }, 'interference'],
  [{ dipDeg: 50 }, 'interference'],
  [{ frameErrorDeg: 40 }, 'disagreement'],
])('with %j, what is wrong with the compass is %s', async (settings, cause) => {
  phone.set(settings)
  expect(await verdict()).toMatchObject({ cause, isPoor: cause !== null })
})

test.each([
  [{}, { gyroscope: true, barometer: true }],
  [{ compass: false }, { obstacle: 'noCompass' }],
  [{ gyroscope: false }, { gyroscope: false, barometer: true }],
  [{ barometer: false }, { gyroscope: true, barometer: false }],
])('a phone with %j opens as %j', async (settings, opened) => {
  phone.set(settings)
  expect(await openMotion()).toEqual(opened)
})

test('the height follows the barometer', async () => {
  const heightsM = []
  stop = watchHeight((heightM) => heightsM.push(heightM))
  await phone.hold({})
  phone.set({ heightM: 0.5 })
  await phone.hold({}, 4)
  expect(heightsM.at(-1) - heightsM[0]).toBeCloseTo(0.5, 2)
})

test('the sensors stop with the last watcher, even one that leaves at once', async () => {
  const listeners = () =>
    [DeviceMotion, Magnetometer, Accelerometer].map((s) => s.getListenerCount())
  watchMotion(() => {})()
  const stops = [watchMotion(() => {}), watchMotion(() => {})]
  await phone.hold({})
  stops[0]()
  expect(listeners()).toEqual([1, 1, 0])
  stops[1]()
  expect(listeners()).toEqual([0, 0, 0])
})
