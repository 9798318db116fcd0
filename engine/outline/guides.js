// The horizon and the band of the sun's yearly path, as they fall on a photo.
import {
  directionVector,
  isInPicture,
  pinholeCamera,
  projectPath,
  vectorBetween,
  vectorToPoint,
} from '../geometry/index.js'
import { declinationCircle, TROPIC_DEG } from '../sun/position.js'
import { asClockwise, distance } from './plane.js'

const STEPS = 72
// The sun's declination at monthly steps from an equinox, as a share of the tropic's.
const MONTHS_BETWEEN = [-0.86, -0.49, 0, 0.49, 0.86]
const HORIZON = Array.from({ length: 73 }, (_, step) => directionVector(step * 5, 0))

// What is left of a closed shape above the horizon.
function aboveHorizon(vectors) {
  return vectors.flatMap((vector, index) => {
    const next = vectors[(index + 1) % vectors.length]
    const kept = vector[2] > 0 ? [vector] : []
    if (vector[2] > 0 === next[2] > 0) return kept
    const share = vector[2] / (vector[2] - next[2])
    return [...kept, vectorBetween(vector, next, share)]
  })
}

// Of the directions that the photo shows, the point nearest to `target`; null if it shows none.
function nearestSeen(camera, vectors, target) {
  const seen = vectors.map((vector) => vectorToPoint(camera, vector)).filter(isInPicture)
  return seen.sort((a, b) => distance(a, target) - distance(b, target))[0] ?? null
}

const eachStep = (shapesAt) => Array.from({ length: STEPS }, (_, at) => shapesAt(at)).flat()

// The guides of a photo at a latitude, in points from 0 to 1. `band` holds clockwise rings.
// `horizon`, `bandEdges` (the solstices) and `sunPaths` (the months between) hold lines.
// `horizonAt` and `bandAt` are where to put a label, or null if out of sight.
export function photoGuides(photo, lat) {
  const camera = pinholeCamera(photo)
  const circleAt = (share) => declinationCircle(lat, share * TROPIC_DEG, STEPS)
  const [south, north] = [-1, 1].map(circleAt)
  const between = MONTHS_BETWEEN.map(circleAt)
  const project = (vectors, closed) => projectPath(camera, aboveHorizon(vectors), { closed })
  const linesOf = (circles) =>
    circles.flatMap((circle) => eachStep((at) => project(circle.slice(at, at + 2), false)))
  const cells = eachStep((at) =>
    project([south[at], south[at + 1], north[at + 1], north[at]], true)
  )
  const risen = [south, north, ...between].flat().filter(([, , up]) => up > 0)
  return {
    horizon: projectPath(camera, HORIZON),
    band: cells.map(asClockwise),
    bandEdges: linesOf([south, north]),
    sunPaths: linesOf(between),
    horizonAt: nearestSeen(camera, HORIZON, { x: 0, y: 0.5 }),
    // High up, where it is least likely to hide the skyline.
    bandAt: nearestSeen(camera, risen, { x: 0.5, y: 0 }),
  }
}
