// Each folder of testing/released holds a store and a file that a release wrote, and in expected.json
// the views and hours that release 2.0.0 gave for them. Every later release must open them whole.
// Never rewrite them.
import { createHash } from 'node:crypto'
import { readdirSync } from 'node:fs'
import * as store from '.'
import {
  buildHorizon,
  cardReport,
  dayReport,
  ENGINE_VERSION,
  isTree,
  packProjectFile,
  surveySky,
  unpackProjectFile,
} from '../../engine/app'
import { disk } from '../../testing/disk'
import { exchange } from '../../testing/exchange'
import { installReleased, readReleased, RELEASED } from '../../testing/releasedStores'
import { visibleState } from '../../testing/storedState'
import { exportProjects, importProjects } from '../projectFile'
import { readLastRoute } from '../routing/lastRoute'

const surveysByName = async () => {
  const { entries } = await store.listProjects()
  const surveys = await Promise.all(entries.map(({ id }) => store.loadSurvey(id)))
  return Object.fromEntries(surveys.map((survey) => [survey.project.name, survey]))
}

function expectAsReleased({ project, photos, polygons, marks }, expected) {
  const minutesWith = (some) => {
    const horizon = buildHorizon(photos, polygons, some)
    const dates = Object.keys(expected.sunMinutes)
    return Object.fromEntries(
      dates.map((date) => [date, dayReport(project, horizon, date).sunMinutes])
    )
  }
  expect(photos).toMatchObject(expected.views)
  expect(minutesWith(marks.filter(isTree))).toEqual(expected.sunMinutes)
  expect(minutesWith(marks)).toEqual(expected.whatIfMinutes)
}

describe.each(readdirSync(RELEASED))('what release %s wrote', (release) => {
  const { values, file, expected } = readReleased(release)
  const recordsOf = (prefix) =>
    values
      .filter(([key]) => key.startsWith(`sun-shadow:${prefix}`))
      .map(([, text]) => JSON.parse(text))

  async function expectWhole() {
    const surveys = await surveysByName()
    expect(Object.keys(surveys)).toHaveLength(recordsOf('project:').length)
    for (const { project, photos } of recordsOf('project:')) {
      const { uncalibrated, updatedAt, ...fields } = project
      const outlines = photos.flatMap(
        ({ outlinesId }) =>
          (outlinesId && recordsOf(`outlines:${project.id}:${outlinesId}`)[0].polygons) ?? []
      )
      expect(surveys[project.name]).toMatchObject({
        project: { ...fields, ...(uncalibrated && { uncalibrated }) },
        photos: photos.map(({ undone, measured, sun, ...photo }) => ({
          ...photo,
          ...(measured && { measured }),
          ...(sun && { sun }),
        })),
        polygons: outlines.map(({ deciduous, ...polygon }) => polygon),
        problems: [],
      })
      if (photos.length > 0) expectAsReleased(surveys[project.name], expected[project.name])
    }
  }

  beforeEach(() => installReleased(release))

  test('its store opens whole on a full disk, which it cannot write to', async () => {
    disk.failAfter(0, 'full')
    await store.sweepStore()
    await expectWhole()
  })

  test('and after a sweep has stored it in today’s format', async () => {
    const seen = await visibleState()
    await store.sweepStore()
    disk.restart()
    const stored = [...disk.values].filter(([key]) => /:(project|marks|report):/.test(key))
    expect(new Set(stored.map(([, text]) => JSON.parse(text).version))).toEqual(new Set([3]))
    expect(await visibleState()).toBe(seen)
    await expectWhole()
    expect(await store.readValue('preferences')).toEqual(recordsOf('value:preferences')[0].value)
    expect(await readLastRoute()).toEqual(recordsOf('value:last-route')[0].value)
  })

  test('no card passes an old release’s figures off as current', async () => {
    const cards = (await store.listProjects()).entries.flatMap(({ card }) => card ?? [])
    expect(cards.map(({ state, day }) => [state, day])).toContainEqual(['missing', undefined])
    expect(cards.filter(({ state }) => state === 'current')).toEqual([])
  })

  test('its file opens with the same north and hours, in the app and in a script', async () => {
    disk.reset()
    exchange.toPick = file
    await importProjects()
    for (const survey of Object.values(await surveysByName())) {
      expectAsReleased(survey, expected[survey.project.name])
      await exportProjects([survey.project.id])
      const unpacked = unpackProjectFile(exchange.shared.at(-1).bytes)
      const { sightings, ...asDocumented } = unpacked
      for (const each of [unpacked, asDocumented]) {
        expectAsReleased(unpackProjectFile(packProjectFile(each)), expected[survey.project.name])
      }
    }
  })
})

