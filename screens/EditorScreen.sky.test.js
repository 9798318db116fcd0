import { act, fireEvent, screen } from '@testing-library/react-native'
import jpeg from 'jpeg-js'
import { Profiler } from 'react'
import { buildHorizon, horizonOn, skyAt, toDome } from '../engine/app'
import { readPhotoBytes, loadSurvey } from '../services/store'
import { disk } from '../testing/disk'
import {
  expectStored,
  openEditor,
  perform,
  pressControl,
  recogniser,
  unreviewedPhotos,
} from '../testing/editor'
import { sunnyPhoto } from '../testing/scenes/sunny.mjs'
import { PHOTO_FOLDER } from '../testing/seed'
import { sampleMark, samplePhoto, sampleWall } from '../testing/surveys.mjs'

const JUNE = { capturedAt: '2027-06-21T06:00:00.000Z' }
const openSky = (parts, options) => openEditor(parts, { params: {}, ...options })
const button = (name) => screen.getByRole('button', { name })
const reviewedOf = ({ photos }) => photos.map(({ reviewed }) => reviewed)
const at = (azimuthDeg, elevationDeg) => toDome(40, { azimuthDeg, elevationDeg })
const LOOP = [at(165, 2), at(165, 28), at(180, 30), at(195, 28), at(195, 2), at(180, 1), at(166, 2)]

function isBlocked({ project, photos, polygons, marks }, date, ...direction) {
  const reviewed = photos.map((photo) => ({ ...photo, reviewed: true }))
  return skyAt(horizonOn(project, buildHorizon(reviewed, polygons, marks), date), ...direction)
    .blocked
}

beforeEach(() => disk.reset())

test('tracing starts by itself, spares drawn photos, reviews none, and is one undo step', async () => {
  await openSky({ photos: unreviewedPhotos(JUNE), polygons: [sampleWall('photo-W')] })
  while (screen.queryByText('Tracing the sky')) await act(() => new Promise(setImmediate))
  // Traces show as done only once all of them are stored.
  const survey = await loadSurvey('project-1')
  expect(survey.polygons.map(({ source }) => source)).toEqual([
    'traced',
    'traced',
    'traced',
    'freehand',
    'traced',
  ])
  expect(reviewedOf(survey)).not.toContain(true)
  await pressControl('Undo')
  await expectStored(({ polygons }) => expect(polygons).toMatchObject([{ id: 'wall-photo-W' }]))
  expect(button('Undo')).toBeDisabled()
})

test('a stopped trace changes nothing, and an unreadable photo does not stop the others', async () => {
  await openSky({ photos: unreviewedPhotos(JUNE) }, { spoil: () => {} })
  fireEvent.press(button('Stop'))
  disk.files.delete(`${PHOTO_FOLDER}project-1_photo-S.jpg`)
  expect((await loadSurvey('project-1')).polygons).toEqual([])
  await pressControl('Trace all')
  await expectStored(({ polygons }) => expect(polygons).toHaveLength(4))
  expect(screen.getByText(/^South could not be traced/)).toBeOnTheScreen()
})

test('one Looks right confirms all but a doubtful photo, which then opens', async () => {
  const photos = unreviewedPhotos({ ...JUNE, trace: 'sure' }).map((photo, index) =>
    index === 2 ? { ...photo, trace: 'doubtful' } : photo
  )
  await openSky({ photos, polygons: [sampleWall('photo-S')] })
  await pressControl('Looks right')
  await expectStored((survey) =>
    expect(reviewedOf(survey)).toEqual([true, true, false, true, true])
  )
  expect(screen.getByRole('tab', { selected: true })).toHaveAccessibleName('South, check the trace')
  await pressControl('Confirm')
  expect(screen.getByRole('tab', { selected: true })).toHaveAccessibleName('Sky')
  await pressControl('Generate Shadow Report')
  expect(await screen.findByTestId('verdict')).toBeOnTheScreen()
})

