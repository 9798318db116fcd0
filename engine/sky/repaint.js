// Changes to the map of the sky. They work on a column as listRuns gives it, and leave it unchanged.
import { BLOCKED, DEGREE_OF_COLUMN, linkRuns, listRuns } from './map.js'
import { groundReachDeg, mergeSpans } from './spans.js'

// Whether one of a column's runs is blocked.
export const isBlocked = ({ state }) => (state & BLOCKED) !== 0

// The runs, with patch(run) laid over the part of each that lies inside a span.
export function repaint(runs, { fromDeg, toDeg }, patch) {
  return runs.flatMap((run) => {
    const [low, high] = [Math.max(run.fromDeg, fromDeg), Math.min(run.toDeg, toDeg)]
    if (low >= high) return run
    const inside = { ...run, ...patch(run), fromDeg: low, toDeg: high }
    const parts = [{ ...run, toDeg: low }, inside, { ...run, fromDeg: high }]
    return parts.filter((part) => part.fromDeg < part.toDeg)
  })
}

// The unbroken blocked spans of a column.
export const blockedSpans = (runs) => mergeSpans(runs.filter(isBlocked))

// A new horizon, in which each column is change(column, index), or stays if that gives no runs.
export function withColumnsChanged(horizon, change) {
  const columns = [...horizon.columns]
  const changedDegrees = new Set()
  horizon.columns.forEach((column, at) => {
    const runs = change(column, at)
    if (!runs) return
    columns[at] = linkRuns(runs)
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
    const reachDeg = groundReachDeg(blockedSpans(listRuns(columns[at])))
    reachesDeg[degree] = Math.max(reachesDeg[degree], reachDeg)
  })
  return reachesDeg
}
