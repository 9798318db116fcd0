// Finds the sun in a photo. A `sun` is { x, y, sigmaDeg }: the point at which it shows the sun's centre.
import {
  clamp,
  directionVector,
  pinholeCamera,
  pointToVector,
  RAD_PER_DEG,
  turnDeg,
  vectorDirection,
  vectorToPoint,
  wrapDeg,
} from '../geometry/index.js'
import { PRACTICE_PROJECT } from '../practice/site.js'
import { sunPosition } from '../sun/position.js'
import { northOf } from '../survey/gaps.js'
import { findGlare, findSunDisc } from './sunDisc.js'

// Lower, haze and refraction misplace the sun. Higher, a slip of its centre is a large turn.
const SUN_RANGE_DEG = [1.5, 72]
// How far a finger misses the middle of a glare.
const TAP_SIGMA_DEG = 1
const TAP_HEIGHT_TOLERANCE_DEG = 4
// A survey's photos are searched this far to each side of where the compass expects the sun. A sun shot
// is searched all round.
const REACH_DEG = 25
export const ANY_BEARING_DEG = 180
// A compass is seldom further out than this many standard deviations. Near noon, a clock that is an hour
// out turns the sun by 14° or more at about the same height, so however poor the compass, that asks.
const USUAL_SIGMAS = 2.5
const UNASKED_DEG = [8, 12.5]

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

// Whether a turn of a view's north is too large for its compass to be made without asking.
export const isLargeTurn = (view, byDeg) =>
  Math.abs(byDeg) > clamp(USUAL_SIGMAS * northOf(view).uncertaintyDeg, ...UNASKED_DEG)

// Whether the sun could be in a photo, so that others need not be decoded.
export function mayShowSun(place, photo) {
  const sun = usableSun(place, photo.capturedAt)
  if (!sun) return false
  const nearestDeg =
    sun.azimuthDeg + clamp(turnDeg(sun.azimuthDeg, photo.headingDeg), -REACH_DEG, REACH_DEG)
  const point = vectorToPoint(pinholeCamera(photo), directionVector(nearestDeg, sun.elevationDeg))
  return point !== null && Math.max(Math.abs(point.x - 0.5), Math.abs(point.y - 0.5)) < 0.55
}

// A photo's `sun`, or null if it shows none within `reachDeg` of where its compass expects it.
export function findSun(place, { photo, pixels }, reachDeg = REACH_DEG) {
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

// The heading at which a view sees its `sun` where that really stood, and its standard deviation.
export const trueHeadingDeg = (place, view) =>
  wrapDeg(view.headingDeg + sunMiss(place, view).turnDeg)
export const bearingSigmaDeg = (place, view) =>
  view.sun.sigmaDeg / Math.cos(sunMiss(place, view).elevationDeg * RAD_PER_DEG)

// The `sun` of a point that the user tapped, or null if the sun was not at that height. The middle of
// a wide `glare` is harder to judge.
export function tappedSun(place, photo, { x, y }, glare) {
  const sun = { x, y, sigmaDeg: Math.max(TAP_SIGMA_DEG, (glare?.radiusDeg ?? 0) / 6) }
  return Math.abs(sunMiss(place, { ...photo, sun }).liftDeg) <= TAP_HEIGHT_TOLERANCE_DEG
    ? sun
    : null
}

// { sun, turnDeg, isLarge }: how far a `sun` would turn a view's north, and whether that must be asked.
export function judgeSun(place, view, sun) {
  const { turnDeg: byDeg } = sunMiss(place, { ...view, sun })
  return { sun, turnDeg: byDeg, isLarge: isLargeTurn(view, byDeg) }
}

// What a shot shows of the sun: judgeSun's answer for `view`, its photo as corrected so far; or else
// a { glare } that may hold the sun, as findGlare gives it; or null.
export function lookForSun(place, shot, view, reachDeg = REACH_DEG) {
  const sun = findSun(place, shot, reachDeg)
  if (sun) return judgeSun(place, view, sun)
  const expected = usableSun(place, shot.photo.capturedAt)
  const glare = expected && findGlare(shot.photo, shot.pixels, expected, reachDeg)
  return glare && { glare }
}
