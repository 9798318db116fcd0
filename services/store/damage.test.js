import AsyncStorage from '@react-native-async-storage/async-storage'
import * as store from '.'
import { disk } from '../../testing/disk'
import { PHOTO_FOLDER, seedStore } from '../../testing/seed'
import { generateReport, saveOutlines } from '../../testing/storedState'
import { plainJpeg, sampleMark, samplePhoto, sampleWall } from '../../testing/surveys.mjs'

const PROJECT_KEY = 'sun-shadow:project:project-1'
const OUTLINES_KEY = 'sun-shadow:outlines:project-1:photo-S'
const NEWER = '{"version":4,"project":{"name":"Back garden"}}'

beforeEach(() => {
  disk.reset()
  seedStore({ polygons: [sampleWall('photo-S')] })
  seedStore({ project: { id: 'project-2', name: 'Balcony' } })
})

const spoil = (key, change) => disk.values.set(key, change(disk.values.get(key)))
const copyOfDisk = () => [new Map(disk.values), new Map(disk.files)]

describe.each([
  ['cut short', 'damaged', 'Back garden', () => spoil(PROJECT_KEY, (text) => text.slice(0, 300))],
  ['empty', 'damaged', null, () => spoil(PROJECT_KEY, () => '')],
  ['null', 'damaged', null, () => spoil(PROJECT_KEY, () => 'null')],
  [
    'impossible',
    'damaged',
    'Back garden',
    () => spoil(PROJECT_KEY, (text) => text.replace('"lat":40', '"lat":400')),
  ],
  [
    'under another id',
    'damaged',
    'Balcony',
    () => spoil(PROJECT_KEY, () => disk.values.get('sun-shadow:project:project-2')),
  ],
  ['refused by the system', 'readFailed', null, () => disk.unreadableKeys.add(PROJECT_KEY)],
  ['from a newer release', 'newerFormat', 'Back garden', () => spoil(PROJECT_KEY, () => NEWER)],
])('a project record that is %s', (_, problem, name, damage) => {
  beforeEach(() => void damage())

  test('is named in the list, and the others open', async () => {
    const [sound, damaged] = (await store.listProjects()).entries
    expect(damaged).toMatchObject({ id: 'project-1', name, problem, project: null })
    expect((await store.loadSurvey(sound.id)).problems).toEqual([])
  })

  test('is never written, and nothing of it is swept', async () => {
    const before = copyOfDisk()
    const outcomes = await Promise.allSettled([
      store.loadSurvey('project-1'),
      store.updateProject('project-1', { name: 'Other' }),
      store.savePhoto('project-1', samplePhoto('N'), plainJpeg()),
      saveOutlines('project-1', 'photo-S', []),
    ])
    await store.sweepStore()
    expect(outcomes.map(({ reason }) => reason?.code)).toEqual(Array(4).fill(problem))
    expect(copyOfDisk()).toEqual(before)
  })

  test('can still be deleted, photos and all', async () => {
    await store.deleteProject('project-1')
    expect([...disk.values.keys(), ...disk.photoNames()].join()).not.toContain('project-1')
    expect(disk.photoNames()).toHaveLength(5)
  })
})

test.each([
  ['unreadable', () => spoil(OUTLINES_KEY, (text) => text.slice(0, 40))],
  ['lost', () => disk.values.delete(OUTLINES_KEY)],
])('outlines that are %s never pass for open sky, and can be drawn again', async (_, damage) => {
  await generateReport('project-1')
  damage()
  const left = disk.values.get(OUTLINES_KEY)
  expect(await store.loadSurvey('project-1')).toMatchObject({
    project: { status: 'drawing' },
    problems: [{ code: 'damagedOutlines', photoId: 'photo-S', direction: 'S' }],
  })
  await saveOutlines('project-1', 'photo-S', [sampleWall('photo-S')], { reviewed: true })
  await store.sweepStore()
  expect((await store.loadSurvey('project-1')).problems).toEqual([])
  expect(disk.values.get(OUTLINES_KEY)).toBe(left)
})

test('outlines from a newer release are not drawn over', async () => {
  spoil(OUTLINES_KEY, () => NEWER)
  const saving = saveOutlines('project-1', 'photo-S', [])
  await expect(saving).rejects.toMatchObject({ code: 'newerFormat' })
})

