// A quaternion is [w, x, y, z]. An orientation turns device vectors (x to the right, y to the top,
// z out of the screen) into east, north, up.
import { RAD_PER_DEG } from '../geometry/index.js'

// The rotation b, then a.
export const multiply = (a, b) => [
  a[0] * b[0] - a[1] * b[1] - a[2] * b[2] - a[3] * b[3],
  a[0] * b[1] + a[1] * b[0] + a[2] * b[3] - a[3] * b[2],
  a[0] * b[2] - a[1] * b[3] + a[2] * b[0] + a[3] * b[1],
  a[0] * b[3] + a[1] * b[2] - a[2] * b[1] + a[3] * b[0],
]

// Right-handed rotations about each axis.
export const aboutX = (angleRad) => [Math.cos(angleRad / 2), Math.sin(angleRad / 2), 0, 0]
export const aboutY = (angleRad) => [Math.cos(angleRad / 2), 0, Math.sin(angleRad / 2), 0]
export const aboutZ = (angleRad) => [Math.cos(angleRad / 2), 0, 0, Math.sin(angleRad / 2)]

// The same tilt, with the heading turned clockwise.
export const turnOrientation = (orientation, turnDeg) =>
  multiply(aboutZ(-turnDeg * RAD_PER_DEG), orientation)

// A device vector as east, north, up.
export function toWorld(q, v) {
  const tx = 2 * (q[2] * v[2] - q[3] * v[1])
  const ty = 2 * (q[3] * v[0] - q[1] * v[2])
  const tz = 2 * (q[1] * v[1] - q[2] * v[0])
  return [
    v[0] + q[0] * tx + q[2] * tz - q[3] * ty,
    v[1] + q[0] * ty + q[3] * tx - q[1] * tz,
    v[2] + q[0] * tz + q[1] * ty - q[2] * tx,
  ]
}

// East, north, up as a device vector.
export const toDevice = (q, v) => toWorld([-q[0], q[1], q[2], q[3]], v)

// The cosine of half the rotation between two orientations; negative if their signs differ.
export const closeness = (a, b) => a[0] * b[0] + a[1] * b[1] + a[2] * b[2] + a[3] * b[3]

// Whether a quaternion is near enough to unit length to be a reading.
export const isRotation = (q) => Math.abs(closeness(q, q) - 1) < 0.1

export function normalise(q) {
  const length = Math.sqrt(closeness(q, q))
  return [q[0] / length, q[1] / length, q[2] / length, q[3] / length]
}

// Moves a share of the way from one orientation to another, by the shorter way round.
export function blend(from, to, share) {
  const pull = closeness(from, to) < 0 ? -share : share
  return normalise(from.map((value, index) => (1 - share) * value + pull * to[index]))
}
