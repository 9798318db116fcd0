// Decodes photos. A photo here is a stored one, or a new picture with its JPEG `bytes`.
import { AlphaType, ColorType, FilterMode, MipmapMode, Skia } from '@shopify/react-native-skia'
import { CodedError } from '../engine/app'
import { readPhotoBytes } from './store'

// Skia's description of plain RGBA bytes, for readPixels and MakeImage.
export const rgbaFormat = ({ width, height }) => ({
  width,
  height,
  colorType: ColorType.RGBA_8888,
  alphaType: AlphaType.Unpremul,
})

// Resolves to a Skia image, which the caller disposes of.
export async function decodePhoto(photo) {
  const data = Skia.Data.fromBytes(photo.bytes ?? (await readPhotoBytes(photo)))
  const image = Skia.Image.MakeImageFromEncoded(data)
  data.dispose()
  if (!image) throw new CodedError('notJpeg')
  return image
}

// Skia's calls that take a source rectangle ignore mipmaps, which turns small leaves into noise.
function drawStretched(canvas, image, width, height, mipmapMode) {
  canvas.save()
  canvas.scale(width / image.width(), height / image.height())
  canvas.drawImageOptions(image, 0, 0, FilterMode.Linear, mipmapMode)
  canvas.restore()
}

// { draw(canvas, width, height), dispose() }. Throws `missingPhoto` or `notJpeg`.
// The Skia image stays hidden: React's development build copies props deeply, and in a browser an
// image leads to all of Skia's memory.
export async function openPhotoImage(photo) {
  const image = await decodePhoto(photo)
  return {
    draw: (canvas, width, height) =>
      drawStretched(canvas, image, width, height, MipmapMode.Nearest),
    dispose: () => image.dispose(),
  }
}

// { data, width, height } in RGBA, shrunk to at most `longSidePx`.
export async function readPhotoPixels(photo, longSidePx) {
  const image = await decodePhoto(photo)
  const scale = Math.min(1, longSidePx / Math.max(image.width(), image.height()))
  const width = Math.ceil(image.width() * scale)
  const height = Math.ceil(image.height() * scale)
  // On the CPU, since a phone may have no offscreen GPU surface.
  const surface = Skia.Surface.Make(width, height)
  try {
    const canvas = surface.getCanvas()
    drawStretched(canvas, image, width, height, MipmapMode.Linear)
    return { data: canvas.readPixels(0, 0, rgbaFormat({ width, height })), width, height }
  } finally {
    surface.dispose()
    image.dispose()
  }
}
