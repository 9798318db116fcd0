import { act, fireEvent, screen, waitFor } from '@testing-library/react-native'
import { disk } from '../testing/disk'
import {
  expectStored,
  openEditor,
  perform,
  photoLoaded,
  pressControl,
  recogniser,
  unreviewedPhotos,
} from '../testing/editor'
import { PHOTO_FOLDER } from '../testing/seed'
import { saveOutlines } from '../testing/storedState'
import { pointsOf, samplePhoto, sampleWall } from '../testing/surveys.mjs'

const SKYLINE = pointsOf('0,30 50,20 100,40')
const EAVE = pointsOf('20,0 20,20 80,20 80,0')
const button = (name) => screen.getByRole('button', { name })
const openTab = () => screen.getByRole('tab', { selected: true })
const reviewedOf = ({ photos }) => photos.map(({ reviewed }) => reviewed)

beforeEach(() => disk.reset())

test('the report waits until each photo is confirmed, and a double tap confirms one', async () => {
  await openEditor({ photos: unreviewedPhotos().with(0, samplePhoto('N')) })
  expect(openTab()).toHaveAccessibleName('East, to review')
  await perform('drag', SKYLINE)
  await pressControl('Confirm')
  await photoLoaded()
  await pressControl('All blocked')
  await waitFor(() => expect(button('Open sky')).toBeEnabled(), { timeout: 20_000 })
  fireEvent.press(button('Open sky'))
  fireEvent.press(button('Open sky'))
  expect(button('Generate Shadow Report')).toBeDisabled()
  expect(screen.getByText('1 photo to review')).toBeOnTheScreen()
  await pressControl('Open sky')
  await pressControl('Generate Shadow Report')
  await expectStored((survey) => {
    expect(screen.queryByText('Obstacle Editor')).toBeNull()
    expect(reviewedOf(survey)).not.toContain(false)
    expect(survey.polygons.map(({ photoId }) => photoId)).toEqual(['photo-E', 'photo-S'])
    expect(survey.polygons[1].points).toEqual(pointsOf('0,0 100,0 100,100 0,100'))
  })
})

test('with shots still to take, the way on is the camera', async () => {
  await openEditor({ photos: [samplePhoto('N')] })
  expect(button('Take the remaining photos')).toBeEnabled()
  expect(screen.queryByText('Generate Shadow Report')).toBeNull()
})

test('an outline is labelled, given its kinds and deleted with no gesture', async () => {
  await openEditor({ photos: undefined, polygons: [sampleWall('photo-N')] })
  await pressControl('Outlines')
  await pressControl(/^Outline 1/)
  fireEvent.changeText(screen.getByLabelText('Label'), 'x'.repeat(61))
  expect(screen.getByText('A label has at most 60 characters.')).toBeOnTheScreen()
  fireEvent.changeText(screen.getByLabelText('Label'), '  Old\n oak ')
  await pressControl(/^Deciduous/, 'checkbox')
  await pressControl(/^Open sky beneath/, 'checkbox')
  await pressControl('Done')
  await expectStored(({ polygons, photos }) => {
    expect(polygons).toMatchObject([{ label: 'Old oak', deciduous: true, overhead: true }])
    expect(photos[0].reviewed).toBe(true)
  })
  await pressControl('Delete outline')
  // With its last outline gone, the photo must be confirmed as open sky.
  await expectStored(({ polygons, photos }) =>
    expect([polygons, photos[0].reviewed]).toEqual([[], false])
  )
})

test('an outline that hangs from the top is asked about, except on an extra shot', async () => {
  await openEditor({ photos: [...unreviewedPhotos(), samplePhoto('EXTRA', { pitchDeg: 50 })] })
  await perform('drag', EAVE)
  await pressControl('Yes, open sky beneath')
  await perform('drag', EAVE)
  await pressControl('No, all blocked beneath')
  await expectStored(({ polygons }) =>
    expect(polygons.map(({ overhead }) => overhead)).toEqual([true, false])
  )
  await pressControl('Extra 1, reviewed', 'tab')
  await photoLoaded()
  await perform('drag', EAVE)
  expect(screen.getByLabelText('Extra 1: 1 outline')).toBeOnTheScreen()
  expect(screen.queryByText('Is there open sky beneath it?')).toBeNull()
})

test('undo goes back to the photo that it changes', async () => {
  await openEditor()
  await perform('drag', SKYLINE)
  await pressControl('West, to review', 'tab')
  await pressControl('Undo')
  expect(screen.getByLabelText('North: no outlines')).toBeOnTheScreen()
  await pressControl('Redo')
  await expectStored(({ polygons }) => expect(polygons).toHaveLength(1))
})

test('tracing all spares drawn photos, reviews none, and is one undo step', async () => {
  await openEditor({ polygons: [sampleWall('photo-W')] })
  await pressControl('Trace all')
  await expectStored((survey) => {
    const sources = survey.polygons.map(({ source }) => source)
    expect(sources).toEqual(['traced', 'traced', 'traced', 'freehand', 'traced'])
    expect(reviewedOf(survey)).not.toContain(true)
  })
  await pressControl('Undo')
  await expectStored(({ polygons }) => expect(polygons).toMatchObject([{ id: 'wall-photo-W' }]))
  expect(button('Undo')).toBeDisabled()
})

