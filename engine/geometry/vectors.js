// A vector is [east, north, up]. Azimuth runs clockwise from true north.
import { DEG_PER_RAD, RAD_PER_DEG, wrapDeg } from './angles.js'

export const dot = (a, b) => a[0] * b[0] + a[1] * b[1] + a[2] * b[2]

export const cross = (a, b) => [
  a[1] * b[2] - a[2] * b[1],
  a[2] * b[0] - a[0] * b[2],
  a[0] * b[1] - a[1] * b[0],
]

// A share of the way from one vector to another.
export const vectorBetween = (from, to, share) =>
  from.map((value, axis) => value + share * (to[axis] - value))

// The unit vector toward a direction.
export function directionVector(azimuthDeg, elevationDeg) {
  const azimuthRad = azimuthDeg * RAD_PER_DEG
  const elevationRad = elevationDeg * RAD_PER_DEG
  const level = Math.cos(elevationRad)
  return [level * Math.sin(azimuthRad), level * Math.cos(azimuthRad), Math.sin(elevationRad)]
}

// { azimuthDeg, elevationDeg } of a vector of any length.
export const vectorDirection = ([east, north, up]) => ({
  azimuthDeg: wrapDeg(Math.atan2(east, north) * DEG_PER_RAD),
  elevationDeg: Math.atan2(up, Math.hypot(east, north)) * DEG_PER_RAD,
})

// The angle between two vectors of any length. Unlike acos, this stays exact for small angles.
export const angleBetweenDeg = (a, b) =>
  Math.atan2(Math.hypot(...cross(a, b)), dot(a, b)) * DEG_PER_RAD

// The same direction, with a length of 1.
export function toUnit(vector) {
  const length = Math.hypot(...vector)
  return vector.map((value) => value / length)
}
