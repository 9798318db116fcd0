// Where the photo lies in the canvas. A view is { x, y, width, height }: the whole photo's box, which
// reaches beyond the canvas when zoomed in. `room` is the canvas's { width, height }.
import { clamp } from '../../engine/app'

const MAX_ZOOM = 8
// Keeps the handles on the frame whole, and lets a stroke start beside the photo.
const MARGIN = { side: 12, top: 8, bottom: 4 }
// Zoomed in, the photo's edge can be pulled clear of the canvas's edge and of the buttons on it.
const SLACK_PX = 120

// The advice and shortcuts float over the foot of a level photo, which shows the ground. From this
// pitch on, the skyline can lie there, so the photo ends above them.
const UPWARD_DEG = 10
const PROMPTS_PX = 100

// The view that shows a whole photo in the room.
export function fittedView({ widthPx, heightPx, pitchDeg, isCentred }, room) {
  const bottom = pitchDeg > UPWARD_DEG ? PROMPTS_PX : MARGIN.bottom
  const scale = Math.min(
    (room.width - 2 * MARGIN.side) / widthPx,
    (room.height - MARGIN.top - bottom) / heightPx
  )
  const width = widthPx * scale
  const height = heightPx * scale
  const spare = isCentred ? Math.max(0, room.height - PROMPTS_PX / 2 - height - 2 * MARGIN.top) : 0
  return { x: (room.width - width) / 2, y: MARGIN.top + spare / 2, width, height }
}

// The view moved by `shift` and grown by `factor` about `centre`, kept within its limits.
export function movedView(view, fitted, { shift = { x: 0, y: 0 }, factor = 1, centre = view }) {
  const zoom = clamp((view.width / fitted.width) * factor, 1, MAX_ZOOM)
  const growth = (zoom * fitted.width) / view.width
  const slack = SLACK_PX * Math.min(1, zoom - 1)
  const place = (axis, length) =>
    clamp(
      centre[axis] + (view[axis] - centre[axis]) * growth + shift[axis],
      fitted[axis] - fitted[length] * (zoom - 1) - slack,
      fitted[axis] + slack
    )
  return {
    x: place('x', 'width'),
    y: place('y', 'height'),
    width: fitted.width * zoom,
    height: fitted.height * zoom,
  }
}

// From a place in the canvas to a point of the photo, from 0 to 1, and back.
export const toPhoto = (view, { x, y }) => ({
  x: (x - view.x) / view.width,
  y: (y - view.y) / view.height,
})

export const toCanvas = (view, { x, y }) => ({
  x: view.x + x * view.width,
  y: view.y + y * view.height,
})
