// The photo with its guides and outlines. A scene is
// { photo, image, guides, shapes, tint, selectedId, tool, names: { horizon, band, noBand } }.
import { ClipOp, PointMode } from '@shopify/react-native-skia'
import { clamp } from '../../engine/app'
import { PALETTE } from '../../utils/palette'
import { drawPath, drawTag, inPhotoPixels, tagBox, withPaint } from '../drawing/shapes'
import { drawTint, GROUND_TINT } from '../drawing/skyTint'
import { toCanvas } from './viewport'

const NAME_PX = 12
export const CASING = { color: PALETTE.ground, opacity: 0.55 }

const wholePhoto = ({ widthPx, heightPx }) => ({ x: 0, y: 0, width: widthPx, height: heightPx })

// Calls draw(pixel) with the canvas in the photo's own pixels. `pixel` is one point on screen.
export function inPhotoSpace(canvas, photo, view, draw) {
  const pixel = photo.widthPx / view.width
  canvas.save()
  canvas.translate(view.x, view.y)
  canvas.scale(1 / pixel, 1 / pixel)
  draw(pixel)
  canvas.restore()
}

// Draws the photo itself, in its own pixels.
export const drawImage = (canvas, { photo, image }) =>
  image?.draw(canvas, photo.widthPx, photo.heightPx)

// Strokes a path in white with a dark border, so that it shows against both sky and leaves.
export function drawEdge(canvas, path, pixel, widthPx) {
  drawPath(canvas, path, { ...CASING, strokeWidth: (widthPx + 1.5) * pixel })
  drawPath(canvas, path, { color: PALETTE.ink, strokeWidth: widthPx * pixel })
}

// Draws a dot on each of an outline's points, at most `largestPx` wide on screen.
export function drawHandles(canvas, photo, points, pixel, largestPx) {
  // Smaller where they crowd, so that the skyline still shows between them.
  const sizePx = clamp(photo.widthPx / pixel / points.length, 4, largestPx)
  const centres = inPhotoPixels(photo, points)
  const drawDots = (color, widthPx) =>
    withPaint({ color, strokeWidth: widthPx * pixel }, (paint) =>
      canvas.drawPoints(PointMode.Points, centres, paint)
    )
  drawDots(PALETTE.ground, sizePx + 2)
  drawDots(PALETTE.ink, sizePx)
}

function drawSky(canvas, { photo, guides, tint, shapes }, pixel) {
  const color = PALETTE.sun
  canvas.save()
  canvas.clipRect(wholePhoto(photo), ClipOp.Intersect, false)
  drawTint(canvas, wholePhoto(photo), photo, shapes.length ? [...tint, ...GROUND_TINT] : tint)
  drawPath(canvas, guides.band, { color, opacity: 0.1 })
  drawPath(canvas, guides.sunPaths, { color, opacity: 0.7, strokeWidth: 0.75 * pixel })
  drawPath(canvas, guides.bandEdges, { color, strokeWidth: 2 * pixel })
  drawPath(canvas, guides.horizon, { color: PALETTE.sky, strokeWidth: 1.5 * pixel })
  canvas.restore()
}

// A name on a dark tag, kept inside the photo.
function drawName(canvas, view, text, point, color) {
  const centre = toCanvas(view, point)
  const box = tagBox(text, [centre.x, centre.y], NAME_PX)
  const x = clamp(box.x, view.x + 4, view.x + view.width - box.width - 4)
  const y = clamp(box.y, view.y + 4, view.y + view.height - box.height - 4)
  drawTag(canvas, text, { ...box, x, y }, { color, sizePx: NAME_PX })
}

function drawNames(canvas, { guides: { horizonAt, bandAt }, names }, view) {
  // Just under the horizon, where nothing needs outlining.
  const underHorizon = horizonAt && { x: 0, y: horizonAt.y + NAME_PX / view.height }
  if (underHorizon) drawName(canvas, view, names.horizon, underHorizon, PALETTE.sky)
  if (bandAt) drawName(canvas, view, names.band, bandAt, PALETTE.sun)
  else drawName(canvas, view, names.noBand, { x: 0.5, y: 0 }, PALETTE.ink)
}

// Draws a scene in the box `view`. The outline with `liftedId` is left out, since a finger is
// moving it on the layer above.
export function drawPhoto(canvas, scene, view, liftedId) {
  const { photo, selectedId, tool } = scene
  const shapes = scene.shapes.filter(({ polygon }) => polygon.id !== liftedId)
  inPhotoSpace(canvas, photo, view, (pixel) => {
    drawImage(canvas, scene)
    drawSky(canvas, scene, pixel)
    for (const { polygon, edge } of shapes) {
      const isSelected = polygon.id === selectedId
      // A traced outline has cuts and joining lines that are not real edges, so only its tint
      // shows.
      const showsEdge = isSelected || tool === 'edit' || polygon.source === 'freehand'
      if (showsEdge) drawEdge(canvas, edge, pixel, isSelected ? 2.5 : 1)
      if (tool === 'edit') drawHandles(canvas, photo, polygon.points, pixel, isSelected ? 9 : 4)
    }
  })
  // While editing, the names would hide part of what is being corrected.
  if (tool !== 'edit') drawNames(canvas, scene, view)
}
