// The sky view: the joined photos under the tint, the compass points, a degree scale and the sun's paths.
// Its Skia paths are built once, and drawn at any zoom.
import { ClipOp } from '@shopify/react-native-skia'
import mapValues from 'lodash/mapValues'
import range from 'lodash/range'
import { DOME_RIM_DEG, domeRadius, toDome } from '../../engine/app'
import { PALETTE } from '../../utils/palette'
import { inPhotoSpace } from '../canvas/drawPhoto'
import { drawDisc, drawLabel, drawPath, drawTag, pathOf, tagBox } from '../drawing/shapes'
import { TINT_OPACITY, TINT_STYLES } from '../drawing/skyTint'
import { sunGuides } from './sunGuides'

// The paths' own size.
const SIDE = 1000
const UNITS = { widthPx: SIDE, heightPx: SIDE }
const MIDDLE = [SIDE / 2, SIDE / 2]
// Outside the editor the tint is fainter, so that more of the place shows.
const RESTING_TINT = 0.6
const CASING = { color: PALETTE.ground, opacity: 0.45 }
const FILLS = {
  ...mapValues(TINT_STYLES, ({ color, opacity = 1 }) => ({
    color,
    opacity: opacity * TINT_OPACITY,
  })),
  added: { color: PALETTE.whatIf, opacity: 0.8 },
  removed: { color: PALETTE.sky, opacity: 0.7 },
}
const HATCH = range(-1, 1, 0.025).map((x) => [
  { x, y: 1 },
  { x: x + 1, y: 0 },
])

function buildPaths(lat, tint, rings, guides) {
  const onDome = (direction) => toDome(lat, direction)
  const shapesOf = (kind) =>
    tint
      .filter((shape) => shape.kind === kind)
      .map(({ points }) => points.map(({ x, y }) => onDome({ azimuthDeg: x, elevationDeg: y })))
  const ringShapes = rings.map((ring) => ring.map(onDome))
  const dotLines = guides.dots.map((point) => [point, { x: point.x + 1e-5, y: point.y }])
  return {
    ...mapValues({ ...FILLS, unseen: null }, (_, kind) => pathOf(UNITS, shapesOf(kind), true)),
    rings: pathOf(UNITS, ringShapes, true),
    hatch: pathOf(UNITS, HATCH, false),
    sun: pathOf(UNITS, guides.lines, false),
    dots: pathOf(UNITS, dotLines, false),
  }
}

// `pixel` is the width of one point on screen.
function drawLayers(canvas, paths, image, pixel, tintShare) {
  const stroke = (path, widthPx, style) => {
    drawPath(canvas, path, { ...CASING, strokeWidth: (widthPx + 1.4) * pixel })
    drawPath(canvas, path, { ...style, strokeWidth: widthPx * pixel })
  }
  const rect = { x: 0, y: 0, width: SIDE, height: SIDE }
  canvas.clipRRect({ rect, rx: SIDE / 2, ry: SIDE / 2 }, ClipOp.Intersect, true)
  if (image) image.draw(canvas, SIDE, SIDE)
  else drawDisc(canvas, MIDDLE, SIDE, { color: PALETTE.openSky })
  for (const [kind, { color, opacity }] of Object.entries(FILLS)) {
    const share = kind === 'obstacle' ? tintShare : 1
    drawPath(canvas, paths[kind], { color, opacity: opacity * share })
  }
  canvas.save()
  canvas.clipPath(paths.unseen, ClipOp.Intersect, true)
  drawPath(canvas, paths.hatch, { color: PALETTE.ink, opacity: 0.16, strokeWidth: pixel })
  canvas.restore()
  const dash = [2 * pixel, 4 * pixel]
  for (const elevationDeg of [30, 60]) {
    const radius = SIDE * domeRadius(elevationDeg)
    drawDisc(canvas, MIDDLE, radius, { ...CASING, dash, strokeWidth: 2 * pixel })
    drawDisc(canvas, MIDDLE, radius, { color: PALETTE.ink, dash, strokeWidth: pixel })
  }
  stroke(paths.sun, 1, { color: PALETTE.sun })
  stroke(paths.dots, 3, { color: PALETTE.sun })
  stroke(paths.rings, 1.5, { color: PALETTE.ink, dash: [5 * pixel, 4 * pixel] })
  const horizon = SIDE * domeRadius(0)
  const ground = { color: PALETTE.ground, opacity: 0.66, strokeWidth: SIDE / 2 - horizon }
  drawDisc(canvas, MIDDLE, (horizon + SIDE / 2) / 2, ground)
  drawDisc(canvas, MIDDLE, horizon, { color: PALETTE.ink, opacity: 0.7, strokeWidth: pixel })
}

const overlaps = (a, b) =>
  a.x < b.x + b.width + 2 &&
  b.x < a.x + a.width + 2 &&
  a.y < b.y + b.height + 1 &&
  b.y < a.y + a.height + 1

// A label is left out where it would cover an earlier one, so more show as the view is zoomed in.
function drawLabels(canvas, labels, toPixel, sizePx) {
  const boxes = []
  for (const { text, point, color } of labels) {
    const box = tagBox(text, toPixel(point), sizePx)
    if (boxes.some((other) => overlaps(box, other))) continue
    boxes.push(box)
    drawTag(canvas, text, box, { sizePx, color })
  }
}

// { draw(canvas, box, image), dispose() } for a view { place, tint, marks, year, isSparse?,
// isForEditing? }. The box is { x, y, width } of the whole sky on the canvas, and `image` the
// joined photos, or null.
export function createSkyDrawing({ place, tint, marks, year, isSparse, isForEditing }, formats) {
  const guides = sunGuides(place, year, formats, isSparse)
  const rings = marks.filter(({ ring, isOn }) => ring && isOn !== false).map(({ ring }) => ring)
  const paths = buildPaths(place.lat, tint, rings, guides)

  function draw(canvas, { x = 0, y = 0, width }, image) {
    const toPixel = (point) => [x + point.x * width, y + point.y * width]
    inPhotoSpace(canvas, UNITS, { x, y, width }, (pixel) =>
      drawLayers(canvas, paths, image, pixel, image && !isForEditing ? RESTING_TINT : 1)
    )
    for (const azimuthDeg of range(0, 360, 45)) {
      const [left, top] = toPixel(toDome(place.lat, { azimuthDeg, elevationDeg: DOME_RIM_DEG / 2 }))
      const [sizePx, color] = azimuthDeg % 90 ? [10, PALETTE.muted] : [13, PALETTE.ink]
      const style = { sizePx, color, align: 'center' }
      drawLabel(canvas, formats.compassPoint(azimuthDeg), [left, top + 0.36 * sizePx], style)
    }
    drawLabels(canvas, guides.labels, toPixel, width > 500 ? 12 : 10)
  }
  return { draw, dispose: () => Object.values(paths).forEach((path) => path.dispose()) }
}
