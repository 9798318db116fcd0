// A route is { polyline: [[lat, lon]], durationS, segmentDurationsS? }. Segment durations are
// scaled to the total. Without them the speed is steady.
import { CodedError } from '../errors.js'
import { groundDistanceM, travelAlong } from './greatCircle.js'

const LONGEST_ROUTE_S = 30 * 24 * 3600
// Nearer than this, two points are the same one, and give no direction of travel.
const SAME_POINT_M = 0.001

const isPoint = (point) =>
  Number.isFinite(point?.[0]) && Number.isFinite(point[1]) && Math.abs(point[0]) <= 90
const isDuration = (seconds) => Number.isFinite(seconds) && seconds >= 0

const invalidRoute = (message) => new CodedError('invalidRoute', message)

// Throws an error with the code 'invalidRoute' or 'routeTooLong' unless the route can be sampled.
export function checkRoute(route) {
  const { polyline, durationS, segmentDurationsS } = route ?? {}
  if (!Array.isArray(polyline) || !polyline.every(isPoint)) {
    throw invalidRoute('polyline must be a list of [lat, lon] in degrees')
  }
  if (!isDuration(durationS)) throw invalidRoute('durationS must be 0 or more')
  if (durationS > LONGEST_ROUTE_S)
    throw new CodedError('routeTooLong', 'A route lasts 30 days at most')
  if (!segmentDurationsS) return
  if (segmentDurationsS.length !== polyline.length - 1 || !segmentDurationsS.every(isDuration)) {
    throw invalidRoute('segmentDurationsS must hold one duration for each segment')
  }
}

// { firstPoints, ends, total } of the segments that move: each one's first point, and the summed
// weight (seconds, or else metres) at its end. A wait at a repeated point counts for the next one.
function weighSegments(polyline, segmentDurationsS) {
  const firstPoints = []
  const ends = []
  let total = 0
  for (let index = 0; index < polyline.length - 1; index++) {
    const lengthM = groundDistanceM(polyline[index], polyline[index + 1])
    const moves = lengthM >= SAME_POINT_M
    total += segmentDurationsS ? segmentDurationsS[index] : moves ? lengthM : 0
    if (!moves || total === (ends[ends.length - 1] ?? 0)) continue
    firstPoints.push(index)
    ends.push(total)
  }
  return segmentDurationsS && !ends.length ? weighSegments(polyline) : { firstPoints, ends, total }
}

// { t, lat, lon, headingDeg } at each of some rising times, in seconds since departure.
// Empty for a route that goes nowhere.
export function positionsAt({ polyline, durationS, segmentDurationsS }, timesS) {
  const { firstPoints, ends, total } = weighSegments(polyline, segmentDurationsS)
  if (!ends.length) return []
  let segment = 0
  return timesS.map((t) => {
    const weight = t && (t / durationS) * total
    while (segment < ends.length - 1 && ends[segment] <= weight) segment++
    const before = ends[segment - 1] ?? 0
    const share = Math.min(1, (weight - before) / (ends[segment] - before))
    const index = firstPoints[segment]
    return { t, ...travelAlong(polyline[index], polyline[index + 1], share) }
  })
}

// The route with at most `maxPoints` of its points. Each keeps its time where segments have one.
export function thinRoute(route, maxPoints) {
  const { polyline, segmentDurationsS } = route
  if (polyline.length <= maxPoints) return route
  const last = polyline.length - 1
  const stride = Math.ceil(last / (maxPoints - 1))
  const starts = Array.from({ length: Math.ceil(last / stride) }, (_, index) => index * stride)
  const strideS = (start) => segmentDurationsS.slice(start, start + stride).reduce((a, b) => a + b)
  return {
    ...route,
    polyline: [...starts, last].map((index) => polyline[index]),
    segmentDurationsS: segmentDurationsS && starts.map(strideS),
  }
}
