// The hard cases of typed coordinates, map links and time zones.
import { parseCoordinates, zonesNear } from '../../engine/app.js'
import { printFigure } from '../figures.mjs'
import { readJson } from './reference.mjs'

const TOLERANCES_DEG = { coordinates: 1e-5, links: 2e-4 }
const NONE = { digits: 0, atMost: 0 }

function isReadRightly({ text, lat, lon, refuse, orRefuse }, toleranceDeg) {
  try {
    const place = parseCoordinates(text)
    return Math.max(Math.abs(place.lat - lat), Math.abs(place.lon - lon)) <= toleranceDeg
  } catch (error) {
    return Boolean((refuse || orRefuse) && error.code)
  }
}

export default function checkCoordinates(referenceDir) {
  for (const [name, toleranceDeg] of Object.entries(TOLERANCES_DEG)) {
    const cases = readJson(referenceDir, 'hard-cases', `${name}.json`)
    const misread = cases.filter((each) => !isReadRightly(each, toleranceDeg))
    printFigure(`${name}.json: misread, of ${cases.length}`, misread.length, NONE)
  }
  const towns = readJson(referenceDir, 'hard-cases', 'zones.json')
  const missed = towns.filter((town) => !zonesNear(town).includes(town.tzId))
  printFigure(
    `zones.json: towns whose zone is not offered, of ${towns.length}`,
    missed.length,
    NONE
  )
}
