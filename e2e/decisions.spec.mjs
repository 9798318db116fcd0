// Each kind of user reaches an answer, and finds the same figures after a reload.
import { pdfText } from '../testing/pdfText.mjs'
import { sampleWall, wholeSkySurvey } from '../testing/surveys.mjs'
import { expectAccessible, press, shown } from './support/controls.mjs'
import { download, minutesOf, openReport } from './support/report.mjs'
import { seedSurvey, storedRecords } from './support/seed.mjs'
import { expect, test } from './support/test.mjs'

const WALLS = [sampleWall('photo-S', 0.05), sampleWall('photo-HILL', 0.05)]
const visible = (page, testId) => page.getByTestId(testId).filter({ visible: true })

// The texts of all that has a test id, which a reload must not change.
async function textsAcrossReload(page, testId, expected) {
  await expect(visible(page, testId)).toHaveText(expected)
  const texts = await visible(page, testId).allTextContents()
  await page.reload()
  await expect(visible(page, testId)).toHaveText(texts)
  return texts
}

const VERDICTS = {
  bed: /^Full sun.*a day, .*Morning.*Suits tomatoes/,
  pot: /^Full sun.*Suits tomatoes/,
  seat: /^Summer sun from 06:50 to 21:\d0.*Sun after 18:00/,
  window: /^Sun at midwinter.*on 21 Dec.*on 21 Mar/,
  panel: /^Panel at 30°, facing S 180°\d\d%solar access/,
}

for (const [subject, verdict] of Object.entries(VERDICTS)) {
  test(`a ${subject} gets its verdict, a comparison and a what-if`, async ({ page }) => {
    const site = { subject, siteId: 'home', siteName: 'Home' }
    await seedSurvey(page, wholeSkySurvey({ project: { ...site, id: 'open', name: 'Open spot' } }))
    await openReport(page, wholeSkySurvey({ project: site, polygons: WALLS }), '2027-12-21')
    const surveyed = await textsAcrossReload(page, 'verdict', [verdict])

    await press(page, 'What if')
    await press(page, 'New building')
    for (const [label, size] of Object.entries({ Distance: '4', Width: '40', Height: '30' })) {
      await page.getByRole('textbox', { name: label }).fill(size)
    }
    await press(page, 'Save')
    const [day] = await textsAcrossReload(page, 'change-day', [/^\d\sh.* → 0\smin$/])
    expect(minutesOf(day)).toBeGreaterThan(60)
    await page.goto('/project/project-1/report?date=2027-12-21')
    await expect(visible(page, 'verdict')).toHaveText(surveyed)

    await page.goto('/site/home')
    await page.getByRole('radio', { name: 'Winter' }).click()
    await expect
      .poll(async () => (await storedRecords(page))['sun-shadow:site:home'])
      .toMatch('winter')
    await textsAcrossReload(page, 'spot-row', [/Open spot.*9\sh/, /Back garden/])
  })
}

test('an installer hands over a PDF that holds the screen’s figures', async ({ page }) => {
  const site = { subject: 'panel', siteId: 'roof', siteName: 'Roof' }
  await seedSurvey(page, wholeSkySurvey({ project: { ...site, id: 'east', name: 'East 角' } }))
  await seedSurvey(page, wholeSkySurvey({ project: site, polygons: WALLS }))
  await page.goto('/project/project-1/what-if')
  await expect(shown(page, /^Try the spot without/)).toBeVisible()
  await expectAccessible(page)
  await page.goto('/site/roof')
  const summary = await shown(page, /^Average \d+%/).innerText()
  await expectAccessible(page)
  await press(page, 'Share')
  const { name, bytes } = await download(page, 'Make the PDF')
  expect(name).toMatch(/^Roof .*\.pdf$/)
  expect(pdfText(bytes)).toContain(summary.replaceAll('\u2060', ''))
})
