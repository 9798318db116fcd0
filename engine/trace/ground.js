// Splits the blocked pixels into those that stand on the ground and those with sky beneath them.
import { BLOCKED, findPatches, openMask, SKY, widened } from './mask.js'

// A trunk up to twice this wide stays with its crown.
const TRUNK_HALF_WIDTH_PX = 4
// Less sky than this under an eave or a branch is not worth an outline of its own.
const LEAST_SKY_BENEATH_PX = 16
// The two parts overlap, so that simplifying them opens no crack between them.
const OVERLAP_PX = 2

// For each column, the top row of the blocked pixels that rise unbroken from the bottom edge.
function groundRows({ cells, width, height }) {
  return Array.from({ length: width }, (_, column) => {
    let row = height
    while (row > 0 && cells[(row - 1) * width + column] === BLOCKED) row--
    return row
  })
}

function withoutTrunks(rows) {
  const near = (values, column) =>
    values.slice(Math.max(0, column - TRUNK_HALF_WIDTH_PX), column + TRUNK_HALF_WIDTH_PX + 1)
  const lowest = rows.map((_, column) => Math.max(...near(rows, column)))
  return lowest.map((_, column) => Math.min(...near(lowest, column)))
}

function paintBelow({ cells, width }, rows, value) {
  rows.forEach((row, column) => {
    for (let cell = row * width + column; cell < cells.length; cell += width) cells[cell] = value
  })
}

// Raises the ground's `rows` to the top of a patch, unless that would cover too much sky. Returns
// whether it did.
function raiseOver({ strips, area }, rows, width) {
  const tops = []
  let covered = 0
  for (const { row, start, end } of strips) {
    for (let column = start - row * width; column < end - row * width; column++) {
      if (tops[column] !== undefined) continue
      tops[column] = Math.min(row, rows[column])
      covered += rows[column] - tops[column]
    }
    if (covered - area >= LEAST_SKY_BENEATH_PX) return false
  }
  tops.forEach((row, column) => (rows[column] = row))
  return true
}

function paintOverlapping({ cells, width }, strip, ground) {
  const [first, last] = widened(strip, OVERLAP_PX, width)
  cells.fill(BLOCKED, strip.start, strip.end)
  for (let cell = first; cell < last; cell++) {
    if (ground.cells[cell] === BLOCKED) cells[cell] = BLOCKED
    if (cells[cell] !== BLOCKED || ground.cells[cell + width] !== BLOCKED) continue
    for (let down = 1; down <= OVERLAP_PX; down++) cells[cell + down * width] = BLOCKED
  }
}

// Two masks, { ground, overhead }, that together cover the one given.
export function partAtGround(mask) {
  const rows = withoutTrunks(groundRows(mask))
  const above = { ...mask, cells: mask.cells.slice() }
  paintBelow(above, rows, SKY)
  const hanging = findPatches(above, BLOCKED).filter((patch) => !raiseOver(patch, rows, mask.width))
  const ground = openMask(mask)
  paintBelow(ground, rows, BLOCKED)
  const overhead = openMask(mask)
  for (const { strips } of hanging) {
    for (const strip of strips) paintOverlapping(overhead, strip, ground)
  }
  return { ground, overhead }
}
