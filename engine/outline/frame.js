// The photo's frame. A size is { width, height }: how large the whole photo is on screen, so that
// distances in pixels mean the same to a finger at any zoom.
import { clamp } from '../geometry/index.js'
import { toFourDecimals } from '../survey/limits.js'
import { pointBetween } from './plane.js'

export const UNIT_SIZE = { width: 1, height: 1 }
const MAGNET_PX = 8

// Pixels, from a point that runs from 0 to 1.
export const toPixels = ({ x, y }, { width, height }) => ({ x: x * width, y: y * height })

// A point from 0 to 1, rounded as it will be stored, from pixels.
export const toStoredPoint = ({ x, y }, { width, height }) => ({
  x: toFourDecimals(clamp(x / width, 0, 1)),
  y: toFourDecimals(clamp(y / height, 0, 1)),
})

// The four corners, clockwise from the top left.
export const frameCorners = ({ width, height }) => [
  { x: 0, y: 0 },
  { x: width, y: 0 },
  { x: width, y: height },
  { x: 0, y: height },
]

export const [TOP, RIGHT, BOTTOM, LEFT] = [0, 1, 2, 3]

// For each side of the frame, { side, foot, gap }: its nearest point to { x, y }, and the distance.
// Side n starts at corner n.
export const sidesFrom = ({ x, y }, { width, height }) => [
  { side: TOP, foot: { x, y: 0 }, gap: y },
  { side: RIGHT, foot: { x: width, y }, gap: width - x },
  { side: BOTTOM, foot: { x, y: height }, gap: height - y },
  { side: LEFT, foot: { x: 0, y }, gap: x },
]

// The corners passed on the way clockwise from one side to another.
export function cornersBetween(fromSide, toSide, size) {
  const corners = frameCorners(size)
  const count = (toSide - fromSide + 4) % 4
  return Array.from({ length: count }, (_, step) => corners[(fromSide + 1 + step) % 4])
}

// Snaps a point that is near the frame, or beyond it, onto it, so that no false sliver of sky is
// left.
export function drawnToFrame({ x, y }, { width, height }, reachPx = MAGNET_PX) {
  const pull = (value, limit) => (value <= reachPx ? 0 : value >= limit - reachPx ? limit : value)
  return { x: pull(x, width), y: pull(y, height) }
}

// The path in pixels, following the frame wherever it was outside.
export function keptInFrame(path, size) {
  return path.flatMap((point, index) => {
    const before = path[index - 1] ?? point
    const sidesNow = sidesFrom(point, size)
    const crossings = sidesFrom(before, size)
      .map(({ side, gap }) => gap / (gap - sidesNow[side].gap))
      .filter((share) => share > 0 && share < 1)
      .sort((a, b) => a - b)
      .map((share) => pointBetween(before, point, share))
    return [...crossings, point].map((each) => drawnToFrame(each, size, 1e-9))
  })
}