test('the tree of 1.0.0 becomes a ring, and its shadow sighting a correction that can be undone', async () => {
  installReleased('1.0.0-tree-and-sighting')
  const [{ project, photos, marks }] = Object.values(await surveysByName())
  expect(marks).toEqual([
    { id: expect.any(String), kind: 'deciduous', name: 'Maple', ring: expect.any(Array) },
  ])
  // The compass was 12° out, and the sighting put that right.
  expect(photos[2].headingDeg).toBeCloseTo(180, 0)
  await store.updateProject(project.id, { isNorthCorrected: false })
  expect((await store.loadSurvey(project.id)).photos[2].headingDeg).toBeCloseTo(192, 0)
})

test('that tree is found too where 2.0.0 had stored the project, but not yet its marks', async () => {
  installReleased('1.0.0-tree-and-sighting')
  const [key, text] = [...disk.values].find(([one]) => one.includes(':project:'))
  disk.values.set(key, JSON.stringify({ ...JSON.parse(text), version: 2, marksId: 'in-outlines' }))
  expect(Object.values(await surveysByName())).toMatchObject([
    { marks: [{ name: 'Maple' }], problems: [] },
  ])
})

describe('the site of 2.0.0', () => {
  const RELEASE = '2.0.0-north-and-marks'
  beforeEach(() => installReleased(RELEASE))

  test('keeps its spots, whichever of them is stored first', async () => {
    const expectSite = async () =>
      expect(await store.listSites()).toMatchObject([
        { name: 'Seattle garden', projects: [{}, {}, {}] },
      ])
    await expectSite()
    await store.updateProject((await surveysByName()).Marks.project.id, { note: 'Upgraded' })
    await expectSite()
    await store.sweepStore()
    await expectSite()
  })

  test('lets a spot leave for good', async () => {
    await store.leaveSite((await surveysByName()).Undone.project.id)
    await store.sweepStore()
    expect((await surveysByName()).Undone.project.siteId).toBeNull()
    expect((await store.listSites())[0].projects).toHaveLength(2)
  })

  test('is uncalibrated again where north was undone, and Redo gives what 2.0.0 had set aside', async () => {
    const { project } = (await surveysByName()).Undone
    expect(project).toMatchObject({ uncalibrated: true, isNorthCorrected: false })
    const { photos } = JSON.parse(disk.values.get(`sun-shadow:project:${project.id}`))
    await store.updateProject(project.id, { isNorthCorrected: true })
    expect(await store.loadSurvey(project.id)).toMatchObject({
      project: { uncalibrated: false },
      photos: photos.map(({ undone }) => undone),
    })
  })

  test('has its what-ifs’ heights from the ground, as they were typed', async () => {
    const { project, whatIfs, marks } = (await surveysByName()).Marks
    const [typed, fromLens] = [whatIfs, marks].map((list) =>
      list.find(({ name }) => name === 'Hedge')
    )
    expect(typed.heightM - fromLens.heightM).toBeCloseTo(2.5 + (project.lensHeightM ?? 0), 9)
  })

  test('turns its marks with the photos when north is undone', async () => {
    const before = (await surveysByName()).Marks
    await store.updateProject(before.project.id, { isNorthCorrected: false })
    const after = await store.loadSurvey(before.project.id)
    const offsetDeg = ({ marks, photos }) =>
      marks.find(isTree).ring[0].azimuthDeg - photos[2].headingDeg
    expect(after.photos[2].headingDeg - before.photos[2].headingDeg).toBeGreaterThan(4)
    expect(offsetDeg(after)).toBeCloseTo(offsetDeg(before), 0)
  })

  test('still says that its marks are damaged after the upgrade, and leaves them', async () => {
    const { id } = (await surveysByName()).Marks.project
    const key = [...disk.values.keys()].find((one) => one.includes(`:marks:${id}`))
    disk.values.set(key, '{')
    await store.sweepStore()
    expect((await store.loadSurvey(id)).problems).toEqual([{ code: 'damagedMarks' }])
    expect(disk.values.get(key)).toBe('{')
  })

  // If this fails, the engine now gives other figures: raise ENGINE_VERSION, and then put in the new digest.
  test('gives the cards that this version of the engine has always given', async () => {
    const cards = Object.values(await surveysByName()).map((survey) => {
      const { day, verdict } = cardReport(
        surveySky(survey.project, survey),
        survey.project,
        '2027-03-21'
      )
      return [day, verdict].map(({ value, range }) =>
        [value, ...range].map((each) => each.toFixed(2))
      )
    })
    const digest = createHash('sha1').update(JSON.stringify(cards)).digest('hex').slice(0, 8)
    expect([ENGINE_VERSION, digest]).toEqual([3, 'f2a9d14f'])
  })
})
