// Each folder of testing/released holds a store and a project file that a release wrote.
// Every later release must open them whole. Never rewrite them.
import { readdirSync, readFileSync } from 'node:fs'
import * as store from '.'
import { buildHorizon, dayReport, packProjectFile, unpackProjectFile } from '../../engine/app'
import { disk } from '../../testing/disk'
import { exchange } from '../../testing/exchange'
import { PHOTO_FOLDER } from '../../testing/seed'
import { visibleState } from '../../testing/storedState'
import { importProjects } from '../projectFile'
import { readLastRoute } from '../routing/lastRoute'

const RELEASED = 'testing/released'

describe.each(readdirSync(RELEASED))('what release %s wrote', (release) => {
  const read = (path) => readFileSync(`${RELEASED}/${release}/${path}`)
  const values = Object.entries(JSON.parse(read('values.json')))
  const recordsOf = (prefix) =>
    values
      .filter(([key]) => key.startsWith(`sun-shadow:${prefix}`))
      .map(([, text]) => JSON.parse(text))
  const projects = recordsOf('project:')
  const finished = projects.find(({ lastReport }) => lastReport)

  beforeEach(() => {
    disk.reset()
    disk.values = new Map(values)
    disk.folders.add(PHOTO_FOLDER)
    for (const name of readdirSync(`${RELEASED}/${release}/photos`)) {
      disk.files.set(PHOTO_FOLDER + name, Uint8Array.from(read(`photos/${name}`)))
    }
  })

  test('every field, outline and photo of the store is still there after a sweep', async () => {
    await store.sweepStore()
    expect((await store.listProjects()).entries).toHaveLength(projects.length)
    for (const { project, photos } of projects) {
      const polygons = photos.flatMap(
        ({ outlinesId }) =>
          (outlinesId && recordsOf(`outlines:${project.id}:${outlinesId}`)[0].polygons) ?? []
      )
      expect(await store.loadSurvey(project.id)).toMatchObject({
        project,
        photos,
        polygons,
        problems: [],
      })
    }
    expect(await store.readValue('preferences')).toEqual(recordsOf('value:preferences')[0].value)
    expect(await readLastRoute()).toEqual(recordsOf('value:last-route')[0].value)
  })

  test('its report is fresh, and its outlines give the same hours within a slot', async () => {
    const { project, photos, polygons, sun } = await store.loadSurvey(finished.project.id)
    const { date, sunMinutes } = finished.lastReport
    expect([project.status, sun]).toMatchObject(['ready', { date, sunMinutes, stale: false }])
    const report = dayReport(project, buildHorizon(photos, polygons), date)
    expect(Math.abs(report.sunMinutes - sunMinutes)).toBeLessThanOrEqual(10)
  })

  test('its project file opens as the project that it was saved from', async () => {
    for (const { project } of projects.filter((other) => other !== finished)) {
      await store.deleteProject(project.id)
    }
    const original = await visibleState()
    disk.reset()
    exchange.toPick = read('project.sunshadow.zip')
    await importProjects()
    expect(await visibleState()).toBe(original)
  })
})

describe('the tree and the sighting of release 1.0.0', () => {
  const folder = `${RELEASED}/1.0.0-tree-and-sighting`
  const sunOn = (date, { project, photos, polygons, marks }) =>
    dayReport(project, buildHorizon(photos, polygons, marks), date).sunMinutes

  function expectUpgraded(survey) {
    const { photos, polygons, marks } = survey
    const maple = polygons.find(({ label }) => label === 'Maple')
    expect(polygons).toHaveLength(6)
    expect(marks).toMatchObject([{ kind: 'deciduous', name: 'Maple', polygonId: maple.id }])
    // The compass was 12° out, and the sighting put that right.
    expect([photos[2].headingDeg, photos[2].measured.headingDeg].map(Math.round)).toEqual([
      180, 192,
    ])
    // Bare, it gives what 1.0.0 gave without the outline: the fence beneath it still stands.
    const withoutMaple = {
      ...survey,
      polygons: polygons.filter((each) => each !== maple),
      marks: [],
    }
    const inLeaf = { ...survey, marks: [] }
    expect(sunOn('2027-12-21', survey)).toBe(sunOn('2027-12-21', withoutMaple))
    expect(sunOn('2027-12-21', survey)).toBeGreaterThan(sunOn('2027-12-21', inLeaf) + 120)
    expect(sunOn('2027-10-31', survey)).toBe(sunOn('2027-10-31', inLeaf))
  }

  test('open from the store, before its first change and after', async () => {
    disk.reset()
    disk.values = new Map(Object.entries(JSON.parse(readFileSync(`${folder}/values.json`))))
    const [{ id }] = (await store.listProjects()).entries
    expectUpgraded(await store.loadSurvey(id))
    await store.updateProject(id, { name: 'Renamed' })
    await store.sweepStore()
    expect([...disk.values.keys()].filter((key) => key.includes(':marks:'))).toHaveLength(1)
    expectUpgraded(await store.loadSurvey(id))
    expect((await store.loadSurvey(id)).sun.stale).toBe(false)
  })

  test('open from the project file, in a script and in the app', async () => {
    disk.reset()
    exchange.toPick = readFileSync(`${folder}/project.sunshadow.zip`)
    expectUpgraded(unpackProjectFile(packProjectFile(unpackProjectFile(exchange.toPick))))
    expectUpgraded(await store.loadSurvey((await importProjects())[0].id))
  })
})
