import { startRoutingServer } from '../testing/routingServer.mjs'
import { expectAccessible, pickDate, press, shown } from './support/controls.mjs'
import { choosePlace, field } from './support/route.mjs'
import { expectStoredValue } from './support/seed.mjs'
import { expect, test } from './support/test.mjs'

const summary = (page) => page.getByTestId('trip-summary')

async function planEastward(page) {
  await page.goto('/route')
  await choosePlace(page, 'Start', ' MADR', 'Madrid, Spain')
  await choosePlace(page, 'Destination', '40,42; -3', '40.4200° N, 3.0000° W')
  await expect(summary(page)).toContainText('Madrid, Spain → Near Guadalajara, Spain')
}

async function changeSettings(page, change) {
  await page.goto('/')
  await press(page, 'Settings')
  await change()
  await press(page, 'Back')
  await press(page, 'Route Sun')
}

test('check 11: offline, Route Sun needs a connection and keeps the last route', async ({
  page,
  context,
}) => {
  await planEastward(page)
  await expectStoredValue(page, 'last-route', 'Near Guadalajara')
  await page.goto('/')
  await expect(shown(page, 'No projects yet')).toBeVisible()
  await context.setOffline(true)
  await press(page, 'Route Sun')
  await expect(shown(page, 'Needs connection')).toBeVisible()
  await expect(summary(page)).toContainText('Madrid, Spain → Near Guadalajara, Spain')
  await expectAccessible(page)
  await context.setOffline(false)
  await expect(shown(page, 'Needs connection')).toBeHidden()
})

test('check 12: heading east at 08:00 in summer, the sun is to the front or right', async ({
  page,
  baseURL,
}) => {
  const hosts = new Set()
  page.on('request', (request) => hosts.add(new URL(request.url()).origin))
  await planEastward(page)
  await pickDate(page, '2027-06-21')
  await field(page, 'Departure').fill('8')
  await page.keyboard.press('Enter')
  const samples = page.getByTestId('sample')
  await expect(samples).toHaveText(Array(9).fill(/^08:\d[05]21 Jun(Front|Right)/))
  await expect(page.getByTestId('share-Front')).toHaveText('Front100%')
  await expect(summary(page)).toContainText('Straight-line estimate at 80 km/h')
  expect([...hosts]).toEqual([baseURL])
})

test('Route Sun follows the clock, the units and the time zone', async ({ page }) => {
  await planEastward(page)
  await field(page, 'Departure').fill('14:00')
  await pickDate(page, '2027-06-21')
  await expectStoredValue(page, 'last-route', '2027-06-21T12:00')
  await changeSettings(page, async () => {
    for (const name of ['12-hour', 'Feet and miles', 'Manual offset']) {
      await page.getByRole('radio', { name }).click()
    }
    await field(page, 'Offset from UTC').fill('+5:30')
  })
  await expect(field(page, 'Departure (UTC+05:30)')).toHaveValue(/^5:30\sPM$/)
  await expect(page.getByTestId('sample').first()).toContainText('5:30 PM')
  await expect(summary(page)).toContainText('37 mi · 45 min')
})

test('the drawn map zooms, pans and takes long presses', async ({ page, context }) => {
  await page.goto('/route')
  await choosePlace(page, 'Start', 'madrid', 'Madrid, Spain')
  await press(page, 'Zoom in')
  const map = await page.getByTestId('city-map').boundingBox()
  const devTools = await context.newCDPSession(page)
  const touch = (type, ...points) =>
    devTools.send('Input.dispatchTouchEvent', {
      type,
      touchPoints: points.map(([x, y]) => ({ x: map.x + x, y: map.y + y })),
    })

  // Toledo lies 36 points left of Madrid, which is at the centre, and 82 below.
  await touch('touchStart', [128, 192])
  await expect(summary(page)).toContainText('Madrid, Spain → Near Toledo, Spain')
  await touch('touchEnd')

  // The route is framed, with Madrid near the top and Toledo near the bottom, until this drag.
  await touch('touchStart', [100, 20])
  for (let y = 30; y <= 200; y += 10) await touch('touchMove', [100, y])
  await touch('touchEnd')
  await touch('touchStart', [160, 200])
  await expect(page.getByRole('dialog')).toBeVisible()
  await touch('touchEnd')
  await expectAccessible(page)
  await press(page, 'As the destination')
  await expect(field(page, 'Destination')).toHaveValue(/^Near (?!Toledo).*Spain$/)
})

test('the routing addresses take effect, and survive a restart', async ({ page }) => {
  const server = await startRoutingServer()
  try {
    await changeSettings(page, async () => {
      await field(page, 'OSRM address').fill(`${server.url}/`)
      await field(page, 'Photon address').fill(server.url)
    })
    await choosePlace(page, 'Start', 'Atocha', 'Atocha, Madrid, Spain')
    await page.reload()
    await choosePlace(page, 'Start', 'Atocha', 'Atocha, Madrid, Spain')
    await field(page, 'Destination').fill('39.467, -0.377')
    await page.keyboard.press('Enter')
    await expect(summary(page)).toContainText('→ 24 Carrer de Xàtiva, Valencia, Spain123 km · 1 h')
    await expect(summary(page)).not.toContainText('Straight-line')

    await field(page, 'Destination').fill('39.57, 2.65')
    await page.keyboard.press('Enter')
    await expect(shown(page, 'No road joins these two places.')).toBeVisible()
    await expect(summary(page)).toContainText('Last saved route')
  } finally {
    server.close()
  }
})

test('cities answer to their other names, and to a region after them', async ({ page }) => {
  await page.goto('/route')
  await choosePlace(page, 'Start', 'München', 'Munich, Germany')
  await choosePlace(page, 'Destination', 'Londres UK', 'London, United Kingdom')
  await expect(summary(page)).toContainText('Munich, Germany → London, United Kingdom')
})

test('namesakes from Photon stay apart, each with its state', async ({ page }) => {
  const server = await startRoutingServer()
  const features = Object.entries({ Illinois: [-89.64, 39.8], Oregon: [-123.02, 44.05] }).map(
    ([state, coordinates]) => ({
      geometry: { coordinates },
      properties: { name: 'Springfield', state },
    })
  )
  server.reply = [200, { features }]
  try {
    await changeSettings(page, () => field(page, 'Photon address').fill(server.url))
    await field(page, 'Start').fill('Springfield')
    await expect(
      page.getByRole('button', { name: /^Springfield, (Illinois|Oregon)$/ })
    ).toHaveCount(2)
  } finally {
    await server.close()
  }
})
