// Every stored heading after the sun has given north, against the way that the phone really faced.
import { sunPosition, turnDeg } from '../engine/app.js'
import { sunnyPhoto } from '../testing/scenes/sunny.mjs'
import { sampleProject } from '../testing/surveys.mjs'
import { installCamera } from './support/camera.mjs'
import { takeShot, targetName } from './support/capture.mjs'
import { button, expectAccessible, press, shown } from './support/controls.mjs'
import { seedSurvey, storedSurveys } from './support/seed.mjs'
import { installCompass } from './support/sensors.mjs'
import { expect, test } from './support/test.mjs'

const place = sampleProject()
const LENS = { hFovDeg: 53.04, vFovDeg: 67.28, pitchDeg: 0, rollDeg: 0 }
const COMPASS_ERROR_DEG = 6
// North and East are aimed by the compass, and so is South, which shows the sun.
const BEFORE_LOCK_DEG = [0, 90, 180].map((deg) => deg - COMPASS_ERROR_DEG)

async function openCapture(page, gyroscope) {
  await page.clock.setSystemTime('2027-01-06T12:00Z')
  const showInCamera = await installCamera(page)
  const phone = await installCompass(page, { place, gyroscope, compassErrorDeg: COMPASS_ERROR_DEG })
  const sunNow = async () =>
    sunPosition(await page.evaluate(() => Date.now()), place.lat, place.lon)
  const beforeShot = async (pose) => showInCamera(sunnyPhoto({ ...LENS, ...pose }, await sunNow()))
  await seedSurvey(page, { photos: [] })
  await page.goto('/project/project-1/capture')
  const hand = { ...phone, beforeShot, sunNow }
  hand.shoot = async (headingsDeg) => {
    for (const headingDeg of headingsDeg) await takeShot(page, hand, { headingDeg })
  }
  return hand
}

// [{ errorDeg, method, uncertaintyDeg }], each no further out than it says.
async function storedNorths(page, truthsDeg) {
  const [{ photos }] = await storedSurveys(page)
  expect(photos).toHaveLength(truthsDeg.length)
  return photos.map(({ headingDeg, north }, at) => {
    const errorDeg = Math.abs(turnDeg(headingDeg, truthsDeg[at]))
    expect(errorDeg).toBeLessThan(2 * north.uncertaintyDeg)
    return { errorDeg, ...north }
  })
}

function expectLocked(norths) {
  for (const { errorDeg, method } of norths) expect([method, errorDeg < 1]).toEqual(['sun', true])
}

test('with a gyroscope, the sun in one photo makes every heading true', async ({ page }) => {
  const hand = await openCapture(page, true)
  await hand.shoot(BEFORE_LOCK_DEG)
  await expect(shown(page, 'North locked on the sun')).toBeVisible()
  await hand.shoot([270, 315])
  expectLocked(await storedNorths(page, [...BEFORE_LOCK_DEG, 270, 315]))
})

test('with none, it says so, and claims only the photo that faces the sun', async ({ page }) => {
  const hand = await openCapture(page, false)
  await expect(shown(page, 'No gyroscope')).toBeVisible()
  await hand.shoot(BEFORE_LOCK_DEG)
  await expect(shown(page, 'The sun corrected only the photos that face its way')).toBeVisible()
  await hand.shoot([270, 315])
  const norths = await storedNorths(page, [...BEFORE_LOCK_DEG, 270, 315])
  expect(norths.map(({ method }) => method)).toEqual([
    'compass',
    'compass',
    'sun',
    'compass',
    'compass',
  ])
  expectLocked([norths[2]])
})

test('across an interruption, the later photos wait for a sun shot of their own', async ({
  page,
}) => {
  const hand = await openCapture(page, true)
  await hand.shoot(BEFORE_LOCK_DEG)
  await hand.interrupt(0.1)
  await hand.shoot([270, 315])
  const truthsDeg = [...BEFORE_LOCK_DEG, 270, 315]
  const norths = await storedNorths(page, truthsDeg)
  expectLocked(norths.slice(0, 3))
  expect(norths.slice(3).map(({ method }) => method)).toEqual(['gyroscope', 'gyroscope'])

  await press(page, 'Finish now')
  await expect(page.getByTestId('note-north')).toContainText('North from the sun in 3 of 5 photos')
  await expectAccessible(page)
  await press(page, 'Sun out? Take north from it')
  await expect(targetName(page)).toHaveText('Sun shot')
  const { azimuthDeg, elevationDeg } = await hand.sunNow()
  const pose = { headingDeg: azimuthDeg, pitchDeg: elevationDeg }
  await hand.aim(pose)
  await hand.beforeShot(pose)
  await press(page, 'Take sun shot')
  await expect(button(page, 'See the sky')).toBeVisible()
  expectLocked(await storedNorths(page, truthsDeg))
})
