// A target is { direction, headingDeg, pitchDeg }. Its direction is a photo's, 'SUN' for a sun shot, or
// 'VIEW' for a second look at one of the survey's photos.
// A heading of null means whichever way the user faces, but for any `seenDeg`: from those, the guide
// leads to `suggestedDeg`.
import { clamp, wrapDeg } from '../geometry/index.js'
import { planExtraShots } from '../sky/plan.js'
import { sunSkySeenShare } from '../sky/sunSky.js'
import { missingDirections } from '../survey/shots.js'

// Nearest first, for someone who has just photographed the west.
const DIAGONALS_DEG = [225, 315, 135, 45]
const HEADINGS_DEG = { N: 0, E: 90, S: 180, W: 270, HILL: null }

// Any steeper, and the phone cannot tell which way up it is held.
export const AIM_PITCH_RANGE_DEG = [-30, 60]

// The target of one of the five directions.
export const targetToward = (direction) => ({
  direction,
  headingDeg: HEADINGS_DEG[direction],
  pitchDeg: 0,
})

// The first of the five directions that has no photo yet, or null.
export const nextDirection = (photos) => missingDirections(photos)[0] ?? null

// A compass point is retaken at its bearing, and any other photo where it was aimed.
export function retakeTarget({ direction, headingDeg, pitchDeg }) {
  if (Number.isFinite(HEADINGS_DEG[direction])) return targetToward(direction)
  return {
    direction,
    headingDeg: Math.round(headingDeg) % 360,
    pitchDeg: clamp(Math.round(pitchDeg), ...AIM_PITCH_RANGE_DEG),
  }
}

// The hillside's target, which on flat ground suggests the diagonal that shows most new sun.
export function hillsideTarget(place, photos) {
  const level = photos.filter(({ direction }) => Number.isFinite(HEADINGS_DEG[direction]))
  if (level.length === 0) return targetToward('HILL')
  const shares = DIAGONALS_DEG.map((headingDeg) =>
    sunSkySeenShare(place, [...photos, { ...level[0], headingDeg, pitchDeg: 0, rollDeg: 0 }])
  )
  return {
    ...targetToward('HILL'),
    seenDeg: level.map(({ direction }) => HEADINGS_DEG[direction]),
    suggestedDeg: DIAGONALS_DEG[shares.findIndex((share) => share > Math.max(...shares) - 0.01)],
  }
}

// The target of a sun shot.
export const sunTarget = ({ elevationDeg }) => ({
  direction: 'SUN',
  headingDeg: null,
  pitchDeg: Math.round(clamp(elevationDeg, 0, AIM_PITCH_RANGE_DEG[1])),
})

// The target that repeats a photo whose heading is thought to be short by `turnDeg`.
export const viewTarget = (photo, turnDeg) => ({
  ...retakeTarget({ pitchDeg: photo.pitchDeg, headingDeg: wrapDeg(photo.headingDeg + turnDeg) }),
  direction: 'VIEW',
  photo,
})

// The extra shots left once the first of `plan` is taken. A new plan is followed unless it is longer,
// so that the count never grows.
export function plannedAfterShot(place, photos, plan) {
  const fresh = planExtraShots(place, photos)
  return fresh.length < plan.length ? fresh : plan.slice(1)
}
