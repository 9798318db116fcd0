// The rings of marks, as the user gives them on the sky view.
import { DOME_RIM_DEG, fromDome } from '../geometry/index.js'
import { ringPoint } from '../survey/marks.js'
import { outerBoundary } from './boundary.js'
import { toPixels } from './frame.js'
import { signedArea } from './plane.js'
import { simplifyPath } from './simplify.js'

const TOLERANCE_PX = 1
const MOST_POINTS = 80
const LEAST_AREA_PX = 60
const BOX_STEP_DEG = 5

// The ring [{ azimuthDeg, elevationDeg }] that a stroke on the sky view goes round, or null. The
// stroke's points run from 0 to 1, and `size` is the whole view's { width, height } on screen.
export function ringFromStroke(lat, stroke, size) {
  const path = simplifyPath(
    stroke.map((point) => toPixels(point, size)),
    TOLERANCE_PX,
    MOST_POINTS
  )
  const boundary = outerBoundary(path)
  if (signedArea(boundary) < LEAST_AREA_PX) return null
  const ring = boundary.map(({ x, y }) => fromDome(lat, { x: x / size.width, y: y / size.height }))
  return ring.some(({ elevationDeg }) => elevationDeg > 0) ? ring.map(ringPoint) : null
}

// A ring from the ground up to `topDeg`, for someone who cannot draw one.
export function boxRing({ bearingDeg, widthDeg, topDeg }) {
  const steps = Math.ceil(widthDeg / BOX_STEP_DEG)
  const edge = (elevationDeg) =>
    Array.from({ length: steps + 1 }, (_, step) =>
      ringPoint({ azimuthDeg: bearingDeg + widthDeg * (step / steps - 0.5), elevationDeg })
    )
  return [...edge(topDeg), ...edge(DOME_RIM_DEG / 2).reverse()]
}
