import range from 'lodash/range'
import {
  aimError,
  aimLimits,
  DEG_PER_RAD,
  directionVector,
  isOnTarget,
  pinholeCamera,
  vectorToPoint,
} from '../../engine/app'
import { PALETTE } from '../../utils/palette'
import {
  drawKeylinedDisc,
  drawKeylinedLines,
  drawPointer,
  pointAround,
  toPixel,
} from '../drawing/keylines'
import { drawLines } from '../drawing/shapes'

const RING_PX = 62
const BUBBLE_PX = 11
// How far the bubble is from the middle when its angle is on its limit.
const LIMIT_PX = 9
const TRAVEL_PX = RING_PX - BUBBLE_PX - 12
const RING = { color: PALETTE.ink, opacity: 0.7, strokeWidth: 2 }
const LOCKED_RING = { color: PALETTE.accent, strokeWidth: 5 }

// `excess` is an error over its limit.
const colorFor = (excess) => (Math.abs(excess) <= 1 ? PALETTE.accent : PALETTE.ink)

// Small errors are spread out, so that the last few degrees can be seen.
const ringAngleDeg = (turnDeg) => Math.sign(turnDeg) * 180 * (Math.abs(turnDeg) / 180) ** 0.6

const arc = (centre, fromDeg, toDeg) =>
  range(25).map((step) => pointAround(centre, RING_PX, fromDeg + ((toDeg - fromDeg) * step) / 24))

// The bead is the target's heading, and comes to the gate at the top as the user turns.
function drawHeadingError(canvas, centre, error, limits) {
  const gateDeg = ringAngleDeg(limits.turnDeg)
  const beadDeg = ringAngleDeg(error.turnDeg)
  const color = colorFor(error.turnDeg / limits.turnDeg)
  const gate = { color: PALETTE.accent, opacity: 0.5, strokeWidth: 20 }
  drawKeylinedLines(canvas, [arc(centre, -gateDeg, gateDeg)], gate)
  drawLines(canvas, [arc(centre, 0, beadDeg)], { color, strokeWidth: 6 })
  drawKeylinedDisc(canvas, pointAround(centre, RING_PX, beadDeg), 8, { color })
}

// The bubble floats toward the high side and the target's height. Its wings lie on the level.
function drawBubble(canvas, centre, error, limits) {
  const across = -error.rollDeg / limits.rollDeg
  const above = error.tiltDeg / limits.tiltDeg
  const excess = Math.max(Math.abs(across), Math.abs(above))
  const offsetPx = Math.min(LIMIT_PX * excess, LIMIT_PX * Math.sqrt(excess), TRAVEL_PX)
  const bubble = pointAround(centre, offsetPx, Math.atan2(across, above) * DEG_PER_RAD)
  const wings = [-90, 90].map((sideDeg) => pointAround(bubble, 30, sideDeg - error.rollDeg))
  const color = colorFor(excess)
  drawKeylinedDisc(canvas, centre, BUBBLE_PX + LIMIT_PX, { color, strokeWidth: 2 })
  drawKeylinedLines(canvas, [wings], { color, strokeWidth: 2.5 })
  drawKeylinedDisc(canvas, bubble, BUBBLE_PX, { color })
}

function drawArrow(canvas, centre, error, limits) {
  const [right, up] = ['turnDeg', 'tiltDeg'].map((part) => error[part] / limits[part])
  // Only the roll is off.
  if (Math.hypot(right, up) <= 1) return
  const angleDeg = Math.atan2(right, up) * DEG_PER_RAD - error.rollDeg
  drawPointer(canvas, centre, RING_PX + 46, angleDeg, PALETTE.ink)
}

// Pinned to the scene, so that it slides into the ring.
function drawTargetRing(canvas, size, view, { headingDeg, pitchDeg }) {
  const point = vectorToPoint(pinholeCamera(view), directionVector(headingDeg, pitchDeg))
  if (point)
    drawKeylinedDisc(canvas, toPixel(point, size), 15, { color: PALETTE.accent, strokeWidth: 4 })
}

export function drawAimGuide(canvas, size, view, target) {
  const centre = [size.width / 2, size.height / 2]
  const error = aimError(view, target)
  const limits = aimLimits(target)
  const isAimed = isOnTarget(view, target)
  drawKeylinedDisc(canvas, centre, RING_PX, isAimed ? LOCKED_RING : RING)
  if (!isAimed) drawArrow(canvas, centre, error, limits)
  if (target.seenDeg)
    drawTargetRing(canvas, size, view, { ...target, headingDeg: target.suggestedDeg })
  if (target.headingDeg !== null) {
    if (!isAimed) drawTargetRing(canvas, size, view, target)
    drawHeadingError(canvas, centre, error, limits)
  }
  drawBubble(canvas, centre, error, limits)
}
