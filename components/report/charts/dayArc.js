// The sun's height through the day, over whatever stands in its direction at each moment.
import { Skia, TileMode } from '@shopify/react-native-skia'
import { bandShapes, skyRuns, skySpans, SLOTS_PER_DAY } from '../../../engine/app'
import { PALETTE } from '../../../utils/palette'
import { borrow, drawBox, drawLines } from '../../common/drawing'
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
} from './marks'

const GROUND_HEIGHT = 12
// A low sun is drawn low, rather than stretched to the top.
const LEAST_PEAK_DEG = 24

// { first, end (the slots shown), horizonY, toPoint({ atSlot, elevationDeg }) }
export function arcLayout({ width, height }, { report, path }) {
  const isDay = (state) => state !== 'night'
  const dawn = report.slots.findIndex(isDay)
  const dusk = report.slots.findLastIndex(isDay) + 1
  const margin = Math.max(3, Math.round((dusk - dawn) / 14))
  const first = Math.max(0, dawn - margin)
  const end = dawn < 0 ? SLOTS_PER_DAY : Math.min(SLOTS_PER_DAY, dusk + margin)

  const peakDeg = Math.max(...path.map(({ elevationDeg }) => elevationDeg))
  const lowDeg = peakDeg > 0 ? 0 : peakDeg - 6
  const floorY = height - AXIS_HEIGHT - GROUND_HEIGHT
  const pxPerDeg = (floorY - SUN_RADIUS) / (Math.max(peakDeg, LEAST_PEAK_DEG) - lowDeg)
  const horizonY = floorY + lowDeg * pxPerDeg
  const toPoint = ({ atSlot, elevationDeg }) => [
    ((atSlot - first) / (end - first)) * width,
    horizonY - elevationDeg * pxPerDeg,
  ]
  return { first, end, horizonY, toPoint }
}

function drawDaylight(canvas, shapes, horizonY) {
  const tint = (opacity) => Skia.Color(PALETTE.sky).map((part, at) => (at === 3 ? opacity : part))
  const ends = [0, horizonY].map((y) => ({ x: 0, y }))
  const colors = [tint(0.75), tint(0.12)]
  borrow(Skia.Shader.MakeLinearGradient(...ends, colors, null, TileMode.Clamp), (shader) =>
    drawLines(canvas, shapes, { shader })
  )
}

function drawObstacles(canvas, { path, horizon }, { first, end, toPoint }) {
  const shown = path.filter(({ atSlot }) => atSlot >= first && atSlot <= end)
  const columns = shown.map(({ azimuthDeg }) =>
    skySpans(skyRuns(horizon, azimuthDeg), ({ blocked }) => blocked)
  )
  const slotsPerColumn = (end - first) / (shown.length - 1)
  const shapes = bandShapes(columns, (column, elevationDeg) => {
    const [x, y] = toPoint({ atSlot: first + column * slotsPerColumn, elevationDeg })
    // No sky lies above a ceiling that reaches the zenith.
    return [x, elevationDeg < 90 ? Math.max(y, -1) : -1]
  })
  drawLines(canvas, shapes, { color: PALETTE.shade })
}

export function drawDayArc(canvas, size, day, formats) {
  const layout = arcLayout(size, day)
  const { horizonY, toPoint } = layout
  const { slots, estimatedSlots, polar } = day.report
  const frame = { width: size.width, height: size.height - AXIS_HEIGHT }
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
  drawTimeAxis(canvas, { ...layout, width: frame.width, top: frame.height }, formats)
}
