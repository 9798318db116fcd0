import { parseCoordinates } from '../../engine/app.js'
import { printFigure } from '../figures.mjs'
import { readJson } from './reference.mjs'

// The cases are given to five decimals.
const TOLERANCE_DEG = 1e-5

function isReadRightly({ text, lat, lon, refuse = false }) {
  try {
    const place = parseCoordinates(text)
    return Math.max(Math.abs(place.lat - lat), Math.abs(place.lon - lon)) <= TOLERANCE_DEG
  } catch (error) {
    return refuse && Boolean(error.code)
  }
}

export default function checkCoordinates(referenceDir) {
  const cases = readJson(referenceDir, 'hard-cases', 'coordinates.json')
  const misread = cases.filter((each) => !isReadRightly(each))
  printFigure(`Typed coordinates misread, of ${cases.length}`, misread.length, {
    digits: 0,
    atMost: 0,
  })
}
