// The outer boundary of a ring that crosses itself. Under the even-odd rule, a loop drawn twice
// round would enclose nothing; the person meant everything that the line went round.
import { distance, nearestOnSegment, pointBetween, turnAt } from './plane.js'

const SAME_PLACE = 1e-6

function segmentOf(from, to) {
  const [left, right] = from.x < to.x ? [from.x, to.x] : [to.x, from.x]
  const [top, bottom] = from.y < to.y ? [from.y, to.y] : [to.y, from.y]
  return { from, to, left, right, top, bottom, stops: [from, to] }
}

function stopAtEndsOf(other, segment) {
  for (const end of [other.from, other.to]) {
    const gap = distance(nearestOnSegment(segment.from, segment.to, end), end)
    if (gap < SAME_PLACE) segment.stops.push(end)
  }
}

// Notes on both segments where they cross, touch or overlap.
function noteMeeting(a, b) {
  stopAtEndsOf(a, b)
  stopAtEndsOf(b, a)
  const fromSide = turnAt(b.from, b.to, a.from)
  const toSide = turnAt(b.from, b.to, a.to)
  const crosses =
    fromSide * toSide < -SAME_PLACE &&
    turnAt(a.from, a.to, b.from) * turnAt(a.from, a.to, b.to) < -SAME_PLACE
  if (!crosses) return
  const crossing = pointBetween(a.from, a.to, fromSide / (fromSide - toSide))
  a.stops.push(crossing)
  b.stops.push(crossing)
}

function segmentsWithStops(ring) {
  const segments = ring.map((point, index) => segmentOf(point, ring[(index + 1) % ring.length]))
  segments.sort((a, b) => a.left - b.left)
  segments.forEach((a, index) => {
    for (let next = index + 1; next < segments.length && segments[next].left <= a.right; next++) {
      const b = segments[next]
      if (b.top <= a.bottom && a.top <= b.bottom) noteMeeting(a, b)
    }
  })
  return segments
}

// The ring as a planar graph: nodes { x, y, neighbours }, joined only where lines meet.
function graphNodes(ring) {
  const nodes = new Map()
  const nodeAt = ({ x, y }) => {
    const key = `${Math.round(x / SAME_PLACE)} ${Math.round(y / SAME_PLACE)}`
    if (!nodes.has(key)) nodes.set(key, { x, y, neighbours: new Set() })
    return nodes.get(key)
  }
  for (const { from, stops } of segmentsWithStops(ring)) {
    const chain = stops.sort((a, b) => distance(from, a) - distance(from, b)).map(nodeAt)
    for (let index = 1; index < chain.length; index++) {
      if (chain[index] === chain[index - 1]) continue
      chain[index].neighbours.add(chain[index - 1])
      chain[index - 1].neighbours.add(chain[index])
    }
  }
  return [...nodes.values()]
}

// The first neighbour met when sweeping clockwise from the way back.
function nextOutside(before, node) {
  const bearing = ({ x, y }) => Math.atan2(y - node.y, x - node.x)
  const backRad = bearing(before)
  const sweep = (other) => (bearing(other) - backRad + 2 * Math.PI) % (2 * Math.PI) || 2 * Math.PI
  return [...node.neighbours].reduce((best, other) => (sweep(other) < sweep(best) ? other : best))
}

// The clockwise outer boundary of a ring of { x, y }, or [] if it has none. It may touch itself, as
// at the waist of a figure of eight, but never crosses itself.
export function outerBoundary(ring) {
  const nodes = graphNodes(ring)
  if (nodes.length < 3) return []
  const start = nodes.reduce((best, node) => (node.x < best.x ? node : best))
  const walk = [start, nextOutside({ x: start.x - 1, y: start.y }, start)]
  // No edge is walked more than twice, and a planar graph has under three edges a node.
  while (walk.length < 6 * nodes.length) {
    const next = nextOutside(walk.at(-2), walk.at(-1))
    if (walk.at(-1) === start && next === walk[1]) break
    walk.push(next)
  }
  return walk.slice(0, -1).map(({ x, y }) => ({ x, y }))
}
