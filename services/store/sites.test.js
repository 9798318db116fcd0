import * as store from '.'
import { disk } from '../../testing/disk'
import { exchange } from '../../testing/exchange'
import { seedStore } from '../../testing/seed'
import { exportProjects, importProjects } from '../projectFile'

const namesBySite = async () =>
  (await store.listSites()).map(({ name, projects }) => [name, projects.map((each) => each.name)])

async function openAgain(projectIds) {
  await exportProjects(projectIds)
  exchange.toPick = exchange.shared.at(-1).bytes
  return importProjects()
}

// Moves `a` to the yard, and leaves the roof's record as it is when the app stops just after that.
async function moveWithoutTidying() {
  const roof = disk.values.get('sun-shadow:site:Roof')
  await store.joinSite('a', { id: 'Yard' })
  disk.values.set('sun-shadow:site:Roof', roof)
}

beforeEach(() => {
  disk.reset()
  for (const [id, siteId] of [
    ['a', 'Roof'],
    ['b', 'Roof'],
    ['c', 'Yard'],
  ]) {
    seedStore({ project: { id, name: id, siteId, siteName: siteId } })
  }
})

test('a rename is one write, and every spot then has the new name', async () => {
  const before = new Map(disk.values)
  await store.updateSite('Roof', { name: 'Barn' })
  const changed = [...disk.values].filter(([key, text]) => before.get(key) !== text)
  expect(changed.map(([key]) => key)).toEqual(['sun-shadow:site:Roof'])
  const { entries } = await store.listProjects()
  expect(entries.map(({ project }) => project.siteName)).toEqual(['Yard', 'Barn', 'Barn'])
})

test('a spot is in one site only, and does not fall back into an earlier one', async () => {
  await moveWithoutTidying()
  expect(await namesBySite()).toEqual([
    ['Roof', ['b']],
    ['Yard', ['a', 'c']],
  ])
  await store.leaveSite('a')
  expect(await namesBySite()).toEqual([
    ['Roof', ['b']],
    ['Yard', ['c']],
  ])
})

test('a site goes with its last spot, name and all', async () => {
  await store.deleteProject('c')
  expect([...disk.values].join()).not.toContain('Yard')
  await expect(store.updateSite('Yard', { name: 'x' })).rejects.toMatchObject({
    code: 'siteNotFound',
  })
})

test('one spot’s file opens by itself, and is not counted twice in its site', async () => {
  const [{ id }] = await openAgain(['a'])
  expect((await store.loadSurvey(id)).project).toMatchObject({ name: 'a (2)', siteId: null })
  expect(await namesBySite()).toEqual([
    ['Roof', ['a', 'b']],
    ['Yard', ['c']],
  ])
})

test('a site’s file opens as a new site, with the period that it compares', async () => {
  await store.updateSite('Roof', { period: 'winter' })
  await openAgain(['a', 'b'])
  expect((await store.listSites()).at(-1)).toMatchObject({
    name: 'Roof (2)',
    period: 'winter',
    projects: [{ name: 'a' }, { name: 'b' }],
  })
})

test('a site counts a spot that is damaged, and keeps it through a sweep', async () => {
  disk.values.set('sun-shadow:project:b', '{')
  await store.sweepStore()
  expect((await store.listSites())[0]).toMatchObject({ projects: [{ id: 'a' }], unreadCount: 1 })
})

test('the spots of a damaged site stand alone, and its record is left', async () => {
  disk.values.set('sun-shadow:site:Roof', '{')
  await store.sweepStore()
  expect((await store.listProjects()).entries).toHaveLength(3)
  expect(disk.values.get('sun-shadow:site:Roof')).toBe('{')
})

test('the later site keeps a spot that two list, in whatever order the keys come', async () => {
  await moveWithoutTidying()
  disk.values = new Map([...disk.values].reverse())
  expect((await store.loadSurvey('a')).project.siteName).toBe('Yard')
})

test('a new site whose name is taken gets a number', async () => {
  await store.joinSite('c', { name: 'Roof' })
  expect((await store.loadSurvey('c')).project.siteName).toBe('Roof (2)')
})

test('spots of two sites in one file open as projects of no site', async () => {
  await openAgain(['a', 'c'])
  expect(await store.listSites()).toHaveLength(2)
})

test('a spot that the system will not read stays in its site, through a sweep and a rename', async () => {
  disk.unreadableKeys.add('sun-shadow:project:b')
  await store.sweepStore()
  await store.updateSite('Roof', { name: 'Barn' })
  disk.unreadableKeys.clear()
  expect(await namesBySite()).toContainEqual(['Barn', ['a', 'b']])
})

test('a site that the system will not read does not keep other projects from opening', async () => {
  disk.unreadableKeys.add('sun-shadow:site:Roof')
  expect((await store.loadSurvey('c')).project.name).toBe('c')
  expect((await store.listProjects()).entries).toHaveLength(3)
})
