import { readdirSync, readFileSync, truncateSync, writeFileSync } from 'node:fs'
import { SURVEY_LIMITS, unpackProjectFile } from '../engine/app.js'
import { PROJECT_FILE } from '../testing/projectFiles.mjs'
import { pointsOf, sampleWall } from '../testing/surveys.mjs'
import { button, expectAccessible, press, shown } from './support/controls.mjs'
import { chooseTool, drawStroke } from './support/editor.mjs'
import { field, projectTile } from './support/projects.mjs'
import {
  seedPhotos,
  seedSurvey,
  storedPhotoNames,
  storedRecords,
  storedSurveys,
} from './support/seed.mjs'
import { expect, test } from './support/test.mjs'

const LOW_ON_SPACE = 'This device is low on space'
const PROJECT_KEY = 'sun-shadow:project:project-1'

// `file` is a path or bytes.
async function openFile(page, file) {
  const choosing = page.waitForEvent('filechooser')
  await press(page, 'Open file')
  const inMemory = () => ({ name: 'a.zip', mimeType: 'application/zip', buffer: Buffer.from(file) })
  await (await choosing).setFiles(typeof file === 'string' ? file : inMemory())
}

const storedKeys = async (page) => Object.keys(await storedRecords(page))

test('a project is downloaded, and uploaded as a new one', async ({ page }) => {
  const name = '=庭 "🌻" a/b'
  await seedSurvey(page, { project: { name }, polygons: [sampleWall('photo-S')] })
  await page.goto('/project/project-1')
  const downloading = page.waitForEvent('download')
  await page
    .getByRole('button', { name: /^Save as a file/ })
    .last()
    .click()
  const download = await downloading
  expect(download.suggestedFilename()).toBe('=庭 -🌻- a-b.sunshadow.zip')
  const bytes = readFileSync(await download.path())
  expect(unpackProjectFile(bytes).project.name).toBe(name)

  await page.goto('/')
  await openFile(page, bytes)
  await page.waitForURL(/project\/[\da-f-]{36}/)
  await page.goto('/')
  await expect(projectTile(page, name)).toHaveCount(2)
  await expect(page.locator('img[src^="blob:"]').nth(1)).toHaveJSProperty('naturalWidth', 48)
  const [first, second] = await storedSurveys(page)
  expect(first.polygons[0].points).toEqual(second.polygons[0].points)
  const fileUris = [first, second].flatMap(({ photos }) => photos.map(({ fileUri }) => fileUri))
  expect(new Set(fileUris).size).toBe(10)
  expect(await storedPhotoNames(page)).toEqual(expect.arrayContaining(fileUris))
})

test('a file that cannot be opened is refused with its cause', async ({ page }, testInfo) => {
  const huge = testInfo.outputPath('huge.zip')
  writeFileSync(huge, '')
  truncateSync(huge, SURVEY_LIMITS.fileBytes + 1)
  await page.goto('/')
  await openFile(page, PROJECT_FILE.subarray(0, 2000))
  await expect(shown(page, 'This file is damaged or incomplete')).toBeVisible()
  await openFile(page, huge)
  await expect(shown(page, 'the limit is 200 MB')).toBeVisible()
  expect([await storedKeys(page), await storedPhotoNames(page)]).toEqual([[], []])
})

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

test('two tabs do not write over each other’s outlines, and unsaved work is not left unasked', async ({
  page,
}) => {
  await seedSurvey(page)
  const second = await page.context().newPage()
  for (const tab of [page, second]) {
    await tab.goto('/project/project-1/editor?photoId=photo-N')
    await chooseTool(tab, 'Draw')
  }
  await expect(second.getByLabel('North: no outlines')).toBeVisible()
  await drawStroke(page, pointsOf('1,30 50,20 99,30'))
  await expect.poll(async () => (await storedSurveys(page))[0].polygons).toHaveLength(1)
  const [{ polygons }] = await storedSurveys(page)
  await drawStroke(second, pointsOf('1,40 50,45 99,40'))
  await expect(shown(second, 'Another tab has changed the same outlines')).toBeVisible()
  expect((await storedSurveys(page))[0].polygons).toEqual(polygons)

  const asking = second.waitForEvent('dialog')
  await second.close({ runBeforeUnload: true })
  expect((await asking).type()).toBe('beforeunload')
  await (await asking).accept()
})

test('two tabs keep each other’s settings', async ({ page }) => {
  const second = await page.context().newPage()
  for (const tab of [page, second]) await tab.goto('/settings')
  await expect(second.getByRole('radio', { name: /^Feet/ })).toBeVisible()
  const stored = async () =>
    JSON.parse((await storedRecords(page))['sun-shadow:value:preferences'] ?? '{}').value
  await page.getByRole('radio', { name: /^12/ }).click()
  await expect.poll(stored).toEqual({ hour12: true })
  await second.getByRole('radio', { name: /^Feet/ }).click()
  await expect.poll(stored).toEqual({ hour12: true, units: 'imperial' })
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

test('a page closed while a site is being opened leaves none of its spots', async ({ page }) => {
  const closing = await page.context().newPage()
  await closing.addInitScript(() => {
    // The second spot's record is the last write that ever ends.
    const { put } = IDBObjectStore.prototype
    let spots = 0
    IDBObjectStore.prototype.put = function (value, key) {
      if (spots === 2) {
        window.isStuck = true
        const wait = () => (this.count().onsuccess = wait)
        return wait()
      }
      spots += key.includes(':project:')
      return put.call(this, value, key)
    }
  })
  await closing.goto('/')
  await openFile(closing, 'testing/released/2.0.0-north-and-marks/site.sunshadow.zip')
  await closing.waitForFunction(() => window.isStuck)
  await closing.close()
  await page.goto('/')
  await expect(shown(page, 'No projects yet')).toBeVisible()
  await expect
    .poll(async () => [await storedKeys(page), await storedPhotoNames(page)])
    .toEqual([[], []])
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

test('a second tab sweeps nothing, as it may not see the first one’s writes', async ({ page }) => {
  await page.goto('/')
  await expect(shown(page, 'No projects yet')).toBeVisible()
  await openFile(page, PROJECT_FILE)
  await expect.poll(() => storedPhotoNames(page)).toHaveLength(6)

  const second = await page.context().newPage()
  await second.addInitScript(() => {
    // The records seem to be missing, as those of a tab that runs 1.0.0 would.
    const { get } = IDBObjectStore.prototype
    IDBObjectStore.prototype.get = function () {
      return get.call(this, 'nothing')
    }
    const { query } = LockManager.prototype
    LockManager.prototype.query = function () {
      window.isSweeping = true
      return query.call(this)
    }
  })
  await second.goto('/')
  await second.waitForFunction(() => window.isSweeping)
  await second.evaluate(() => navigator.locks.request('sun-shadow:store', () => {}))
  expect(await storedPhotoNames(page)).toHaveLength(6)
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
