// Which of a survey's own views to take again. It reads outlines only, and roughly, to stay fast.
import { clamp, directionVector, isInPicture, turnDeg, vectorToPoint } from '../geometry/index.js'
import { checkList } from '../errors.js'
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
// In reference/field, seed 3, views under the `least` clarity were seldom matched, and views over
// `ample` were matched about as often as the clearest.
const CLARITY = { least: 4, ample: 30 }
// Views that are closer than this cannot tell a moved lens from a turn. It allows for loose aim.
const LEAST_APART_DEG = 80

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
function profileOf({ photo, camera }, outlines, trees) {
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
  const tiltDeg = clamp(median(gapsDeg), -2, 2)
  return gapsDeg.reduce(
    (sum, deg) => sum + Math.log(1 + ((deg - tiltDeg) / SAME_HEIGHT_DEG) ** 2),
    0
  )
}

// The reviewed photos that would show a turn, as [{ photo, clarity }], clearest first.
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
  const views = shots.filter(isReviewed).map((shot) => {
    const profile = profileOf(
      shot,
      outlines.filter(({ photo }) => photo === shot.photo),
      trees
    )
    return {
      photo: shot.photo,
      clarity: Math.min(...SLIDES_DEG.map((deg) => unlikeness(profile, deg))),
    }
  })
  return views
    .filter(({ clarity }) => clarity >= CLARITY.least)
    .sort((a, b) => b.clarity - a.clarity)
}

// The photo whose skyline would show a turn most clearly, or null if it is level or open all round.
export const bestSkylineShot = (photos, polygons) => clearViews(photos, polygons)[0]?.photo ?? null

// The two photos to take again for a run's north, [first, check], or null where that cannot help.
// `first` is of the run. `check` is too if it can be, and else has its north from the sun already.
export function planSkylineViews({ photos, polygons, marks }, runId) {
  const isRight = ({ photo }) => photo.north?.method === 'sun'
  const views = clearViews(photos, polygons, marks)
  const own = views.filter((view) => view.photo.runId === runId && !isRight(view))
  const worthOf = ({ clarity }) => clarity / (clarity + CLARITY.ample)
  const pairsWith = (checks) =>
    own.flatMap((first) =>
      checks.flatMap((check) => {
        const apartDeg = Math.abs(turnDeg(first.photo.headingDeg, check.photo.headingDeg))
        const worth = worthOf(first) * worthOf(check) * apartDeg ** 2
        return apartDeg >= LEAST_APART_DEG ? { photos: [first.photo, check.photo], worth } : []
      })
    )
  const bestOf = (pairs) => pairs.sort((a, b) => b.worth - a.worth)[0]?.photos
  return bestOf(pairsWith(own)) ?? bestOf(pairsWith(views.filter(isRight))) ?? null
}
