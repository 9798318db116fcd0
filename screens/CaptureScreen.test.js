import { act, fireEvent, screen } from '@testing-library/react-native'
import { impactAsync } from 'expo-haptics'
import { turnDeg } from '../engine/app'
import { saveDeviceLens } from '../services/deviceLens'
import { loadSurvey } from '../services/store'
import {
  button,
  hold,
  layOutPicture,
  openCameraScreen,
  resetPhone,
  shoot,
  storedPhotos,
  tap,
} from '../testing/aiming'
import { backCamera } from '../testing/backCamera'
import { disk } from '../testing/disk'
import { phone } from '../testing/phone'
import { samplePhoto, sampleWall } from '../testing/surveys.mjs'

const openCapture = (options) => openCameraScreen('Capture', { photos: [], ...options })
const taken = (...directions) => directions.map((direction) => samplePhoto(direction))
const cue = () => screen.getByTestId('capture-cue')
const target = () => screen.getByTestId('capture-target')

function expectPose(photo, { headingDeg, pitchDeg = 0, rollDeg = 0 }) {
  expect(Math.abs(turnDeg(photo.headingDeg, headingDeg))).toBeLessThan(0.1)
  expect(Math.abs(photo.pitchDeg - pitchDeg)).toBeLessThan(0.1)
  expect(Math.abs(photo.rollDeg - rollDeg)).toBeLessThan(0.1)
}

beforeEach(resetPhone)

test('check 3: locked at 20 degrees, and free with a tick at 2 degrees when level', async () => {
  await openCapture({ pose: { headingDeg: 20 } })
  expect(screen.getByText(/^Hold the lens just above the soil.*step round it/)).toBeOnTheScreen()
  expect(screen.getByTestId('step-round', { includeHiddenElements: true })).toBeOnTheScreen()
  expect(cue()).toHaveTextContent('Turn left 20°')
  expect(button('Take photo')).toBeDisabled()
  await hold({ headingDeg: 2, rollDeg: 4 })
  expect(button('Take photo')).toBeDisabled()
  expect(impactAsync).not.toHaveBeenCalled()
  await hold({ headingDeg: 2 })
  expect(button('Take photo')).toBeEnabled()
  expect(impactAsync).toHaveBeenCalledTimes(1)
  await act(() => phone.hold({ headingDeg: 356 }, 0))
  expect(cue()).toHaveTextContent('Hold still')
  expect(button('Take photo')).toBeDisabled()
})

test('a whole survey stores each true pose within 0.1 degree, and leads to the editor', async () => {
  const poses = [
    { headingDeg: 358, pitchDeg: 3, rollDeg: -2 },
    { headingDeg: 94, pitchDeg: -4, rollDeg: 2.5 },
    { headingDeg: 180 },
    { headingDeg: 267, pitchDeg: 1, rollDeg: 1 },
    { headingDeg: 137, pitchDeg: 2 },
  ]
  await openCapture()
  for (const pose of poses) await shoot(pose)
  const totals = []
  while (screen.queryByTestId('capture-target')) {
    const [, total, heading, pitch = 0] = target().props.children.match(
      /of (\d+) · (\d+)°(?: · (\d+)° up)?$/
    )
    totals.push(Number(total))
    expect(button('Finish now')).toBeOnTheScreen()
    poses.push({ headingDeg: Number(heading) + 1, pitchDeg: pitch - 1, rollDeg: 6 })
    await shoot(poses.at(-1))
  }
  expect(screen.getByTestId('seen-share')).toHaveTextContent(/^(9[7-9]|100)%/)
  expect(totals).toEqual([...totals].sort((a, b) => b - a))

  const photos = await storedPhotos()
  expect(photos).toHaveLength(poses.length)
  photos.forEach((photo, index) => expectPose(photo, poses[index]))
  expect(new Set(photos.map(({ runId }) => runId)).size).toBe(1)
  expect(photos[0]).toMatchObject({
    widthPx: 1536,
    heightPx: 2048,
    heightDeltaM: 0,
    lensSource: 'exif',
    north: { method: 'gyroscope' },
  })
  expect(photos[0].hFovDeg).toBeCloseTo(53, 0)
  await tap('See the sky')
  expect(button('Undo')).toBeOnTheScreen()
})

