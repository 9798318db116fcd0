import deburr from 'lodash/deburr'
import once from 'lodash/once'
import { thinRoute, turnDeg } from '../../../engine/app'
import { allCities } from '../../../services/routing/cities'
import { PALETTE } from '../../../utils/palette'
import { drawDisc, drawLabel, drawLines, labelWidth, withPaint } from '../../drawing/shapes'
import { northingOf, toPixel, unbrokenLons } from './viewport'

const MOST_TRACE_POINTS = 1000
const MOST_DOTS = 2500
const NAMES_TRIED = 40
const NAME_PX = 12

const mappedCities = once(() =>
  allCities().map(({ name, lat, lon }) => ({ name, lon, northing: northingOf(lat) }))
)

// A polyline as [[lon, northing]], few enough to draw at each step of a drag.
export function traceOf(polyline) {
  const points = thinRoute({ polyline }, MOST_TRACE_POINTS).polyline
  return unbrokenLons(points).map((lon, index) => [lon, northingOf(points[index][0])])
}

// The largest cities in view, as { name, at: [x, y] }.
function citiesInView(view, size) {
  const reachEast = size.width / 2 / view.pxPerDeg
  const reachNorth = size.height / 2 / view.pxPerDeg
  const found = []
  for (const { name, lon, northing } of mappedCities()) {
    if (Math.abs(northing - view.northing) > reachNorth) continue
    const eastDeg = turnDeg(view.lon, lon)
    if (Math.abs(eastDeg) > reachEast) continue
    if (found.push({ name, at: toPixel(view, size, eastDeg, northing) }) === MOST_DOTS) break
  }
  return found
}

// Each name goes above its city, if it fits in the picture and clears pins and earlier names.
function drawNames(canvas, size, cities, pins) {
  const taken = []
  for (const { name, at } of cities.slice(0, NAMES_TRIED)) {
    // The bundled font lacks the rarer accents.
    const text = name.replace(/[^ -ÿ’]/g, (letter) => deburr(letter.normalize('NFD')))
    const [x, y] = [at[0], at[1] - 11]
    const reach = labelWidth(text, NAME_PX) / 2 + 6
    const isClear = (other) =>
      Math.abs(other.x - x) > other.reach + reach || Math.abs(other.y - y) > 2 * NAME_PX
    if (x < reach || x > size.width - reach || y < NAME_PX || !taken.every(isClear)) continue
    if (pins.some((pin) => Math.abs(pin[0] - x) < reach && Math.abs(pin[1] - y + 4) < 12)) continue
    taken.push({ x, y, reach })
    const style = { sizePx: NAME_PX, align: 'center' }
    drawLabel(canvas, text, [x, y], { ...style, color: PALETTE.panel, strokeWidth: 3 })
    drawLabel(canvas, text, [x, y], { ...style, color: PALETTE.muted })
    drawDisc(canvas, at, 2.5, { color: PALETTE.muted })
  }
}

function drawTrace(canvas, size, view, trace) {
  // The copy of the world in which the middle of the route is nearest.
  const middleLon = (trace[0][0] + trace[trace.length - 1][0]) / 2
  const centreLon = middleLon - turnDeg(view.lon, middleLon)
  const line = trace.map(([lon, northing]) => toPixel(view, size, lon - centreLon, northing))
  drawLines(canvas, [line], { color: PALETTE.accent, strokeWidth: 4 })
}

// Draws the cities in a view, traceOf's `trace`, a ring at `start` and a disc at `dest`.
// Each end is a { lat, lon }.
export function drawMap(canvas, size, view, { trace, start, dest }) {
  const cities = citiesInView(view, size)
  withPaint({ color: PALETTE.shade }, (paint) => {
    for (const { at } of cities) canvas.drawCircle(at[0], at[1], 1.2, paint)
  })
  if (trace) drawTrace(canvas, size, view, trace)
  const pixelOf = ({ lat, lon }) => toPixel(view, size, turnDeg(view.lon, lon), northingOf(lat))
  drawNames(canvas, size, cities, [start, dest].filter(Boolean).map(pixelOf))
  const drawEnd = (end, color) => {
    drawDisc(canvas, pixelOf(end), 8, { color: PALETTE.ink })
    drawDisc(canvas, pixelOf(end), 5, { color })
  }
  if (start) drawEnd(start, PALETTE.panel)
  if (dest) drawEnd(dest, PALETTE.danger)
}
