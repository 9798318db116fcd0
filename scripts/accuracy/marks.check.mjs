// Trees and what-ifs on modelled sites, against a ray cast of the changed site.
import { readdirSync } from 'node:fs'
import { join } from 'node:path'
import { SEEDED } from '../../testing/checks.mjs'
import { seededChance } from '../../testing/scenes/chance.mjs'
import { markedSite } from '../../testing/sites/marks.mjs'
import { randomSite } from '../../testing/sites/random.mjs'
import { mean, printFigure } from '../figures.mjs'
import { readJson } from './reference.mjs'

const RANDOM_SITES = 24

function printSites(title, sites, chance) {
  const marked = sites.map((site) => markedSite(site, chance))
  for (const kind of Object.keys(marked[0])) {
    const wrong = marked.flatMap((site) => site[kind]).map(({ wrongMinutes }) => wrongMinutes)
    const name = `${title}, ${kind}, ${wrong.length} marks`
    printFigure(`${name}: mean`, mean(wrong), { unit: 'min/day', digits: 1 })
    printFigure(`${name}: worst`, Math.max(...wrong), { unit: 'min/day', digits: 1, atMost: 20 })
  }
}

export default function checkMarks(referenceDir) {
  const chance = seededChance(SEEDED.seed)
  const files = readdirSync(join(referenceDir, 'sites')).filter((file) => file.endsWith('.json'))
  printSites(
    'Reference sites',
    files.map((file) => readJson(referenceDir, 'sites', file)),
    chance
  )
  const latitudes = Array.from({ length: RANDOM_SITES }, (_, at) => (120 * at) / RANDOM_SITES - 60)
  printSites(
    'Random sites',
    latitudes.map((lat) => randomSite(chance, lat)),
    chance
  )
}
