// One day's path with its hours, to go over the sky view.
import range from 'lodash/range'
import { toDome } from '../../engine/app'
import { PALETTE } from '../../utils/palette'
import { drawDisc, drawLines, drawTag, tagBox } from '../drawing/shapes'
import { drawSunPath, pathWhere, slotOfHour } from './parts'

const HOUR = { sizePx: 11, color: PALETTE.ink }
const LABEL_GAP_PX = 20

// Returns (direction) => [x, y] in pixels, on a sky view `width` pixels wide.
export const domePointer = (lat, width) => (direction) => {
  const { x, y } = toDome(lat, direction)
  return [x * width, y * width]
}

// `day` is surveyDay's.
export function drawDomePath(canvas, { width }, day, formats) {
  const toPoint = domePointer(day.sky.place.lat, width)
  const daylight = pathWhere(day, day.report.slots, (state) => state !== 'night', toPoint)
  drawLines(canvas, daylight, { color: PALETTE.ground, opacity: 0.6, strokeWidth: 5.5 })
  drawSunPath(canvas, day, toPoint)
  for (const hour of range(0, 24, 3)) {
    const sun = day.path.find(({ atSlot }) => atSlot === slotOfHour(hour))
    if (sun.elevationDeg < 5) continue
    const [x, y] = toPoint(sun)
    const text = formats.hour(hour)
    drawDisc(canvas, [x, y], 3.5, { color: PALETTE.ink })
    const box = tagBox(text, [x + (width / 2 - x) / 8, y - LABEL_GAP_PX], HOUR.sizePx)
    drawTag(canvas, text, box, HOUR)
  }
}
