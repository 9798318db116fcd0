// The main job from end to end, by pressing and drawing as a user does.
import { PRACTICE_PROJECT, sunTrack } from '../engine/app.js'
import { isPracticeSkyBlocked } from '../testing/solids.mjs'
import { installCamera } from './support/camera.mjs'
import {
  leaveForEditor,
  poseOf,
  practiceKeys,
  seenShare,
  takeExtraShots,
  takeFiveShots,
  targetName,
} from './support/capture.mjs'
import { press, shown } from './support/controls.mjs'
import {
  chooseTool,
  confirmAll,
  confirmPhoto,
  drawStroke,
  generateReport,
  openPhoto,
  waitForTraces,
} from './support/editor.mjs'
import { createProject, projectTile, startPractice } from './support/projects.mjs'
import {
  openTab,
  pickReportDate,
  readFigures,
  readIntervals,
  readSlots,
} from './support/report.mjs'
import { installCompass } from './support/sensors.mjs'
import { expect, test } from './support/test.mjs'

const MADRID = { lat: 40, lon: -3.7 }

// From a fresh install to the editor, with the browser's camera and compass.
async function photograph(page, place, { offline = false } = {}) {
  await installCamera(page)
  const compass = await installCompass(page, { place })
  await page.goto('/')
  await expect(shown(page, 'No projects yet')).toBeVisible()
  if (offline) {
    await page.evaluate(() => navigator.serviceWorker.ready)
    await page.context().setOffline(true)
  }
  await createProject(page, { coordinates: `${place.lat}, ${place.lon}` })
  await takeFiveShots(page, compass)
  await leaveForEditor(page)
}

async function reportOn(page, date) {
  await confirmAll(page)
  await generateReport(page)
  await pickReportDate(page, date)
  return readFigures(page)
}

test('check 6: under an open sky the sun shines all day', async ({ page }) => {
  await photograph(page, MADRID)
  const { shadeMinutes, sunMinutes, dayLengthMinutes } = await reportOn(page, '2027-06-21')
  expect(shadeMinutes).toBe(0)
  expect(dayLengthMinutes).toBeGreaterThan(14.9 * 60)
  expect(Math.abs(sunMinutes - dayLengthMinutes)).toBeLessThanOrEqual(10)
})

test('with Auto on, at most 8 taps lead from a saved project to its report', async ({ page }) => {
  await installCamera(page)
  const compass = await installCompass(page, { place: MADRID })
  await page.goto('/')
  await createProject(page)
  await page.evaluate(() => {
    window.taps = 0
    addEventListener('pointerup', () => window.taps++, true)
  })
  await page.getByRole('switch', { name: 'Automatic shutter' }).click()
  await expect(async () => {
    const [name] = await targetName(page).allInnerTexts()
    if (name) await compass.aim(poseOf(name))
    expect(await seenShare(page).count()).toBe(1)
  }).toPass({ intervals: [300] })
  await leaveForEditor(page)
  await confirmAll(page)
  await generateReport(page)
  expect((await readFigures(page)).sunMinutes).toBeGreaterThan(0)
  const taps = await page.evaluate(() => window.taps)
  expect(taps).toBeLessThanOrEqual(8)
})

test('check 7: the polar night has no sunrise', async ({ page }) => {
  await photograph(page, { lat: 78, lon: 15.6 })
  await reportOn(page, '2027-12-21')
  await expect(shown(page, 'No sunrise')).toBeVisible()
  expect((await readSlots(page)).slots).toEqual(Array(144).fill('night'))
})

test.describe('with the network off', () => {
  test.use({ serviceWorkers: 'allow' })

  test('check 8, check 9: a western wall shades the evening, and a reload loses nothing', async ({
    page,
  }) => {
    await photograph(page, MADRID, { offline: true })
    await waitForTraces(page)
    await openPhoto(page, 'West')
    await chooseTool(page, 'Draw')
    // 30° up at the centre of a level photo that is 67.3° tall.
    const y = 0.5 - Math.tan(Math.PI / 6) / (2 * Math.tan((33.65 * Math.PI) / 180))
    await drawStroke(
      page,
      [0.01, 0.25, 0.5, 0.75, 0.99].map((x) => ({ x, y }))
    )
    await confirmPhoto(page)
    await openTab(page, 'Sky')
    const figures = await reportOn(page, '2027-06-21')

    // That day the sun sinks through 30° at 18:54, almost due west, and sets at 21:47.
    const intervals = await readIntervals(page)
    expect(intervals).toEqual([{ start: '06:50', end: expect.stringMatching(/18:50|19:00/) }])
    expect(figures.sunset).toMatch(/21:4\d/)
    expect(figures.shadeMinutes).toBeGreaterThanOrEqual(160)

    await page.reload()
    await pickReportDate(page, '2027-06-21')
    expect(await readIntervals(page)).toEqual(intervals)
    await press(page, 'Back')
    await expect(projectTile(page, 'Tomato bed')).toContainText(/12\sh.* on 21 Jun/)
  })
})

test('the practice garden, traced with no drawing, gives its true schedule', async ({ page }) => {
  await page.goto('/')
  await startPractice(page)
  await takeFiveShots(page, practiceKeys(page))
  await takeExtraShots(page, practiceKeys(page))
  await leaveForEditor(page)
  await waitForTraces(page)
  await reportOn(page, '2027-06-21')

  for (const date of ['2027-03-21', '2027-06-21', '2027-12-21']) {
    await pickReportDate(page, date)
    const truth = sunTrack(PRACTICE_PROJECT, date).map(({ azimuthDeg, elevationDeg }) => {
      if (elevationDeg <= 0) return 'night'
      return isPracticeSkyBlocked(azimuthDeg, elevationDeg) ? 'shade' : 'sun'
    })
    const { slots } = await readSlots(page)
    expect(slots.filter((slot, index) => slot !== truth[index]).length).toBeLessThanOrEqual(3)
  }
  await press(page, 'Back')
  await press(page, 'Back')
  await expect(projectTile(page, 'Practice garden')).toContainText(
    /Practice gardenPractice.*Midsummer/
  )
})