test('what-ifs from a newer release are not written over', async () => {
  seedStore({ marks: [sampleMark('remove', [80, 95], [0, 9])] })
  spoil('sun-shadow:marks:project-1:what-ifs', () => NEWER)
  const saving = store.updateWhatIfs('project-1', () => [])
  await expect(saving).rejects.toMatchObject({ code: 'newerFormat' })
})

test('a card whose sky picture is lost shows the sunward photo', async () => {
  await store.saveSkyPicture('project-1', 'key', plainJpeg())
  disk.files.delete(PHOTO_FOLDER + (await store.loadSurvey('project-1')).skyPicture.fileUri)
  expect((await store.listProjects()).entries[1].thumbnail).toMatchObject({ direction: 'S' })
})

test('a missing photo is named, and its outlines still count', async () => {
  disk.files.delete(`${PHOTO_FOLDER}project-1_photo-S.jpg`)
  const { photos, polygons, problems } = await store.loadSurvey('project-1')
  expect(problems).toEqual([{ code: 'missingPhoto', photoId: 'photo-S', direction: 'S' }])
  expect(polygons).toHaveLength(1)
  await expect(store.readPhotoBytes(photos[2])).rejects.toMatchObject({ code: 'missingPhoto' })
})

test('an unreadable report is only a cache: nothing is said, and the next replaces it', async () => {
  await generateReport('project-1')
  const key = [...disk.values.keys()].find((one) => one.includes(':report:'))
  spoil(key, () => '{')
  expect((await store.loadSurvey('project-1')).problems).toEqual([])
  await generateReport('project-1')
  expect((await store.readBundle('project-1')).lastReport.report.date).toBe('2027-06-21')
})

test('a report that the system will not read does not keep a project from its file', async () => {
  await generateReport('project-1')
  disk.unreadableKeys.add([...disk.values.keys()].find((one) => one.includes(':report:')))
  expect(await store.readBundle('project-1')).toMatchObject({ polygons: [{}], lastReport: null })
})

test('a read that fails once is tried again', async () => {
  jest.spyOn(AsyncStorage, 'getItem').mockRejectedValueOnce(new Error('database is locked'))
  expect((await store.loadSurvey('project-1')).problems).toEqual([])
})

test('outlines that the system will not read are not called damaged, nor drawn over', async () => {
  disk.unreadableKeys.add(OUTLINES_KEY)
  const refusal = { code: 'readFailed', message: 'Failed to read storage file.' }
  await expect(store.loadSurvey('project-1')).rejects.toMatchObject(refusal)
  await expect(saveOutlines('project-1', 'photo-S', [])).rejects.toMatchObject(refusal)
  disk.unreadableKeys.clear()
  expect((await store.loadSurvey('project-1')).polygons).toHaveLength(1)
})

test('a preference that the system will not read is not written over', async () => {
  await store.writeValue('preferences', { units: 'imperial' })
  disk.unreadableKeys.add('sun-shadow:value:preferences')
  await expect(store.writeValue('preferences', {})).rejects.toMatchObject({ code: 'readFailed' })
  disk.unreadableKeys.clear()
  expect(await store.readValue('preferences')).toEqual({ units: 'imperial' })
})

test('the sweep takes files that nothing refers to, unless a newer release may own them', async () => {
  const strays = ['project-2_old.jpg', 'gone_photo.jpg', 'stray.jpg']
  const straysLeft = () => disk.photoNames().filter((name) => strays.includes(name))
  for (const name of strays) disk.files.set(PHOTO_FOLDER + name, plainJpeg())
  disk.values.set('sun-shadow:project:project-3', NEWER)
  await store.sweepStore()
  expect(straysLeft()).toEqual(strays.slice(1))
  disk.values.delete('sun-shadow:project:project-3')
  await store.sweepStore()
  expect([straysLeft(), disk.photoNames().length]).toEqual([[], 10])
})

test('a damaged preference is set aside, and a newer one left', async () => {
  disk.values.set('sun-shadow:value:units', '{"vers').set('sun-shadow:value:lens', NEWER)
  expect([await store.readValue('units'), await store.readValue('lens')]).toEqual([null, null])
  await store.writeValue('units', false)
  await expect(store.writeValue('lens', 26)).rejects.toMatchObject({ code: 'newerFormat' })
  expect(await store.readValue('units')).toBe(false)
  expect(JSON.parse(disk.values.get('sun-shadow:damaged:units')).text).toBe('{"vers')
  expect(disk.values.get('sun-shadow:value:lens')).toBe(NEWER)
})
