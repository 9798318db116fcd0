// The sun's height through the day, over whatever stands in its direction at each moment.
import { Skia } from '@shopify/react-native-skia'
import { bandShapes, skyRuns, skySpans, SLOTS_PER_DAY } from '../../engine/app'
import { PALETTE } from '../../utils/palette'
import { drawAt, drawBox, drawLines, withGradient } from '../drawing/shapes'
import {
  AXIS_HEIGHT,
  drawFramed,
  drawHatch,
  drawSunPath,
  drawTimeAxis,
  LIGHT_HATCH,
  OPEN_SKY,
  pathWhere,
  SUN_RADIUS,
} from './parts'
import { drawSlots } from './shadeBar'

const GROUND_HEIGHT = 8
// A low sun is drawn low, rather than stretched to the top.
const LEAST_PEAK_DEG = 24

export const BAR_HEIGHT = 28
const GAP = 4

// { arcHeight, horizonY, toPoint({ atSlot, elevationDeg }) }. The arc and the bar share one time scale.
export function arcLayout({ width, height }, { path }) {
  const arcHeight = height - AXIS_HEIGHT - BAR_HEIGHT - GAP
  const peakDeg = Math.max(...path.map(({ elevationDeg }) => elevationDeg))
  const lowDeg = peakDeg > 0 ? 0 : peakDeg - 6
  const floorY = arcHeight - GROUND_HEIGHT
  const pxPerDeg = (floorY - SUN_RADIUS) / (Math.max(peakDeg, LEAST_PEAK_DEG) - lowDeg)
  const horizonY = floorY + lowDeg * pxPerDeg
  const toPoint = ({ atSlot, elevationDeg }) => [
    (atSlot / SLOTS_PER_DAY) * width,
    horizonY - elevationDeg * pxPerDeg,
  ]
  return { arcHeight, horizonY, toPoint }
}

function drawDaylight(canvas, shapes, horizonY) {
  const tint = (opacity) => Skia.Color(PALETTE.sky).map((part, at) => (at === 3 ? opacity : part))
  const colors = [tint(0.75), tint(0.12)]
  withGradient(horizonY, colors, null, (shader) => drawLines(canvas, shapes, { shader }))
}

function drawObstacles(canvas, { path, horizon }, { toPoint }) {
  const shown = path.filter((_, step) => step % 2 === 0)
  const columns = shown.map(({ azimuthDeg, elevationDeg }) =>
    elevationDeg < -3 ? [] : skySpans(skyRuns(horizon, azimuthDeg), ({ blocked }) => blocked)
  )
  const slotsPerColumn = SLOTS_PER_DAY / (shown.length - 1)
  const shapes = bandShapes(columns, (column, elevationDeg) => {
    const [x, y] = toPoint({ atSlot: column * slotsPerColumn, elevationDeg })
    // No sky lies above a ceiling that reaches the zenith.
    return [x, elevationDeg < 90 ? Math.max(y, -1) : -1]
  })
  drawLines(canvas, shapes, { color: PALETTE.shade })
}

// The arc, the 24-hour bar beneath it and the time axis. `day` is surveyDay's.
export function drawDayChart(canvas, size, day, formats) {
  const layout = arcLayout(size, day)
  const { arcHeight, horizonY, toPoint } = layout
  const { slots, estimatedSlots, polar } = day.report
  const frame = { width: size.width, height: arcHeight }
  const areaUnder = (values, isWanted) =>
    pathWhere(day, values, isWanted, toPoint).map((line) => [
      [line[0][0], horizonY],
      ...line,
      [line[line.length - 1][0], horizonY],
    ])

  drawFramed(canvas, frame, 12, () => {
    drawBox(canvas, frame, polar === 'night' ? { color: PALETTE.night } : OPEN_SKY)
    const sunlit = areaUnder(slots, (state) => state === 'sun')
    drawDaylight(canvas, sunlit, horizonY)
    drawObstacles(canvas, day, layout)
    drawHatch(canvas, areaUnder(estimatedSlots, Boolean), frame, LIGHT_HATCH)
    drawBox(canvas, { ...frame, y: horizonY }, { color: PALETTE.raised })
    const belowHorizon = pathWhere(day, slots, (state) => state === 'night', toPoint)
    drawLines(canvas, belowHorizon, { color: PALETTE.shade, strokeWidth: 1.5 })
    drawBox(canvas, { y: horizonY, width: frame.width, height: 1 }, { color: PALETTE.muted })
    drawSunPath(canvas, day, toPoint)
  })
  drawAt(canvas, [0, arcHeight + GAP], () =>
    drawSlots(canvas, { width: size.width, height: BAR_HEIGHT }, day.report)
  )
  drawTimeAxis(canvas, size, formats)
}
