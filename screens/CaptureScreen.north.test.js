import { act, fireEvent, screen } from '@testing-library/react-native'
import jpeg from 'jpeg-js'
import { Platform } from 'react-native'
import { geomagneticField, sunPosition, turnDeg } from '../engine/app'
import { loadSurvey } from '../services/store'
import {
  button,
  hold,
  layOutPicture,
  MORNING_MS,
  openCameraScreen,
  resetPhone,
  SEATTLE,
  setAppState,
  shoot,
  storedPhotos,
  tap,
} from '../testing/aiming'
import { backCamera } from '../testing/backCamera'
import { disk } from '../testing/disk'
import { phone } from '../testing/phone'
import { sunnyPhoto } from '../testing/scenes/sunny.mjs'
import { samplePhoto } from '../testing/surveys.mjs'

const HEADINGS_DEG = [0, 90, 180, 270, 135]
const LENS = { hFovDeg: 53.04, vFovDeg: 67.28, pitchDeg: 0, rollDeg: 0 }

const openCapture = () => openCameraScreen('Capture', { photos: [] })
const sunNow = () => sunPosition(Date.now(), SEATTLE.lat, SEATTLE.lon)
const errorsDeg = (photos, truthsDeg) =>
  photos.map(({ headingDeg }, at) => Math.abs(turnDeg(headingDeg, truthsDeg[at])))

// Puts what a true pose sees before the camera.
function show(pose, scene) {
  backCamera.jpeg = Uint8Array.from(
    jpeg.encode(sunnyPhoto({ ...LENS, ...pose }, sunNow(), scene), 90).data
  )
}

async function shootSun(
  scene,
  pose = { headingDeg: sunNow().azimuthDeg, pitchDeg: sunNow().elevationDeg }
) {
  await layOutPicture(pose)
  show(pose, scene)
  await tap('Take sun shot')
  backCamera.jpeg = null
}

async function skipCompassCheck() {
  await tap('Skip')
  await hold({}, 0)
  await layOutPicture()
}

// Five photos with no sun in them, then the summary. Gives their true headings.
async function surveyUnderCloud(compassErrorDeg, { skipsCheck } = {}) {
  phone.set({ compassErrorDeg })
  const truthsDeg = HEADINGS_DEG.map((headingDeg) => headingDeg - compassErrorDeg)
  await openCapture()
  if (skipsCheck) await skipCompassCheck()
  for (const headingDeg of truthsDeg) await shoot({ headingDeg })
  while (screen.queryByTestId('capture-target')) {
    const [, heading, pitch = 0] = screen
      .getByTestId('capture-target')
      .props.children.match(/· (\d+)°(?: · (\d+)° up)?$/)
    truthsDeg.push(heading - compassErrorDeg)
    await shoot({ headingDeg: truthsDeg.at(-1), pitchDeg: Number(pitch) })
  }
  return truthsDeg
}

// North and East, the second with the sun in it.
async function lockNorth(compassErrorDeg) {
  jest.setSystemTime(MORNING_MS - 1.3 * 3_600_000)
  phone.set({ compassErrorDeg })
  await openCapture()
  await shoot({ headingDeg: -compassErrorDeg })
  show({ headingDeg: 90 - compassErrorDeg }, { skylineDeg: () => 3 })
  await shoot({ headingDeg: 90 - compassErrorDeg })
  backCamera.jpeg = null
}

beforeEach(resetPhone)

test('the sun in a photo corrects those before it, and the guide from then on', async () => {
  await lockNorth(-10)
  expect(screen.getByText('North locked on the sun.')).toBeOnTheScreen()
  await shoot({ headingDeg: 180 })
  const photos = await storedPhotos()
  expect(Math.max(...errorsDeg(photos, [10, 100, 180]))).toBeLessThan(0.7)
  for (const { headingDeg, measured, north } of photos) {
    expect(turnDeg(measured.headingDeg, headingDeg)).toBeCloseTo(10, 0)
    expect(north.method).toBe('sun')
  }
})

