// Finds the sun in a photo. A `sun` is { x, y, sigmaDeg }: the point at which it shows the sun's centre.
import {
  clamp,
  directionVector,
  pinholeCamera,
  pointToVector,
  turnDeg,
  vectorDirection,
  vectorToPoint,
} from '../geometry/index.js'
import { PRACTICE_PROJECT } from '../practice/site.js'
import { sunPosition } from '../sun/position.js'
import { northOf } from '../survey/gaps.js'
import { findSunDisc } from './sunDisc.js'

// Lower, haze and refraction misplace the sun. Higher, a slip of its centre is a large turn.
const SUN_RANGE_DEG = [1.5, 72]
// How far a finger misses the middle of a glare.
const TAP_SIGMA_DEG = 1
const TAP_HEIGHT_TOLERANCE_DEG = 4

// The practice garden shows its own sun, wherever its project is said to be.
function sunAt(place, time) {
  const { lat, lon } = place.practice ? PRACTICE_PROJECT : place
  return sunPosition(Date.parse(time), lat, lon)
}

// The sun's { azimuthDeg, elevationDeg } at an ISO time, or null if it could not give north then.
export function usableSun(place, time) {
  const sun = Number.isFinite(Date.parse(time)) && sunAt(place, time)
  return sun.elevationDeg >= SUN_RANGE_DEG[0] && sun.elevationDeg <= SUN_RANGE_DEG[1] ? sun : null
}

// How far a photo's north may be turned without asking the user.
export const plausibleTurnDeg = (photo) => clamp(3.5 * northOf(photo).uncertaintyDeg, 14, 25)

// Whether the sun could be in a photo, so that others need not be decoded.
export function mayShowSun(place, photo) {
  const sun = usableSun(place, photo.capturedAt)
  if (!sun) return false
  const reachDeg = plausibleTurnDeg(photo)
  const nearestDeg =
    sun.azimuthDeg + clamp(turnDeg(sun.azimuthDeg, photo.headingDeg), -reachDeg, reachDeg)
  const point = vectorToPoint(pinholeCamera(photo), directionVector(nearestDeg, sun.elevationDeg))
  return point !== null && Math.max(Math.abs(point.x - 0.5), Math.abs(point.y - 0.5)) < 0.55
}

// A photo's `sun`, or null if it shows none within `reachDeg` of where its compass expects it.
export function findSun(place, { photo, pixels }, reachDeg = plausibleTurnDeg(photo)) {
  const sun = usableSun(place, photo.capturedAt)
  return sun && findSunDisc(photo, pixels, sun, reachDeg)
}

// { turnDeg, liftDeg }: what must be added to the way that a view sees its `sun` to reach the true one.
export function sunMiss(place, view) {
  const sun = sunAt(place, view.capturedAt)
  const seen = vectorDirection(pointToVector(pinholeCamera(view), view.sun))
  return {
    turnDeg: turnDeg(seen.azimuthDeg, sun.azimuthDeg),
    liftDeg: sun.elevationDeg - seen.elevationDeg,
    elevationDeg: sun.elevationDeg,
  }
}

// The `sun` of a point that the user tapped, or null if the sun was not at that height.
export function tappedSun(place, photo, { x, y }) {
  const sun = { x, y, sigmaDeg: TAP_SIGMA_DEG }
  return Math.abs(sunMiss(place, { ...photo, sun }).liftDeg) <= TAP_HEIGHT_TOLERANCE_DEG
    ? sun
    : null
}
