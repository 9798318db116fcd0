// Stops each flow at each of its writes in turn, restarts, and compares what the user sees.
import { Platform } from 'react-native'
import * as store from '.'
import { disk } from '../../testing/disk'
import { exchange } from '../../testing/exchange'
import { seedStore } from '../../testing/seed'
import { finishSurvey, generateReport, saveOutlines, visibleState } from '../../testing/storedState'
import {
  plainJpeg,
  sampleMark,
  samplePhoto,
  sampleProject,
  sampleWall,
} from '../../testing/surveys.mjs'
import { exportProjects, importProjects } from '../projectFile'

const NEW_JPEG = plainJpeg({ tint: 9 })
let ready, empty, saved

const FLOWS = {
  creating: () => store.createProject(sampleProject({ name: 'New' })),
  capturing: () => store.savePhoto(empty.id, samplePhoto('N'), NEW_JPEG),
  'capturing an extra shot': () =>
    store.savePhoto(ready.project.id, samplePhoto('EXTRA'), NEW_JPEG),
  retaking: () => store.savePhoto(ready.project.id, samplePhoto('E'), NEW_JPEG, ready.photos[1].id),
  'turning north': () =>
    store.updatePhotos(ready.project.id, (photos) =>
      photos.map(({ id, headingDeg }) => ({ id, headingDeg: headingDeg + 3 }))
    ),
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
  'upgrading a project of version 1': () => store.updateProject('old', { name: 'Upgraded' }),
  reporting: () => generateReport(ready.project.id, '2027-12-21'),
  renaming: () => store.updateProject(ready.project.id, { name: 'Renamed' }),
  'clearing a long note': () => store.updateProject(empty.id, { note: '' }),
  deleting: () => store.deleteProject(ready.project.id),
  importing: () => importProjects(),
  'saving a preference': () => store.writeValue('preferences', 'short'),
}

beforeAll(async () => {
  disk.reset()
  empty = await store.createProject(sampleProject({ name: 'Empty', note: 'n'.repeat(1500) }))
  ready = await finishSurvey()
  seedStore({
    version: 1,
    project: { id: 'old' },
    polygons: [sampleWall('photo-S', 0.1, { deciduous: true })],
  })
  await store.writeValue('preferences', 'long'.repeat(400))
  await exportProjects([ready.project.id])
  exchange.toPick = exchange.shared[0].bytes
  await store.sweepStore()
  saved = { values: disk.values, files: disk.files, folders: disk.folders }
})

function restore() {
  disk.reset()
  disk.values = new Map(saved.values)
  disk.files = new Map(saved.files)
  disk.folders = new Set(saved.folders)
}

const seen = async () => (await visibleState()) + (await store.readValue('preferences'))

// The state at the next start. The counts show that nothing is left over.
async function afterRestart() {
  disk.restart()
  const beforeSweep = await seen()
  await store.sweepStore()
  const values = [...disk.values.values()].filter(Boolean).length
  return { beforeSweep, afterSweep: await seen(), values, files: disk.files.size }
}

const points = { crash: 0, full: 0 }

describe.each(Object.keys(points))('with a %s', (failure) => {
  test.each(Object.keys(FLOWS))('%s leaves the state before or the state after', async (flow) => {
    restore()
    const before = await afterRestart()
    restore()
    await FLOWS[flow]()
    const { writes } = disk
    const after = await afterRestart()
    expect(after.afterSweep).not.toBe(before.afterSweep)

    for (let allowed = 0; allowed < writes; allowed++) {
      restore()
      disk.failAfter(allowed, failure)
      const error = await FLOWS[flow]().then(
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
  })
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
