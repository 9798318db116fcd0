import { readdirSync, readFileSync } from 'node:fs'
import { PROJECT_FILE } from '../testing/projectFiles.mjs'
import { button, expectAccessible, press, shown } from './support/controls.mjs'
import { field, openFile, projectTile } from './support/projects.mjs'
import {
  seedPhotos,
  seedSurvey,
  storedKeys,
  storedPhotoNames,
  storedRecords,
  storedSurveys,
} from './support/seed.mjs'
import { expect, test } from './support/test.mjs'

const LOW_ON_SPACE = 'This device is low on space'
const PROJECT_KEY = 'sun-shadow:project:project-1'

test('with no room for photos, the app says so and keeps no part', async ({ page, baseURL }) => {
  const browser = await page.context().newCDPSession(page)
  await browser.send('Storage.overrideQuotaForOrigin', { origin: baseURL, quotaSize: 1 })
  await page.goto('/')
  await openFile(page, PROJECT_FILE)
  await expect(shown(page, LOW_ON_SPACE)).toBeVisible()
  expect(await storedKeys(page)).toEqual([])
})

test('with no room for records, typed text stays until there is', async ({ page, baseURL }) => {
  const browser = await page.context().newCDPSession(page)
  await browser.send('Storage.overrideQuotaForOrigin', { origin: baseURL, quotaSize: 1 })
  await page.goto('/')
  await press(page, 'New Project')
  await field(page, 'Name').fill('Balcony')
  await field(page, 'Coordinates').fill('40, -3.7')
  await press(page, 'Save')
  await expect(shown(page, LOW_ON_SPACE)).toBeVisible()
  await browser.send('Storage.overrideQuotaForOrigin', { origin: baseURL })
  await press(page, 'Save')
  await expect.poll(() => storedSurveys(page)).toMatchObject([{ project: { name: 'Balcony' } }])
})

