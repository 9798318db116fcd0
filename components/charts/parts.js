// The parts that every chart shares. States differ in lightness or texture as well as in hue.
import { ClipOp } from '@shopify/react-native-skia'
import range from 'lodash/range'
import { SLOT_MINUTES, streaksWhere } from '../../engine/app'
import { PALETTE } from '../../utils/palette'
import { drawBox, drawDisc, drawInside, drawLabel, drawLines, labelWidth } from '../drawing/shapes'

export const SUN_RADIUS = 22
export const AXIS_HEIGHT = 20
export const LABEL = { sizePx: 12, color: PALETTE.muted }
export const OPEN_SKY = { color: PALETTE.openSky }
export const SUNLIT_PATH = { color: PALETTE.sun, strokeWidth: 3 }
export const HIDDEN_PATH = { color: PALETTE.ink, strokeWidth: 2.2, dash: [0.1, 5] }
export const SOLSTICE_PATH = { color: PALETTE.sun, strokeWidth: 1 }
export const DARK_HATCH = { color: PALETTE.ground, opacity: 0.7, strokeWidth: 1.4, gap: 6 }
export const LIGHT_HATCH = { color: PALETTE.ink, opacity: 0.3, strokeWidth: 1, gap: 8 }

// A rectangle as a list of [x, y].
export const corners = (left, top, right, bottom) => [
  [left, top],
  [right, top],
  [right, bottom],
  [left, bottom],
]

// Fills shapes, each a list of [x, y], with diagonal lines `gap` pixels apart.
export function drawHatch(canvas, shapes, { width, height }, { gap, ...style }) {
  const strokes = range(0, width + height, gap).map((x) => [
    [x, 0],
    [x - height, height],
  ])
  drawInside(canvas, shapes, () => drawLines(canvas, strokes, style))
}

// Calls draw(), clipped to a box with round corners.
export function drawFramed(canvas, { x = 0, y = 0, width, height }, radius, draw) {
  canvas.save()
  const rect = { x, y, width, height }
  canvas.clipRRect({ rect, rx: radius, ry: radius }, ClipOp.Intersect, true)
  draw()
  canvas.restore()
}

// Fills a chart with night, shade and sun, hatched where estimated. shapesWhere(field, isWanted) gives
// the shapes of the slots whose value in that field of a report passes the test.
export function drawSlotStates(canvas, size, shapesWhere) {
  const daylight = shapesWhere('slots', (state) => state !== 'night')
  const sunlight = shapesWhere('slots', (state) => state === 'sun')
  drawBox(canvas, size, { color: PALETTE.night })
  drawLines(canvas, daylight, { color: PALETTE.shade })
  drawLines(canvas, sunlight, { color: PALETTE.sun })
  drawHatch(canvas, shapesWhere('estimatedSlots', Boolean), size, DARK_HATCH)
}

// The sun at [x, y]: with a halo if `state` is 'sun', and otherwise a hollow ring.
export function drawSun(canvas, centre, state) {
  if (state !== 'sun') {
    drawDisc(canvas, centre, 8, { color: PALETTE.night })
    drawDisc(canvas, centre, 8, { color: PALETTE.sun, strokeWidth: 2 })
    return
  }
  drawDisc(canvas, centre, SUN_RADIUS - 1, { color: PALETTE.sun, opacity: 0.14 })
  drawDisc(canvas, centre, 15, { color: PALETTE.sun, opacity: 0.28 })
  drawDisc(canvas, centre, 9, { color: PALETTE.sun })
}

// The sun's path through the slots that pass a test, as lines of toPoint(position).
export const pathWhere = ({ path }, slots, isWanted, toPoint) =>
  streaksWhere(slots, isWanted).map(([first, end]) =>
    path.filter(({ atSlot }) => atSlot >= first && atSlot <= end).map(toPoint)
  )

// A day's path of the sun, solid where it shines and dotted in the shade.
export function drawSunPath(canvas, day, toPoint) {
  const linesIn = (wanted) => pathWhere(day, day.report.slots, (state) => state === wanted, toPoint)
  drawLines(canvas, linesIn('shade'), HIDDEN_PATH)
  drawLines(canvas, linesIn('sun'), SUNLIT_PATH)
}

// The slot that starts at an hour of the day.
export const slotOfHour = (hour) => (hour * 60) / SLOT_MINUTES

// Ticks every hour along the foot of a chart that spans a day, labelled as space allows. Midnight
// has no label, since it would have to move off its tick and into the next.
export function drawTimeAxis(canvas, { width, height }, formats) {
  const top = height - AXIS_HEIGHT
  const xOf = (hour) => (hour / 24) * width
  const roomPx = labelWidth(formats.hour(22), LABEL.sizePx) + 10
  const step = [2, 3, 4].find((hours) => xOf(hours) >= roomPx) ?? 6
  const ticks = range(25).map((hour) => [
    [xOf(hour), top + 2],
    [xOf(hour), top + (hour % step ? 4 : 6)],
  ])
  drawLines(canvas, ticks, { color: PALETTE.shade, strokeWidth: 1 })
  for (const hour of range(step, 24, step)) {
    drawLabel(canvas, formats.hour(hour), [xOf(hour), height - 2], { ...LABEL, align: 'center' })
  }
}
