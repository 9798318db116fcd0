import { PNG } from 'pngjs'
import { buildHorizon, dayReport, likelySunMinutes } from '../engine/app.js'
import { nameReach, readExportedBar } from '../testing/reportPixels.mjs'
import { sampleMark, sampleWall, wholeSkySurvey } from '../testing/surveys.mjs'
import { expectAccessible, press, shown } from './support/controls.mjs'
import { chooseTool, drawStroke, generateReport, openPhoto } from './support/editor.mjs'
import { field } from './support/projects.mjs'
import {
  download,
  minutesOf,
  openReport,
  openTab,
  pickReportDate,
  readFigures,
  readIntervals,
  readSlots,
} from './support/report.mjs'
import { storedRecords, storedSurveys } from './support/seed.mjs'
import { expect, test } from './support/test.mjs'

const MIDSUMMER = '2027-06-21'
const MIDWINTER = '2027-12-21'
const GARAGE = sampleWall('photo-W', 0.1, { label: 'Garage' })
const OAK = {
  polygons: [sampleWall('photo-S', 0.05)],
  marks: [sampleMark('deciduous', [150, 210], [0, 35])],
}

const expectedDay = ({ project, photos, polygons, marks }, date) =>
  dayReport(project, buildHorizon(photos, polygons, marks), date)

test('polar night and polar day are named', async ({ page }) => {
  const svalbard = { lat: 78, lon: 15, tzId: 'Arctic/Longyearbyen' }
  await openReport(page, wholeSkySurvey({ project: svalbard }), MIDWINTER)
  await expect(shown(page, 'No sunrise')).toBeVisible()
  expect(new Set((await readSlots(page)).slots)).toEqual(new Set(['night']))

  await pickReportDate(page, MIDSUMMER)
  await expect(shown(page, 'Sun up all day')).toBeVisible()
  expect(await readFigures(page)).toMatchObject({ sunMinutes: 1440, sunrise: '—', sunset: '—' })
  await expect(page.getByTestId('sun-interval')).toHaveText(/^All day/)

  await openTab(page, 'Solar')
  await expect(page.getByTestId('month-row').last()).toContainText('No sun')
})

test('five photos give a range and hatching, on screen and in the picture', async ({ page }) => {
  const name = '="Beet" 番茄 🍅'
  const survey = await openReport(page, { project: { name }, polygons: [GARAGE] }, MIDSUMMER)
  const { slots, estimatedSlots, intervals } = expectedDay(survey, MIDSUMMER)
  // At 40° north the midsummer sun passes far above a level photo.
  expect([slots[84], estimatedSlots[84], slots[120]]).toEqual(['sun', true, 'shade'])
  await expect(page.getByTestId('answer')).toContainText('Best estimate')
  const horizon = buildHorizon(survey.photos, survey.polygons)
  const { likelyMinutes } = await readFigures(page)
  expect(likelyMinutes).toEqual(likelySunMinutes(survey.project, horizon, MIDSUMMER))
  expect(await readIntervals(page)).toEqual(intervals)
  expect(await readSlots(page)).toEqual({ slots, estimatedSlots })
  await expectAccessible(page)

  const picture = await download(page, 'Export')
  expect(picture.name).toBe('=-Beet- 番茄 🍅 2027-06-21.png')
  const pixels = PNG.sync.read(picture.bytes)
  expect(readExportedBar(pixels)).toEqual({ slots, estimatedSlots })
  // Past the Latin letters, which end at 0.2.
  expect(nameReach(pixels)).toBeGreaterThan(0.25)

  await press(page, 'Narrow it with extra shots')
  await expect(page).toHaveURL(/(capture|compass)\?.*extras=true/)
})

test('sliding along the bar moves the sun, and names and shows the blocker', async ({ page }) => {
  await openReport(page, { polygons: [GARAGE] }, MIDSUMMER)
  await page.getByTestId('shade-bar').evaluate((chart) => chart.scrollIntoView())
  const bar = await page.getByTestId('shade-bar').boundingBox()
  const slideTo = (hour) =>
    page.mouse.move(bar.x + ((hour + 1 / 12) / 24) * bar.width, bar.y + 15, { steps: 3 })
  const sunX = async () => (await page.getByTestId('dome-sun').boundingBox()).x
  await slideTo(5)
  await page.mouse.down()
  await slideTo(9)
  await expect(page.getByTestId('slot-card')).toContainText('09:00 · Sun')
  const morningX = await sunX()
  await slideTo(20)
  await page.mouse.up()
  await expect(page.getByTestId('slot-card')).toContainText('Behind “Garage”')
  // The sky is seen from below, so the evening is on the right.
  expect((await sunX()) - morningX).toBeGreaterThan(120)
  await press(page, '10 minutes later')
  await expect(page.getByTestId('slot-card')).toContainText('20:10 · Shade')
  await expect(page.getByTestId('sky-patch')).toBeInViewport()

  await expect(page).toHaveURL(/slot=121/)
  await page.reload()
  await expect(page.getByTestId('slot-card')).toContainText('20:10 · Shade')
})

