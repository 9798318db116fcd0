import { PRACTICE_PROJECT, turnDeg } from '../engine/app.js'
import { sampleProject, sampleWall } from '../testing/surveys.mjs'
import {
  cue,
  leaveForEditor,
  practiceKeys,
  seenShare,
  shutter,
  takeExtraShots,
  takeFiveShots,
  takeShot,
  targetName,
} from './support/capture.mjs'
import { button, expectAccessible, press, shown } from './support/controls.mjs'
import { seedSurvey, storedPhotoNames, storedSurveys } from './support/seed.mjs'
import { installCompass } from './support/sensors.mjs'
import { expect, test } from './support/test.mjs'

const CAPTURE = '/project/project-1/capture'
const place = sampleProject()

test('check 3: the shutter is locked at 20 degrees and free at 2, when level', async ({ page }) => {
  const compass = await installCompass(page, { place })
  await seedSurvey(page, { photos: [] })
  await compass.aim({ headingDeg: 20 })
  await page.goto(CAPTURE)
  await expect(cue(page)).toHaveText('Turn left 20°')
  await expect(shutter(page)).toBeDisabled()
  await expectAccessible(page)

  await compass.aim({ headingDeg: 2, pitchDeg: -8 })
  await expect(cue(page)).toHaveText('Tilt up')
  await expect(shutter(page)).toBeDisabled()
  await compass.aim({ headingDeg: 2, rollDeg: 5 })
  await expect(cue(page)).toHaveText('Lean the phone left')
  await expect(shutter(page)).toBeDisabled()
  await compass.aim({ headingDeg: 2 })
  await expect(shutter(page)).toBeEnabled()

  await takeShot(page, compass, { headingDeg: 2 })
  const [{ photos }] = await storedSurveys(page)
  expect(photos[0].headingDeg).toBeCloseTo(2, 0)
  expect(photos[0].widthPx / photos[0].heightPx).toBeCloseTo(3 / 4, 2)
  // The fake camera's frame is 16:9, and 26 mm spans its width.
  const halfHeight = ((34.6 / 26) * (9 / 16)) / 2
  expect(photos[0].vFovDeg).toBeCloseTo((2 * Math.atan(halfHeight) * 180) / Math.PI, 1)

  await page.reload()
  await expect(targetName(page)).toContainText('East')
})

test('the practice garden is surveyed by keys, extra shots included', async ({ page }) => {
  await seedSurvey(page, { project: PRACTICE_PROJECT, photos: [] })
  await page.goto(CAPTURE)
  await expect(cue(page)).toHaveText('Turn left 30°')
  await expectAccessible(page)
  await press(page, 'Look left')
  await expect(cue(page)).toHaveText('Turn left 20°')
  const { x, y, width, height } = await page.getByTestId('practice-view').boundingBox()
  await page.mouse.move(x + width * 0.75, y + height / 3)
  await page.mouse.down()
  await page.mouse.move(x + width * 0.3, y + height / 3, { steps: 5 })
  await page.mouse.up()
  await expect(cue(page)).toHaveText(/Turn left (35|40|50)°/)

  const keys = practiceKeys(page)
  await takeFiveShots(page, keys)
  await expectAccessible(page)
  await page.evaluate(() => {
    window.counts = new Set()
    const note = () => window.counts.add(document.body.textContent.match(/Extra (\d+) of/)?.[1])
    new MutationObserver(note).observe(document.body, { subtree: true, characterData: true })
  })
  const poses = await takeExtraShots(page, keys)
  // Not even while the last one is being saved does the count run past the shots.
  const counts = await page.evaluate(() => [...window.counts].filter(Boolean))
  expect(Math.max(...counts)).toBe(poses.length)
  await expect(seenShare(page)).toHaveText(/^(99|100)%/)

  const [{ photos }] = await storedSurveys(page)
  expect(photos).toHaveLength(5 + poses.length)
  // The shutter allows 5°, by a compass that is 3° out.
  ;[0, 90, 180, 270].forEach((headingDeg, index) =>
    expect(Math.abs(turnDeg(photos[index].headingDeg, headingDeg))).toBeLessThan(8.01)
  )
  expect(photos.map(({ north }) => north.method)).toEqual(photos.map(() => 'sun'))
  await leaveForEditor(page)
  await expect(page).toHaveURL(/\/editor/)
})

test('a computer with no compass is offered the practice garden', async ({ page }) => {
  await seedSurvey(page, { photos: [] })
  await page.goto(CAPTURE)
  await expect(shown(page, 'Compass required')).toBeVisible()
  await expectAccessible(page)
  await press(page, 'Try the practice garden')
  await expect(button(page, 'Look left')).toBeVisible()
})

test('check 4: a retake of East replaces its photo and makes the report stale', async ({
  page,
}) => {
  const compass = await installCompass(page, { place })
  await seedSurvey(page, { polygons: [sampleWall('photo-E'), sampleWall('photo-S')] })
  await page.goto('/project/project-1/report')
  await expect.poll(async () => (await storedSurveys(page))[0].lastReport).toBeTruthy()
  await page.goto('/project/project-1')
  await expect(button(page, 'Open report')).toBeVisible()
  await expect(shown(page, 'Report out of date')).toHaveCount(0)

  await press(page, 'Retake or add photos')
  await press(page, 'Retake East')
  await compass.aim({ headingDeg: 93 })
  await shutter(page).click()
  await expect(shown(page, /replaces the old one and its outlines/)).toBeVisible()
  expect((await storedSurveys(page))[0].polygons).toHaveLength(2)
  await press(page, 'Use the new photo')
  await expect(button(page, 'See the sky')).toBeVisible()

  const [{ photos, polygons, skyPicture }] = await storedSurveys(page)
  expect(photos.map(({ direction }) => direction)).toEqual(['N', 'E', 'S', 'W', 'HILL'])
  expect(photos[1].headingDeg).toBeCloseTo(93, 0)
  expect(photos[1].reviewed).toBe(false)
  expect(polygons.map(({ photoId }) => photoId)).toEqual(['photo-S'])
  expect((await storedPhotoNames(page)).sort()).toEqual(
    [...photos, skyPicture].map(({ fileUri }) => fileUri).sort()
  )
  await press(page, 'Back')
  await expect(shown(page, 'Report out of date')).toBeVisible()
})

test.describe('in a browser that has not been given access', () => {
  test.use({ permissions: [] })

  test('motion is asked for with a tap, as Safari needs, and then the camera', async ({ page }) => {
    await installCompass(page, { place })
    await page.addInitScript(() => {
      window.DeviceOrientationEvent.requestPermission = async () => {
        if (window.event?.type !== 'click') throw new Error('It needs a user gesture')
        return 'granted'
      }
    })
    await seedSurvey(page, { photos: [] })
    await page.goto(CAPTURE)
    await press(page, 'Allow motion access')
    await expect(shown(page, 'Camera access needed')).toBeVisible()
    await page.context().grantPermissions(['camera'])
    await press(page, 'Try again')
    await expect(shutter(page)).toBeEnabled()
  })
})
