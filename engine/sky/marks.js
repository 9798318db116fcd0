// Lays marks over a surveyed horizon. docs/engine.md gives each kind's fields and meaning.
import { DEG_PER_RAD, directionVector, RAD_PER_DEG, turnDeg } from '../geometry/index.js'
import { checkMarks } from '../survey/marks.js'
import { BLOCKED, COLUMNS_PER_DEG, DEGREE_OF_COLUMN, listSegments, MAP_GRID, SEEN } from './map.js'
import { forEachEnclosedSpan } from './meridians.js'
import { blockedSpans, isBlocked, repaint, withColumnsChanged } from './repaint.js'
import { mergeSpans } from './spans.js'

// What sticks out of a ring by less than this is part of the thing that was circled.
const OVERHANG_DEG = 1.5
// Sky that an obstacle hid was never seen, so without the obstacle it is only taken to be open.
const LIKELY_OPEN = 0

// For each column, the spans inside a ring. `keyOf` pools the columns that share a key.
function spansInside(ring, keyOf) {
  const spans = new Map()
  const vectors = ring.map((point) => directionVector(point.azimuthDeg, point.elevationDeg))
  forEachEnclosedSpan(MAP_GRID, vectors, (column, span) =>
    spans.set(keyOf(column), [...(spans.get(keyOf(column)) ?? []), span])
  )
  return (column) => mergeSpans(spans.get(keyOf(column)) ?? [])
}

// An ordinary outline fills whole degrees, so a ring takes whole degrees too.
export const circledSpans = ({ ring }) => spansInside(ring, (column) => DEGREE_OF_COLUMN[column])

const obstaclesIn = (segments, span) =>
  blockedSpans(segments).filter(
    ({ fromDeg, toDeg }) => fromDeg < span.toDeg && toDeg > span.fromDeg
  )

// The part of an obstacle that a ring's span takes in.
const circledPart = (obstacle, span) => ({
  fromDeg: span.fromDeg - obstacle.fromDeg < OVERHANG_DEG ? obstacle.fromDeg : span.fromDeg,
  toDeg: obstacle.toDeg - span.toDeg < OVERHANG_DEG ? obstacle.toDeg : span.toDeg,
})

const repaintCircled = (segments, span, patch) =>
  obstaclesIn(segments, span).reduce(
    (now, obstacle) => repaint(now, circledPart(obstacle, span), () => patch),
    segments
  )

function resize(segments, span, ratio, mark) {
  const scaled = (deg) => Math.atan(Math.tan(deg * RAD_PER_DEG) * ratio) * DEG_PER_RAD
  return obstaclesIn(segments, span).reduce((now, obstacle) => {
    const part = circledPart(obstacle, span)
    // The obstacle goes on above the ring, so something taller stands behind it and is not cleared.
    const isBacked = part.toDeg < obstacle.toDeg
    // A tree keeps its own mark, so that it still drops its leaves.
    const { state, mark: own = mark } = segments.find(({ toDeg }) => toDeg >= part.toDeg)
    const cleared = isBacked ? now : repaint(now, part, () => ({ state: LIKELY_OPEN, mark }))
    const moved = { fromDeg: scaled(obstacle.fromDeg), toDeg: scaled(part.toDeg) }
    return repaint(cleared, moved, (segment) => !isBlocked(segment) && { state, mark: own })
  }, segments)
}

// Square on, only the near face of a box can hide the sky.
const buildingSpans =
  ({ bearingDeg, distanceM, widthM, heightM }) =>
  (column) => {
    const asideRad = turnDeg(bearingDeg, (column + 0.5) / COLUMNS_PER_DEG) * RAD_PER_DEG
    if (Math.abs(asideRad) > Math.atan(widthM / 2 / distanceM)) return []
    return [
      { fromDeg: 0, toDeg: Math.atan((heightM * Math.cos(asideRad)) / distanceM) * DEG_PER_RAD },
    ]
  }

// A mark's strokes, each [spansAt(column), paint(segments, span)]. `mark` is its index.
function strokesOf(fields, mark) {
  const block = (segments, span) => repaint(segments, span, () => ({ state: SEEN | BLOCKED, mark }))
  const circle = (patch) => (segments, span) => repaintCircled(segments, span, patch)
  const { kind, ring, wasBare, heightM, newHeightM } = fields
  if (kind === 'building') return [[buildingSpans(fields), block]]
  if (kind === 'remove') return [[circledSpans(fields), circle({ state: LIKELY_OPEN, mark })]]
  const scale = (segments, span) => resize(segments, span, newHeightM / heightM, mark)
  if (kind === 'resize') return [[circledSpans(fields), scale]]
  const tag = [circledSpans(fields), circle({ mark })]
  return wasBare ? [tag, [spansInside(ring, Number), block]] : [tag]
}

// Trees come first, so that a what-if changes them, and buildings last, so that nothing removes one.
const ORDER = ['deciduous', 'resize', 'remove', 'building']

// The horizon with those marks that are on. It gains `trees`: [{ mark, leafMonths }], for horizonOn.
export function withMarks(horizon, marks) {
  checkMarks(marks)
  const used = ORDER.flatMap((wanted) =>
    [...marks.keys()].filter((at) => marks[at].kind === wanted && marks[at].isOn !== false)
  )
  if (used.length === 0) return horizon
  const strokes = used.flatMap((at) => strokesOf(marks[at], at))
  const marked = withColumnsChanged(horizon, (column, at) => {
    let segments = null
    for (const [spansAt, paint] of strokes) {
      for (const span of spansAt(at)) segments = paint(segments ?? listSegments(column), span)
    }
    return segments
  })
  const trees = used.filter((at) => marks[at].kind === 'deciduous')
  return {
    ...marked,
    trees: trees.map((mark) => ({ mark, leafMonths: marks[mark].leafMonths ?? null })),
  }
}
