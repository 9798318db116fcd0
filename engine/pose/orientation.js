// Between a phone's orientation and the pose { headingDeg, pitchDeg, rollDeg } of its back camera.
import { checkNumber } from '../errors.js'
import { cross, DEG_PER_RAD, RAD_PER_DEG, vectorDirection, wrapDeg } from '../geometry/index.js'
import {
  aboutX,
  aboutY,
  aboutZ,
  multiply,
  normalise,
  toWorld,
  turnOrientation,
} from './quaternion.js'

const VERTICAL_DEG = 90 - 1e-6

// From W3C angles in radians: R = Rz(alpha) Rx(beta) Ry(gamma).
export const orientationFromAngles = ({ alpha, beta, gamma }) =>
  multiply(multiply(aboutZ(alpha), aboutX(beta)), aboutY(gamma))

// The quaternion of a pose in degrees.
export function orientationFromPose({ headingDeg, pitchDeg = 0, rollDeg = 0 }) {
  const tilt = multiply(aboutX((90 + pitchDeg) * RAD_PER_DEG), aboutZ(-rollDeg * RAD_PER_DEG))
  return turnOrientation(tilt, headingDeg)
}

// `correctionDeg` is added to the heading, to turn magnetic north into true north.
export function poseFromOrientation(orientation, correctionDeg = 0) {
  const unit = normalise(orientation)
  const { azimuthDeg, elevationDeg } = vectorDirection(toWorld(unit, [0, 0, -1]))
  const right = toWorld(unit, [1, 0, 0])
  // Straight up or down, heading and roll are one turn, which is all given to the heading.
  const isVertical = Math.abs(elevationDeg) > VERTICAL_DEG
  const headingDeg = isVertical ? vectorDirection(right).azimuthDeg - 90 : azimuthDeg
  return {
    headingDeg: wrapDeg(headingDeg + correctionDeg),
    pitchDeg: elevationDeg,
    rollDeg: isVertical ? 0 : Math.atan2(0 - right[2], toWorld(unit, [0, 1, 0])[2]) * DEG_PER_RAD,
  }
}

// A browser without sensors gives null angles, which must not pass for a phone lying flat.
export function cameraPose(angles, declinationDeg = 0) {
  for (const name of ['alpha', 'beta', 'gamma']) checkNumber('invalidPose', name, angles?.[name])
  checkNumber('invalidDeclination', 'The declination', declinationDeg)
  return poseFromOrientation(orientationFromAngles(angles), declinationDeg)
}

// The bearing of a sample's field in its own orientation: 0 where the two agree about north.
export const fieldBearingDeg = ({ orientation, field }) => {
  const [east, north] = toWorld(orientation, field)
  return Math.atan2(east, north) * DEG_PER_RAD
}

// The orientation of a phone at rest, from the way up and the magnetic field in device axes.
// Null where they are parallel or missing, and so give no north.
export function orientationFromGravity(up, field) {
  if (!(Math.hypot(...cross(up, field)) > 1e-6)) return null
  const tilt = orientationFromAngles({
    alpha: 0,
    beta: Math.atan2(up[1], Math.hypot(up[0], up[2])),
    gamma: Math.atan2(-up[0], up[2]),
  })
  return turnOrientation(tilt, -fieldBearingDeg({ orientation: tilt, field }))
}
