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
// A compass is seldom further out than this many standard deviations. However poor it is, a turn that a
// wrong clock could make is asked about.
const USUAL_SIGMAS = 2.5
const UNASKED_DEG = [8, 12.5]
const SAME_TURN_DEG = 4
// A miss in the sun's height is as unlikely as one this many times larger in a good compass.
const LIFT_WEIGHT = 5
const HOUR_MS = 3_600_000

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

// Whether two turns of north could come from one sun and one compass.
export const isSameTurn = (aDeg, bDeg) => Math.abs(turnDeg(aDeg, bDeg)) <= SAME_TURN_DEG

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

// Near noon an hour moves the sun along and hardly up or down, and a compass that errs the same way hides
// part of that. So this asks whether a view's `sun` would fit better if the clock were an hour out.
function suggestsWrongClock(place, view) {
  const [own, ...others] = [0, -HOUR_MS, HOUR_MS].map((byMs) => {
    const capturedAt = new Date(Date.parse(view.capturedAt) + byMs).toJSON()
    const miss = sunMiss(place, { ...view, capturedAt })
    return Math.hypot(miss.turnDeg, LIFT_WEIGHT * miss.liftDeg)
  })
  return Math.min(...others) < own
}

// { sun, turnDeg, isLarge }: how far a `sun` would turn a view's north, and whether that must be asked.
export function judgeSun(place, view, sun) {
  const { turnDeg: byDeg } = sunMiss(place, { ...view, sun })
  const isLarge = isLargeTurn(view, byDeg) || suggestsWrongClock(place, { ...view, sun })
  return { sun, turnDeg: byDeg, isLarge }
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
