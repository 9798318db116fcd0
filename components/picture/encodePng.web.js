import { AlphaType, ColorType } from '@shopify/react-native-skia'

// The browser's encoder is several times as fast as CanvasKit's.
export function encodePng(image) {
  const size = { width: image.width(), height: image.height() }
  const format = { ...size, colorType: ColorType.RGBA_8888, alphaType: AlphaType.Unpremul }
  const pixels = new Uint8ClampedArray(image.readPixels(0, 0, format).buffer)
  const canvas = Object.assign(document.createElement('canvas'), size)
  const context = canvas.getContext('2d', { willReadFrequently: true })
  context.putImageData(new ImageData(pixels, size.width), 0, 0)
  const letters = atob(canvas.toDataURL('image/png').split(',')[1])
  return new Uint8Array(letters.length).map((_, at) => letters.charCodeAt(at))
}