test('a project opens although localStorage is full', async ({ page }) => {
  await seedPhotos(page, [])
  await page.evaluate(() => {
    for (let size = 2 ** 22, filler = ''; size >= 1; size /= 2) {
      try {
        localStorage.setItem('filler', filler + 'x'.repeat(size))
        filler = localStorage.getItem('filler')
      } catch {}
    }
  })
  await page.goto('/')
  await openFile(page, PROJECT_FILE)
  await page.waitForURL(/project\//)
})

test('what 1.0.0 kept in localStorage moves whole, even after a move that failed', async ({
  page,
}) => {
  const folder = 'testing/released/1.0.0'
  const values = JSON.parse(readFileSync(`${folder}/values.json`))
  const names = readdirSync(`${folder}/photos`)
  await seedPhotos(
    page,
    names.map((name) => [name, readFileSync(`${folder}/photos/${name}`)])
  )
  await page.evaluate((old) => Object.assign(localStorage, old), values)

  const failing = await page.context().newPage()
  await failing.addInitScript(() => {
    IDBObjectStore.prototype.put = function () {
      this.transaction.abort()
    }
  })
  await failing.goto('/')
  await expect(failing.getByTestId('project')).toHaveCount(2)
  await failing.close()
  expect(await storedRecords(page)).toEqual({})

  await page.goto('/')
  await expect(page.getByTestId('project')).toHaveCount(2)
  // The projects' own records are then upgraded, and the old report dropped.
  const unchanged = Object.entries(values).filter(([key]) => !/:(project|report):/.test(key))
  expect(await storedRecords(page)).toMatchObject(Object.fromEntries(unchanged))
  expect(await storedPhotoNames(page)).toEqual(expect.arrayContaining(names))
  // This keeps 1.0.0, should it be served again, from sweeping the photos away.
  const left = await page.evaluate(() => Object.entries(localStorage))
  expect(left).toEqual([['sun-shadow:project:moved', expect.stringContaining('"version":2')]])
})

test('a dropped connection is made again, and one that stays down is not called damage', async ({
  page,
}) => {
  await page.addInitScript(() => {
    const { transaction } = IDBDatabase.prototype
    window.connections = new Set()
    IDBDatabase.prototype.transaction = function (...inputs) {
      if (window.isDown)
        throw new DOMException('Connection to Indexed Database server lost', 'UnknownError')
      window.connections.add(this)
      return transaction.apply(this, inputs)
    }
  })
  await seedSurvey(page)
  await seedSurvey(page, { project: { id: 'project-2', name: 'Balcony' } })
  await page.goto('/')
  await expect(page.getByTestId('project')).toHaveCount(2)
  await page.evaluate(() => window.connections.forEach((connection) => connection.close()))
  await projectTile(page, 'Balcony').click()
  await expect(button(page, 'Open report')).toBeVisible()
  await page.goBack()
  await page.evaluate(() => (window.isDown = true))
  await projectTile(page, 'Back garden').click()
  await expect(shown(page, 'Connection to Indexed Database server lost')).toBeVisible()
  await page.evaluate(() => (window.isDown = false))
  await press(page, 'Try again')
  await expect(button(page, 'Open report')).toBeVisible()
})

test('a browser that will not keep its storage is named, beside a way to keep a copy', async ({
  page,
}) => {
  await page.addInitScript(() => (StorageManager.prototype.persist = async () => false))
  await seedSurvey(page)
  await page.goto('/project/project-1')
  await expect(shown(page, 'This browser may clear its projects')).toBeVisible()
  const downloading = page.waitForEvent('download')
  await page.getByRole('button', { name: 'Save as a file' }).first().click()
  expect((await downloading).suggestedFilename()).toBe('Back garden.sunshadow.zip')
})

test('a damaged record is named and kept, while a stray photo is swept', async ({ page }) => {
  await seedSurvey(page)
  await seedSurvey(page, { project: { id: 'project-2', name: 'Balcony' } })
  await seedSurvey(page, { project: { id: 'project-3' } })
  const damaged = (await storedRecords(page))[PROJECT_KEY].slice(0, 300)
  await storedRecords(page, {
    [PROJECT_KEY]: damaged,
    'sun-shadow:project:project-3': null,
    'sun-shadow:outlines:project-2:photo-W': '{',
  })
  await page.goto('/')
  await expect(projectTile(page, 'Back garden')).toContainText('This project is damaged')
  await expectAccessible(page)
  await expect.poll(() => storedPhotoNames(page)).toHaveLength(10)
  expect((await storedRecords(page))[PROJECT_KEY]).toBe(damaged)

  await projectTile(page, 'Balcony').click()
  await expect(shown(page, 'The outlines of a photo cannot be read')).toBeVisible()
  await page.goBack()
  await projectTile(page, 'Back garden').click()
  await press(page, 'Delete')
  await expect(shown(page, 'Delete “Back garden”?')).toBeVisible()
  await press(page, 'Delete')
  // Balcony's five photos, and its sky view.
  await expect.poll(() => storedPhotoNames(page)).toHaveLength(6)
})

test('the browser is asked to keep the photos, and their addresses are given back', async ({
  page,
}) => {
  await page.addInitScript(() => {
    StorageManager.prototype.persist = async () => (window.hasAsked = true)
  })
  await page.goto('/')
  await openFile(page, PROJECT_FILE)
  await expect.poll(() => storedPhotoNames(page)).toHaveLength(6)
  await press(page, 'Back')
  const photo = page.locator('img[src^="blob:"]').filter({ visible: true })
  const address = await photo.getAttribute('src')
  const isLive = () =>
    page.evaluate(
      (uri) =>
        fetch(uri).then(
          () => true,
          () => false
        ),
      address
    )
  expect([await page.evaluate(() => window.hasAsked), await isLive()]).toEqual([true, true])
  await page.getByRole('button', { name: /^Options for/ }).click()
  for (let step = 0; step < 2; step++) await press(page, 'Delete')
  await expect.poll(isLive).toBe(false)
})
