// Plane geometry on { x, y } points, in any one unit. A ring's last point joins its first.
import { clamp } from '../geometry/index.js'

export const distance = (a, b) => Math.hypot(a.x - b.x, a.y - b.y)

// The point a share of the way from a to b.
export const pointBetween = (a, b, share) => ({
  x: a.x + share * (b.x - a.x),
  y: a.y + share * (b.y - a.y),
})

// The point of the segment from a to b that lies nearest to `point`.
export function nearestOnSegment(a, b, point) {
  const dx = b.x - a.x
  const dy = b.y - a.y
  const along = (point.x - a.x) * dx + (point.y - a.y) * dy
  return pointBetween(a, b, clamp(along / (dx * dx + dy * dy || 1), 0, 1))
}

// Whether a ring encloses a point, by the even-odd rule.
export function containsPoint(points, { x, y }) {
  let isInside = false
  for (let index = 0, before = points.length - 1; index < points.length; before = index++) {
    const a = points[index]
    const b = points[before]
    if (a.y > y !== b.y > y && x < a.x + ((y - a.y) * (b.x - a.x)) / (b.y - a.y)) {
      isInside = !isInside
    }
  }
  return isInside
}

// Positive where the path from a through b turns clockwise, as seen with y down, to reach c.
export const turnAt = (a, b, c) => (b.x - a.x) * (c.y - a.y) - (b.y - a.y) * (c.x - a.x)

// A ring's area, which is positive if it is clockwise.
export function signedArea(points) {
  let doubled = 0
  for (let index = 2; index < points.length; index++) {
    doubled += turnAt(points[0], points[index - 1], points[index])
  }
  return doubled / 2
}

// The ring, reversed if it runs anticlockwise.
export const asClockwise = (points) => (signedArea(points) < 0 ? [...points].reverse() : points)

// The same ring without points that repeat, lie on a straight line or end a spike of no width.
export function withoutIdlePoints(points) {
  const isIdle = (a, b, c) => Math.abs(turnAt(a, b, c)) < 1e-12
  const ring = []
  for (const point of points) {
    while (ring.length > 1 && isIdle(ring.at(-2), ring.at(-1), point)) ring.pop()
    ring.push(point)
  }
  while (ring.length > 2) {
    if (isIdle(ring.at(-2), ring.at(-1), ring[0])) ring.pop()
    else if (isIdle(ring.at(-1), ring[0], ring[1])) ring.shift()
    else break
  }
  return ring
}
