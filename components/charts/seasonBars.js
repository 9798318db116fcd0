// The four seasons' bars, one above another on the same clock.
import { PALETTE } from '../../utils/palette'
import { drawAt, drawLabel } from '../drawing/shapes'
import { AXIS_HEIGHT, drawTimeAxis, LABEL } from './parts'
import { drawSlots } from './shadeBar'

const NAME_HEIGHT = 24
const BAR_HEIGHT = 26
const ROW_HEIGHT = NAME_HEIGHT + BAR_HEIGHT

export const SEASON_BARS_HEIGHT = 4 * ROW_HEIGHT + AXIS_HEIGHT

// seasons: [{ name, report }]
export function drawSeasonBars(canvas, size, seasons, formats) {
  seasons.forEach(({ name, report }, row) =>
    drawAt(canvas, [0, row * ROW_HEIGHT + NAME_HEIGHT], () => {
      drawLabel(canvas, name, [0, -5], { ...LABEL, color: PALETTE.ink })
      drawSlots(canvas, { width: size.width, height: BAR_HEIGHT }, report)
    })
  )
  drawTimeAxis(canvas, size, formats)
}
