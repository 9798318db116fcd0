import { Skia } from '@shopify/react-native-skia'
import { rgbaFormat } from '../../services/pixels'
import { borrow, withPaint } from '../drawing/shapes'
import { LINE_SPACING, PIXELS_PER_POINT, wrapLines } from './blocks'

// CanvasKit has no system fonts, so the browser draws the user's text and Skia copies the pixels.
export function systemText(text, width, { sizePx, color }) {
  const font = `${sizePx}px Outfit, system-ui, sans-serif`
  const page = document.createElement('canvas')
  const pen = page.getContext('2d')
  pen.font = font
  const lines = wrapLines(text, (line) => pen.measureText(line).width <= width)
  const lineHeight = Math.round(sizePx * LINE_SPACING)
  const height = lines.length * lineHeight

  const pixels = { width: width * PIXELS_PER_POINT, height: height * PIXELS_PER_POINT }
  Object.assign(page, pixels)
  Object.assign(pen, { font, fillStyle: color })
  pen.scale(PIXELS_PER_POINT, PIXELS_PER_POINT)
  lines.forEach((line, row) => pen.fillText(line, 0, row * lineHeight + sizePx))
  const bytes = new Uint8Array(pen.getImageData(0, 0, page.width, page.height).data.buffer)

  const format = rgbaFormat(pixels)
  const draw = (canvas) =>
    borrow(Skia.Image.MakeImage(format, Skia.Data.fromBytes(bytes), page.width * 4), (image) =>
      withPaint({}, (paint) =>
        canvas.drawImageRect(image, { x: 0, y: 0, ...pixels }, { x: 0, y: 0, width, height }, paint)
      )
    )
  return { height, draw }
}
