// The tint of blocked sky over a picture, straight from the map that the report reads.
import range from 'lodash/range'
import { directionVector, dot, isWhatIf, pinholeCamera, skyShapes } from '../../engine/app'
import { PALETTE } from '../../utils/palette'
import { projectLines } from './keylines'
import { drawLines, withPaint } from './shapes'

export const TINT_OPACITY = 0.32
export const TINT_STYLES = {
  obstacle: { color: PALETTE.obstacle },
  tree: { color: PALETTE.accent },
  estimate: { color: PALETTE.obstacle, opacity: 0.5 },
}

function kindOf({ blocked, seen }, mark) {
  if (mark && isWhatIf(mark)) return blocked ? 'added' : 'removed'
  if (blocked) return mark ? 'tree' : seen ? 'obstacle' : 'estimate'
  return !seen && !mark && 'unseen'
}

// skyShapes of everything in a horizon except sky that is seen to be open. `marks` are those that
// the horizon was built with.
export const tintOf = (horizon, marks) =>
  skyShapes(horizon, (segment) => kindOf(segment, marks[segment.mark]))

// The ground, which the map leaves out, so that a photo's outlines are tinted down to its foot.
export const GROUND_TINT = range(0, 360, 10).map((west) => ({
  kind: 'obstacle',
  vectors: [
    [west, 0],
    [west + 10, 0],
    [west + 10, -89],
    [west, -89],
  ].map((way) => directionVector(...way)),
}))

// Draws a tint over a picture of `size` that was taken with `view`.
export function drawTint(canvas, size, view, tint) {
  if (tint.length === 0) return
  const camera = pinholeCamera(view)
  const shown = tint.filter(({ vectors }) =>
    vectors.some((vector) => dot(vector, camera.forward) > 0)
  )
  // Given bounds, saveLayer reads freed memory on a phone.
  withPaint({ opacity: TINT_OPACITY }, (paint) => canvas.saveLayer(paint))
  for (const [kind, style] of Object.entries(TINT_STYLES)) {
    const rings = shown.filter((shape) => shape.kind === kind).map(({ vectors }) => vectors)
    drawLines(canvas, projectLines(camera, size, rings, { closed: true }), style)
  }
  canvas.restore()
}
