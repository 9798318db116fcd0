// The 24-hour bar: 144 slots of sun, shade or night, hatched where they are estimated.
import { SLOTS_PER_DAY, streaksWhere } from '../../engine/app'
import { PALETTE } from '../../utils/palette'
import { drawBox } from '../drawing/shapes'
import { corners, drawFramed, drawSlotStates } from './parts'

const CORNER = 6

// Fills `size` with the bar of a day's report.
export function drawSlots(canvas, size, report) {
  const xOf = (slot) => (slot / SLOTS_PER_DAY) * size.width
  const boxOf = ([first, end]) => corners(xOf(first), 0, xOf(end), size.height)
  const boxesWhere = (field, isWanted) => streaksWhere(report[field], isWanted).map(boxOf)
  drawFramed(canvas, size, CORNER, () => {
    drawSlotStates(canvas, size, boxesWhere)
    drawBox(canvas, { ...size, radius: CORNER }, { color: PALETTE.line, strokeWidth: 2 })
  })
}
