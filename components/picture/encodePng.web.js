import { rgbaFormat } from '../../services/pixels'

// The browser's encoder is several times as fast as CanvasKit's.
export function encodePng(image) {
  const size = { width: image.width(), height: image.height() }
  const pixels = new Uint8ClampedArray(image.readPixels(0, 0, rgbaFormat(size)).buffer)
  const canvas = Object.assign(document.createElement('canvas'), size)
  const context = canvas.getContext('2d', { willReadFrequently: true })
  context.putImageData(new ImageData(pixels, size.width), 0, 0)
  const letters = atob(canvas.toDataURL('image/png').split(',')[1])
  return new Uint8Array(letters.length).map((_, at) => letters.charCodeAt(at))
}
