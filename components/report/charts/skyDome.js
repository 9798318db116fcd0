// The polar chart: the zenith in the middle, the horizon at the rim, and north up as on a map.
import range from 'lodash/range'
import {
  bandShapes,
  declinationCircle,
  RAD_PER_DEG,
  runsWhere,
  skyRuns,
  skySpans,
  TROPIC_DEG,
  vectorDirection,
} from '../../../engine/app'
import { PALETTE } from '../../../utils/palette'
import { drawDisc, drawLabel, drawLines } from '../../common/drawing'
import {
  drawHatch,
  drawSunPath,
  hourLabel,
  LABEL,
  LIGHT_HATCH,
  OPEN_SKY,
  slotOfHour,
  SOLSTICE_PATH,
} from './marks'

const RIM_MARGIN = 20
const GRID = { color: PALETTE.ink, opacity: 0.2, strokeWidth: 1 }
const INSIDE_LABEL = { sizePx: 11, color: PALETTE.ink, align: 'center' }

// { radius, toPoint({ azimuthDeg, elevationDeg }) }
export function domeLayout({ width, height }) {
  const radius = Math.min(width, height) / 2 - RIM_MARGIN
  function toPoint({ azimuthDeg, elevationDeg }) {
    const reach = radius * (1 - elevationDeg / 90)
    const azimuthRad = azimuthDeg * RAD_PER_DEG
    return [width / 2 + reach * Math.sin(azimuthRad), height / 2 - reach * Math.cos(azimuthRad)]
  }
  return { radius, toPoint }
}

function drawGrid(canvas, { radius, toPoint }, formats) {
  const at = (azimuthDeg, elevationDeg) => toPoint({ azimuthDeg, elevationDeg })
  const labelAt = (text, [x, y], style) => drawLabel(canvas, text, [x, y + 4], style)
  const zenith = at(0, 90)
  const spokes = [0, 90].map((azimuthDeg) => [at(azimuthDeg, 0), at(azimuthDeg + 180, 0)])
  drawLines(canvas, spokes, GRID)
  drawDisc(canvas, zenith, radius, { color: PALETTE.muted, strokeWidth: 1 })
  for (const elevationDeg of [30, 60])
    drawDisc(canvas, zenith, radius * (1 - elevationDeg / 90), GRID)
  for (const azimuthDeg of range(0, 360, 45)) {
    const style = azimuthDeg % 90 ? { ...LABEL, sizePx: 11 } : { sizePx: 14, color: PALETTE.ink }
    const point = at(azimuthDeg, (-12 / radius) * 90)
    labelAt(formats.compassPoint(azimuthDeg), point, { ...style, align: 'center' })
  }
}

function solsticePaths(lat, toPoint) {
  return [-TROPIC_DEG, TROPIC_DEG].flatMap((declinationDeg) => {
    const circle = declinationCircle(lat, declinationDeg, 360).map(vectorDirection)
    return runsWhere(circle, ({ elevationDeg }) => elevationDeg > 0).map((run) =>
      circle.slice(...run).map(toPoint)
    )
  })
}

// What stays the same from day to day: the obstacles, the unseen sky and the solstices' paths.
export function drawDomeSky(canvas, size, { lat, horizon }, formats) {
  const layout = domeLayout(size)
  const { radius, toPoint } = layout
  const sky = range(361).map((azimuthDeg) => skyRuns(horizon, azimuthDeg))
  const shapesWhere = (isWanted) =>
    bandShapes(
      sky.map((runs) => skySpans(runs, isWanted)),
      (azimuthDeg, elevationDeg) => toPoint({ azimuthDeg, elevationDeg })
    )
  const obstacles = shapesWhere(({ blocked }) => blocked)
  const unseen = shapesWhere(({ seen }) => !seen)

  drawDisc(canvas, [size.width / 2, size.height / 2], radius, OPEN_SKY)
  drawLines(canvas, obstacles, { color: PALETTE.shade })
  drawHatch(canvas, unseen, size, LIGHT_HATCH)
  drawGrid(canvas, layout, formats)
  drawLines(canvas, solsticePaths(lat, toPoint), SOLSTICE_PATH)
  const polewardDeg = lat < 0 ? 180 : 0
  for (const elevationDeg of [30, 60]) {
    const [x, y] = toPoint({ azimuthDeg: polewardDeg, elevationDeg })
    drawLabel(canvas, `${elevationDeg}°`, [x + 12, y + 4], INSIDE_LABEL)
  }
}

// Toward the zenith, clear of the compass points; for a high sun, beside its path instead.
function hourLabelPoint(sun, { radius, toPoint }, lat) {
  const [x, y] = toPoint(sun)
  if (sun.elevationDeg > 45) return [x, y + (lat < 0 ? 21 : -13)]
  const [zenithX, zenithY] = toPoint({ azimuthDeg: 0, elevationDeg: 90 })
  const reach = radius * (1 - sun.elevationDeg / 90)
  const isSideways = Math.abs(y - zenithY) < reach / 3
  const downward = isSideways ? Math.sign(-lat) || -1 : (zenithY - y) / reach
  return [x + (22 * (zenithX - x)) / reach, y + 4 + 16 * downward]
}

// One day's path with its hours, to go over drawDomeSky.
export function drawDomePath(canvas, size, day, formats) {
  const layout = domeLayout(size)
  drawSunPath(canvas, day, layout.toPoint)
  for (const hour of range(0, 24, 3)) {
    const sun = day.path.find(({ atSlot }) => atSlot === slotOfHour(hour))
    if (sun.elevationDeg < 5) continue
    const text = hourLabel(formats, hour)
    const point = hourLabelPoint(sun, layout, day.sky.place.lat)
    drawDisc(canvas, layout.toPoint(sun), 3, { color: PALETTE.ink })
    drawLabel(canvas, text, point, { ...INSIDE_LABEL, color: PALETTE.night, strokeWidth: 3 })
    drawLabel(canvas, text, point, INSIDE_LABEL)
  }
}
