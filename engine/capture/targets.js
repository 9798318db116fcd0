// A target is { direction, headingDeg, pitchDeg }. Its direction is a photo's, or 'SHADOW' for a
// sighting. A heading of null means whichever way the user faces.
import { clamp } from '../geometry/index.js'
import { missingDirections } from '../survey/shots.js'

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
