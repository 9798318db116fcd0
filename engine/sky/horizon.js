import { directionVector, isInPicture, vectorToPoint } from '../geometry/index.js'
import {
  borrowedSpan,
  borrowingLimitDeg,
  nearestCoveredDeg,
  showsSkyline,
  spansAboveFrames,
} from './estimate.js'
import { gatherEvidence } from './evidence.js'
import { columnSegments, DEGREE_OF_COLUMN } from './map.js'
import { withMarks } from './marks.js'
import { isReviewed, outlinesOf, shotsOf } from './photos.js'
import { sigmasOf } from './sigmas.js'
import { groundReachDeg, mergeSpans } from './spans.js'

// Each whole degree of azimuth as its own columns show it.
function readDegrees(shots, evidence) {
  const columnsByDegree = Array.from({ length: 360 }, () => [])
  evidence.forEach((column, at) => columnsByDegree[DEGREE_OF_COLUMN[at]].push(column))
  return columnsByDegree.map((columns, degree) => {
    const horizon = directionVector(degree, 0)
    const showsHorizon = shots.some(({ camera }) => isInPicture(vectorToPoint(camera, horizon)))
    const isCovered = showsHorizon && columns.some(showsSkyline)
    const ownDeg = Math.max(...columns.map(({ blocked }) => groundReachDeg(blocked)))
    return { columns, showsHorizon, isCovered, ownDeg }
  })
}

function surveyedHorizon(shots, outlines) {
  const evidence = gatherEvidence(shots, outlines)
  const degrees = readDegrees(shots, evidence)
  const borrowedDeg = degrees.map(({ isCovered, columns }, degree) =>
    isCovered ? 0 : Math.min(nearestCoveredDeg(degrees, degree), borrowingLimitDeg(columns))
  )
  return {
    elevDeg: degrees.map(({ ownDeg }, degree) => Math.max(ownDeg, borrowedDeg[degree])),
    estimated: degrees.map(
      ({ showsHorizon, ownDeg }, at) => !showsHorizon || borrowedDeg[at] > ownDeg
    ),
    columns: evidence.map((column, at) => {
      const guessed = spansAboveFrames(column)
      const heightDeg = borrowedDeg[DEGREE_OF_COLUMN[at]]
      if (heightDeg > 0) guessed.push(borrowedSpan(column, heightDeg))
      return columnSegments(column.shown, column.blocked, mergeSpans(guessed))
    }),
  }
}

// A function from marks to the horizon. Mapping the survey is the slow part, and is done once.
export function horizonMapper(photos = [], polygons = []) {
  const shots = shotsOf(photos)
  const outlines = outlinesOf(shots, polygons)
  const reviewed = shots.filter(isReviewed)
  const sigmas = sigmasOf(reviewed.map(({ photo }) => photo))
  const surveyed = { ...surveyedHorizon(reviewed, outlines), sigmas }
  return (marks = []) => withMarks(surveyed, marks)
}

// { elevDeg, estimated, columns, sigmas, trees? }: the spec's height for each degree of azimuth, whether
// it is taken from a neighbour, the map of the sky with every tree in leaf, and its likely errors.
export const buildHorizon = (photos, polygons, marks) => horizonMapper(photos, polygons)(marks)
