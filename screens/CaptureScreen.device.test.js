import { act, fireEvent, screen } from '@testing-library/react-native'
import { Profiler } from 'react'
import { Linking, Platform } from 'react-native'
import { PRACTICE_PROJECT } from '../engine/app'
import {
  button,
  hold,
  layOutPicture,
  openCameraScreen,
  resetPhone,
  setAppState,
  shoot,
  storedPhotos,
  tap,
} from '../testing/aiming'
import { backCamera } from '../testing/backCamera'
import { disk } from '../testing/disk'
import { phone } from '../testing/phone'

const openCapture = (options) => openCameraScreen('Capture', { photos: [], ...options })

beforeEach(resetPhone)

describe.each(['Capture', 'LiveSun'])('%s', (name) => {
  test('a refused camera is explained, with a way to the settings and back', async () => {
    backCamera.answer = 'denied'
    await openCameraScreen(name, { photos: [] })
    expect(screen.getByText('Camera access needed')).toBeOnTheScreen()
    await tap('Open system settings')
    expect(Linking.openSettings).toHaveBeenCalled()
    backCamera.permission = 'granted'
    await setAppState('active')
    await layOutPicture()
    expect(backCamera.previews).toMatchObject([{ facing: 'back', ratio: '4:3', zoom: 0 }])
    expect(backCamera.prompts).toBe(1)
  })

  test.each([{}, { gyroscope: false }])('a screen built sideways is refused: %j', async (lacks) => {
    phone.set({ screenTurnDeg: 90, ...lacks })
    await openCameraScreen(name, { photos: [] })
    // On iOS that angle is only how the phone is held.
    const isRefused = Platform.OS === 'android'
    expect(screen.queryAllByText('This screen is built sideways')).toHaveLength(Number(isRefused))
    expect(backCamera.previews).toHaveLength(Number(!isRefused))
  })

  test('with no compass it is blocked, and offers the practice garden', async () => {
    phone.set({ compass: false })
    await openCameraScreen(name, { photos: [] })
    expect(screen.getByText('Compass required')).toBeOnTheScreen()
    expect(backCamera.prompts).toBe(0)
    await tap('Try the practice garden')
    await hold({}, 0)
    await layOutPicture()
    expect(button('Look left')).toBeOnTheScreen()
  })
})

test('with no gyroscope it warns, and falls back to the accelerometer', async () => {
  phone.set({ gyroscope: false })
  await openCapture()
  expect(screen.getByText(/^No gyroscope/)).toBeOnTheScreen()
  // iOS gives the field only through the gyroscope's fusion, but every iPhone has one.
  if (Platform.OS === 'ios') return expect(button('Take photo')).toBeDisabled()
  await hold({ headingDeg: 3 }, 1)
  await shoot({ headingDeg: 3 })
  const [photo] = await storedPhotos()
  expect(photo.headingDeg).toBeCloseTo(3, 0)
  expect(photo.north.method).toBe('compass')
})

test('with no barometer and no location it takes photos, with no height', async () => {
  phone.set({ barometer: false, locationPermission: 'denied' })
  await openCapture()
  await shoot({})
  expect((await storedPhotos())[0].heightDeltaM).toBeNull()
})

test.each([
  ['a low calibration level', { compassLevel: 1 }],
  ['a field twice as strong as the earth’s', { fieldUt: 105 }],
])('%s opens Compass Check first, and only once', async (_, fault) => {
  phone.set(fault)
  await openCapture()
  expect(screen.queryByTestId('capture-cue')).toBeNull()
  await tap('Skip')
  await hold({}, 0)
  await layOutPicture()
  expect(screen.getByTestId('capture-cue')).toBeOnTheScreen()
})

test('sensors that fall silent lock the shutter', async () => {
  await openCapture()
  expect(button('Take photo')).toBeEnabled()
  await act(() => phone.pause(2.1))
  expect(button('Take photo')).toBeDisabled()
})

test('a camera that will not start can be tried again', async () => {
  backCamera.fault = 'mount'
  await openCapture()
  expect(screen.getByText('The camera stopped')).toBeOnTheScreen()
  expect(button('Take photo')).toBeDisabled()
  backCamera.fault = null
  await tap('Try again')
  await layOutPicture()
  expect(button('Take photo')).toBeEnabled()
})

test.each([
  ['the camera fails', () => (backCamera.fault = 'capture'), /camera gave no photo/],
  ['the camera cannot write', () => (backCamera.fault = 'write'), /camera gave no photo/],
  ['the disk is full', () => disk.failAfter(0, 'full'), /space/],
])('when %s, it says so, stores nothing and can go on', async (_, spoil, message) => {
  await openCapture()
  spoil()
  await shoot({})
  expect(screen.getByRole('alert')).toHaveTextContent(message)
  expect(await storedPhotos()).toEqual([])
  expect([...disk.files.keys()]).toEqual([])
  backCamera.fault = null
  disk.restart()
  await shoot({})
  expect(await storedPhotos()).toHaveLength(1)
})

test('the camera and the wake lock are given up while another screen is in front', async () => {
  await openCapture()
  expect([backCamera.previews.length, backCamera.wakeLocks]).toEqual([1, 1])
  await tap('Measurement tips')
  expect([backCamera.previews.length, backCamera.wakeLocks]).toEqual([0, 0])
})

test('the practice garden needs no sensor and no camera, and works by its buttons', async () => {
  phone.set({ compass: false, gyroscope: false })
  await openCapture({ project: PRACTICE_PROJECT })
  for (let step = 0; step < 3; step++) fireEvent.press(button('Look left'))
  await shoot({})
  const [photo] = await storedPhotos()
  expect(photo).toMatchObject({ direction: 'N', lensSource: 'practice', heightPx: 1440 })
  expect(backCamera.prompts).toBe(0)
})

test('a minute of 60 Hz readings renders nothing while the instruction stands', async () => {
  const onRender = jest.fn()
  const wrapper = (props) => <Profiler id='app' onRender={onRender} {...props} />
  await openCapture({ pose: { headingDeg: 40 }, wrapper })
  expect(screen.getByTestId('capture-cue')).toHaveTextContent('Turn left 40°')

  onRender.mockClear()
  // Each is half a second of movement.
  for (let sway = 0; sway < 120; sway++) {
    const pose = {
      headingDeg: 40 + 3 * Math.sin(sway),
      pitchDeg: Math.cos(sway),
      rollDeg: sway % 2,
    }
    await act(() => phone.hold(pose, 0))
  }
  expect(onRender).toHaveBeenCalledTimes(0)
  await act(() => phone.hold({ headingDeg: 20 }, 0))
  // Once each for 30°, 25° and 20°.
  expect(onRender).toHaveBeenCalledTimes(3)
})
