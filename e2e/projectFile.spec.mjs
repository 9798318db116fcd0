import { readFileSync, truncateSync, writeFileSync } from 'node:fs'
import { SURVEY_LIMITS, unpackProjectFile } from '../engine/app.js'
import { PROJECT_FILE } from '../testing/projectFiles.mjs'
import { sampleWall } from '../testing/surveys.mjs'
import { shown } from './support/controls.mjs'
import { openFile, projectTile } from './support/projects.mjs'
import { seedSurvey, storedKeys, storedPhotoNames, storedSurveys } from './support/seed.mjs'
import { expect, test } from './support/test.mjs'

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
