import { expectAccessible, press, shown } from './support/controls.mjs'
import { createProject, field } from './support/projects.mjs'
import { expectStoredValue, seedSurvey, storedSurveys } from './support/seed.mjs'
import { expect, test } from './support/test.mjs'

const choose = (page, name) => page.getByRole('radio', { name }).click()

// Each test loads its last page afresh, so the setting has survived a restart.
test.beforeEach(async ({ page }) => {
  await seedSurvey(page)
  await page.goto('/')
  await press(page, 'Settings')
})

test('language', async ({ page }) => {
  await expectAccessible(page)
  await choose(page, 'Français')
  await expect(shown(page, 'Réglages')).toBeVisible()
  await expectStoredValue(page, 'preferences', '"fr"')
  await page.goto('/project/project-1')
  await expect(shown(page, '40,0000° N, 3,7000° O')).toBeVisible()
  await expect(page.locator('html')).toHaveAttribute('lang', 'fr')
})

test('units', async ({ page }) => {
  await choose(page, 'Feet and miles')
  await expectStoredValue(page, 'preferences', 'imperial')
  await page.goto('/project/project-1')
  await expect(shown(page, '2133 ft')).toBeVisible()
})

test('12-hour clock', async ({ page }) => {
  await choose(page, '12-hour')
  await expectStoredValue(page, 'preferences', '"hour12":true')
  await page.goto('/project/project-1/report?date=2027-06-21')
  await expect(shown(page, /6:4\d\sAM/).first()).toBeVisible()
})

test.describe('an American browser', () => {
  test.use({ locale: 'en-US' })

  test('starts on the 12-hour clock and feet', async ({ page }) => {
    await expect(page.getByRole('radio', { name: '12-hour' })).toBeChecked()
    await expect(page.getByRole('radio', { name: 'Feet and miles' })).toBeChecked()
  })
})

test('a manual offset is the zone of new projects', async ({ page }) => {
  await choose(page, 'Manual offset')
  await field(page, 'Offset from UTC').fill('soon')
  await field(page, 'Offset from UTC').blur()
  await expect(shown(page, 'Enter an offset')).toBeVisible()
  await field(page, 'Offset from UTC').fill('UTC 5,5')
  await field(page, 'Offset from UTC').blur()
  await expect(field(page, 'Offset from UTC')).toHaveValue('+05:30')
  await expectStoredValue(page, 'preferences', '+05:30')
  await page.goto('/')
  await createProject(page, { name: 'Roof' })
  const { project } = (await storedSurveys(page)).find(({ project: { name } }) => name === 'Roof')
  expect(project.tzId).toBe('+05:30')
})

test('measurement tips', async ({ page }) => {
  await page.getByRole('button', { name: 'Measurement tips' }).click()
  await expect(shown(page, 'Turn in place, without walking')).toBeVisible()
  await expectAccessible(page)
})
