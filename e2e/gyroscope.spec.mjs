import { readFileSync } from 'node:fs'
import { turnDeg } from '../engine/app.js'
import { sampleProject } from '../testing/surveys.mjs'
import { takeShot, targetName } from './support/capture.mjs'
import { press, shown } from './support/controls.mjs'
import { seedSurvey, storedSurveys } from './support/seed.mjs'
import { installCompass, virtualSensor } from './support/sensors.mjs'
import { expect, test } from './support/test.mjs'

const NO_GYROSCOPE = /^No gyroscope: /
const place = sampleProject()

async function openCapture(page, options) {
  const compass = await installCompass(page, { place, ...options })
  await seedSurvey(page, { photos: [] })
  await page.goto('/project/project-1/capture')
  await expect(targetName(page)).toContainText('North')
  return compass
}

const storedPhotos = async (page) => (await storedSurveys(page))[0].photos

test('Chromium’s own gyroscope is found, and read in device axes and rad/s', async ({ page }) => {
  await installCompass(page)
  const setRate = await virtualSensor(page, 'gyroscope')
  await setRate({ xyz: { x: 0.1, y: -0.2, z: 0.3 } })
  await page.goto('/sensors')
  await press(page, 'Record')
  await expect(shown(page, /Recording: [1-9]/)).toBeVisible()
  await expect(shown(page, NO_GYROSCOPE)).toHaveCount(0)
  await press(page, 'Stop')
  const download = page.waitForEvent('download')
  await press(page, 'Share the recording')
  // Chromium rounds each rate to 0.1° a second.
  expect(readFileSync(await (await download).path(), 'utf8')).toContain(',0.0995,-0.2007,0.3002,')
})

test('with no gyroscope, Capture warns, and north is the compass’s alone', async ({ page }) => {
  const compass = await openCapture(page, { compassErrorDeg: 3 })
  await expect(shown(page, NO_GYROSCOPE)).toBeVisible()
  await takeShot(page, compass, { headingDeg: 0 })
  const [{ headingDeg, north }] = await storedPhotos(page)
  expect(north.method).toBe('compass')
  expect(headingDeg).toBeCloseTo(3, 0)
})

test('the gyroscope takes out a compass error that changes with the direction', async ({
  page,
}) => {
  await page.clock.setSystemTime('2027-03-01T23:00Z')
  const compassErrorDeg = (headingDeg) => 4 * Math.sin((headingDeg * Math.PI) / 180)
  const compass = await openCapture(page, { gyroscope: true, compassErrorDeg })
  await expect(shown(page, NO_GYROSCOPE)).toHaveCount(0)
  for (const headingDeg of [0, 90, 180, 270]) await takeShot(page, compass, { headingDeg })
  await compass.interrupt(0.1)
  await takeShot(page, compass, { headingDeg: 135 })

  const photos = await storedPhotos(page)
  expect(photos.map(({ north }) => north.method)).toEqual(Array(5).fill('gyroscope'))
  const runs = photos.map(({ runId }) => runId)
  expect(runs.map((runId) => runs.indexOf(runId))).toEqual([0, 0, 0, 0, 4])
  // The compass puts East and West 172° apart.
  expect(Math.abs(turnDeg(photos[1].headingDeg + 180, photos[3].headingDeg))).toBeLessThan(2)
})
