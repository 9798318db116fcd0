// The whole year's schedule: days across, and the time of day down.
import range from 'lodash/range'
import { bandShapes, SLOTS_PER_DAY, streaksWhere } from '../../engine/app'
import { PALETTE } from '../../utils/palette'
import { drawAt, drawLabel, drawLines } from '../drawing/shapes'
import { AXIS_HEIGHT, drawFramed, drawSlotStates, LABEL, slotOfHour } from './parts'

// The room for the hours, left of the picture.
export const YEAR_MARGIN = 44

const GRID = { color: PALETTE.line, opacity: 0.45, strokeWidth: 1 }

function drawSchedule(canvas, plot, days) {
  const toPoint = (day, slot) => [
    ((day + 0.5) / days.length) * plot.width,
    (slot / SLOTS_PER_DAY) * plot.height,
  ]
  drawSlotStates(canvas, plot, (field, isWanted) => {
    const columns = days.map((day) => streaksWhere(day[field], isWanted))
    return bandShapes(columns, toPoint)
  })
}

// `days` are yearReport's.
export function drawYearMap(canvas, size, days, formats) {
  const plot = { width: size.width - YEAR_MARGIN, height: size.height - AXIS_HEIGHT }
  const monthWidth = plot.width / 12
  const yOf = (hour) => (slotOfHour(hour) / SLOTS_PER_DAY) * plot.height
  const hours = range(3, 24, 3)
  const months = days
    .map(({ date }, day) => ({ date, x: (day / days.length) * plot.width }))
    .filter(({ date }) => date.endsWith('-01'))
  const grid = [
    ...hours.map((hour) => [0, plot.width].map((x) => [x, yOf(hour)])),
    ...months.map(({ x }) => [0, plot.height].map((y) => [x, y])),
  ]

  drawAt(canvas, [YEAR_MARGIN, 0], () => {
    drawFramed(canvas, plot, 8, () => {
      drawSchedule(canvas, plot, days)
      drawLines(canvas, grid, GRID)
    })
    for (const hour of hours) {
      drawLabel(canvas, formats.hour(hour), [-6, yOf(hour) + 4], { ...LABEL, align: 'right' })
    }
    for (const { date, x } of months) {
      const name = formats.date(date, 'monthShort')
      const text = monthWidth > 32 ? name : name[0].toUpperCase()
      drawLabel(canvas, text, [x + monthWidth / 2, size.height - 4], { ...LABEL, align: 'center' })
    }
  })
}