test('an interrupted survey resumes, and the hillside takes a direction and a pitch', async () => {
  await openCapture({ photos: taken('N', 'E', 'S', 'W'), pose: { headingDeg: 133 } })
  expect(cue()).toHaveTextContent('Face downhill')
  await tap('Adjust')
  await tap(screen.getByRole('checkbox', { name: 'Use the way I am facing' }))
  for (const name of ['Further right', 'Higher', 'Higher', 'Done']) await tap(name)
  expect(target()).toHaveTextContent('Hillside · 150° · 10° up')
  await hold({ headingDeg: 150 })
  expect(cue()).toHaveTextContent('Tilt up')
  await shoot({ headingDeg: 150, pitchDeg: 12 })
  expectPose((await storedPhotos())[4], { headingDeg: 150, pitchDeg: 12 })
  for (const name of ['Finish now', 'See the sky']) await tap(name)
  expect(button('Undo')).toBeOnTheScreen()
})

test('check 4: a retake replaces the photo, its outlines and its review, in a new run', async () => {
  await openCapture({ photos: undefined, polygons: [sampleWall('photo-E')] })
  await tap('Retake East')
  await layOutPicture()
  await shoot({ headingDeg: 91 })
  await tap('Use the new photo')
  const { photos, polygons } = await loadSurvey('project-1')
  expect(photos.map(({ reviewed }) => reviewed)).toEqual([true, false, true, true, true])
  expect(photos[1].runId).not.toBe(photos[0].runId)
  expect(polygons).toEqual([])
  expect(disk.photoNames()).toHaveLength(5)
})

test('with Auto on, a retake costs no outline until the new photo is accepted', async () => {
  await openCapture({ photos: undefined, polygons: [sampleWall('photo-E')] })
  await tap('Retake East')
  await layOutPicture()
  await tap(screen.getByRole('switch', { name: 'Automatic shutter' }))
  for (let round = 0; round < 4; round++) await hold({ headingDeg: 90 })
  await tap('Keep the old one')
  expect(await loadSurvey('project-1')).toMatchObject({ polygons: [{ photoId: 'photo-E' }] })
  expect(disk.photoNames()).toHaveLength(5)
})

test('the hillside is not the West photo again, and the tips do not reset its aim', async () => {
  await openCapture({ photos: taken('N', 'E', 'S', 'W'), pose: { headingDeg: 270 } })
  expect(cue()).toHaveTextContent(/^Turn left/)
  expect(screen.getByText('Face downhill. On flat ground, face SW.')).toBeOnTheScreen()
  for (const name of ['Adjust', 'Higher', 'Done', 'Measurement tips', 'Back']) await tap(name)
  await layOutPicture({ headingDeg: 270, pitchDeg: 5 })
  expect(target()).toHaveTextContent('Hillside · 5° up')
  expect(button('Take photo')).toBeEnabled()
})

test('a retake can be called off', async () => {
  await openCapture({ photos: taken('N', 'E') })
  await tap('Retake North')
  expect(target()).toHaveTextContent(/^North/)
  await tap('Cancel')
  expect(target()).toHaveTextContent(/^South/)
})

test('calling off the retake that Capture was opened for goes back', async () => {
  await openCameraScreen('Capture', { params: { retakePhotoId: 'photo-E' } })
  await tap('Cancel')
  expect(button('New Project')).toBeOnTheScreen()
})

