import { readFileSync } from 'node:fs'
import { calibrationPoses } from '../testing/simulatedMotion.mjs'
import { button, expectAccessible, press, shown } from './support/controls.mjs'
import { seedSurvey, storedSurveys } from './support/seed.mjs'
import { installCompass } from './support/sensors.mjs'
import { expect, test } from './support/test.mjs'

const figure = async (page, name) =>
  parseFloat((await page.getByTestId(name).innerText()).replace('−', '-'))

// Chromium rounds each angle to 0.1°.
async function expectPose(page, pose) {
  for (const [name, valueDeg] of Object.entries(pose)) {
    await expect.poll(async () => Math.abs((await figure(page, name)) - valueDeg)).toBeLessThan(0.6)
  }
}

// In the page: Safari has no absolute event, asks during a tap, and sends its compass beside
// relative angles.
function actAsSafari() {
  delete window.ondeviceorientationabsolute
  let isGranted = false
  for (const name of ['deviceorientation', 'devicemotion']) {
    window.addEventListener(name, (event) => event.isTrusted && event.stopImmediatePropagation())
  }
  DeviceOrientationEvent.requestPermission = async () => {
    isGranted ||= window.event?.type === 'click'
    if (!isGranted) throw new DOMException('It needs a user gesture', 'NotAllowedError')
    return 'granted'
  }
  setInterval(() => {
    const event = new DeviceOrientationEvent('deviceorientation', { alpha: 10, beta: 80, gamma: 0 })
    Object.assign(event, { webkitCompassHeading: 215, webkitCompassAccuracy: 25 })
    const rotationRate = { alpha: 0, beta: 0, gamma: 0 }
    if (isGranted) window.dispatchEvent(new DeviceMotionEvent('devicemotion', { rotationRate }))
    if (isGranted) window.dispatchEvent(event)
  }, 30)
}

test('the sensor check follows the phone, and downloads a recording', async ({ page }) => {
  const compass = await installCompass(page)
  await page.goto('/sensors')
  for (const pose of [
    { headingDeg: 30, pitchDeg: 0, rollDeg: 2 },
    { headingDeg: 250, pitchDeg: 80, rollDeg: -15 },
  ]) {
    await compass.aim(pose)
    await expectPose(page, pose)
  }
  await press(page, 'Record')
  await expect(shown(page, /Recording: [1-9]/)).toBeVisible()
  await press(page, 'Stop')
  await expectAccessible(page)
  const download = page.waitForEvent('download')
  await press(page, 'Share the recording')
  const csv = readFileSync(await (await download).path(), 'utf8')
  expect(csv).toMatch(/^t,ax,.*,trueValid\n0\.000,{10}0\.\d{5},/)
})

test('without a compass, the sensor check says so', async ({ page }) => {
  await page.goto('/sensors')
  await expect(shown(page, 'Compass required')).toBeVisible()
})

test('as Safari, a tap allows motion and its own compass gives north', async ({ page }) => {
  await page.addInitScript(actAsSafari)
  await page.goto('/sensors')
  await press(page, 'Allow motion access')
  await expectPose(page, { headingDeg: 215, pitchDeg: -10, rollDeg: 0 })
  await expect(page.getByTestId('level')).toHaveText('1 of 3')
  await expect(shown(page, /^No gyroscope/)).toHaveCount(0)
})

test('Compass Check shows the figure of eight, and Skip flags the project', async ({ page }) => {
  const { project } = await seedSurvey(page, { photos: [] })
  await installCompass(page)
  // Of the browsers, only Safari says how good its compass is.
  await page.addInitScript(() => {
    const event = Object.assign(new Event('deviceorientation'), { webkitCompassAccuracy: 40 })
    setInterval(() => dispatchEvent(event), 50)
  })
  await page.goto(`/project/${project.id}/capture`)
  await expect(shown(page, 'The compass needs calibrating')).toBeVisible()
  const position = () => page.getByTestId('figure-eight-phone').boundingBox()
  await expect.poll(position).not.toEqual(await position())
  await expectAccessible(page)
  await press(page, 'Skip')
  await expect(button(page, 'Take photo')).toBeVisible()
  expect((await storedSurveys(page))[0].project.uncalibrated).toBe(true)
})

test('a lens calibration is kept after a reload', async ({ page }) => {
  const [left, right] = calibrationPoses(24, { azimuthDeg: 200, elevationDeg: 5 })
  const compass = await installCompass(page, { gyroscope: true })
  await compass.aim(left)
  await page.goto('/lens')
  await press(page, 'Mark left')
  await expectAccessible(page)
  await compass.aim(right)
  await press(page, 'Mark right')
  await expect(shown(page, /Your lens sees 56\.\d°\sby\s71\.\d°/)).toBeVisible()
  await press(page, 'Save')
  await expect(shown(page, 'Lens calibrated.')).toBeVisible()
  await page.goto('/lens')
  await expect(shown(page, /Calibrated: (23\.9|24\.[01])\smm/)).toBeVisible()
})
