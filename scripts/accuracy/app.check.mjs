// Surveys a photographed panorama through the built app in Chromium: its views arrive as the
// camera, the pose as the sensor, and the outlines are drawn by a finger along the sky's mask.
import { installCamera } from '../../e2e/support/camera.mjs'
import { leaveForEditor, takeExtraShots, takeFiveShots } from '../../e2e/support/capture.mjs'
import { press } from '../../e2e/support/controls.mjs'
import {
  chooseTool,
  confirmAll,
  confirmPhoto,
  drawStroke,
  generateReport,
  waitForTraces,
} from '../../e2e/support/editor.mjs'
import { createProject } from '../../e2e/support/projects.mjs'
import { pickReportDate, readSlots } from '../../e2e/support/report.mjs'
import { installCompass } from '../../e2e/support/sensors.mjs'
import { buildApp, withApp } from '../../e2e/support/session.mjs'
import { wrongMinutes } from '../../testing/sites/survey.mjs'
import { mean, printFigure } from '../figures.mjs'
import { viewOfPanorama } from './panorama.mjs'
import { readImage, readJson } from './reference.mjs'

// What the web app assumes of a 3:4 camera.
const LENS = { hFovDeg: 53.0, vFovDeg: 67.3 }
const LARGE_PHONE = { viewport: { width: 430, height: 932 } }
const STROKE_POINTS = 60

// The top of what is not sky, from left to right.
function skylineOf(mask, pose) {
  const { data, width, height } = viewOfPanorama(mask, { ...pose, ...LENS }, STROKE_POINTS, 400)
  return Array.from({ length: width }, (_, column) => {
    let row = 0
    while (row < height && data[(row * width + column) * 4] > 127) row++
    return { x: (column + 0.5) / width, y: row / height }
  })
}

async function survey(page, place, panorama, mask) {
  const showInCamera = await installCamera(page)
  const poses = []
  const hand = {
    ...(await installCompass(page, { place })),
    beforeShot(pose) {
      poses.push(pose)
      return showInCamera(viewOfPanorama(panorama, { ...pose, ...LENS }, 480, 640))
    },
  }
  await page.goto('/')
  await createProject(page, { coordinates: `${place.lat}, ${place.lon}` })
  await takeFiveShots(page, hand)
  await takeExtraShots(page, hand)
  await leaveForEditor(page)
  await waitForTraces(page)
  // The traces are one step, and undoing it leaves the photos to the finger.
  await press(page, 'Undo')
  for (const [index, pose] of poses.entries()) {
    await page
      .getByRole('tab')
      .nth(index + 1)
      .click()
    await chooseTool(page, 'Draw')
    const skyline = skylineOf(mask, pose)
    if (skyline.some(({ y }) => y < 0.98)) await drawStroke(page, skyline)
    await confirmPhoto(page)
  }
  await confirmAll(page)
  await generateReport(page)
}

export default async function checkApp(referenceDir) {
  buildApp()
  const { trueSlots, ...place } = readJson(referenceDir, 'panoramas', 'guereins.json')
  const [panorama, mask] = ['jpg', 'png'].map((kind) =>
    readImage(referenceDir, 'panoramas', `guereins.${kind}`)
  )

  const wrongByDay = await withApp(async (page) => {
    await survey(page, place, panorama, mask)
    const byDay = []
    for (const [date, truth] of Object.entries(trueSlots)) {
      await pickReportDate(page, date)
      const { slots } = await readSlots(page)
      byDay.push(wrongMinutes(slots, truth))
    }
    return byDay
  }, LARGE_PHONE)
  printFigure('guereins through the app, drawn by finger: wrong slots, mean', mean(wrongByDay), {
    unit: 'min/day',
    digits: 1,
    atMost: 30,
  })
  printFigure('guereins through the app: the worst day', Math.max(...wrongByDay), {
    unit: 'min',
    digits: 0,
  })
}
