// A point is [lat, lon] in degrees, on a sphere of the Earth's mean radius.
import { DEG_PER_RAD, RAD_PER_DEG, clamp, turnDeg, wrapDeg } from '../geometry/index.js'

const EARTH_RADIUS_M = 6_371_009
const LINE_STEPS = 64

// Metres between two points, by the haversine formula, which stays exact over a few centimetres.
export function groundDistanceM(from, to) {
  const north = Math.sin(((to[0] - from[0]) * RAD_PER_DEG) / 2)
  const east = Math.sin(((to[1] - from[1]) * RAD_PER_DEG) / 2)
  const parallels = Math.cos(from[0] * RAD_PER_DEG) * Math.cos(to[0] * RAD_PER_DEG)
  const haversine = north * north + parallels * east * east
  return 2 * EARTH_RADIUS_M * Math.asin(Math.sqrt(Math.min(1, haversine)))
}

// { lat, lon, headingDeg } at a share (0 to 1) of the shortest way between two distinct points.
export function travelAlong(from, to, share) {
  const sinFrom = Math.sin(from[0] * RAD_PER_DEG)
  const cosFrom = Math.cos(from[0] * RAD_PER_DEG)
  const toLatRad = to[0] * RAD_PER_DEG
  const eastRad = (to[1] - from[1]) * RAD_PER_DEG
  const courseRad = Math.atan2(
    Math.sin(eastRad) * Math.cos(toLatRad),
    cosFrom * Math.sin(toLatRad) - sinFrom * Math.cos(toLatRad) * Math.cos(eastRad)
  )
  const arcRad = (share * groundDistanceM(from, to)) / EARTH_RADIUS_M
  const [sinArc, cosArc] = [Math.sin(arcRad), Math.cos(arcRad)]
  const [sinCourse, cosCourse] = [Math.sin(courseRad), Math.cos(courseRad)]
  const sinLat = sinFrom * cosArc + cosFrom * sinArc * cosCourse
  const turnRad = Math.atan2(sinArc * sinCourse, cosFrom * cosArc - sinFrom * sinArc * cosCourse)
  const headingRad = Math.atan2(
    cosFrom * sinCourse,
    cosFrom * cosArc * cosCourse - sinFrom * sinArc
  )
  return {
    lat: Math.asin(clamp(sinLat, -1, 1)) * DEG_PER_RAD,
    lon: turnDeg(0, from[1] + turnRad * DEG_PER_RAD),
    headingDeg: wrapDeg(headingRad * DEG_PER_RAD),
  }
}

// The shortest way between two points, as a polyline with enough points to curve on a map.
export function greatCircleLine(from, to) {
  const between = Array.from({ length: LINE_STEPS - 1 }, (_, index) => {
    const { lat, lon } = travelAlong(from, to, (index + 1) / LINE_STEPS)
    return [lat, lon]
  })
  return [from, ...between, to]
}
