// Changes to the map of the sky. Segments are as listSegments gives them, and are never mutated.
import { BLOCKED, DEGREE_OF_COLUMN, linkSegments, listSegments } from './map.js'
import { groundReachDeg, mergeSpans } from './spans.js'

// Whether one of a column's segments is blocked.
export const isBlocked = ({ state }) => (state & BLOCKED) !== 0

// The segments, with patch(segment) laid over the part of each that lies inside a span.
export function repaint(segments, { fromDeg, toDeg }, patch) {
  return segments.flatMap((segment) => {
    const [low, high] = [Math.max(segment.fromDeg, fromDeg), Math.min(segment.toDeg, toDeg)]
    if (low >= high) return segment
    const inside = { ...segment, ...patch(segment), fromDeg: low, toDeg: high }
    const parts = [{ ...segment, toDeg: low }, inside, { ...segment, fromDeg: high }]
    return parts.filter((part) => part.fromDeg < part.toDeg)
  })
}

// The unbroken blocked spans of a column.
export const blockedSpans = (segments) => mergeSpans(segments.filter(isBlocked))

// A new horizon. change(column, index) gives a column's new segments, or nothing to keep it as it
// is.
export function withColumnsChanged(horizon, change) {
  const columns = [...horizon.columns]
  const changedDegrees = new Set()
  horizon.columns.forEach((column, at) => {
    const segments = change(column, at)
    if (!segments) return
    columns[at] = linkSegments(segments)
    changedDegrees.add(DEGREE_OF_COLUMN[at])
  })
  const [before, after] = [horizon.columns, columns].map((each) =>
    groundReachesDeg(each, changedDegrees)
  )
  const elevDeg = horizon.elevDeg.map((heightDeg, degree) =>
    after[degree] === before[degree] ? heightDeg : after[degree]
  )
  return { ...horizon, elevDeg, columns }
}

function groundReachesDeg(columns, degrees) {
  const reachesDeg = new Array(360).fill(0)
  DEGREE_OF_COLUMN.forEach((degree, at) => {
    if (!degrees.has(degree)) return
    const reachDeg = groundReachDeg(blockedSpans(listSegments(columns[at])))
    reachesDeg[degree] = Math.max(reachesDeg[degree], reachDeg)
  })
  return reachesDeg
}
