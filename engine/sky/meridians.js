// Cuts outlines with meridians, the lines from the horizon to the zenith. A straight edge in a
// photo is an arc on the sky, so each cut is exact however few points the outline has.
import { DEG_PER_RAD } from '../geometry/index.js'

// { count, columnRad, east, north }: `count` columns of sky, clockwise from north. The two lists
// give the direction of the meridian down the middle of each.
export function columnGrid(count) {
  const columnRad = (2 * Math.PI) / count
  const along = (wave) => Array.from({ length: count }, (_, at) => wave((at + 0.5) * columnRad))
  return { count, columnRad, east: along(Math.sin), north: along(Math.cos) }
}

// Calls visit(column, elevationDeg, way) for each cut of an edge; `way` is 1 if it runs clockwise.
// Returns how many columns the edge turns through.
function cutEdge(grid, from, to, visit) {
  const { atan2 } = Math
  const { count, columnRad, east, north } = grid
  const [fromEast, fromNorth, fromUp] = from
  const [toEast, toNorth, toUp] = to
  const first = Math.round(atan2(fromEast, fromNorth) / columnRad) + 2 * count
  const last = Math.round(atan2(toEast, toNorth) / columnRad) + 4 * count
  let turn = ((last - first + count / 2) % count) - count / 2
  // An edge that grazes the zenith turns through half the columns, on one side or the other.
  if (turn === -count / 2 && fromNorth * toEast > fromEast * toNorth) turn = count / 2
  const way = Math.sign(turn)
  const start = first + Math.min(turn, 0)
  for (let step = Math.abs(turn) - 1; step >= 0; step--) {
    const column = (start + step) % count
    const x = east[column]
    const y = north[column]
    const fromSide = fromEast * y - fromNorth * x
    const ratio = fromSide / (fromSide - toEast * y + toNorth * x)
    // An edge that lies in the meridian's plane gives any ratio, or NaN.
    const share = ratio > 0 ? (ratio < 1 ? ratio : 1) : 0
    const fromAhead = fromEast * x + fromNorth * y
    const ahead = fromAhead + share * (toEast * x + toNorth * y - fromAhead)
    const up = fromUp + share * (toUp - fromUp)
    visit(column, atan2(up, ahead > 0 ? ahead : 0) * DEG_PER_RAD, way)
  }
  return turn
}

// Calls visit(column, elevationDeg, way) wherever a ring of vectors crosses a meridian. Returns how
// many times it winds round the zenith.
export function cutRing(grid, ring, visit) {
  let from = ring[ring.length - 1]
  let turn = 0
  let up = 0
  for (const to of ring) {
    turn += cutEdge(grid, from, to, visit)
    up += to[2] / Math.hypot(to[0], to[1], to[2])
    from = to
  }
  // A ring that lies mostly below the horizon can only circle the nadir.
  return up > 0 ? turn / grid.count : 0
}

// How many cuts a ring of vectors has, without making them.
export function countCuts({ columnRad }, ring) {
  const turnRad = ([east, north], [toEast, toNorth]) =>
    Math.abs(Math.atan2(east * toNorth - north * toEast, east * toEast + north * toNorth))
  return ring.reduce((sum, to, at) => sum + turnRad(ring.at(at - 1), to), 0) / columnRad
}

// Calls add(column, { fromDeg, toDeg }) for each span above the horizon that a ring of vectors
// encloses. By the non-zero winding rule, drawing twice round a tree leaves no hole.
export function forEachEnclosedSpan(grid, ring, add) {
  const cutsByColumn = new Array(grid.count)
  const zenithWinding = cutRing(grid, ring, (column, elevationDeg, way) => {
    ;(cutsByColumn[column] ??= []).push({ elevationDeg, way })
  })
  cutsByColumn.forEach((cuts, column) => {
    let winding = zenithWinding
    let toDeg = 90
    for (const { elevationDeg, way } of cuts.sort((a, b) => b.elevationDeg - a.elevationDeg)) {
      if (elevationDeg <= 0) break
      if (winding === 0) toDeg = elevationDeg
      winding -= way
      if (winding === 0 && elevationDeg < toDeg) add(column, { fromDeg: elevationDeg, toDeg })
    }
    if (winding !== 0) add(column, { fromDeg: 0, toDeg })
  })
}
