// Surveys modelled sites with exact outlines, each shot anywhere inside the shutter's tolerance.
import { readdirSync } from 'node:fs'
import { join } from 'node:path'
import { buildHorizon, sunSkySeenShare } from '../../engine/app.js'
import { SEEDED } from '../../testing/checks.mjs'
import { seededChance } from '../../testing/scenes/chance.mjs'
import { exactOutlines } from '../../testing/sites/outlines.mjs'
import { randomSite } from '../../testing/sites/random.mjs'
import { looseSurvey, scoreDays } from '../../testing/sites/survey.mjs'
import { mean, printFigure } from '../figures.mjs'
import { readJson } from './reference.mjs'

const SURVEYS_PER_SITE = 10
const RANDOM_SITES = 61
const OTHER_LENSES = {
  '26 mm': undefined,
  '20 mm': { hFovDeg: 65.9, vFovDeg: 81.7 },
  '35 mm': { hFovDeg: 40.7, vFovDeg: 52.6 },
}

function survey(site, chance, lens) {
  const all = looseSurvey(site, chance, lens)
  const five = all.slice(0, 5)
  const outlines = all.map((photo) => exactOutlines(site, photo))
  return {
    fiveDays: scoreDays(site, buildHorizon(five, outlines.slice(0, 5).flat())),
    fullDays: scoreDays(site, buildHorizon(all, outlines.flat())),
    extraShots: all.length - five.length,
    seenShare: sunSkySeenShare(site, all),
  }
}

function printSurveys(title, surveys, maxExtraShots) {
  const print = (name, value, unit, bound) => printFigure(`  ${name}`, value, { unit, ...bound })
  const five = surveys.flatMap(({ fiveDays }) => fiveDays)
  const full = surveys.flatMap(({ fullDays }) => fullDays)
  const wrong = full.map((day) => day.wrong)
  const held = 100 * mean(five.map((day) => Number(day.outsideRange <= 20)))
  const extraShots = mean(surveys.map((each) => each.extraShots))
  console.log(`  ${title}, ${surveys.length} surveys`)
  print('five photos: wrong slots a day', mean(five.map((day) => day.wrong)), 'min')
  print('five photos: days whose range holds the truth ±20 min', held, '%', { atLeast: 98 })
  print('full plan: wrong slots a day', mean(wrong), 'min', { atMost: 5 })
  print('full plan: worst day', Math.max(...wrong), 'min', { atMost: 80 })
  print('full plan: range width', mean(full.map((day) => day.rangeWidth)), 'min', { atMost: 15 })
  print('full plan: extra shots', extraShots, '', { atMost: maxExtraShots })
  print(
    "full plan: least of the sun's sky seen",
    100 * Math.min(...surveys.map((each) => each.seenShare)),
    '%'
  )
}

export default function checkSites(referenceDir) {
  const chance = seededChance(SEEDED.seed)
  const surveys = readdirSync(join(referenceDir, 'sites'))
    .filter((file) => file.endsWith('.json'))
    .map((file) => readJson(referenceDir, 'sites', file))
    .flatMap((site) => Array.from({ length: SURVEYS_PER_SITE }, () => survey(site, chance)))
  printSurveys('Reference sites', surveys, 7)

  for (const [name, lens] of Object.entries(OTHER_LENSES)) {
    const poleToPole = Array.from({ length: RANDOM_SITES }, (_, at) =>
      survey(randomSite(chance, (180 * at) / (RANDOM_SITES - 1) - 90), chance, lens)
    )
    printSurveys(`Random sites from pole to pole, ${name}`, poleToPole)
  }
}