test.each([
  ['the tips', ['Measurement tips', 'Back'], 'sun'],
  ['another app', ['background', 'active'], 'gyroscope'],
  ['a stall', [2.5], 'gyroscope'],
  ['a quarter of an hour', [900], 'gyroscope'],
])('after %s, north is still known, and says how well', async (_, steps, method) => {
  await lockNorth(-10.5)
  for (const step of steps) {
    if (typeof step === 'number') await act(() => phone.pause(step))
    else await (/^[a-z]/.test(step) ? setAppState(step) : tap(step))
  }
  await layOutPicture({ headingDeg: 180 })
  await shoot({ headingDeg: 180 })
  const [, sighted, after] = await storedPhotos()
  const [errorDeg] = errorsDeg([after], [180])
  expect(after.north.method).toBe(method)
  expect(errorDeg).toBeLessThan(Math.min(2.5, after.north.uncertaintyDeg))
  expect(after.north.uncertaintyDeg > 3 * sighted.north.uncertaintyDeg).toBe(method !== 'sun')
})

test('a retake of the photo that showed the sun leaves north where the sun put it', async () => {
  await lockNorth(-10)
  await tap('Retake East')
  await shoot({ headingDeg: 90 })
  expect(Math.max(...errorsDeg(await storedPhotos(), [10, 90]))).toBeLessThan(0.7)
})

test('a retake on another day warns that the old photo’s north goes with it', async () => {
  const photos = [samplePhoto('N', { north: { method: 'sun', uncertaintyDeg: 1 } })]
  await openCameraScreen('Capture', { photos })
  await tap('Retake North')
  expect(screen.getByText(/The new one will need a sun shot/)).toBeOnTheScreen()
})

test('Undo brings back “Uncalibrated”, and Redo takes in a photo that was retaken meanwhile', async () => {
  const isFlagged = async () => (await loadSurvey('project-1')).project.uncalibrated
  phone.set({ compassLevel: 1 })
  const truthsDeg = await surveyUnderCloud(12, { skipsCheck: true })
  await tap('Sun out? Take north from it')
  await shootSun()
  expect(await isFlagged()).toBe(false)
  await tap('Undo the correction of north')
  expect(await isFlagged()).toBe(true)
  await tap('Retake East')
  await layOutPicture({ headingDeg: 78 })
  await shoot({ headingDeg: 78 })
  await tap('Correct north again')
  expect(Math.max(...errorsDeg(await storedPhotos(), truthsDeg))).toBeLessThan(0.7)
  expect(await isFlagged()).toBe(false)
})

test('with no sun in the photos a sun shot is offered, and its correction can be undone', async () => {
  const truthsDeg = await surveyUnderCloud(9)
  await tap('Sun out? Take north from it')
  await shootSun()
  expect(screen.getByTestId('note-north')).toHaveTextContent(
    /North from the sun.*was (8\.\d|9\.\d)° out/
  )
  expect(screen.queryByText('Sun out? Take north from it')).toBeNull()
  expect(Math.max(...errorsDeg(await storedPhotos(), truthsDeg))).toBeLessThan(0.7)
  expect(disk.photoNames()).toHaveLength(truthsDeg.length)
  await tap('Undo the correction of north')
  expect(Math.min(...errorsDeg(await storedPhotos(), truthsDeg))).toBeGreaterThan(8.5)
  await tap('Correct north again')
  expect(Math.max(...errorsDeg(await storedPhotos(), truthsDeg))).toBeLessThan(0.7)
})

test('a sun that is not found is tapped, and a turn far from the compass asks first', async () => {
  const truthsDeg = await surveyUnderCloud(40)
  await tap('Sun out? Take north from it')
  await shootSun({ light: 'cloud' })
  await layOutPicture()
  const tapAt = (locationY) =>
    act(async () =>
      fireEvent.press(screen.getByTestId('shot'), { nativeEvent: { locationX: 180, locationY } })
    )
  await tapAt(100)
  await hold({}, 0)
  expect(screen.getByText(/^At .* the sun is not at that height.*clock/)).toBeOnTheScreen()
  expect(button('The ring is on the sun')).toBeDisabled()
  await tapAt(240)
  await tap('The ring is on the sun')
  await hold({}, 0)
  expect(screen.getByText(/^This turns north by 40°/)).toBeOnTheScreen()
  expect(Math.min(...errorsDeg(await storedPhotos(), truthsDeg))).toBeGreaterThan(39)
  await tap('All is right: turn north')
  expect(Math.max(...errorsDeg(await storedPhotos(), truthsDeg))).toBeLessThan(1.5)
})

