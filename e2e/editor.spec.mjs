import { PNG } from 'pngjs'
import { pointsOf, samplePhoto, sampleWall } from '../testing/surveys.mjs'
import { button, expectAccessible, press, shown } from './support/controls.mjs'
import {
  chooseTool,
  confirmAll,
  drawStroke,
  editorPhoto,
  generateButton,
  generateReport,
  onPage,
  openPhoto,
  pinchOpen,
  sendTouch,
  tapPhoto,
  waitForTraces,
} from './support/editor.mjs'
import { seedSurvey, storedSurveys } from './support/seed.mjs'
import { expect, test } from './support/test.mjs'

const at = (text) => pointsOf(text)[0]
const photos = ['N', 'E', 'S', 'W', 'HILL'].map((each) => samplePhoto(each, { reviewed: false }))
// These count as traced, so the editor leaves them as they are.
const tracedPhotos = photos.map((photo) => ({ ...photo, trace: 'sure' }))
const HOUSE = sampleWall('photo-N', 0, { points: pointsOf('40,25 60,25 60,42 40,42') })

async function openEditor(page, polygons) {
  await seedSurvey(page, { photos: tracedPhotos, polygons })
  await page.goto('/project/project-1/editor?photoId=photo-N')
  await chooseTool(page, 'Draw')
  await onPage(page, [])
}

const storedOutlines = async (page) => (await storedSurveys(page))[0].polygons

// Each outline as 'x,y x,y' in hundredths, from the store.
const expectOutlines = (page) =>
  expect.poll(async () =>
    (await storedOutlines(page)).map(({ points }) =>
      points.map(({ x, y }) => `${Math.round(x * 100)},${Math.round(y * 100)}`).join(' ')
    )
  )

const photoWidth = async (page) => (await editorPhoto(page).boundingBox()).width

async function colourAt(page, { x, y }) {
  const { data } = PNG.sync.read(await page.screenshot({ clip: { x, y, width: 1, height: 1 } }))
  return { red: data[0], green: data[1], blue: data[2] }
}

// The plain photo's sky and ground are both greener than they are red, and the tint is not.
async function isTinted(page, point) {
  const { red, green } = await colourAt(page, (await onPage(page, [point]))[0])
  return green - red < 20
}

test('check 5: a freehand outline becomes at most 200 points, which can be dragged', async ({
  page,
}) => {
  await openEditor(page)
  const skyline = Array.from({ length: 41 }, (_, step) => ({
    x: 0.04 + step * 0.023,
    y: 0.3 + 0.1 * Math.sin(step / 3),
  }))
  await drawStroke(page, skyline)
  await expectOutlines(page).toHaveLength(1)
  const [{ points, source }] = await storedOutlines(page)
  expect(source).toBe('freehand')
  expect(points.length).toBeGreaterThan(8)
  expect(points.length).toBeLessThan(skyline.length)
  expect(points).toEqual(expect.arrayContaining(pointsOf('0,100 100,100')))

  await chooseTool(page, 'Edit')
  const vertex = points[4]
  await drawStroke(page, [vertex, { x: vertex.x, y: 0.1 }])
  await expect.poll(async () => (await storedOutlines(page))[0].source).toBe('edited')
  const moved = { x: vertex.x, y: expect.closeTo(0.1, 2) }
  expect((await storedOutlines(page))[0].points).toEqual(points.with(4, moved))

  await page.reload()
  await expect(editorPhoto(page)).toHaveAccessibleName('North: 1 outline')
})

for (const zoom of ['out', 'in']) {
  test(`every one-finger gesture, zoomed ${zoom}`, async ({ page }) => {
    await openEditor(page)
    if (zoom === 'in') {
      const fittedWidth = await photoWidth(page)
      const [before] = await onPage(page, [at('50,33')])
      await pinchOpen(page, at('50,33'))
      await expect.poll(() => photoWidth(page)).toBeGreaterThan(2 * fittedWidth)
      const [after] = await onPage(page, [at('50,33')])
      expect(Math.hypot(after.x - before.x, after.y - before.y)).toBeLessThan(30)
    }
    await drawStroke(page, pointsOf('40,25 50,25 60,25 60,42 40,42 40,26'))
    await expectOutlines(page).toEqual(['40,25 60,25 60,42 40,42'])

    // A finger need not land on the point, and the point does not jump to it.
    await chooseTool(page, 'Edit')
    await drawStroke(page, pointsOf('61,26 63,29 64,34'))
    await expectOutlines(page).toEqual(['40,25 63,33 60,42 40,42'])

    await tapPhoto(page, at('50,43'), 2)
    await expectOutlines(page).toEqual(['40,25 63,33 60,42 50,43 40,42'])

    await drawStroke(page, [at('40,25')], { lift: false })
    await expect(shown(page, /^Lift to delete/)).toBeVisible()
    await sendTouch(page, 'touchEnd')
    await expectOutlines(page).toEqual(['63,33 60,42 50,43 40,42'])

    await tapPhoto(page, at('37,24'))
    await expect(button(page, 'Flip')).toBeHidden()
    await tapPhoto(page, at('57,38'))
    await expect(button(page, 'Flip')).toBeVisible()

    await press(page, 'Undo')
    await press(page, 'Undo')
    await press(page, 'Redo')
    await expectOutlines(page).toEqual(['40,25 63,33 60,42 50,43 40,42'])
  })
}

