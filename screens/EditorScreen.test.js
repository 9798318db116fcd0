import { fireEvent, screen, waitFor } from '@testing-library/react-native'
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
  await openEditor(
    { photos: unreviewedPhotos().with(0, samplePhoto('N')) },
    { params: { photoId: 'photo-E' } }
  )
  expect(openTab()).toHaveAccessibleName('East, to review')
  await perform('drag', SKYLINE)
  await pressControl('Confirm')
  await photoLoaded()
  await pressControl('Outlines')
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

test('an outline is labelled, marked overhead and deleted with no gesture', async () => {
  await openEditor({ photos: undefined, polygons: [sampleWall('photo-N')] })
  await pressControl('Outlines')
  await pressControl(/^N, up to 1\d°/)
  fireEvent.changeText(screen.getByLabelText('Label'), 'x'.repeat(61))
  expect(screen.getByText('A label has at most 60 characters.')).toBeOnTheScreen()
  fireEvent.changeText(screen.getByLabelText('Label'), '  Old\n oak ')
  await pressControl(/^Open sky beneath/, 'checkbox')
  await pressControl('Done')
  await expectStored(({ polygons, photos }) => {
    expect(polygons).toMatchObject([{ label: 'Old oak', overhead: true }])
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

test('a point that is eased aside slowly is not deleted, and one held still is, as the finger lifts', async () => {
  await openEditor({ polygons: [sampleWall('photo-N')] })
  await pressControl('Edit', 'radio')
  const [corner, eased] = pointsOf('0,25 0,26')
  for (const liftedAt of [eased, corner]) {
    const [drag, hold] = [recogniser('drag'), recogniser('hold')]
    drag.begin(corner)
    hold.begin(corner)
    hold.move(corner)
    expect(screen.getByText(/^Lift to delete this point/)).toBeOnTheScreen()
    expect(button('Undo')).toBeDisabled()
    hold.end(liftedAt)
  }
  await expectStored(({ polygons }) => expect(polygons[0].points).toHaveLength(3))
})

test('a double tap far from any edge adds no point, and a second flip brings the outline back', async () => {
  const wall = sampleWall('photo-N', 0, { points: pointsOf('10,30 50,20 90,30 90,90 10,90') })
  await openEditor({ polygons: [wall] })
  await pressControl('Edit', 'radio')
  const [middle] = pointsOf('50,60')
  for (let tap = 0; tap < 2; tap++) recogniser('drag').begin(middle)
  await perform('doubleTap', [middle])
  expect(screen.getByText(/^Double tap on an outline/)).toBeOnTheScreen()
  await perform('tap', [middle])
  await pressControl('Flip')
  await expectStored(({ polygons }) => expect(polygons[0].points).not.toEqual(wall.points))
  await pressControl('Flip')
  await expectStored(({ polygons }) => expect(polygons).toEqual([wall]))
})

test('Open sky asks before it erases outlines, and Trace sky keeps one that is named', async () => {
  await openEditor({ polygons: [sampleWall('photo-N', 0.3, { source: 'traced', label: 'Oak' })] })
  await pressControl('Outlines')
  await pressControl('Open sky')
  await pressControl('Cancel')
  await pressControl('Trace sky')
  await expectStored(({ polygons }) =>
    expect(polygons.map(({ label }) => label)).toEqual(['Oak', undefined])
  )
  await pressControl('Outlines')
  await pressControl('Open sky')
  await pressControl('Erase: it is all sky')
  await expectStored(({ polygons }) => expect(polygons).toEqual([]))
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
