export { createAimGuide } from './guide.js'
export { aimError, aimGapDeg, aimLimits, isOnTarget } from './lock.js'
export {
  AIM_PITCH_RANGE_DEG,
  hillsideTarget,
  nextDirection,
  plannedAfterShot,
  retakeTarget,
  sunTarget,
  targetToward,
} from './targets.js'
