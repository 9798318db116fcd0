import { PROJECT_FILE } from '../testing/projectFiles.mjs'
import { pointsOf } from '../testing/surveys.mjs'
import { shown } from './support/controls.mjs'
import { chooseTool, drawStroke } from './support/editor.mjs'
import { openFile } from './support/projects.mjs'
import { seedSurvey, storedPhotoNames, storedRecords, storedSurveys } from './support/seed.mjs'
import { expect, test } from './support/test.mjs'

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
