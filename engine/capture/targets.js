// A target is { direction, headingDeg, pitchDeg }. Its direction is a photo's, or 'SUN' for a sun shot.
// A heading of null means whichever way the user faces, but for any `seenDeg`: from those, the guide
// leads to `suggestedDeg`.
import { clamp } from '../geometry/index.js'
import { planExtraShots } from '../sky/plan.js'
import { sunSkySeenShare } from '../sky/sunSky.js'
import { missingDirections } from '../survey/shots.js'

// Nearest first, for someone who has just photographed the west.
const DIAGONALS_DEG = [225, 315, 135, 45]
// A sun this far above the middle leaves room for the skyline beneath it.
const SUN_ABOVE_MIDDLE_DEG = 22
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

// The target of a sun shot, or with `showsSkyline` of a later photo that is matched to the survey.
export const sunTarget = ({ elevationDeg }, showsSkyline) => ({
  direction: 'SUN',
  headingDeg: null,
  pitchDeg: Math.round(
    clamp(elevationDeg - (showsSkyline ? SUN_ABOVE_MIDDLE_DEG : 0), 0, AIM_PITCH_RANGE_DEG[1])
  ),
})

// The extra shots left once the first of `plan` is taken. A new plan is followed unless it is longer,
// so that the count never grows.
export function plannedAfterShot(place, photos, plan) {
  const fresh = planExtraShots(place, photos)
  return fresh.length < plan.length ? fresh : plan.slice(1)
}
