import * as store from '.'
import appConfig from '../../app.config'
import {
  cardReport,
  ENGINE_VERSION,
  packBundle,
  skyPictureKey,
  surveySky,
  unpackBundles,
} from '../../engine/app'
import { disk } from '../../testing/disk'
import { seedStore } from '../../testing/seed'
import { amendPhoto, finishSurvey, generateReport, saveOutlines } from '../../testing/storedState'
import {
  fullSurvey,
  plainJpeg,
  sampleMark,
  samplePhoto,
  sampleProject,
  sampleSurvey,
  sampleWall,
  withPositionTags,
} from '../../testing/surveys.mjs'

beforeEach(() => disk.reset())

const TREE = sampleMark('deciduous', [170, 190], [10, 30])
const REMOVAL = sampleMark('remove', [80, 95], [0, 9])
const SIGHTING = samplePhoto('S', { sun: { x: 0.5, y: 0.11, sigmaDeg: 0.3 } })
const firstEntry = async () => (await store.listProjects()).entries[0]

test('a project goes from capturing through drawing to ready', async () => {
  expect((await store.createProject(sampleProject())).status).toBe('capturing')
  const { project } = seedStore()
  expect((await store.loadSurvey(project.id)).project.status).toBe('drawing')
  await generateReport(project.id)
  expect(await firstEntry()).toMatchObject({
    project: { status: 'ready' },
    thumbnail: { direction: 'S' },
    card: { state: 'current', date: '2027-06-21', day: { value: 900 } },
  })
})

test('the horizon profile and the report are stored as the spec gives them', async () => {
  const { project } = await finishSurvey()
  const [, text] = [...disk.values].find(([key]) => key.startsWith('sun-shadow:report:'))
  const { version, horizon, report } = JSON.parse(text)
  expect(version).toBe(3)
  expect(horizon).toMatchObject({ projectId: project.id, builtAt: expect.any(String) })
  expect(horizon.elevDeg[0]).toBeCloseTo(18.4, 0)
  expect([horizon.elevDeg.length, report.slots.length]).toEqual([360, 144])
})

test('check 4: a retake replaces the photo, clears its outlines and makes the report stale', async () => {
  const { project, photos } = await finishSurvey()
  const bytes = plainJpeg({ tint: 9 })
  const id = await store.savePhoto(project.id, samplePhoto('E'), bytes, photos[1].id)
  const survey = await store.loadSurvey(project.id)
  expect(survey.photos[1]).toMatchObject({ id, direction: 'E', reviewed: false })
  expect(await store.readPhotoBytes(survey.photos[1])).toEqual(bytes)
  expect(survey.polygons).toHaveLength(4)
  expect(survey).toMatchObject({ project: { status: 'drawing' }, card: { state: 'stale' } })
  expect(disk.photoNames().sort()).toEqual(survey.photos.map(({ fileUri }) => fileUri).sort())
})

test.each([
  ['an edit', true, (id, [photo]) => saveOutlines(id, photo.id, [])],
  ['a new heading', true, (id) => amendPhoto(id, 'N', { headingDeg: 2 })],
  [
    'a new doubt of north',
    true,
    (id) => amendPhoto(id, 'N', { north: { method: 'compass', uncertaintyDeg: 15 } }),
  ],
  ['a sighting', true, (id) => store.amendNorth(id, () => ({ sightings: [SIGHTING] }))],
  ['an undo of north', true, (id) => store.updateProject(id, { isNorthCorrected: false })],
  ['a new subject', true, (id) => store.updateProject(id, { subject: 'seat' })],
  ['a tree', true, (id) => store.saveEdits(id, { sheets: {}, marks: [TREE] })],
  ['a what-if', false, (id) => store.updateWhatIfs(id, () => [REMOVAL])],
  ['a move', true, (id) => store.updateProject(id, { lat: 41 })],
  ['a new zone', true, (id) => store.updateProject(id, { tzId: '+05:30' })],
  ['a new name', false, (id) => store.updateProject(id, { name: 'Other' })],
  ['the same outline', false, (id, [photo]) => saveOutlines(id, photo.id, [sampleWall(photo.id)])],
])('after %s, stale is %s until the report is made again', async (_, stale, change) => {
  const { project, photos } = await finishSurvey()
  await change(project.id, photos)
  expect((await firstEntry()).card.state).toBe(stale ? 'stale' : 'current')
  await generateReport(project.id)
  expect((await firstEntry()).card.state).toBe('current')
})

