// Skia drawing that frees what it makes, since nothing else does in a browser.
// A point is [x, y]. A style is { color, opacity?, strokeWidth? (absent: filled), dash?, shader? }.
import {
  ClipOp,
  PaintStyle,
  PathVerb,
  Skia,
  StrokeCap,
  StrokeJoin,
  TileMode,
} from '@shopify/react-native-skia'
import sum from 'lodash/sum'
import { chartFont } from '../../utils/fonts'

// Calls work(resource), disposes of the Skia object, and returns the result.
export function borrow(resource, work) {
  try {
    return work(resource)
  } finally {
    resource.dispose()
  }
}

// Calls work(paint) with a Skia paint in a style, and returns the result.
export const withPaint = ({ color = 'black', opacity, strokeWidth, dash, shader }, work) =>
  borrow(Skia.Paint(), (paint) => {
    paint.setColor(Skia.Color(color))
    if (opacity !== undefined) paint.setAlphaf(opacity)
    if (shader) paint.setShader(shader)
    if (strokeWidth) {
      paint.setStyle(PaintStyle.Stroke)
      paint.setStrokeWidth(strokeWidth)
      paint.setStrokeCap(StrokeCap.Round)
      paint.setStrokeJoin(StrokeJoin.Round)
    }
    if (dash) borrow(Skia.PathEffect.MakeDash(dash, 0), (effect) => paint.setPathEffect(effect))
    return work(paint)
  })

// Calls work(shader) with a gradient of Skia colours from y = 0 down to `height`. `stops` run from 0
// to 1, or are null for even steps.
export function withGradient(height, colors, stops, work) {
  const ends = [0, height].map((y) => ({ x: 0, y }))
  borrow(Skia.Shader.MakeLinearGradient(...ends, colors, stops, TileMode.Clamp), work)
}

function withPath(lines, work) {
  const commands = []
  for (const points of lines) {
    points.forEach(([x, y], at) => commands.push([at ? PathVerb.Line : PathVerb.Move, x, y]))
  }
  if (commands.length) borrow(Skia.Path.MakeFromCmds(commands), work)
}

// Draws a Skia path, such as pathOf's.
export const drawPath = (canvas, path, style) =>
  withPaint(style, (paint) => canvas.drawPath(path, paint))

// Any number of lines of points in one call. A filled one closes itself; a stroked one does not.
export const drawLines = (canvas, lines, style) =>
  withPath(lines, (path) => drawPath(canvas, path, style))

export const drawDisc = (canvas, [x, y], radius, style) =>
  withPaint(style, (paint) => canvas.drawCircle(x, y, radius, paint))

// A rectangle, with round corners if it has a `radius`.
export const drawBox = (canvas, { x = 0, y = 0, width, height, radius = 0 }, style) =>
  withPaint(style, (paint) =>
    canvas.drawRRect({ rect: { x, y, width, height }, rx: radius, ry: radius }, paint)
  )

// Calls draw() with the origin moved to a point.
export function drawAt(canvas, [x, y], draw) {
  canvas.save()
  canvas.translate(x, y)
  draw()
  canvas.restore()
}

// Calls draw(), clipped to some shapes, each a list of points.
export const drawInside = (canvas, shapes, draw) =>
  withPath(shapes, (path) => {
    canvas.save()
    canvas.clipPath(path, ClipOp.Intersect, true)
    draw()
    canvas.restore()
  })

// A text's width in pixels. On phones, the font's own getTextWidth rounds each glyph down.
export function labelWidth(text, sizePx) {
  const font = chartFont(sizePx)
  return sum(font.getGlyphWidths(font.getGlyphIDs(text)))
}

const ALIGNMENTS = { left: 0, center: 0.5, right: 1 }

// One line in the bundled font, which is Latin only. The point is on its baseline.
export function drawLabel(canvas, text, [x, y], { sizePx = 12, align = 'left', ...style }) {
  const left = align === 'left' ? x : x - labelWidth(text, sizePx) * ALIGNMENTS[align]
  withPaint(style, (paint) => canvas.drawText(text, left, y, paint, chartFont(sizePx)))
}

// The box of a tag whose middle is at a point.
export function tagBox(text, [x, y], sizePx) {
  const [width, height] = [labelWidth(text, sizePx) + 0.8 * sizePx, 1.4 * sizePx]
  return { x: x - width / 2, y: y - height / 2, width, height, radius: height / 2.6 }
}

// A label on a dark tag, which can be read over any picture.
export function drawTag(canvas, text, box, { sizePx, color }) {
  drawBox(canvas, box, { color: 'black', opacity: 0.72 })
  drawLabel(canvas, text, [box.x + 0.4 * sizePx, box.y + 1.05 * sizePx], { color, sizePx })
}

// Points in a photo's pixels, from points that run from 0 to 1.
export const inPhotoPixels = ({ widthPx, heightPx }, points) =>
  points.map(({ x, y }) => ({ x: x * widthPx, y: y * heightPx }))

// A Skia path in the pixels of a picture { widthPx, heightPx }, from lines of { x, y } that run
// from 0 to 1. The caller disposes of it.
export const pathOf = (picture, lines, isClosed) =>
  borrow(Skia.PathBuilder.Make(), (builder) => {
    for (const line of lines) builder.addPoly(inPhotoPixels(picture, line), isClosed)
    return builder.detach()
  })