test('a retake of an extra shot replaces that shot', async () => {
  const pose = { headingDeg: 200, pitchDeg: 55 }
  const photos = [...taken('N', 'E', 'S', 'W', 'HILL'), samplePhoto('EXTRA', pose)]
  await openCapture({ photos, params: { retakePhotoId: 'photo-EXTRA' } })
  await shoot({ ...pose, rollDeg: 15 })
  const stored = await storedPhotos()
  expect(stored).toHaveLength(6)
  expectPose(stored[5], { ...pose, rollDeg: 15 })
  expect(button('Undo')).toBeOnTheScreen()
})

test('a slow camera keeps the pose of the press, and a double tap takes one photo', async () => {
  await openCapture({ pose: { headingDeg: 3 } })
  backCamera.delayMs = 2000
  fireEvent.press(button('Take photo'))
  fireEvent.press(button('Take photo'))
  await act(() => phone.hold({ headingDeg: 4 }, 1.6))
  await hold({ headingDeg: 60 })
  const photos = await storedPhotos()
  expect(photos).toHaveLength(1)
  expectPose(photos[0], { headingDeg: 3 })
})

test('a photo is refused if the phone swings away before the exposure', async () => {
  await openCapture()
  backCamera.delayMs = 1000
  fireEvent.press(button('Take photo'))
  await hold({ headingDeg: 60 })
  expect(screen.getByText(/The phone moved/)).toBeOnTheScreen()
  expect(await storedPhotos()).toEqual([])
})

test.each([
  ['turns', { headingDeg: 10 }],
  ['leans', { rollDeg: 8 }],
])('a photo is refused if the phone %s just before a late exposure', async (_, pose) => {
  await openCapture()
  backCamera.delayMs = 900
  fireEvent.press(button('Take photo'))
  await act(() => phone.hold({}, 0))
  await hold(pose)
  expect(screen.getByText(/The phone moved/)).toBeOnTheScreen()
  expect(await storedPhotos()).toEqual([])
})

test('the automatic shutter fires on lock, and waits for a turn before the hillside', async () => {
  await openCapture({ photos: taken('N', 'E', 'S') })
  await tap(screen.getByRole('switch', { name: 'Automatic shutter' }))
  for (let round = 0; round < 4; round++) await hold({ headingDeg: 270 })
  expect(await storedPhotos()).toHaveLength(4)
  // A pause while looking around does not take it.
  await hold({ headingDeg: 230 }, 0.8)
  expect(await storedPhotos()).toHaveLength(4)
  for (let round = 0; round < 4; round++) await hold({ headingDeg: 200 })
  expectPose((await storedPhotos())[4], { headingDeg: 200 })
})

test('a drift of over 0.3 m warns, is stored, and does not block the shutter', async () => {
  await openCapture()
  await shoot({})
  phone.set({ heightM: 0.25 })
  await hold({ headingDeg: 90 }, 3)
  expect(screen.queryByText(/Lower the phone/)).toBeNull()
  phone.set({ heightM: 0.5 })
  await hold({ headingDeg: 90 }, 3)
  expect(screen.getByText(/^Lower the phone: it is over 0.3\sm higher/)).toBeOnTheScreen()
  await shoot({ headingDeg: 90 })
  expect((await storedPhotos())[1].heightDeltaM).toBeCloseTo(0.5, 1)
  phone.set({ heightM: 0 })
  await hold({ headingDeg: 180 }, 3)
  expect(screen.queryByText(/Lower the phone/)).toBeNull()
})

test.each([
  ['a calibration overrides EXIF', { calibratedMm: 24, focalMm: 28 }, 'calibrated', 71.57],
  ['EXIF is used', { focalMm: 28 }, 'exif', 63.42],
  ['an EXIF of 0 is not believed', { focalMm: 0 }, 'assumed', 67.28],
])('the lens: %s', async (_, { calibratedMm = null, focalMm }, lensSource, vFovDeg) => {
  await saveDeviceLens(calibratedMm)
  backCamera.focalMm = focalMm
  await openCapture()
  await shoot({})
  const [photo] = await storedPhotos()
  expect(photo.lensSource).toBe(lensSource)
  expect(photo.vFovDeg).toBeCloseTo(vFovDeg, 1)
})
