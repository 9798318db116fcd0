import { ImageFormat, Skia } from '@shopify/react-native-skia'
import memoize from 'lodash/memoize'
import {
  clamp,
  lensFromExif,
  pinholeCamera,
  pointToVector,
  practiceShapes,
  vectorDirection,
} from '../../../engine/app'
import { borrow, withGradient, withPaint } from '../../drawing/shapes'

const PHOTO = { width: 1080, height: 1440 }
const PHOTO_SIZE = { widthPx: PHOTO.width, heightPx: PHOTO.height }
export const GARDEN_LENS = { ...lensFromExif(26, PHOTO_SIZE), lensSource: 'practice' }

const HAZE = [204, 230, 247]
const ZENITH = [69, 143, 227]
const SKY_STOPS = [0, 0.25, 0.5, 0.75, 1]

// The garden is never rolled, so the sky's colour runs straight down the picture.
function drawSky(canvas, { height }, view) {
  const camera = pinholeCamera(view)
  const colours = SKY_STOPS.map((y) => {
    const { elevationDeg } = vectorDirection(pointToVector(camera, { x: 0.5, y }))
    const depth = Math.sqrt(clamp(elevationDeg / 70, 0, 1))
    const mixed = HAZE.map((value, channel) =>
      Math.round(value + depth * (ZENITH[channel] - value))
    )
    return Skia.Color(`rgb(${mixed.join(', ')})`)
  })
  withGradient(height, colours, SKY_STOPS, (shader) =>
    withPaint({ shader }, (paint) => canvas.drawPaint(paint))
  )
}

const toColor = memoize((colour) => Skia.Color(colour))

// Draws what a view shows of the garden, with the sun { azimuthDeg, elevationDeg } if it is given.
// A frame has some hundreds of shapes, so they share one paint.
export function drawGarden(canvas, size, view, sun) {
  drawSky(canvas, size, view)
  canvas.save()
  canvas.scale(size.width, size.height)
  withPaint({}, (paint) => {
    for (const { colour, points } of practiceShapes(view, sun)) {
      paint.setColor(toColor(colour))
      borrow(Skia.Path.Polygon(points, true), (path) => canvas.drawPath(path, paint))
    }
  })
  canvas.restore()
}

// { bytes, widthPx, heightPx }: a JPEG of the garden, as the camera service would give it.
export const photographGarden = (pose, sun) =>
  borrow(Skia.Surface.Make(PHOTO.width, PHOTO.height), (surface) => {
    drawGarden(surface.getCanvas(), PHOTO, { ...pose, ...GARDEN_LENS }, sun)
    const encode = (image) => image.encodeToBytes(ImageFormat.JPEG, 90)
    return { bytes: borrow(surface.makeImageSnapshot(), encode), ...PHOTO_SIZE }
  })