test('a January survey asks once about bare trees, and a crown circled then blocks in June', async () => {
  await openSky({ marks: [sampleMark('remove', [80, 95], [0, 9])] })
  await pressControl('Looks right')
  await pressControl('Yes, circle their crowns')
  await perform('drag', LOOP)
  expect(screen.getByRole('checkbox', { name: /^Bare in the photos/ })).toBeChecked()
  await pressControl('In leaf from: less')
  await pressControl('Save')
  await pressControl('Looks right')
  await expectStored((survey) => {
    expect(reviewedOf(survey)).not.toContain(false)
    expect(
      ['03', '04', '06'].map((month) => isBlocked(survey, `2027-${month}-15`, 180, 15))
    ).toEqual([false, true, true])
    expect(survey.marks.map(({ kind }) => kind)).toEqual(['deciduous', 'remove'])
  })
})

test('a tree in leaf is marked once for all its photos, with no gesture, and can be deleted', async () => {
  const photos = [samplePhoto('S', JUNE), samplePhoto('HILL', { ...JUNE, headingDeg: 195 })]
  await openSky({
    photos,
    polygons: photos.map(({ id }) => sampleWall(id, 0.25, { source: 'traced' })),
  })
  for (const name of ['Trees', 'Add by direction']) await pressControl(name)
  fireEvent.changeText(screen.getByLabelText('Name (optional)'), 'Oak')
  await pressControl('Save')
  await expectStored((survey) =>
    expect(['06', '12'].map((month) => isBlocked(survey, `2027-${month}-15`, 185, 10))).toEqual([
      true,
      false,
    ])
  )
  for (const name of ['Trees', /^Oak/, 'Delete']) await pressControl(name)
  await expectStored(({ marks }) => expect(marks).toEqual([]))
})

test('a tap on the sky view opens a patch in both of its photos, and a second tap restores it', async () => {
  const skylineDeg = (azimuthDeg) => (Math.abs(azimuthDeg - 188) < 7 ? 20 : 0)
  const photos = [samplePhoto('S'), samplePhoto('HILL', { headingDeg: 198 })].map((photo) => ({
    ...photo,
    ...JUNE,
    reviewed: false,
  }))
  const jpegs = Object.fromEntries(
    photos.map((photo) => [
      photo.id,
      Uint8Array.from(jpeg.encode(sunnyPhoto(photo, null, { skylineDeg }), 90).data),
    ])
  )
  await openSky({ photos, jpegs })
  for (const isExpected of [true, false]) {
    await expectStored((survey) =>
      expect(isBlocked(survey, '2027-06-21', 188, 10)).toBe(isExpected)
    )
    await act(() => new Promise((resolve) => setTimeout(resolve, 400)))
    await perform('tap', [at(188, 10)])
  }
  await expectStored((survey) => expect(isBlocked(survey, '2027-06-21', 188, 10)).toBe(true))
  expect(button('Redo')).toBeEnabled()

  // The stored picture has the wall where the poses put it, and sky beside it.
  const { data, width } = jpeg.decode(
    await readPhotoBytes((await loadSurvey('project-1')).skyPicture)
  )
  const blueAt = ({ x, y }) => data[4 * (Math.floor(y * width) * width + Math.floor(x * width)) + 2]
  expect([blueAt(at(188, 10)) < 80, blueAt(at(170, 10)) > 200, blueAt(at(210, 10)) > 200]).toEqual([
    true,
    true,
    true,
  ])
})

test('the sky view pans and zooms with no render', async () => {
  const onRender = jest.fn()
  const wrapper = (props) => <Profiler id='app' onRender={onRender} {...props} />
  await openSky({}, { wrapper })
  await expectStored(({ skyPicture }) => expect(skyPicture).not.toBeNull())
  const [pinch, drag] = [recogniser('pinch'), recogniser('drag')]
  onRender.mockClear()
  pinch.begin(at(180, 40), { scale: 1 })
  for (const scale of [1, 1.5, 2, 3]) pinch.move(at(180, 40), { scale })
  drag.begin(at(180, 40))
  for (const azimuthDeg of [170, 160, 150]) drag.move(at(azimuthDeg, 40))
  expect(onRender).not.toHaveBeenCalled()
  drag.end(at(150, 40))
  expect(button('Show the whole photo')).toBeOnTheScreen()
})
