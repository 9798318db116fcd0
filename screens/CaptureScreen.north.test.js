import { screen } from '@testing-library/react-native'
import { sunPosition, turnDeg } from '../engine/app'
import { readSurvey } from '../services/store'
import {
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
import { phone } from '../testing/phone'
import { samplePhoto } from '../testing/surveys.mjs'

const HEADINGS_DEG = [0, 90, 180, 270, 135]

const openCapture = () => openCameraScreen('Capture', { photos: [] })

function shadowPose() {
  const sun = sunPosition(Date.now(), SEATTLE.lat, SEATTLE.lon)
  return { headingDeg: sun.azimuthDeg + 180, pitchDeg: -sun.elevationDeg }
}

async function sight(pose = shadowPose()) {
  await layOutPicture(pose)
  await tap('Take sighting')
}

beforeEach(resetPhone)

test('a shadow at each end finds north when the compass is 12 degrees out', async () => {
  phone.set({ compassErrorDeg: 12 })
  await openCapture()
  await tap('Sight it')
  await sight()
  for (const headingDeg of HEADINGS_DEG) await shoot({ headingDeg })
  await tap('Sight the shadow again')
  await sight()
  expect(screen.queryByText('Sight the shadow again')).toBeNull()
  ;(await storedPhotos()).forEach(({ headingDeg, rawHeadingDeg, north }, index) => {
    expect(Math.abs(turnDeg(headingDeg, HEADINGS_DEG[index]))).toBeLessThan(1.5)
    expect(turnDeg(HEADINGS_DEG[index], rawHeadingDeg)).toBeCloseTo(12, 0)
    expect(north.method).toBe('sighting')
  })
})

test('a closing sighting moves the photos, and the extra shots are guided by the new north', async () => {
  phone.set({ compassErrorDeg: 20 })
  await openCapture()
  for (const headingDeg of HEADINGS_DEG) await shoot({ headingDeg: headingDeg - 20 })
  await tap('Check north with a shadow')
  await sight()
  const [north] = await storedPhotos()
  expect(Math.abs(turnDeg(north.headingDeg, -20))).toBeLessThan(4)

  await tap(/^Take \d extra shots$/)
  await layOutPicture()
  const text = screen.getByTestId('capture-target').props.children
  const [, heading, pitch = 0] = text.match(/· (\d+)°(?: · (\d+)° up)?$/)
  await shoot({ headingDeg: Number(heading), pitchDeg: Number(pitch) })
})

test('a sighting whose pitch does not match is refused, and can be skipped', async () => {
  await openCapture()
  await tap('Sight it')
  await sight({ ...shadowPose(), pitchDeg: shadowPose().pitchDeg - 9 })
  expect(screen.getByText(/^That is not the lens’s shadow/)).toBeOnTheScreen()
  await tap('Skip')
  expect(screen.getByTestId('capture-target')).toHaveTextContent(/^North/)
})

test.each([
  ['at night', MORNING_MS - 8 * 3_600_000],
  ['with the sun above 55 degrees', Date.parse('2027-06-21T13:00-07:00')],
])('no sighting is offered %s', async (_, epochMs) => {
  jest.setSystemTime(epochMs)
  await openCapture()
  expect(screen.getByTestId('capture-cue')).toBeOnTheScreen()
  expect(screen.queryByText('Sight it')).toBeNull()
})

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
  const isFlagged = async () => (await readSurvey('project-1')).project.uncalibrated

  test('widens the doubt about north', async () => {
    phone.set({ compassLevel: 1 })
    await openCapture()
    await tap('Skip')
    await hold({}, 0)
    await layOutPicture()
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