test('no sun shot is offered at night', async () => {
  jest.setSystemTime(MORNING_MS - 8 * 3_600_000)
  await surveyUnderCloud(0)
  expect(button('See the sky')).toBeOnTheScreen()
  expect(screen.queryByText('Sun out? Take north from it')).toBeNull()
})

// London near noon in February, where an hour moves the sun 16° along, and hardly up or down.
describe('a clock that is an hour fast', () => {
  const LONDON = { lat: 51.5, lon: -0.12, tzId: 'Europe/London' }
  const TRUE_MS = Date.parse('2027-02-20T11:45Z')

  async function shootSouth() {
    const pose = { ...LENS, headingDeg: 180 }
    const picture = sunnyPhoto(pose, sunPosition(TRUE_MS, LONDON.lat, LONDON.lon))
    backCamera.jpeg = Uint8Array.from(jpeg.encode(picture, 90).data)
    await shoot(pose)
  }

  beforeEach(async () => {
    jest.setSystemTime(TRUE_MS + 3_600_000)
    phone.set(geomagneticField(LONDON, TRUE_MS))
    await openCameraScreen('Capture', { photos: [], project: LONDON })
    await tap('Aim at South')
    await shootSouth()
  })

  test('turns nothing until the user has seen the time and place, and is asked about only once', async () => {
    expect(
      screen.getByText(
        /by 1[67]°.*12:45.*20 Feb 2027 \(Europe\/London\), at 51\.5000°\sN, 0\.1200°\sW/
      )
    ).toBeOnTheScreen()
    await tap('Leave north as it is')
    await layOutPicture()
    await tap('Retake South')
    await shootSouth()
    expect(screen.queryByText(/^This turns north/)).toBeNull()
    const [south] = await storedPhotos()
    expect([Math.round(south.headingDeg), south.north.method]).toEqual([180, 'gyroscope'])
  })

  test('looks like a compass that is far out, which the user can vouch for', async () => {
    await tap('All is right: turn north')
    expect((await storedPhotos())[0].headingDeg).toBeCloseTo(196.6, 0)
  })
})

async function takeTheFive(compassErrorDeg, headingsDeg = HEADINGS_DEG) {
  for (const headingDeg of headingsDeg) await shoot({ headingDeg: headingDeg - compassErrorDeg })
}

test('“Finish now” still offers the sun shot, and goes straight on once there is nothing to offer', async () => {
  await openCapture()
  await takeTheFive(0)
  await tap('Finish now')
  await tap('Sun out? Take north from it')
  await shootSun()
  await tap(/^Take \d+ extra shots/)
  await layOutPicture()
  await tap('Finish now')
  await hold({}, 0)
  expect(screen.getByTestId('editor-area')).toBeOnTheScreen()
})

test('a glare that cannot be placed is shown at the end, and one tap on it gives north', async () => {
  jest.setSystemTime(MORNING_MS - 1.3 * 3_600_000)
  phone.set({ compassErrorDeg: -7 })
  await openCapture()
  await shoot({ headingDeg: 7 })
  const east = { ...LENS, headingDeg: 97 }
  show(east, { light: 'ragged', skylineDeg: () => 3 })
  await shoot(east)
  backCamera.jpeg = null
  await takeTheFive(-7, [180, 270, 135])
  await tap('Finish now')
  await layOutPicture()
  expect(screen.getByText(/^Is the sun in this glare/)).toBeOnTheScreen()
  // The patch is centred on the glare, whose middle is the sun.
  await act(async () =>
    fireEvent.press(screen.getByTestId('shot'), { nativeEvent: { locationX: 180, locationY: 240 } })
  )
  await tap('The ring is on the sun')
  await hold({}, 0)
  expect(Math.max(...errorsDeg(await storedPhotos(), [7, 97, 187, 277, 142]))).toBeLessThan(1.5)
  expect(screen.queryByText('Sun out? Take north from it')).toBeNull()
})

