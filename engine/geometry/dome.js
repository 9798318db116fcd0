// The sky view's projection: stereographic, so that shapes stay true and the skyline has most room.
// It is the sky as seen on facing the equator and looking up. A point is { x, y } from 0 to 1.
import { DEG_PER_RAD, RAD_PER_DEG, wrapDeg } from './angles.js'

// A strip of ground shows round the horizon.
export const DOME_RIM_DEG = -7

const tangentOf = (elevationDeg) => Math.tan(((90 - elevationDeg) / 2) * RAD_PER_DEG)
const SCALE = 0.5 / tangentOf(DOME_RIM_DEG)

// The bearing of the equator, which lies at the foot of the view.
export const equatorDeg = (lat) => (lat < 0 ? 0 : 180)

// How far an elevation lies from the view's middle, as a share of its width.
export const domeRadius = (elevationDeg) => SCALE * tangentOf(elevationDeg)

// The point of the sky view that shows a direction, at a latitude in degrees.
export function toDome(lat, { azimuthDeg, elevationDeg }) {
  const asideRad = (azimuthDeg - equatorDeg(lat)) * RAD_PER_DEG
  const radius = domeRadius(elevationDeg)
  return { x: 0.5 + radius * Math.sin(asideRad), y: 0.5 + radius * Math.cos(asideRad) }
}

// The direction that a point of the sky view shows.
export const fromDome = (lat, { x, y }) => ({
  azimuthDeg: wrapDeg(equatorDeg(lat) + Math.atan2(x - 0.5, y - 0.5) * DEG_PER_RAD),
  elevationDeg: 90 - 2 * Math.atan(Math.hypot(x - 0.5, y - 0.5) / SCALE) * DEG_PER_RAD,
})
