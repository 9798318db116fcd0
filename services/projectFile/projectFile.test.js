import { exportProjects, importProjects } from '.'
import { unpackProjectFile } from '../../engine/app'
import { disk } from '../../testing/disk'
import { exchange } from '../../testing/exchange'
import { PROJECT_FILE, withEntries, withRecords } from '../../testing/projectFiles.mjs'
import { finishSurvey, generateReport, visibleState } from '../../testing/storedState'
import * as store from '../store'

beforeEach(() => {
  disk.reset()
  exchange.reset()
})

test('a project reaches another phone whole, and its card is then made for the same day', async () => {
  const { project } = await finishSurvey({ name: '=Сад "🌻" a/b' })
  const sent = await visibleState()
  await exportProjects([project.id])
  const [{ name, mimeType, bytes }] = exchange.shared
  expect([name, mimeType]).toEqual(['=Сад -🌻- a-b.sunshadow.zip', 'application/zip'])

  disk.reset()
  exchange.toPick = bytes
  const [{ id }] = await importProjects()
  expect((await store.loadSurvey(id)).card).toMatchObject({ state: 'missing', date: '2027-06-21' })
  await generateReport(id)
  expect(await visibleState()).toBe(sent)
})

test('opening a file of a project that is here adds a copy and changes nothing', async () => {
  const survey = await finishSurvey()
  await exportProjects([survey.project.id])
  exchange.toPick = exchange.shared[0].bytes
  const [copy] = await importProjects()
  expect(copy.id).not.toBe(survey.project.id)
  await store.deleteProject(copy.id)
  expect(await store.loadSurvey(survey.project.id)).toEqual(survey)
  // No copy of the file stays in the cache either.
  expect(disk.files.size).toBe(5)
})

test('a stale report stays behind', async () => {
  const { project } = await finishSurvey()
  await store.updateProject(project.id, { lat: 60 })
  await exportProjects([project.id])
  expect(unpackProjectFile(exchange.shared[0].bytes).lastReport).toBeNull()
})

test('no name in a file becomes a key or a path', async () => {
  exchange.toPick = withRecords(({ project, photos }) => {
    project.id = '..:theirs'
    photos[0].id = '..theirs'
  })
  await importProjects()
  expect(disk.photoNames()).toHaveLength(5)
  expect([...disk.values.keys(), ...disk.files.keys()].join()).not.toMatch(/theirs|photo-|1-N/)
})

test('a file whose last photo is refused leaves nothing behind', async () => {
  exchange.toPick = withEntries({ 'photos/5-HILL.jpg': new Uint8Array(9) })
  await expect(importProjects()).rejects.toMatchObject({ code: 'notJpeg' })
  expect([disk.values.size, disk.files.size]).toEqual([0, 0])
})

test('a cancelled picker gives null, and double taps do nothing twice', async () => {
  expect(await importProjects()).toBeNull()
  exchange.toPick = PROJECT_FILE
  const [[project], second] = await Promise.all([importProjects(), importProjects()])
  await Promise.all([exportProjects([project.id]), exportProjects([project.id])])
  expect([second, exchange.shared.length, disk.photoNames().length]).toEqual([null, 1, 5])
})

test('saving a file on a full disk says so', async () => {
  const { project } = await finishSurvey()
  disk.failAfter(2, 'full')
  await expect(exportProjects([project.id])).rejects.toMatchObject({ code: 'diskFull' })
  expect(exchange.shared).toEqual([])
})
