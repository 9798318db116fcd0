// A horizon as a soft grey picture, one cell a degree: 1 is blocked, 0 is open, and NaN is unknown.
// Softening makes leaves, wires and a rough hand comparable from one photo to the next.
import { directionVector, dot, pinholeCamera, RAD_PER_DEG } from '../geometry/index.js'
import { COLUMNS_PER_DEG, skyRuns, withColumns } from '../sky/map.js'

// Softened, an edge is a ramp three cells wide. It is read at both ends.
export const RAMP_DEG = 3
// Nearer the zenith, cells are too narrow to show which way an edge runs.
export const HIGHEST_DEG = 75
// Rows of ground under the horizon, so that a low skyline can be read from both sides.
const GROUND_ROWS = 4
const ROWS = GROUND_ROWS + 90
const CELLS = 360 * ROWS
// Plain sky and wall are sampled this far apart, so that they count for less than edges.
const PLAIN_STEP = 3

const soften = (cells, step) =>
  cells.map((cell, at) => (cells.at(at - step) + cell + cells[(at + step) % CELLS]) / RAMP_DEG)

// The picture, column by column from north. Marked sky is unknown: a photo may not show it so.
export function greyGrid(horizon) {
  const mapped = withColumns(horizon)
  const cells = new Float32Array(CELLS)
  for (
    let azimuthDeg = 0.5 / COLUMNS_PER_DEG;
    azimuthDeg < 360;
    azimuthDeg += 1 / COLUMNS_PER_DEG
  ) {
    const ground = Math.floor(azimuthDeg) * ROWS + GROUND_ROWS
    cells.fill(1, ground - GROUND_ROWS, ground)
    for (const { fromDeg, toDeg, seen, blocked, mark } of skyRuns(mapped, azimuthDeg)) {
      const share = (seen && mark === undefined ? Number(blocked) : NaN) / COLUMNS_PER_DEG
      for (let row = Math.floor(fromDeg); share !== 0 && row < toDeg; row++)
        cells[ground + row] += share * (Math.min(toDeg, row + 1) - Math.max(fromDeg, row))
    }
  }
  return soften(soften(cells, 1), ROWS)
}

// The grey at a column and a row that need not be whole.
export function greyAt(grid, column, row) {
  const left = Math.floor(column)
  const low = Math.floor(row)
  const at = ((left + 720) % 360) * ROWS + low
  const next = (at + ROWS) % CELLS
  const near = grid[at] + (row - low) * (grid[at + 1] - grid[at])
  const far = grid[next] + (row - low) * (grid[next + 1] - grid[next])
  return near + (column - left) * (far - near)
}

// The columns and rows that a direction moves for each part of a pose: a degree of heading, of
// pitch and of roll, and a picture that is larger by one degree in a radian.
function motionsAt({ forward, right }, azimuthDeg, elevationDeg) {
  const aside = directionVector(azimuthDeg + 90, 0)
  const above = directionVector(azimuthDeg, elevationDeg + 90)
  const [frontAside, frontAbove] = [dot(forward, aside), dot(forward, above)]
  const depth = dot(forward, directionVector(azimuthDeg, elevationDeg))
  const level = Math.cos(elevationDeg * RAD_PER_DEG)
  return {
    across: [level, -dot(right, above), -frontAbove, -depth * frontAside].map((deg) => deg / level),
    upward: [0, dot(right, aside), frontAside, -depth * frontAbove],
  }
}

// What to compare of the grid of one view: { edges, plains }, each a list of { column, row, ... }.
// An edge has a point for each degree of its length, with the greys `inside` and `outside` it, a
// step (`toColumn`, `toRow`) to either side, and how far each part of a pose `slides` it inward.
export function pointsOf(grid, view) {
  const camera = pinholeCamera(view)
  const [edges, plains] = [[], []]
  grid.forEach((grey, at) => {
    const row = at % ROWS
    if (Number.isNaN(grey) || row <= GROUND_ROWS || row > GROUND_ROWS + HIGHEST_DEG) return
    const column = (at - row) / ROWS
    if (column % PLAIN_STEP === 0 && row % PLAIN_STEP === 0) plains.push({ column, row, grey })
    if (Math.abs(grey - 0.5) >= 0.5 / RAMP_DEG) return
    const read = (x, y) => greyAt(grid, column + x, row + y)
    const rises = [read(1, 0) - read(-1, 0), read(0, 1) - read(0, -1)]
    const [x, y] = rises.map((rise) => rise / Math.hypot(...rises))
    const [toColumn, toRow] = [(x * RAMP_DEG) / 2, (y * RAMP_DEG) / 2]
    const [inside, outside] = [read(toColumn, toRow), read(-toColumn, -toRow)]
    // With under half the contrast of a solid edge, it is a haze of twigs.
    if (!(inside - outside >= 0.5)) return
    const { across, upward } = motionsAt(camera, column + 0.5, row + 0.5 - GROUND_ROWS)
    const slides = across.map((deg, part) => deg * x + upward[part] * y)
    edges.push({ column, row, toColumn, toRow, inside, outside, across, upward, slides })
  })
  return { edges, plains }
}
