// Joins a survey's photos by their poses into one round picture of the place.
import {
  BlendMode,
  FilterMode,
  ImageFormat,
  MipmapMode,
  Skia,
  TileMode,
  VertexMode,
} from '@shopify/react-native-skia'
import range from 'lodash/range'
import sortBy from 'lodash/sortBy'
import { DOME_RIM_DEG, pinholeCamera, pointToVector, toDome, vectorDirection } from '../engine/app'
import { decodePhoto } from './pixels'

export const SKY_PICTURE_PX = 1200
const JPEG_QUALITY = 86
// A photo is bent as a mesh of triangles, which are closer in the border where it fades.
const FADE_SHARE = 0.14
const MESH = [
  0,
  FADE_SHARE / 2,
  ...range(0, 9).map((step) => FADE_SHARE + ((1 - 2 * FADE_SHARE) * step) / 8),
  1 - FADE_SHARE / 2,
  1,
]
const POINTS = MESH.flatMap((y) => MESH.map((x) => ({ x, y })))
const TRIANGLES = range(MESH.length - 1).flatMap((row) =>
  range(MESH.length - 1).flatMap((column) => {
    const at = row * MESH.length + column
    return [
      [at, at + 1, at + MESH.length],
      [at + 1, at + MESH.length + 1, at + MESH.length],
    ]
  })
)

const opacityAt = ({ x, y }) =>
  Math.min(1, x / FADE_SHARE, (1 - x) / FADE_SHARE) *
  Math.min(1, y / FADE_SHARE, (1 - y) / FADE_SHARE)

// First with faded edges over the photos before it, then whole beneath them, where there are none.
function drawBent(canvas, image, photo, lat) {
  const camera = pinholeCamera(photo)
  const directions = POINTS.map((point) => vectorDirection(pointToVector(camera, point)))
  const positions = directions
    .map((direction) => toDome(lat, direction))
    .map(({ x, y }) => ({ x: x * SKY_PICTURE_PX, y: y * SKY_PICTURE_PX }))
  const texture = POINTS.map(({ x, y }) => ({ x: x * image.width(), y: y * image.height() }))
  const shown = TRIANGLES.filter((corners) =>
    corners.some((at) => directions[at].elevationDeg > DOME_RIM_DEG)
  ).flat()
  const shader = image.makeShaderOptions(
    TileMode.Clamp,
    TileMode.Clamp,
    FilterMode.Linear,
    MipmapMode.Nearest
  )
  const paint = Skia.Paint()
  paint.setShader(shader)
  for (const [blendMode, alphaAt] of [
    [BlendMode.SrcOver, opacityAt],
    [BlendMode.DstOver, () => 1],
  ]) {
    const colours = POINTS.map((point) => Float32Array.of(1, 1, 1, alphaAt(point)))
    const mesh = Skia.MakeVertices(VertexMode.Triangles, positions, texture, colours, shown)
    paint.setBlendMode(blendMode)
    if (shown.length > 0) canvas.drawVertices(mesh, BlendMode.Modulate, paint)
    mesh.dispose()
  }
  paint.dispose()
  shader.dispose()
}

// Resolves to a JPEG, in the `background` colour where no photo shows. One photo is in memory at a time, and
// one that is lost or spoilt is left out.
export async function joinPhotos(lat, photos, background) {
  const surface = Skia.Surface.Make(SKY_PICTURE_PX, SKY_PICTURE_PX)
  try {
    const canvas = surface.getCanvas()
    canvas.clear(Skia.Color('transparent'))
    // Level photos go last, since they show the skyline best.
    for (const photo of sortBy(photos, ({ pitchDeg }) => -pitchDeg)) {
      const image = await decodePhoto(photo).catch((error) =>
        error.code === 'readFailed' ? Promise.reject(error) : null
      )
      if (image) drawBent(canvas, image, photo, lat)
      image?.dispose()
      await new Promise((resolve) => setTimeout(resolve))
    }
    canvas.drawColor(Skia.Color(background), BlendMode.DstOver)
    const picture = surface.makeImageSnapshot()
    const bytes = picture.encodeToBytes(ImageFormat.JPEG, JPEG_QUALITY)
    picture.dispose()
    return bytes
  } finally {
    surface.dispose()
  }
}
