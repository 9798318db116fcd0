// From photographs to schedule with no drawing: the five shots and the planned extra ones, each
// anywhere inside the shutter's tolerance, taken inside a photographed panorama and traced.
import { readdirSync } from 'node:fs'
import { join } from 'node:path'
import { buildHorizon, traceSkyline } from '../../engine/app.js'
import { SEEDED } from '../../testing/checks.mjs'
import { seededChance } from '../../testing/scenes/chance.mjs'
import { looseSurvey, scoreDays } from '../../testing/sites/survey.mjs'
import { mean, printFigure } from '../figures.mjs'
import { viewOfPanorama } from './panorama.mjs'
import { readImage, readJson } from './reference.mjs'

const SURVEYS = 5
const MOST_WRONG_MINUTES = { guereins: 10, trees: 100 }

function survey(place, panorama, chance) {
  const photos = looseSurvey(place, chance)
  const traces = photos.map((photo) =>
    traceSkyline(viewOfPanorama(panorama, photo, 480, 640), photo)
  )
  const days = scoreDays(place, buildHorizon(photos, traces.flat()))
  return {
    wrongMinutes: mean(days.map(({ wrong }) => wrong)),
    counts: traces.map(({ length }) => length),
  }
}

export default function checkPanoramas(referenceDir) {
  const folder = join(referenceDir, 'panoramas')
  for (const file of readdirSync(folder).filter((name) => name.endsWith('.json'))) {
    const place = readJson(folder, file)
    const panorama = readImage(folder, file.replace('.json', '.jpg'))
    const chance = seededChance(SEEDED.seed)
    const surveys = Array.from({ length: SURVEYS }, () => survey(place, panorama, chance))
    const wrong = surveys.map(({ wrongMinutes }) => wrongMinutes)
    const print = (name, value, options) =>
      printFigure(`${place.name}: ${name}`, value, { digits: 1, ...options })
    print(`wrong slots a day, mean of ${SURVEYS} surveys`, mean(wrong), {
      unit: 'min',
      atMost: MOST_WRONG_MINUTES[place.name],
    })
    print('wrong slots a day, worst survey', Math.max(...wrong), { unit: 'min' })
    print('photos a survey', mean(surveys.map(({ counts }) => counts.length)))
    print('most outlines on a photo', Math.max(...surveys.flatMap(({ counts }) => counts)), {
      digits: 0,
      atMost: 24,
    })
  }
}
