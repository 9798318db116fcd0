// Whether the map of the sky is fine enough for real foliage: the panoramas' own masks stand in
// for perfect overhead outlines, so what is left is the error of the map and of the plan.
import { buildHorizon } from '../../engine/app.js'
import { seededChance } from '../../testing/scenes/chance.mjs'
import { looseSurvey, scoreDays } from '../../testing/sites/survey.mjs'
import { mean, printFigure } from '../figures.mjs'
import { viewOfPanorama } from './panorama.mjs'
import { readImage, readJson } from './reference.mjs'

const WIDTH = 480
const HEIGHT = 640

// One thin rectangle for each unbroken run of obstacle in each column of pixels.
function stripsOf(mask, photo) {
  const { data } = viewOfPanorama(mask, photo, WIDTH, HEIGHT)
  const isObstacle = (x, y) => y < HEIGHT && data[(y * WIDTH + x) * 4] < 128
  const strips = []
  for (let x = 0; x < WIDTH; x++) {
    for (let y = 0; y < HEIGHT; y++) {
      const top = y
      while (isObstacle(x, y)) y++
      if (y === top) continue
      const corners = [
        [x, top],
        [x + 1, top],
        [x + 1, y],
        [x, y],
      ]
      const points = corners.map(([across, down]) => ({ x: across / WIDTH, y: down / HEIGHT }))
      strips.push({ photoId: photo.id, points, overhead: true })
    }
  }
  return strips
}

export default function checkCrowns(referenceDir) {
  const chance = seededChance(2027)
  for (const name of ['guereins', 'trees']) {
    const site = readJson(referenceDir, 'panoramas', `${name}.json`)
    const mask = readImage(referenceDir, 'panoramas', `${name}.png`)
    const photos = looseSurvey(site, chance)
    const horizon = buildHorizon(
      photos,
      photos.flatMap((photo) => stripsOf(mask, photo))
    )
    const wrong = mean(scoreDays(site, horizon).map((day) => day.wrong))
    printFigure(`${name}: wrong slots a day, with the mask as outlines`, wrong, { unit: 'min' })
  }
}
