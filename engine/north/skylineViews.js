// Which of a survey's own views to take again. It reads outlines only, and roughly, to stay fast.
import { checkList } from '../errors.js'
import { clamp, directionVector, dot, isInPicture, vectorToPoint } from '../geometry/index.js'
import { median } from '../math/averages.js'
import { columnGrid, forEachEnclosedSpan } from '../sky/meridians.js'
import { isReviewed, outlinesOf, shotsOf } from '../sky/photos.js'
import { checkMarks } from '../survey/marks.js'
import { HIGHEST_DEG } from './skylineGrid.js'

const DEGREES = columnGrid(360)
// Outlines are thinned to points this far apart: about a degree.
const STEP_SHARE = 0.015
// What lies within this share of a photo's height from its middle stays in a retake aimed 5° off.
const KEPT_SHARE = 0.42
// From the least turn that would do harm to the largest that is looked for.
const SLIDES_DEG = [3, 5, 8, 12, 17, 23, 30]
// Heights that differ by more than this are of different things, and count little more.
const SAME_HEIGHT_DEG = 1.2
// Three deviations of the tilt between two days' photos.
const MOST_TILT_DEG = 2
// In reference/field, seed 3, views under the `least` clarity were seldom matched, and most of those
// over `ample` were.
const CLARITY = { least: 4, ample: 30 }
// Views under 80° apart can seldom tell a moved lens from a turn. This is 1 less the cosine.
const LEAST_APART = 0.83

const bestFirst = (a, b) => b.worth - a.worth

// A traced wood has tens of thousands of points. What is malformed is left for outlinesOf to refuse.
function thinned(polygon) {
  const points = []
  let last = { x: Infinity, y: 0 }
  for (const point of Array.isArray(polygon.points) ? polygon.points : []) {
    if (Math.abs(point?.x - last.x) + Math.abs(point?.y - last.y) < STEP_SHARE) continue
    points.push((last = point ?? {}))
  }
  return points.length >= 3 ? { ...polygon, points } : polygon
}

// For each degree across a photo, the degrees of its height that are blocked, or NaN where that
// cannot be relied on.
function profileOf(photo, camera, outlines, trees) {
  const lowDeg = Math.max(0, photo.pitchDeg - KEPT_SHARE * photo.vFovDeg)
  const highDeg = Math.min(HIGHEST_DEG, photo.pitchDeg + KEPT_SHARE * photo.vFovDeg)
  const inBand = (fromDeg, toDeg) => clamp(toDeg, lowDeg, highDeg) - clamp(fromDeg, lowDeg, highDeg)
  const [standing, enclosed] = [new Float32Array(360), new Float32Array(360)]
  for (const { ring, standsOnGround } of outlines)
    forEachEnclosedSpan(DEGREES, ring, (column, { fromDeg, toDeg }) => {
      if (standsOnGround) standing[column] = Math.max(standing[column], inBand(0, toDeg))
      else enclosed[column] += inBand(fromDeg, toDeg)
    })
  for (const { column, fromDeg, toDeg } of trees)
    if (inBand(fromDeg, toDeg) > 0) enclosed[column] = NaN
  const reach = Math.floor(photo.hFovDeg / 2)
  return Array.from({ length: 2 * reach }, (_, at) => {
    const column = (Math.round(photo.headingDeg % 360) + at - reach + 720) % 360
    const isShown = (deg) => isInPicture(vectorToPoint(camera, directionVector(column + 0.5, deg)))
    return isShown(lowDeg) && isShown(highDeg)
      ? Math.min(standing[column] + enclosed[column], inBand(0, 90))
      : NaN
  })
}

// How much a profile differs from itself when slid: a Cauchy loss, less what a tilt could explain.
function unlikeness(profile, slideDeg) {
  const gapsDeg = profile.map((deg, at) => deg - profile[at + slideDeg]).filter(Number.isFinite)
  const tiltDeg = clamp(median(gapsDeg), -MOST_TILT_DEG, MOST_TILT_DEG)
  const lossOf = (deg) => Math.log(1 + ((deg - tiltDeg) / SAME_HEIGHT_DEG) ** 2)
  return gapsDeg.reduce((sum, deg) => sum + lossOf(deg), 0)
}

// The reviewed photos that would show a turn, as [{ photo, worth }], best first.
function clearViews(photos, polygons, marks = []) {
  const shots = shotsOf(photos)
  checkList('invalidPolygon', 'Polygons', polygons)
  const outlines = outlinesOf(shots, polygons.map(thinned))
  const trees = []
  checkMarks(marks)
  for (const { ring } of marks.filter(({ kind }) => kind === 'deciduous')) {
    const vectors = ring.map((point) => directionVector(point.azimuthDeg, point.elevationDeg))
    forEachEnclosedSpan(DEGREES, vectors, (column, span) => trees.push({ column, ...span }))
  }
  const views = shots.filter(isReviewed).flatMap(({ photo, camera }) => {
    const own = outlines.filter((outline) => outline.photo === photo)
    const profile = profileOf(photo, camera, own, trees)
    const clarity = Math.min(...SLIDES_DEG.map((deg) => unlikeness(profile, deg)))
    const worth = clarity / (clarity + CLARITY.ample)
    return clarity >= CLARITY.least ? { photo, worth } : []
  })
  return views.sort(bestFirst)
}

// The photo whose skyline would show a turn most clearly, or null if it is level or open all round.
export const bestSkylineShot = (photos, polygons) => clearViews(photos, polygons)[0]?.photo ?? null

// The two photos to take again for a run's north, [first, check], or null where that cannot help.
// Both are of the run: another run's view of far houses would not show that the lens had moved.
export function planSkylineViews({ photos, polygons, marks }, runId, leftOutIds = []) {
  const facing = ({ photo }) => directionVector(photo.headingDeg, 0)
  const views = clearViews(photos, polygons, marks).filter(
    ({ photo }) => photo.runId === runId && !leftOutIds.includes(photo.id)
  )
  const pairs = views.flatMap((first, at) =>
    views.slice(at + 1).flatMap((check) => {
      const apart = 1 - dot(facing(first), facing(check))
      const worth = first.worth * check.worth * apart
      return apart >= LEAST_APART ? { photos: [first.photo, check.photo], worth } : []
    })
  )
  return pairs.sort(bestFirst)[0]?.photos ?? null
}