test('the year picture and Seasons pick dates, and bare trees give more sun', async ({ page }) => {
  const survey = await openReport(page, OAK, MIDSUMMER)
  await openTab(page, 'Year')
  const map = page.getByTestId('year-map')
  const { width } = await map.boundingBox()
  await map.tap({ position: { x: width - 10, y: 100 } })
  await expect(page.getByRole('button', { name: /^See \d+ Dec/ })).toBeVisible()
  await expectAccessible(page)

  await openTab(page, 'Seasons')
  const rows = page.getByTestId('season-row')
  await expect(rows).toHaveText([
    /March.*20 Mar/,
    /June.*21 Jun/,
    /September.*23 Sep/,
    /December.*22 Dec/,
  ])
  const winter = expectedDay(survey, '2027-12-22')
  const figures = await rows.last().getByTestId('season-figure').allInnerTexts()
  expect(figures.map(minutesOf)).toEqual([
    winter.sunMinutes,
    winter.shadeMinutes,
    winter.dayLengthMinutes,
  ])
  await expectAccessible(page)

  await rows.last().click()
  await expect(page.getByTestId('day-2027-12-22')).toBeVisible()
  await expect(shown(page, /Trees bare/)).toBeVisible()
  const inLeaf = expectedDay({ ...survey, marks: [] }, '2027-12-22')
  expect((await readFigures(page)).sunMinutes - inLeaf.sunMinutes).toBeGreaterThan(120)
})

test('installers get solar access and horizon files that keep an overhang’s shade', async ({
  page,
}) => {
  const points = sampleWall('photo-S', 0).points.map(({ x, y }) => ({ x, y: y / 5 }))
  const awning = sampleWall('photo-S', 0, { points, overhead: true })
  await openReport(page, wholeSkySurvey({ polygons: [GARAGE, awning] }), MIDSUMMER)
  await openTab(page, 'Solar')
  const access = async () => parseInt(await page.getByTestId('solar-access-figure').innerText())
  async function accessFacing(bearing, point) {
    const before = await access()
    await page.getByLabel('Panel bearing (°)').fill(bearing)
    await page.keyboard.press('Enter')
    await expect(shown(page, `Faces ${point}`)).toBeVisible()
    await expect.poll(access).not.toBe(before)
    return access()
  }
  expect(await accessFacing('90', 'E')).toBeGreaterThan((await accessFacing('270', 'W')) + 5)
  await expectAccessible(page)
  await press(page, 'Share')
  await expectAccessible(page)

  const linesOf = async (name) =>
    String((await download(page, name)).bytes)
      .trim()
      .split('\r\n')
  const heights = await linesOf('PVGIS')
  // The garage's top is 0.8 of the way up a frame whose edge is 33.65° high.
  expect([heights.length, heights[90], heights[270]]).toEqual([360, '0.0', '28.0'])
  // The awning hides the noon sun of midwinter, which is 26.6° high.
  expect(Number(heights[180])).toBeGreaterThan(26)
  expect(await linesOf('PVsyst')).toEqual([
    'azimuth,elevation',
    ...heights.map((height, azimuthDeg) => `${azimuthDeg},${height}`),
  ])
})

test('a change of outline, coordinates, zone or heading rebuilds the report', async ({ page }) => {
  let before = expectedDay(await openReport(page, { polygons: [GARAGE] }, MIDSUMMER), MIDSUMMER)
  const stored = async () => (await storedSurveys(page))[0]
  async function expectRebuilt() {
    const after = expectedDay(await stored(), MIDSUMMER)
    expect(after.intervals).not.toEqual(before.intervals)
    await expect.poll(() => readIntervals(page)).toEqual(after.intervals)
    const { date, sunMinutes } = after
    await expect
      .poll(stored)
      .toMatchObject({ lastReport: { date, card: { day: { value: sunMinutes } } } })
    before = after
  }
  async function reopen() {
    await expect(shown(page, 'Report out of date')).toBeVisible()
    await press(page, 'Open report')
    await pickReportDate(page, MIDSUMMER)
    await expectRebuilt()
  }
  async function editDetails(change) {
    await press(page, 'Edit details')
    await change()
    await press(page, 'Save')
    await reopen()
  }

  await page.goto('/project/project-1')
  await press(page, 'The sky view')
  await openPhoto(page, 'East')
  await chooseTool(page, 'Draw')
  const corners = [
    [0.1, 0.2],
    [0.5, 0.15],
    [0.9, 0.2],
    [0.9, 0.6],
    [0.1, 0.6],
  ]
  await drawStroke(
    page,
    corners.map(([x, y]) => ({ x, y }))
  )
  await generateReport(page)
  await pickReportDate(page, MIDSUMMER)
  await expectRebuilt()

  // Turned in the store, as a correction of north turns the photos.
  const key = 'sun-shadow:project:project-1'
  const record = JSON.parse((await storedRecords(page))[key])
  for (const photo of record.photos) photo.headingDeg += 12
  await storedRecords(page, { [key]: JSON.stringify(record) })
  await page.goto('/project/project-1')
  await reopen()

  const chooseZone = (name) => page.getByRole('radio', { name }).click()
  await press(page, 'Back')
  await editDetails(async () => {
    await field(page, 'Coordinates').fill('38.72, -9.14')
    await chooseZone('Europe/Madrid')
  })
  await press(page, 'Back')
  await editDetails(() => chooseZone('Europe/Lisbon'))
})
