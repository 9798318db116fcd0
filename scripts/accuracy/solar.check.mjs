// What other solar tools get from a survey, and the tilt factor against typical weather years.
import { readdirSync } from 'node:fs'
import { join } from 'node:path'
import {
  buildHorizon,
  defaultPanel,
  directSunlight,
  horizonPvgis,
  solarAccess,
  tiltFactor,
} from '../../engine/app.js'
import { seededChance } from '../../testing/scenes/chance.mjs'
import { exactOutlines } from '../../testing/sites/outlines.mjs'
import { looseSurvey } from '../../testing/sites/survey.mjs'
import { printFigure } from '../figures.mjs'
import { readJson } from './reference.mjs'

const POINTS = { unit: 'points', digits: 1 }

function exportGap(site) {
  const photos = looseSurvey(site, seededChance(1))
  const horizon = buildHorizon(
    photos,
    photos.flatMap((photo) => exactOutlines(site, photo))
  )
  const elevDeg = horizonPvgis(horizon, site).trim().split('\r\n').map(Number)
  const accessOf = (sky) =>
    solarAccess(directSunlight(site, sky, 2027), defaultPanel(site)).year.share
  return 100 * Math.abs(accessOf({ elevDeg }) - accessOf(horizon))
}

export default function checkSolar(referenceDir) {
  const folder = join(referenceDir, 'sites')
  for (const file of readdirSync(folder).filter((name) => name.endsWith('.json'))) {
    printFigure(
      `${file.slice(0, -5)}: solar access from the file, against ours`,
      exportGap(readJson(folder, file)),
      { ...POINTS, atMost: 5 }
    )
  }
  const gaps = readJson(referenceDir, 'solar', 'tof.json').flatMap((place) =>
    place.panels.map((panel) => 100 * Math.abs(tiltFactor(place, panel) - panel.tof))
  )
  printFigure(`Tilt factor, worst of ${gaps.length} panels`, Math.max(...gaps), {
    ...POINTS,
    atMost: 3.5,
  })
}