test('an unreadable photo is named, and does not stop the others from being traced', async () => {
  await openEditor()
  disk.files.delete(`${PHOTO_FOLDER}project-1_photo-S.jpg`)
  await pressControl('Trace all')
  await expectStored(({ polygons }) => expect(polygons).toHaveLength(4))
  expect(screen.getByText(/^South could not be traced/)).toBeOnTheScreen()
})

test('a triangle keeps its points, and two taps far apart add none', async () => {
  const points = pointsOf('20,20 80,20 50,40')
  await openEditor({ polygons: [sampleWall('photo-N', 0, { points })] })
  await pressControl('Edit', 'radio')
  recogniser('drag').begin(points[0])
  await perform('hold', [points[0]])
  expect(screen.getByText('An outline needs at least 3 points.')).toBeOnTheScreen()
  recogniser('drag').begin(SKYLINE[1])
  await perform('doubleTap', [SKYLINE[1]])
  expect(button('Undo')).toBeDisabled()
})

test('traces show as done only once all of them are stored', async () => {
  await openEditor()
  fireEvent.press(button('Trace all'))
  while (screen.queryByText('Tracing the sky')) await act(() => new Promise(setImmediate))
  const records = [...disk.values.values()].map(JSON.parse)
  expect(records.find(({ project }) => project).photos.map(({ trace }) => Boolean(trace))).toEqual(
    Array(5).fill(true)
  )
})

test.each([
  ['Take the other tab’s', 0.4],
  ['Keep mine', 0.3],
])('outlines that another tab has changed are not written over unasked: %s', async (choice, y) => {
  await openEditor()
  await saveOutlines('project-1', 'photo-N', [sampleWall('photo-N', 0.4)])
  await perform('drag', SKYLINE)
  await pressControl(choice)
  await expectStored(({ polygons }) => {
    expect(polygons.map(({ points }) => points.find(({ x }) => x === 0).y)).toEqual([y])
    expect(screen.queryByText('Your last changes are not saved')).toBeNull()
    expect(screen.getByLabelText('North: 1 outline')).toBeOnTheScreen()
  })
})

test('a cancelled trace changes nothing', async () => {
  await openEditor()
  fireEvent.press(button('Trace all'))
  expect(screen.getByText('Photo 1 of 5')).toBeOnTheScreen()
  fireEvent.press(button('Cancel'))
  // By the time that another trace has ended, the first would have too.
  await pressControl('Trace sky')
  await pressControl('Confirm')
  await expectStored((survey) => {
    expect(reviewedOf(survey)[0]).toBe(true)
    expect(survey.polygons.map(({ photoId }) => photoId)).toEqual(['photo-N'])
  })
})

test('a doubtful trace is still pointed out when the editor is opened again', async () => {
  const doubted = samplePhoto('N', { reviewed: false, trace: 'doubtful' })
  await openEditor({ photos: unreviewedPhotos().with(0, doubted) })
  expect(openTab()).toHaveAccessibleName('North, check the trace')
  expect(screen.getByText(/hard to trace/)).toBeOnTheScreen()
})

test('a failed save is shown, holds Back, and goes through once there is room', async () => {
  await openEditor()
  disk.failAfter(0, 'full')
  await perform('drag', SKYLINE)
  expect(await screen.findByText(/low on space/)).toBeOnTheScreen()
  await pressControl('Back')
  await pressControl('Stay')
  expect(screen.getByLabelText('North: 1 outline')).toBeOnTheScreen()
  disk.restart()
  await pressControl('Try again')
  await expectStored(({ polygons }) => {
    expect(polygons).toHaveLength(1)
    expect(screen.queryByText(/low on space/)).toBeNull()
  })
})

test('past a limit, the change is refused with the reason', async () => {
  const walls = Array.from({ length: 200 }, (_, id) => sampleWall('photo-N', 0.5, { id: `w${id}` }))
  await openEditor({ polygons: walls })
  await perform('drag', SKYLINE)
  expect(screen.getByText('A photo holds at most 200 outlines.')).toBeOnTheScreen()
  expect(button('Undo')).toBeDisabled()
})

test.each([
  ['is gone', (uri) => disk.files.delete(uri)],
  ['is not a picture', (uri) => disk.files.set(uri, Uint8Array.of(1, 2, 3))],
])('a photo whose file %s is named, and cannot be passed as open sky', async (_, spoilFile) => {
  await openEditor({}, { spoil: () => spoilFile(`${PHOTO_FOLDER}project-1_photo-N.jpg`) })
  expect(await screen.findByText('North: photo missing')).toBeOnTheScreen()
  expect(button('Retake this photo')).toBeEnabled()
  expect(button('Open sky')).toBeDisabled()
})
