// The 24-hour bar: 144 slots of sun, shade or night, hatched where they are estimated.
import { streaksWhere, SLOTS_PER_DAY } from '../../engine/app'
import { PALETTE } from '../../utils/palette'
import { drawBox, drawLines } from '../drawing/shapes'
import { corners, DARK_HATCH, drawFramed, drawHatch } from './parts'

const CORNER = 6

export function drawSlots(canvas, size, { slots, estimatedSlots }) {
  const { width, height } = size
  const xOf = (slot) => (slot / SLOTS_PER_DAY) * width
  const boxes = (values, isWanted) =>
    streaksWhere(values, isWanted).map(([first, end]) => corners(xOf(first), 0, xOf(end), height))
  const daylight = boxes(slots, (state) => state !== 'night')
  const sunlight = boxes(slots, (state) => state === 'sun')

  drawFramed(canvas, size, CORNER, () => {
    drawBox(canvas, size, { color: PALETTE.night })
    drawLines(canvas, daylight, { color: PALETTE.shade })
    drawLines(canvas, sunlight, { color: PALETTE.sun })
    drawHatch(canvas, boxes(estimatedSlots, Boolean), size, DARK_HATCH)
    drawBox(canvas, { ...size, radius: CORNER }, { color: PALETTE.line, strokeWidth: 2 })
  })
}
