// Stops each flow at each of its writes in turn, restarts, and compares what the user sees.
import { Platform } from 'react-native'
import * as store from '.'
import { disk } from '../../testing/disk'
import { exchange } from '../../testing/exchange'
import { installReleased } from '../../testing/releasedStores'
import { seedStore } from '../../testing/seed'
import {
  amendPhoto,
  finishSurvey,
  generateReport,
  saveOutlines,
  visibleState,
} from '../../testing/storedState'
import {
  plainJpeg,
  sampleMark,
  samplePhoto,
  sampleProject,
  sampleWall,
} from '../../testing/surveys.mjs'
import { exportProjects, importProjects } from '../projectFile'

const NEW_JPEG = plainJpeg({ tint: 9 })
const files = {}
let ready, empty, saved

function openFile(bytes) {
  exchange.toPick = bytes
  return importProjects()
}

const FLOWS = {
  creating: () => store.createProject(sampleProject({ name: 'New' })),
  capturing: () => store.savePhoto(empty.id, samplePhoto('N'), NEW_JPEG),
  'capturing an extra shot': () =>
    store.savePhoto(ready.project.id, samplePhoto('EXTRA'), NEW_JPEG),
  retaking: () => store.savePhoto(ready.project.id, samplePhoto('E'), NEW_JPEG, ready.photos[1].id),
  'turning north': () => amendPhoto(ready.project.id, 'S', { headingDeg: 183 }),
  'switching a what-if': () => store.updateWhatIfs('a', (marks) => [{ ...marks[0], isOn: false }]),
  editing: () =>
    saveOutlines(ready.project.id, ready.photos[2].id, [sampleWall('S', 0.4)], {
      reviewed: false,
    }),
  'saving several photos and a mark': () =>
    store.saveEdits(ready.project.id, {
      sheets: Object.fromEntries(
        ready.photos.slice(0, 2).map(({ id }) => [id, { polygons: [sampleWall(id, 0.1)] }])
      ),
      marks: [sampleMark('deciduous', [170, 190], [10, 30])],
    }),
  reporting: () => generateReport(ready.project.id, '2027-12-21'),
  renaming: () => store.updateProject(ready.project.id, { name: 'Renamed' }),
  'clearing a long note': () => store.updateProject(empty.id, { note: '' }),
  deleting: () => store.deleteProject(ready.project.id),
  importing: () => openFile(files.project),
  'importing a site': () => openFile(files.site),
  'importing projects of no site': () => openFile(files.unrelated),
  'renaming a site': () => store.updateSite('roof', { name: 'Barn' }),
  'starting a site': () => store.joinSite('a', { name: 'New' }),
  'moving to another site': () => store.joinSite('a', { id: 'yard' }),
  'leaving a site empty': () => store.leaveSite('c'),
  'deleting the last spot of a site': () => store.deleteProject('c'),
  'adding a spot to a site': () => store.addSpot({ id: 'a' }, () => sampleProject()),
  'adding a spot beside a lone project': () => store.addSpot(empty, () => sampleProject()),
  'saving a preference': () => store.writeValue('preferences', 'short'),
}

beforeAll(async () => {
  disk.reset()
  empty = await store.createProject(sampleProject({ name: 'Empty', note: 'n'.repeat(1500) }))
  ready = await finishSurvey()
  for (const [id, siteId] of [
    ['a', 'roof'],
    ['b', 'roof'],
    ['c', 'yard'],
  ]) {
    const marks = [sampleMark('remove', [80, 95], [0, 9])]
    seedStore({ project: { id, siteId, siteName: siteId }, photos: [samplePhoto('N')], marks })
  }
  await store.writeValue('preferences', 'long'.repeat(400))
  for (const [name, ids] of Object.entries({
    project: [ready.project.id],
    site: ['a', 'b'],
    unrelated: ['a', 'c'],
  })) {
    await exportProjects(ids)
    files[name] = exchange.shared.at(-1).bytes
  }
  await store.sweepStore()
  saved = { values: disk.values, files: disk.files, folders: disk.folders }
})

function restore() {
  disk.reset()
  disk.values = new Map(saved.values)
  disk.files = new Map(saved.files)
  disk.folders = new Set(saved.folders)
}

const seen = async () =>
  (await visibleState()) + JSON.stringify(await store.readValue('preferences'))

// The state at the next start. The counts show that nothing is left over.
async function afterRestart() {
  disk.restart()
  const beforeSweep = await seen()
  await store.sweepStore()
  const values = [...disk.values.values()].filter(Boolean).length
  return { beforeSweep, afterSweep: await seen(), values, files: disk.files.size }
}

const points = { crash: 0, full: 0 }

async function failAtEachWrite(failure, start, flow, { isSeen = true } = {}) {
  start()
  const before = await afterRestart()
  start()
  await flow()
  const { writes } = disk
  const after = await afterRestart()
  expect([writes > 0, after.afterSweep !== before.afterSweep]).toEqual([true, isSeen])

  for (let allowed = 0; allowed < writes; allowed++) {
    start()
    disk.failAfter(allowed, failure)
    const error = await flow().then(
      () => null,
      (thrown) => thrown
    )
    if (failure === 'full') {
      // The app lives on, and what it says and shows must be true.
      const truth = error ? before : after
      expect(error?.code ?? 'diskFull').toBe('diskFull')
      expect(await seen()).toBe(truth.afterSweep)
      expect(await afterRestart()).toEqual(truth)
    } else {
      expect(error ? [before, after] : [after]).toContainEqual(await afterRestart())
    }
    points[failure]++
  }
}

const lastProjectId = async () => (await store.listProjects()).entries[0].id
const UPGRADES = [
  ['1.0.0-tree-and-sighting', 'a sweep', store.sweepStore, { isSeen: false }],
  [
    '1.0.0-tree-and-sighting',
    'a rename',
    async () => store.updateProject(await lastProjectId(), { name: 'New' }),
  ],
  ['2.0.0-north-and-marks', 'a sweep', store.sweepStore, { isSeen: false }],
  ['2.0.0-north-and-marks', 'a spot’s leaving', async () => store.leaveSite(await lastProjectId())],
]

describe.each(Object.keys(points))('with a %s', (failure) => {
  test.each(Object.keys(FLOWS))('%s leaves the state before or the state after', (flow) =>
    failAtEachWrite(failure, restore, FLOWS[flow])
  )

  test.each(UPGRADES.map(([release, name, ...rest]) => [release, name, rest]))(
    'the store of %s, upgraded by %s, stays whole',
    (release, _, rest) => failAtEachWrite(failure, () => installReleased(release), ...rest)
  )
})

test('a photo that does not fit leaves no part of itself, even before a restart', async () => {
  restore()
  disk.failAfter(1, 'full')
  await expect(FLOWS.retaking()).rejects.toMatchObject({ code: 'diskFull' })
  expect(disk.files).toEqual(saved.files)
})

afterAll(() => {
  process.stdout.write(`${Platform.OS}: ${points.crash} crashes, ${points.full} full disks\n`)
})
