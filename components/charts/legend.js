import { PALETTE } from '../../utils/palette'
import { drawAt, drawBox, drawLabel, drawLines, labelWidth } from '../drawing/shapes'
import {
  corners,
  DARK_HATCH,
  drawHatch,
  HIDDEN_PATH,
  LABEL,
  LIGHT_HATCH,
  OPEN_SKY,
  SOLSTICE_PATH,
  SUNLIT_PATH,
} from './parts'

export const SLOT_KEYS = ['sun', 'shade', 'night', 'estimated']
export const SKY_KEYS = ['sunlit', 'hidden', 'solstices', 'obstacle', 'unseen']

const SWATCH = { width: 14, height: 14, radius: 3 }
const ROW_HEIGHT = 20
const TEXT_X = SWATCH.width + 5
const GAP = 12

const SWATCHES = {
  sun: { fill: PALETTE.sun },
  shade: { fill: PALETTE.shade },
  night: { fill: PALETTE.night },
  estimated: { fill: PALETTE.sun, hatch: DARK_HATCH },
  obstacle: { fill: PALETTE.obstacle },
  unseen: { fill: OPEN_SKY.color, hatch: { ...LIGHT_HATCH, opacity: 0.6, gap: 6 } },
  sunlit: { line: SUNLIT_PATH },
  hidden: { line: HIDDEN_PATH },
  solstices: { line: SOLSTICE_PATH },
}

function drawSwatch(canvas, { fill, hatch, line }) {
  const { width, height } = SWATCH
  if (line) return drawLines(canvas, [[2, width - 1].map((x) => [x, height / 2])], line)
  drawBox(canvas, SWATCH, { color: fill })
  if (hatch) drawHatch(canvas, [corners(0, 0, width, height)], SWATCH, hatch)
  drawBox(canvas, SWATCH, { color: PALETTE.shade, strokeWidth: 1 })
}

// Flows the keys into rows: { height, draw(canvas) }.
export function layOutLegend(keys, width, t) {
  let x = 1
  let y = 0
  const entries = keys.map((key) => {
    const text = t(`legend.${key}`)
    const entryWidth = TEXT_X + labelWidth(text, LABEL.sizePx)
    if (x > 1 && x + entryWidth > width) [x, y] = [1, y + ROW_HEIGHT]
    const origin = [x, y + 3]
    x += entryWidth + GAP
    return { key, text, origin }
  })
  const draw = (canvas) =>
    entries.forEach(({ key, text, origin }) =>
      drawAt(canvas, origin, () => {
        drawSwatch(canvas, SWATCHES[key])
        drawLabel(canvas, text, [TEXT_X, 11], LABEL)
      })
    )
  return { height: y + ROW_HEIGHT, draw }
}