test('a card of another engine renews itself, once its survey is finished', async () => {
  const { id } = seedStore().project
  await generateReport(id)
  const key = `sun-shadow:project:${id}`
  disk.values.set(key, disk.values.get(key).replace(`"key":"${ENGINE_VERSION}:`, '"key":"2:'))
  expect((await firstEntry()).card.state).toBe('missing')
  await saveOutlines(id, 'photo-S', [], { reviewed: false })
  expect((await firstEntry()).card.state).toBe('stale')
})

test('storing a report or a sky picture is no edit of the project', async () => {
  const { id, updatedAt } = seedStore().project
  await generateReport(id)
  await store.saveSkyPicture(id, 'key', plainJpeg())
  expect((await store.loadSurvey(id)).project.updatedAt).toBe(updatedAt)
})

test('the sky picture, which has the equator at its foot, is outdated only by a move across it', () => {
  const keyAt = (lat) => skyPictureKey(sampleSurvey({ project: { lat } }))
  expect([keyAt(41), keyAt(-40)].map((key) => key === keyAt(40))).toEqual([true, false])
})

test('corrected coordinates turn the headings in the same write', async () => {
  const { id } = seedStore({ project: { lat: 42.36, lon: 71.06 } }).project
  await store.updateProject(id, { lon: -71.06 })
  expect((await store.loadSurvey(id)).photos[2].headingDeg).toBeLessThan(165)
})

test('a report that an edit overtakes is saved as stale', async () => {
  const survey = await finishSurvey()
  const { project, photos, key } = survey
  await saveOutlines(project.id, photos[0].id, [])
  await store.saveReport(
    project.id,
    key,
    cardReport(surveySky(project, survey), project, '2027-03-20')
  )
  expect((await firstEntry()).card).toMatchObject({ date: '2027-03-20', state: 'stale' })
})

test('saving the same report again writes nothing', async () => {
  const { project } = await finishSurvey()
  const { writes } = disk
  await generateReport(project.id)
  expect(disk.writes).toBe(writes)
})

test('check 10: deleting a project removes its records and files, and no others', async () => {
  await finishSurvey()
  const [values, files] = [new Map(disk.values), new Map(disk.files)]
  const { project } = await finishSurvey()
  await Promise.all([store.deleteProject(project.id), store.deleteProject(project.id)])
  expect([disk.values, disk.files]).toEqual([values, files])
  await expect(store.updateProject(project.id, {})).rejects.toMatchObject({ code: 'notFound' })
})

test('changes made at once all land, in order, beside a sweep', async () => {
  const { project, photos } = seedStore()
  await Promise.all([
    store.sweepStore(),
    ...photos.map(({ id }) => saveOutlines(project.id, id, [sampleWall(id, 0.1)])),
    store.sweepStore(),
    saveOutlines(project.id, 'photo-N', [sampleWall('photo-N', 0.2)]),
    store.savePhoto(project.id, samplePhoto('EXTRA'), plainJpeg()),
    store.updateProject(project.id, { name: 'Last' }),
  ])
  const survey = await store.loadSurvey(project.id)
  expect(survey.polygons.map(({ points }) => points[0].y)).toEqual([0.2, 0.1, 0.1, 0.1, 0.1])
  expect([survey.project.name, survey.photos.length, survey.problems]).toEqual(['Last', 6, []])
})

