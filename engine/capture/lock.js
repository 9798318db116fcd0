import { angleBetweenDeg, directionVector, RAD_PER_DEG, turnDeg } from '../geometry/index.js'

const LEVEL_LIMITS = { turnDeg: 5, tiltDeg: 5, rollDeg: 3 }
// A sun shot is aimed by eye, so the guide only brings the sun's height into view.
const SUN_LIMITS = { turnDeg: 180, tiltDeg: 8, rollDeg: 10 }
// The old photo's heading is the very thing in doubt, so the last of the turn is left to the eye.
const VIEW_LIMITS = { turnDeg: 20, tiltDeg: 5, rollDeg: 8 }
// A heading this near one that has been photographed would show the same again.
const SEEN_WITHIN_DEG = 20
const EXTRA_ANGLE_DEG = 5
const EXTRA_ROLL_DEG = 20
// A pose exactly on a limit is inside it, whatever the rounding.
const ROUNDING_DEG = 1e-6

function turnLeftDeg({ headingDeg }, target) {
  if (target.headingDeg !== null) return turnDeg(headingDeg, target.headingDeg)
  const isSeen = target.seenDeg?.some((deg) => Math.abs(turnDeg(headingDeg, deg)) < SEEN_WITHIN_DEG)
  return isSeen ? turnDeg(headingDeg, target.suggestedDeg) : 0
}

// What is left to do: turn right by turnDeg, tilt up by tiltDeg, and undo a clockwise rollDeg.
export const aimError = (pose, target) => ({
  turnDeg: turnLeftDeg(pose, target),
  tiltDeg: target.pitchDeg - pose.pitchDeg,
  rollDeg: pose.rollDeg,
})

// How large each part of an aimError may be, taken by itself.
export function aimLimits({ direction, pitchDeg }) {
  if (direction === 'SUN') return SUN_LIMITS
  if (direction === 'VIEW') return VIEW_LIMITS
  if (direction !== 'EXTRA') return LEVEL_LIMITS
  return {
    turnDeg: EXTRA_ANGLE_DEG / Math.cos(pitchDeg * RAD_PER_DEG),
    tiltDeg: EXTRA_ANGLE_DEG,
    rollDeg: EXTRA_ROLL_DEG,
  }
}

const isWithin = (errorDeg, limitDeg) => Math.abs(errorDeg) <= limitDeg + ROUNDING_DEG

// The angle between the ways that two poses look.
export const aimGapDeg = (a, b) =>
  angleBetweenDeg(
    directionVector(a.headingDeg, a.pitchDeg),
    directionVector(b.headingDeg, b.pitchDeg)
  )

// Whether only the user can tell that a target is rightly aimed, so that no shutter may fire by itself.
export const isAimedByEye = ({ direction }) => direction === 'SUN' || direction === 'VIEW'

// The shutter's lock. An extra shot locks on the angle to its target, since a degree of heading
// means little when looking steeply up.
export function isOnTarget(pose, target) {
  if (target.direction === 'EXTRA') {
    return (
      isWithin(aimGapDeg(pose, target), EXTRA_ANGLE_DEG) && isWithin(pose.rollDeg, EXTRA_ROLL_DEG)
    )
  }
  const error = aimError(pose, target)
  return Object.entries(aimLimits(target)).every(([part, limit]) => isWithin(error[part], limit))
}
