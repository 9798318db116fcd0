// Finding and editing the points of outlines. Points run from 0 to 1; `size` is the photo's
// { width, height } on screen, so that a finger has the same reach at any zoom.
import { drawnToFrame, toPixels, toStoredPoint } from './frame.js'
import { containsPoint, distance, nearestOnSegment, signedArea } from './plane.js'
import { MAX_OUTLINE_POINTS } from './stroke.js'

const REACH_PX = 24
// Where outlines lie together, the selected one wins unless another is nearer by this much.
const SELECTED_LEAD_PX = 10

// `gapTo(points, index)` is the distance in pixels to one part of an outline.
function nearestPart(polygons, selectedId, gapTo) {
  let best = null
  let bestCost = Infinity
  for (const polygon of polygons) {
    const lead = polygon.id === selectedId ? SELECTED_LEAD_PX : 0
    for (let index = 0; index < polygon.points.length; index++) {
      const gap = gapTo(polygon.points, index)
      if (gap > REACH_PX || gap - lead >= bestCost) continue
      best = { polygon, index }
      bestCost = gap - lead
    }
  }
  return best
}

// { polygon, index } of the vertex under a finger, or null.
export const vertexNear = (polygons, { x, y }, { width, height }, selectedId) =>
  nearestPart(polygons, selectedId, (points, index) =>
    Math.hypot((points[index].x - x) * width, (points[index].y - y) * height)
  )

function gapToEdge(points, index, point, size) {
  const finger = toPixels(point, size)
  const from = toPixels(points[index], size)
  const to = toPixels(points[(index + 1) % points.length], size)
  return distance(nearestOnSegment(from, to, finger), finger)
}

// The outline whose edge is within a finger's reach, or null.
export const edgeNear = (polygons, point, size, selectedId) =>
  nearestPart(polygons, selectedId, (points, index) => gapToEdge(points, index, point, size))
    ?.polygon ?? null

// The outline that a tap means: one whose edge is within reach, or else the smallest around it.
export function outlineNear(polygons, point, size, selectedId) {
  const area = ({ points }) => Math.abs(signedArea(points))
  const around = polygons.filter(({ points }) => containsPoint(points, point))
  const smallest = around.sort((a, b) => area(a) - area(b))[0] ?? null
  return edgeNear(polygons, point, size, selectedId) ?? smallest
}

// Where a vertex lands when it is put at `point`: inside the photo, and on the frame if near it.
export const placeVertex = (point, size) =>
  toStoredPoint(drawnToFrame(toPixels(point, size), size), size)

// A copy of the points with one replaced.
export const withVertexMoved = (points, index, point) =>
  points.map((each, at) => (at === index ? point : each))

// The points with `point` inserted into the nearest edge, or null if the outline is full.
export function withVertexAdded(points, point, size) {
  if (points.length >= MAX_OUTLINE_POINTS) return null
  const gaps = points.map((_, index) => gapToEdge(points, index, point, size))
  // Beyond a corner, both of its edges are equally near: take the one that grows least.
  const detour = (index) => {
    const [from, to] = [points[index], points[(index + 1) % points.length]]
    return distance(from, point) + distance(point, to) - distance(from, to)
  }
  const [edge] = [...gaps.keys()].sort((a, b) => gaps[a] + detour(a) - gaps[b] - detour(b))
  return [...points.slice(0, edge + 1), placeVertex(point, size), ...points.slice(edge + 1)]
}

// The points without the one at `index`, or null if fewer than three would be left.
export const withVertexRemoved = (points, index) =>
  points.length > 3 ? points.filter((_, at) => at !== index) : null