describe('after a switch of app', () => {
  async function switchApp() {
    for (const state of ['background', 'active']) await setAppState(state)
    await layOutPicture()
  }

  test('the survey is described by all its photos, and a sun shot is offered for those since', async () => {
    await lockNorth(-6)
    await takeTheFive(0, [180])
    await switchApp()
    await takeTheFive(0, [270, 225])
    await tap('Finish now')
    // The two show the afternoon, which is half of the sun's path: the root of half of 4² is about 3.
    expect(screen.getByTestId('note-north')).toHaveTextContent(
      /North from the sun in 3 of 5 photos, ±3° overall.*The other 2 photos are ±4°, and show 5\d% of the sun’s path/
    )
    await tap('Sun out? Take north from it')
    await shootSun({ skylineDeg: () => 3 })
    expect(screen.getByTestId('note-north')).toHaveTextContent(/North from the sun, ±0\.\d°/)
  })

  test('photos from before the sun was found can be taken again with its north', async () => {
    await openCapture()
    await takeTheFive(0, [0, 90])
    phone.set({ compassErrorDeg: 4 })
    await switchApp()
    await takeTheFive(4, [180, 270, 135])
    await tap('Finish now')
    await tap('Sun out? Take north from it')
    await shootSun()
    // North shows none of the sun's path, so it is not worth retaking.
    await tap('Retake East with the sun’s north')
    await layOutPicture({ headingDeg: 90 })
    await shoot({ headingDeg: 90 })
    expect(errorsDeg((await storedPhotos()).slice(1), [90])[0]).toBeLessThan(0.7)
    expect(screen.queryByText(/with the sun’s north/)).toBeNull()
  })
})

// Every iPhone has one.
const testOnAndroid = Platform.OS === 'android' ? test : test.skip

testOnAndroid(
  'with no gyroscope, the lock claims only the photos that face the sun’s way',
  async () => {
    phone.set({ gyroscope: false })
    jest.setSystemTime(MORNING_MS - 1.3 * 3_600_000)
    phone.set({ compassErrorDeg: -6 })
    await openCapture()
    expect(screen.getByText(/^No gyroscope/)).toBeOnTheScreen()
    for (const headingDeg of [6, 96]) {
      await hold({ headingDeg }, 1)
      if (headingDeg > 90) show({ headingDeg }, { skylineDeg: () => 3 })
      await shoot({ headingDeg })
    }
    expect(
      screen.getByText('The sun corrected only the photos that face its way.')
    ).toBeOnTheScreen()
    expect((await storedPhotos()).map(({ north }) => north.method)).toEqual(['compass', 'sun'])
  }
)

test.each([
  ['the app is paused', () => setAppState('background')],
  ['the user leaves', () => tap('Back')],
])('the run is settled when %s', async (_, interrupt) => {
  phone.set({ compassErrorDeg: 20 })
  await openCapture()
  await shoot({ headingDeg: -20 })
  // The compass comes right, while the gyroscope feels no such turn.
  phone.set({ compassErrorDeg: 0 })
  for (const headingDeg of [90, 180, 270, 0]) await hold({ headingDeg }, 3)
  expect(Math.abs(turnDeg((await storedPhotos())[0].headingDeg, 0))).toBeLessThan(0.1)
  await interrupt()
  await hold({}, 0)
  expect(Math.abs(turnDeg((await storedPhotos())[0].headingDeg, -20))).toBeLessThan(8)
})

test('a pause starts a new run', async () => {
  await openCapture()
  await shoot({})
  await setAppState('background')
  await setAppState('active')
  await shoot({ headingDeg: 90 })
  const [north, east] = await storedPhotos()
  expect(east.runId).not.toBe(north.runId)
})

describe('a skipped compass check', () => {
  const isFlagged = async () => (await loadSurvey('project-1')).project.uncalibrated

  test('widens the doubt about north', async () => {
    phone.set({ compassLevel: 1 })
    await openCapture()
    await skipCompassCheck()
    await shoot({})
    expect((await storedPhotos())[0].north.uncertaintyDeg).toBeGreaterThanOrEqual(15)
    expect(await isFlagged()).toBe(true)
  })

  test('is forgotten once the last of its photos is retaken', async () => {
    const north = { method: 'gyroscope', uncertaintyDeg: 15 }
    const photos = ['N', 'E'].map((direction) => samplePhoto(direction, { north }))
    await openCameraScreen('Capture', { project: { uncalibrated: true }, photos })
    await tap('Retake North')
    await shoot({ headingDeg: 0 })
    expect(await isFlagged()).toBe(true)
    await tap('Retake East')
    await shoot({ headingDeg: 90 })
    expect(await isFlagged()).toBe(false)
  })
})
