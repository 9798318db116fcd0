import { PNG } from 'pngjs'
import { sampleProject } from '../testing/surveys.mjs'
import { expectAccessible, press } from './support/controls.mjs'
import { seedSurvey } from './support/seed.mjs'
import { installCompass } from './support/sensors.mjs'
import { expect, test } from './support/test.mjs'

// Where the solid yellow of the sun's disc is, in focal lengths from the middle: [right, up].
async function findSun(page) {
  const clip = await page.locator('video').boundingBox()
  const { data, width, height } = PNG.sync.read(await page.screenshot({ clip }))
  const isYellow = (x, y) => data[(y * width + x) * 4] > 235 && data[(y * width + x) * 4 + 2] < 70
  const inside = []
  for (let y = 8; y < height - 8; y++) {
    for (let x = 8; x < width - 8; x++) {
      // The path and its hour marks are too thin to pass.
      const around = [-8, 0, 8].flatMap((dx) => [-8, 0, 8].map((dy) => isYellow(x + dx, y + dy)))
      if (around.every(Boolean)) inside.push([x + 0.5 - width / 2, height / 2 - y - 0.5])
    }
  }
  // The fake camera's frame is 16:9, and 26 mm spans its width.
  const focalPx = height * (16 / 9) * (26 / 34.6)
  return [0, 1].map(
    (axis) => inside.reduce((sum, point) => sum + point[axis], 0) / inside.length / focalPx
  )
}

test('Live Sun draws the sun within half a degree of its place', async ({ page }) => {
  // NREL's SPA paper, table A5.1: at 12:30:30 in UTC−7 the sun is at 194.34 degrees, 39.89 up.
  // This clock makes that the middle of the slot from 12:30.
  const golden = { lat: 39.742476, lon: -105.1786, tzId: '-06:55' }
  const compass = await installCompass(page, { place: sampleProject(golden) })
  await seedSurvey(page, { project: golden, photos: [] })
  await page.goto('/project/project-1/live?date=2003-10-17')
  const slider = page.getByRole('slider', { name: 'Time of day' })
  const time = page.getByTestId('live-state')
  await slider.click()
  await expect(time).toHaveText(/^1[12]:[05]0/)
  while (!(await time.innerText()).startsWith('12:30')) await press(page, 'Ten minutes later')
  await expectAccessible(page)

  // 10 degrees above the aim and rolled by 30, it is tan 10° out, 30 degrees anticlockwise.
  await compass.aim({ headingDeg: 194.34, pitchDeg: 29.89, rollDeg: 30 })
  const missDeg = async () => {
    const [right, up] = await findSun(page)
    return (Math.hypot(right + 0.0882, up - 0.1527) * 180) / Math.PI
  }
  await expect.poll(missDeg).toBeLessThan(0.5)
})