test('an edit made on outlines that another tab has since changed is refused', async () => {
  const { id } = seedStore().project
  const sheet = (photoId, ...tops) => ({
    [photoId]: { polygons: tops.map((top) => sampleWall(photoId, top)) },
  })
  const base = { sheets: { ...sheet('photo-N'), ...sheet('photo-S') }, marks: [] }
  await store.saveEdits(id, { sheets: sheet('photo-N', 0.1) }, base)
  await store.saveEdits(id, { sheets: sheet('photo-S', 0.2) }, base)
  const stale = store.saveEdits(id, { sheets: sheet('photo-N', 0.3) }, base)
  await expect(stale).rejects.toMatchObject({ code: 'changedElsewhere' })
  expect((await store.loadSurvey(id)).polygons.map(({ points }) => points[0].y)).toEqual([0.1, 0.2])
})

const westEdges = async (id) =>
  (await store.loadSurvey(id)).marks.map(({ ring }) => ring[0].azimuthDeg)

test('trees that are saved after another tab has turned north still lie on what they circled', async () => {
  const { id } = seedStore({ marks: [TREE] }).project
  const { photos: drawnOver } = await store.loadSurvey(id)
  await amendPhoto(id, 'S', { headingDeg: 184 })
  const marks = [TREE, { ...TREE, id: 'other' }]
  await store.saveEdits(id, { sheets: {}, marks, drawnOver }, { marks: [TREE] })
  expect(await westEdges(id)).toEqual([174, 174])
})

test('marks turn with the photo that they lie on, while their records stay as they were drawn', async () => {
  const { id } = seedStore({ marks: [TREE, REMOVAL] }).project
  const drawn = [...disk.values].filter(([key]) => key.includes(':marks:'))
  await amendPhoto(id, 'S', { headingDeg: 184 })
  expect(await westEdges(id)).toEqual([174, 80])
  expect([...disk.values]).toEqual(expect.arrayContaining(drawn))
})

test('marks keep their turn when every photo is retaken, and follow the new photos from then on', async () => {
  const { id } = seedStore({ marks: [TREE, REMOVAL] }).project
  await amendPhoto(id, 'S', { headingDeg: 184 })
  for (const photo of sampleSurvey().photos) await store.savePhoto(id, photo, plainJpeg())
  expect(await westEdges(id)).toEqual([174, 80])
  for (const photo of (await store.loadSurvey(id)).photos)
    await saveOutlines(id, photo.id, [], { reviewed: true })
  await amendPhoto(id, 'E', { headingDeg: 93 })
  expect(await westEdges(id)).toEqual([174, 83])
})

test('an edit of marks is refused once another tab has added a tree', async () => {
  const { id } = seedStore({ marks: [TREE] }).project
  await store.saveEdits(id, { sheets: {}, marks: [TREE, { ...TREE, id: 'other' }] })
  const { marks } = await store.loadSurvey(id)
  const saving = store.saveEdits(
    id,
    { sheets: {}, marks: [{ ...TREE, name: 'Oak' }] },
    { marks: [TREE] }
  )
  await expect(saving).rejects.toMatchObject({ code: 'changedElsewhere' })
  expect((await store.loadSurvey(id)).marks).toEqual(marks)
})

test('trees and what-ifs share the limit, so that the project still fits a file', async () => {
  const withLongRing = (mark) => ({ ...mark, ring: Array(4000).fill(mark.ring).flat() })
  const { id } = seedStore({ marks: [withLongRing(TREE)] }).project
  const saving = store.updateWhatIfs(id, () => [withLongRing(REMOVAL)])
  await expect(saving).rejects.toMatchObject({ code: 'tooManyMarks' })
})

test('the fields that format 3 has room for survive the store and a project file', async () => {
  const surface = {
    tiltDeg: 90,
    bearingDeg: 225,
    capturedAt: '2027-01-06T12:00:00.000Z',
    runId: 'run-1',
  }
  const [camera, word] = [
    { exposureValue: 13.5, cameraId: 'phone-1' },
    { overrules: 'sky', gapShares: '0189' },
  ]
  const { id } = await store.createProject(sampleProject({ surface }))
  const photoId = await store.savePhoto(id, samplePhoto('N', camera), plainJpeg())
  await saveOutlines(id, photoId, [sampleWall(photoId, 0.2, word)])
  await store.saveEdits(id, { sheets: {}, marks: [{ ...TREE, kind: 'fix', isSky: true }] })
  const [copy] = await store.addBundles(unpackBundles(packBundle(await store.readBundle(id))))
  expect(await store.loadSurvey(copy.id)).toMatchObject({
    project: { surface },
    photos: [camera],
    polygons: [word],
    marks: [{ kind: 'fix', isSky: true }],
  })
})