test('a line flips, a stroke follows the edge, and the loupe follows the finger', async ({
  page,
}) => {
  await openEditor(page)
  const [finger] = await onPage(page, [at('50,45')])
  // The ring at the loupe's centre, 100 points above the finger.
  const isLoupeShown = async () =>
    (await colourAt(page, { x: finger.x, y: finger.y - 106 })).red > 200
  await drawStroke(page, pointsOf('5,45 25,45 50,45'), { lift: false })
  await expect.poll(isLoupeShown).toBe(true)
  await sendTouch(page, 'touchMove', await onPage(page, [at('95,45')]))
  await sendTouch(page, 'touchEnd')
  await expectOutlines(page).toEqual(['0,45 100,45 100,100 0,100'])
  await expect.poll(() => isTinted(page, at('50,60'))).toBe(true)
  expect(await isTinted(page, at('50,30'))).toBe(false)

  await press(page, 'Flip')
  await expect.poll(() => isTinted(page, at('50,30'))).toBe(true)
  expect(await isTinted(page, at('50,48'))).toBe(false)

  await press(page, 'Delete outline')
  await drawStroke(page, pointsOf('60,20 60,-5 60,-12 105,-12 105,10 105,20 61,20'))
  await expectOutlines(page).toEqual(['60,20 60,0 100,0 100,20'])
  await expectAccessible(page)
  await press(page, 'No, all blocked beneath')
  await expect.poll(() => isTinted(page, at('80,40'))).toBe(true)
})

test('two fingers zoom and slide, and leave no stroke', async ({ page }) => {
  await openEditor(page)
  const fitted = await editorPhoto(page).boundingBox()
  const [first, second] = await onPage(page, pointsOf('45,30 60,30'))
  const moved = ({ x, y }, byX, byY = 0) => ({ x: x + byX, y: y + byY })
  // The first finger is well into a stroke when the second lands, and is the last to lift.
  await drawStroke(page, pointsOf('5,40 25,20 45,30'), { lift: false })
  await sendTouch(page, 'touchStart', [first, second])
  for (const spread of [5, 10, 20, 30, 60]) {
    await sendTouch(page, 'touchMove', [moved(first, -spread), moved(second, spread)])
  }
  await sendTouch(page, 'touchEnd', [{ ...moved(second, 60), id: 1 }])
  await sendTouch(page, 'touchMove', [moved(first, 80, 60)])
  await sendTouch(page, 'touchEnd')
  await expect.poll(() => photoWidth(page)).toBeGreaterThan(1.5 * fitted.width)

  const zoomed = await editorPhoto(page).boundingBox()
  await sendTouch(page, 'touchStart', [first, second])
  for (const down of [15, 30, 45, 60]) {
    await sendTouch(page, 'touchMove', [moved(first, 0, down), moved(second, 0, down)])
  }
  await sendTouch(page, 'touchEnd')
  await expect
    .poll(async () => (await editorPhoto(page).boundingBox()).y)
    .toBeGreaterThan(zoomed.y + 30)

  await press(page, 'Show the whole photo')
  await expect.poll(() => editorPhoto(page).boundingBox()).toEqual(fitted)
  await expect(button(page, 'Undo')).toBeDisabled()
})

test('a mouse drags, double clicks and pans, and its wheel zooms where it points', async ({
  page,
}) => {
  await openEditor(page, [HOUSE])
  async function drag(text) {
    const [first, ...rest] = await onPage(page, pointsOf(text))
    await page.mouse.move(first.x, first.y)
    await page.mouse.down()
    for (const { x, y } of rest) await page.mouse.move(x, y, { steps: 2 })
    await page.mouse.up()
  }
  await drag('0,60 100,60')
  await chooseTool(page, 'Edit')
  const [corner] = await onPage(page, [at('60,25')])
  await page.mouse.move(corner.x, corner.y)
  await page.mouse.wheel(0, -400)
  await expect.poll(() => photoWidth(page)).toBeGreaterThan(600)
  expect((await onPage(page, [at('60,25')]))[0].x).toBeCloseTo(corner.x, 0)

  await drag('50,33 55,33')
  await expect.poll(async () => (await onPage(page, [at('55,25')]))[0].x).toBeCloseTo(corner.x, 0)
  await drag('60,25 65,20')
  const [edge] = await onPage(page, [at('39,33')])
  await page.mouse.dblclick(edge.x, edge.y)
  await expectOutlines(page).toEqual(['40,25 65,20 60,42 40,42 39,33', '0,60 100,60 100,100 0,100'])
})

test('trace, tap a patch to flip it, confirm each photo and generate', async ({ page }) => {
  await seedSurvey(page, { photos })
  await page.goto('/project/project-1/editor')
  await waitForTraces(page)
  await expectAccessible(page)
  await expectOutlines(page).toHaveLength(5)
  await expect(generateButton(page)).toBeDisabled()
  await openPhoto(page, 'North')
  await chooseTool(page, 'Tap to fix')
  await expect.poll(() => isTinted(page, at('50,60'))).toBe(true)
  expect(await isTinted(page, at('50,30'))).toBe(false)

  await tapPhoto(page, at('50,30'), 2)
  await expect.poll(() => isTinted(page, at('50,30'))).toBe(true)
  // A double tap flips once, so one step undoes it.
  await press(page, 'Undo')
  await expect.poll(() => isTinted(page, at('50,30'))).toBe(false)

  await press(page, 'Outlines')
  await expectAccessible(page)
  await page.getByRole('dialog').getByRole('button', { name: /°/ }).click()
  await expectAccessible(page)
  await press(page, 'Done')

  await page.getByRole('tab', { name: 'Sky', exact: true }).click()
  await confirmAll(page)
  await generateReport(page)
  await expect(page).toHaveURL(/\/report/)
  await expect(shown(page, 'Obstacle Editor')).toHaveCount(0)
})
