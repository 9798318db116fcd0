// Shapes with a dark keyline, which stay clear over any picture. A point is [x, y] in pixels.
import { projectPath, RAD_PER_DEG } from '../../engine/app'
import { drawDisc, drawLines } from './shapes'

const KEYLINE = '#00000080'
const KEYLINE_PX = 1.5

// [x, y] in pixels, from a picture's point that runs from 0 to 1.
export const toPixel = ({ x, y }, { width, height }) => [x * width, y * height]

// Paths of vectors as lines of [x, y] in a camera's picture of `size`. `options` are projectPath's.
export const projectLines = (camera, size, paths, options) =>
  paths
    .flatMap((vectors) => projectPath(camera, vectors, options))
    .map((points) => points.map((point) => toPixel(point, size)))

// The point `radius` pixels from another, at an angle clockwise from straight up.
export const pointAround = ([x, y], radius, angleDeg) => [
  x + radius * Math.sin(angleDeg * RAD_PER_DEG),
  y - radius * Math.cos(angleDeg * RAD_PER_DEG),
]

const keylineFor = ({ strokeWidth = 0, dash }) => ({
  dash,
  color: KEYLINE,
  strokeWidth: strokeWidth + 2 * KEYLINE_PX,
})

// drawLines and drawDisc, each over a slightly wider dark stroke.
export function drawKeylinedLines(canvas, lines, style) {
  drawLines(canvas, lines, keylineFor(style))
  drawLines(canvas, lines, style)
}

export function drawKeylinedDisc(canvas, centre, radius, style) {
  drawDisc(canvas, centre, radius, keylineFor(style))
  drawDisc(canvas, centre, radius, style)
}

// An arrow that points away from `centre`, with its tip `reach` pixels out.
export function drawPointer(canvas, centre, reach, angleDeg, color) {
  const tip = pointAround(centre, reach, angleDeg)
  const corners = [
    pointAround(tip, 30, angleDeg + 145),
    pointAround(tip, 17, angleDeg + 180),
    pointAround(tip, 30, angleDeg - 145),
  ]
  drawKeylinedLines(canvas, [[tip, ...corners, tip]], { color })
}
