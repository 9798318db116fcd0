// A shape is a list of rings, each a list of { x, y } in pixels. An outline is a single ring with a
// limited number of points, so shapes are cut into pieces, and each piece is joined into one ring.
import { containsPoint, pointBetween } from '../outline/plane.js'
import { MAX_OUTLINE_POINTS } from '../outline/stroke.js'

// A small clump of leaves this near a larger shape shares its outline.
const CLUMP_AREA_PX = 200
const CLUMP_REACH_PX = 24

// The nearest points of two rings, as their indices and the square of their distance.
function nearestPair(ring, other) {
  const nearest = { index: 0, otherIndex: 0, squared: Infinity }
  // The joining line need not be the very shortest, so a few points of `other` are enough.
  for (let otherIndex = 0; otherIndex < other.length; otherIndex += Math.ceil(other.length / 4)) {
    const { x, y } = other[otherIndex]
    for (let index = 0; index < ring.length; index++) {
      const dx = ring[index].x - x
      const dy = ring[index].y - y
      const squared = dx * dx + dy * dy
      if (squared < nearest.squared) Object.assign(nearest, { index, otherIndex, squared })
    }
  }
  return nearest
}

function nearestShape(shapes, points, reachPx) {
  const distances = shapes.map(([outer]) => nearestPair(outer, [points[0]]).squared)
  const squared = Math.min(...distances)
  return squared <= reachPx ** 2 ? shapes[distances.indexOf(squared)] : undefined
}

// Groups rings [{ points, area, original }] into shapes: a gap joins the ring around it, and a
// small clump joins a shape nearby. `original` is the ring before it was simplified. A `clumping`
// above 1 lets larger and further clumps join.
export function gatherShapes(rings, clumping) {
  const shapes = []
  const outers = []
  const largestFirst = [...rings].sort((a, b) => Math.abs(b.area) - Math.abs(a.area))
  for (const { points, area, original } of largestFirst) {
    if (area < 0) {
      outers.find((outer) => containsPoint(outer.original, points[0]))?.shape.push(points)
      continue
    }
    const isClump = area < CLUMP_AREA_PX * clumping ** 2
    const shape = (isClump && nearestShape(shapes, points, CLUMP_REACH_PX * clumping)) || []
    if (shape.length === 0) shapes.push(shape)
    shape.push(points)
    outers.unshift({ original, shape })
  }
  return shapes
}

// The part of a ring on one side (1 or -1) of a line across an axis (Sutherland and Hodgman).
function clipRing(ring, axis, at, side) {
  const kept = []
  ring.forEach((from, index) => {
    const to = ring[(index + 1) % ring.length]
    const isKept = (from[axis] - at) * side > 0
    if (isKept) kept.push(from)
    if (isKept === (to[axis] - at) * side > 0) return
    const share = (at - from[axis]) / (to[axis] - from[axis])
    kept.push(pointBetween(from, to, share))
  })
  return kept
}

const threadedLength = (shape) => shape.reduce((sum, ring) => sum + ring.length + 2, -2)

function spread(points, axis) {
  const values = Float64Array.from(points, (point) => point[axis]).sort()
  return { axis, values, extent: values[values.length - 1] - values[0] }
}

// The shapes into which a shape is cut, across the longest of `axes` ('x', 'y'), so that each fits
// an outline. Null if that takes more than `mostPieces`.
export function cutToFit(shape, axes, mostPieces) {
  const pieces = [shape]
  for (;;) {
    if (pieces.length > mostPieces) return null
    const index = pieces.findIndex((piece) => threadedLength(piece) > MAX_OUTLINE_POINTS)
    if (index < 0) return pieces
    const piece = pieces[index]
    const points = piece.flat()
    const { axis, values } = axes
      .map((name) => spread(points, name))
      .reduce((a, b) => (a.extent >= b.extent ? a : b))
    // A cut adds points, so aim a little under the limit. The 0.1 keeps it off existing points.
    const parts = Math.ceil(threadedLength(piece) / (0.9 * MAX_OUTLINE_POINTS))
    const at = values[Math.floor((values.length * (parts >> 1)) / parts)] + 0.1
    const halves = [-1, 1].map((side) =>
      piece.map((ring) => clipRing(ring, axis, at, side)).filter((ring) => ring.length >= 3)
    )
    pieces.splice(index, 1, ...halves)
  }
}

// Joins a shape's rings into one polygon, each by a line that is walked there and back.
export const threadShape = (shape) =>
  shape.reduce((thread, ring) => {
    const { index, otherIndex } = nearestPair(thread, ring)
    return thread
      .slice(0, index + 1)
      .concat(ring.slice(otherIndex), ring.slice(0, otherIndex + 1), thread.slice(index))
  })
