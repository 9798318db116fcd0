import range from 'lodash/range'
import {
  DEG_PER_RAD,
  directionVector,
  dot,
  isInPicture,
  pinholeCamera,
  vectorToPoint,
} from '../../engine/app'
import { PALETTE } from '../../utils/palette'
import {
  drawKeylinedDisc,
  drawKeylinedLines,
  drawPointer,
  projectLines,
  toPixel,
} from '../drawing/keylines'
import { drawDisc, drawLabel, drawLines } from '../drawing/shapes'
import { drawTint } from '../drawing/skyTint'

const HORIZON = range(0, 361, 30).map((azimuthDeg) => directionVector(azimuthDeg, 0))
const SOLSTICE_PATH = { color: PALETTE.sun, opacity: 0.6, strokeWidth: 1, dash: [6, 6] }
const LABEL = { sizePx: 14, align: 'center' }

function drawLabelledDot(canvas, [x, y], { text, isHour }) {
  drawKeylinedDisc(canvas, [x, y], 4, { color: isHour ? PALETTE.sun : PALETTE.ink })
  drawLabel(canvas, text, [x, y + 30], { ...LABEL, color: PALETTE.ground, strokeWidth: 4 })
  drawLabel(canvas, text, [x, y + 30], { ...LABEL, color: PALETTE.ink })
}

// The sun is hollow unless it is known to shine.
function drawSun(canvas, point, isShining) {
  if (isShining) drawDisc(canvas, point, 24, { color: PALETTE.sun, opacity: 0.3 })
  drawKeylinedDisc(canvas, point, 13, { color: PALETTE.sun, strokeWidth: isShining ? 0 : 4 })
}

// `scene` is { sun: { vector }, isShining, streaks, solstices, labels, tint }. `streaks` (the day's
// path) and `solstices` are lists of lines of vectors, and a label is { text, vector, isHour }.
export function drawLiveSun(canvas, size, view, scene) {
  const { sun, isShining, streaks, solstices, labels, tint } = scene
  const camera = pinholeCamera(view)
  const project = (paths) => projectLines(camera, size, paths)
  function locate(vector) {
    const point = vectorToPoint(camera, vector)
    return isInPicture(point) ? toPixel(point, size) : null
  }

  drawTint(canvas, size, view, tint)
  drawLines(canvas, project([HORIZON]), { color: PALETTE.ink, opacity: 0.7, strokeWidth: 1 })
  drawKeylinedLines(canvas, project(solstices), SOLSTICE_PATH)
  drawKeylinedLines(canvas, project(streaks), { color: PALETTE.sun, strokeWidth: 2.5 })
  for (const label of labels) {
    const point = locate(label.vector)
    if (point) drawLabelledDot(canvas, point, label)
  }
  const sunPoint = locate(sun.vector)
  if (sunPoint) return drawSun(canvas, sunPoint, isShining)
  const wayDeg = Math.atan2(dot(sun.vector, camera.right), dot(sun.vector, camera.up)) * DEG_PER_RAD
  drawPointer(canvas, [size.width / 2, size.height / 2], size.width * 0.3, wayDeg, PALETTE.sun)
}
