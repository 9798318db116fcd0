// A comparison by month: one line for each spot, numbered by its rank.
import range from 'lodash/range'
import { PALETTE } from '../../utils/palette'
import { AXIS_HEIGHT, LABEL } from '../charts/parts'
import { drawDisc, drawLabel, drawLines } from '../drawing/shapes'

const LEFT_PX = 36
const TOP_PX = 10
const GRID = { color: PALETTE.line, strokeWidth: 1 }
const RANK = { sizePx: 11, color: PALETTE.ground, align: 'center' }
// With more spots than colours, the rest are grey.
const LINE_COLORS = [
  PALETTE.sun,
  PALETTE.sky,
  PALETTE.accent,
  PALETTE.obstacle,
  PALETTE.whatIf,
  PALETTE.ink,
]
export const lineColor = (index) => LINE_COLORS[index] ?? PALETTE.muted

export function drawMonthLines(canvas, { width, height }, { period, rows }, formats) {
  const isShare = period === 'access'
  const most = Math.max(1, ...rows.flatMap(({ monthly }) => monthly))
  const step = isShare ? 0.25 : 60 * Math.ceil(most / 240)
  const xOf = (month) => LEFT_PX + ((month + 0.5) / 12) * (width - LEFT_PX)
  const yOf = (value) => TOP_PX + (1 - value / (4 * step)) * (height - AXIS_HEIGHT - 2 * TOP_PX)
  for (const value of range(5).map((count) => count * step)) {
    drawLines(canvas, [[LEFT_PX, width].map((x) => [x, yOf(value)])], GRID)
    const text = isShare ? formats.percent(value) : `${value / 60} h`
    drawLabel(canvas, text, [LEFT_PX - 4, yOf(value) + 4], { ...LABEL, align: 'right' })
  }
  for (const month of range(12)) {
    const initial = formats.month(month + 1, 'monthShort')[0].toUpperCase()
    drawLabel(canvas, initial, [xOf(month), height - 4], { ...LABEL, align: 'center' })
  }
  const lines = rows
    .map(({ monthly }, index) => ({
      index,
      points: monthly.map((value, month) => [xOf(month), yOf(value)]),
    }))
    .reverse()
  for (const { index, points } of lines)
    drawLines(canvas, [points], { color: lineColor(index), strokeWidth: 2 })
  // Each number goes in another month, so that lines which run together can still be told apart.
  for (const { index, points } of lines.slice(-12)) {
    const [x, y] = points[(5 + 7 * index) % 12]
    drawDisc(canvas, [x, y], 8, { color: lineColor(index) })
    drawLabel(canvas, String(index + 1), [x, y + 4], RANK)
  }
}
