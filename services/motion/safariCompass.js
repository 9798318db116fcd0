// Safari's angles start from wherever the phone first pointed, and its compass heading comes apart.
import {
  POOR_COMPASS_DEG,
  poseFromOrientation,
  RAD_PER_DEG,
  turnDeg,
  turnOrientation,
} from '../../engine/app'

// The compass lags behind the angles in a turn, so the gap between them is followed slowly.
const FOLLOWING_SHARE = 0.03
const HIGHEST_PITCH_DEG = 25
const LARGEST_LEAN_DEG = 20

// The heading is of the top edge when the phone lies flat, and of the camera when it is upright.
// Both are square to the right edge while that is level; aimed high or on its side, neither holds.
function facingDeg(orientation) {
  const { headingDeg, pitchDeg, rollDeg } = poseFromOrientation(orientation)
  const [pitchRad, rollRad] = [pitchDeg, rollDeg].map((angleDeg) => angleDeg * RAD_PER_DEG)
  const leanDeg = Math.asin(Math.sin(rollRad) * Math.cos(pitchRad)) / RAD_PER_DEG
  if (pitchDeg > HIGHEST_PITCH_DEG || Math.abs(leanDeg) > LARGEST_LEAN_DEG) return null
  const twistRad = Math.atan2(Math.sin(rollRad) * Math.sin(pitchRad), Math.cos(rollRad))
  return headingDeg - twistRad / RAD_PER_DEG
}

// Returns a function that takes each relative orientation with its event, and turns it to north.
export function createSafariCompass() {
  let offsetDeg = null
  return (orientation, { webkitCompassHeading, webkitCompassAccuracy }) => {
    const relativeDeg = facingDeg(orientation)
    if (relativeDeg !== null && webkitCompassAccuracy >= 0) {
      const gapDeg = webkitCompassHeading - relativeDeg
      offsetDeg ??= gapDeg
      offsetDeg += FOLLOWING_SHARE * turnDeg(offsetDeg, gapDeg)
    }
    return turnOrientation(orientation, offsetDeg ?? 0)
  }
}

// Safari's accuracy is in degrees, and negative while the compass is uncalibrated.
export function safariLevel(accuracyDeg) {
  if (accuracyDeg < 0) return 0
  return accuracyDeg > POOR_COMPASS_DEG ? 1 : 3
}
