// What follows a finger: the stroke or the outline being moved, and the loupe.
import { clamp } from '../../engine/app'
import { PALETTE } from '../../utils/palette'
import { drawFramed } from '../charts/parts'
import { drawBox, drawDisc, pathOf } from '../drawing/shapes'
import { CASING, drawEdge, drawHandles, drawImage, inPhotoSpace } from './drawPhoto'
import { toCanvas } from './viewport'

const LOUPE_RADIUS_PX = 52
const LOUPE_ZOOM = 2.5
// From the finger to the loupe's centre.
const LOUPE_REACH_PX = 100

// Above the finger, where the hand does not cover it. Near the top it swings round to the side.
function loupeCentre(finger, room) {
  const inset = LOUPE_RADIUS_PX + 4
  const y = Math.max(inset, Math.min(finger.y, room.height) - LOUPE_REACH_PX)
  const aside = Math.sqrt(Math.max(0, LOUPE_REACH_PX ** 2 - (finger.y - y) ** 2))
  const x = finger.x + (finger.x < room.width / 2 ? aside : -aside)
  return { x: clamp(x, inset, room.width - inset), y }
}

function drawLoupe(canvas, scene, view, { point, finger, room }, path) {
  const { x, y } = loupeCentre(finger, room)
  const radius = LOUPE_RADIUS_PX
  const [width, height] = [view.width * LOUPE_ZOOM, view.height * LOUPE_ZOOM]
  const magnified = { x: x - point.x * width, y: y - point.y * height, width, height }
  const rect = { x: x - radius, y: y - radius, width: 2 * radius, height: 2 * radius }
  drawFramed(canvas, rect, radius, () => {
    drawBox(canvas, rect, { color: PALETTE.ground })
    inPhotoSpace(canvas, scene.photo, magnified, (pixel) => {
      drawImage(canvas, scene)
      drawEdge(canvas, path, pixel, 1.5)
    })
  })
  for (const ringRadius of [radius, 6]) {
    drawDisc(canvas, [x, y], ringRadius, { ...CASING, strokeWidth: 4 })
    drawDisc(canvas, [x, y], ringRadius, { color: PALETTE.ink, strokeWidth: 2 })
  }
}

// Draws the stroke so far (points from 0 to 1) and the loupe. `focus` is { point, finger, room }:
// the photo's point to magnify, the finger's place in the canvas, and the canvas's size.
export function drawStroke(canvas, scene, view, focus, stroke) {
  const path = pathOf(scene.photo, [stroke], false)
  inPhotoSpace(canvas, scene.photo, view, (pixel) => drawEdge(canvas, path, pixel, 2.5))
  drawLoupe(canvas, scene, view, focus, path)
  path.dispose()
}

// Draws the outline whose point is being dragged, and the loupe. Its tint moves once the finger
// lifts.
export function drawHeldOutline(canvas, scene, view, focus, { points }) {
  const edge = pathOf(scene.photo, [points], true)
  inPhotoSpace(canvas, scene.photo, view, (pixel) => {
    drawEdge(canvas, edge, pixel, 2.5)
    drawHandles(canvas, scene.photo, points, pixel, 9)
  })
  const held = toCanvas(view, focus.point)
  drawDisc(canvas, [held.x, held.y], 9, { color: PALETTE.accent })
  drawLoupe(canvas, scene, view, focus, edge)
  edge.dispose()
}
