import { act, fireEvent, screen } from '@testing-library/react-native'
import { strFromU8 } from 'fflate'
import { geomagneticField } from '../engine/app'
import { readDeviceLens, saveDeviceLens } from '../services/deviceLens'
import { loadSurvey } from '../services/store'
import { backCamera } from '../testing/backCamera'
import { disk } from '../testing/disk'
import { exchange } from '../testing/exchange'
import { phone } from '../testing/phone'
import { renderApp } from '../testing/renderApp'
import { seedStore } from '../testing/seed'
import { calibrationPoses } from '../testing/simulatedMotion.mjs'
import * as formats from '../utils/formats'

const hold = (pose = {}, seconds = 1) => act(() => phone.hold(pose, seconds))
const button = (name) => screen.getByRole('button', { name })
const press = (name) => act(async () => fireEvent.press(button(name)))

beforeEach(() => {
  jest.useFakeTimers()
  for (const part of [disk, exchange, backCamera, phone]) part.reset()
})

describe('Compass Check', () => {
  let project
  const isFlagged = async () => (await loadSurvey(project.id)).project.uncalibrated

  async function openCapture(fault) {
    project = seedStore({ photos: [] }).project
    phone.set({ ...geomagneticField(project, Date.now()), ...fault })
    await renderApp('Capture', { projectId: project.id })
    for (let wait = 0; wait < 5; wait++) await hold()
  }

  test('a low calibration opens it, and Continue leads on once the compass is good', async () => {
    await openCapture({ compassLevel: 1 })
    expect(screen.getByText('The compass needs calibrating')).toBeOnTheScreen()
    expect(screen.getByText('Turn in place, without walking')).toBeOnTheScreen()
    phone.set({ compassLevel: 3 })
    await hold()
    expect(screen.getByText('The compass looks good')).toBeOnTheScreen()
    await press('Continue')
    await hold()
    expect(screen.queryByText('Compass Check')).toBeNull()
    expect(await isFlagged()).toBe(false)
  })

  test('Continue on a compass that is still poor counts as skipping', async () => {
    await openCapture({ frameErrorDeg: 40 })
    await press('Continue')
    await hold()
    expect(await isFlagged()).toBe(true)
  })

  test('a bent field opens it, and Skip flags the project and is not asked again', async () => {
    await openCapture({ fieldUt: 80 })
    expect(screen.getByText('Something is pulling the compass')).toBeOnTheScreen()
    await press('Skip')
    await hold()
    await hold()
    expect(screen.queryByText('Compass Check')).toBeNull()
    expect(await isFlagged()).toBe(true)
  })

  test('a Skip that cannot be saved says so and stays', async () => {
    await openCapture({ compassLevel: 0 })
    disk.failAfter(0, 'full')
    await press('Skip')
    expect(await screen.findByText(/space/)).toBeOnTheScreen()
    expect(screen.getByText('Compass Check')).toBeOnTheScreen()
  })
})

describe('Lens calibration', () => {
  const [LEFT, RIGHT] = calibrationPoses(24, { azimuthDeg: 10, elevationDeg: 12 })

  async function open() {
    await renderApp('LensCalibration')
    const layout = { width: 330, height: 500 }
    const frame = await screen.findByTestId('picture-frame')
    await act(async () => fireEvent(frame, 'layout', { nativeEvent: { layout } }))
  }

  async function markLeft() {
    await open()
    expect(button('Hold still')).toBeDisabled()
    await hold(LEFT)
    await press('Mark left')
  }

  test('the gyroscope measures the lens, whatever the compass does meanwhile', async () => {
    await markLeft()
    // A double tap.
    await press('Mark right')
    phone.set({ compassErrorDeg: 12 })
    await hold(RIGHT, 3)
    await press('Mark right')
    expect(screen.getByText(/Your lens sees 56.8°\sby\s71.6°/)).toBeOnTheScreen()
    expect(await readDeviceLens()).toBeNull()
    await press('Save')
    expect(await readDeviceLens()).toBeCloseTo(24, 1)
  })

  test('a turn the wrong way starts it again', async () => {
    await markLeft()
    await hold({ ...LEFT, headingDeg: LEFT.headingDeg + 50 })
    await press('Mark right')
    expect(screen.getByText(/That turn does not fit/)).toBeOnTheScreen()
    expect(button('Mark left')).toBeEnabled()
  })

  test('a pause between the marks starts it again', async () => {
    await markLeft()
    await act(() => phone.pause(5))
    await hold(RIGHT)
    expect(screen.getByText(/The sensors paused/)).toBeOnTheScreen()
  })

  test('a saved calibration is shown and can be forgotten', async () => {
    await saveDeviceLens(27.04)
    await open()
    expect(await screen.findByText(/Calibrated: 27.0\smm/)).toBeOnTheScreen()
    await press('Forget')
    expect(await readDeviceLens()).toBeNull()
  })

  test('a camera that fails can be tried again', async () => {
    backCamera.fault = 'mount'
    await open()
    await screen.findByText('The camera stopped')
    backCamera.fault = null
    await press('Try again')
    expect(screen.getByTestId('picture-frame')).toBeOnTheScreen()
  })

  test.each([
    ['Gyroscope required', () => phone.set({ gyroscope: false })],
    ['Compass required', () => phone.set({ compass: false })],
    ['Camera access needed', () => (backCamera.permission = 'denied')],
  ])('it can be blocked with "%s"', async (title, spoil) => {
    spoil()
    await renderApp('LensCalibration')
    expect(await screen.findByText(title)).toBeOnTheScreen()
  })
})

describe('Sensor check', () => {
  async function open() {
    await renderApp('SensorCheck')
    await screen.findByText('Sample rate')
  }

  test('it shows the pose, the field and the rate, with no render while they hold', async () => {
    const pose = { headingDeg: 123, pitchDeg: 80, rollDeg: -4 }
    await open()
    await hold(pose, 3)
    const shown = ['headingDeg', 'pitchDeg', 'rollDeg', 'strengthUt', 'dipDeg', 'rateHz', 'level']
    expect(shown.map((name) => screen.getByTestId(name).props.children).join(' ')).toBe(
      '123.0° 80.0° −4.0° 47.0\u00a0µT 61.0° 60\u00a0Hz 3 of 3'
    )
    // Every render of the figures asks for the formats.
    const renders = jest.spyOn(formats, 'useFormats')
    await hold(pose, 60)
    expect(renders).not.toHaveBeenCalled()
    await hold({ headingDeg: 20 })
    expect(renders).toHaveBeenCalled()
  })

  test('a recording stops by itself at 30 s, and is shared only when asked', async () => {
    await open()
    await press('Record')
    await hold({}, 31)
    expect(exchange.shared).toEqual([])
    await press('Share the recording')
    const [{ name, bytes }] = exchange.shared
    const rows = strFromU8(bytes)
      .trim()
      .split('\n')
      .map((line) => line.split(','))
    expect(name).toMatch(/^motion-.*\.csv$/)
    expect(Number(rows.at(-1)[0])).toBeCloseTo(30, 1)
    expect(rows.at(-1).slice(1, 14).map(Number)).toEqual(
      [0, 9.807, 0, 0, 0, 0, 0, -41.11, -22.79, 0.707, 0.707, 0, 0].map((value) =>
        expect.closeTo(value, 2)
      )
    )
  })
})