test('a double tap on the shutter leaves one photo of that direction', async () => {
  const { id } = await store.createProject(sampleProject())
  await Promise.all([0, 1].map(() => store.savePhoto(id, samplePhoto('N'), plainJpeg())))
  expect((await store.loadSurvey(id)).photos).toHaveLength(1)
  expect(disk.photoNames()).toHaveLength(1)
})

test('a stored photo holds no position', async () => {
  const { id } = await store.createProject(sampleProject())
  await store.savePhoto(id, samplePhoto('N'), withPositionTags(plainJpeg()))
  const [photo] = (await store.loadSurvey(id)).photos
  expect(await store.readPhotoBytes(photo)).toEqual(plainJpeg())
})

test('a refused change writes nothing', async () => {
  const { id } = seedStore().project
  const refusals = {
    nameRequired: store.createProject(sampleProject({ name: ' ' })),
    notJpeg: store.savePhoto(id, samplePhoto('N'), new Uint8Array(9)),
    invalidRecord: amendPhoto(id, 'N', { headingDeg: NaN }),
    photoNotFound: saveOutlines(id, 'retaken', []),
    valueTooLarge: store.writeValue('route', '庭'.repeat(700_000)),
  }
  const outcomes = await Promise.allSettled(Object.values(refusals))
  expect(outcomes.map(({ reason }) => reason?.code)).toEqual(Object.keys(refusals))
  expect(disk.writes).toBe(0)
})

test('the list comes in pages, last added first', async () => {
  const names = Array.from({ length: 45 }, (_, index) => `Bed ${index}`)
  for (const name of names) await store.createProject(sampleProject({ name }))
  const pages = [await store.listProjects()]
  while (pages.at(-1).nextAfterId) pages.push(await store.listProjects(pages.at(-1).nextAfterId))
  expect(pages.map(({ entries }) => entries.length)).toEqual([20, 20, 5])
  expect(pages.flatMap(({ entries }) => entries.map(({ name }) => name))).toEqual(names.reverse())
})

test('a name of 60 joined emoji is accepted once Babel has rewritten the patterns', async () => {
  const name = '👨‍👩‍👧🇫🇷'.repeat(30)
  expect((await store.createProject(sampleProject({ name }))).name).toBe(name)
})

test('200 full surveys fit Android’s database as configured', async () => {
  const [{ id }] = await store.addBundles([{ ...fullSurvey(), sightings: [], jpegs: {} }])
  await generateReport(id)
  const [, { megabytes }] = appConfig.plugins.find(([name]) => name.endsWith('withDatabaseCap'))
  const surveyBytes = Buffer.byteLength([...disk.values].join())
  expect(surveyBytes).toBeGreaterThan(200_000)
  // Half the cap leaves room for SQLite's pages and index.
  expect(200 * surveyBytes).toBeLessThan((megabytes / 2) * 2 ** 20)
})

test('a photo’s outlines at every limit fit in a row that can be read back', async () => {
  const { project } = seedStore()
  const points = Array(50).fill({ x: 0.1234, y: 0.5678 })
  const outlines = Array(200).fill({ points, label: '👨‍👩‍👧‍👦'.repeat(60) })
  await saveOutlines(project.id, 'photo-N', outlines)
  expect((await store.loadSurvey(project.id)).polygons).toHaveLength(200)
})

test('ids are UUIDs', () => {
  expect(store.newId()).toMatch(/^[\da-f]{8}-[\da-f]{4}-7[\da-f]{3}-[89ab][\da-f]{3}-[\da-f]{12}$/)
})
