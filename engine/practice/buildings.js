import { box, gable, GROUND_M, lit, panel, scatter, times } from './figures.js'

const FRAME = '#f6f2e9'
const GLASS = '#3b5366'
const CEDAR = '#b98352'

// A window or a glazed door on a wall across `axis`.
function glazing(axis, at, [from, to], [sill, head], panes = 2) {
  const widthM = (to - from - 0.06) / panes
  const glass = times(panes, (index) => {
    const span = [from + 0.06 + index * widthM, from + (index + 1) * widthM]
    return [
      panel(GLASS, axis, at, span, [sill + 0.06, head - 0.06]),
      panel(lit(GLASS, 1.3), axis, at, span, [sill + (head - sill) * 0.6, head - 0.06]),
    ]
  })
  return [panel(FRAME, axis, at, [from, to], [sill, head]), glass]
}

// Upright boards on a face across `axis`, each weathered differently.
function boards(colour, axis, at, [from, to], heights, widthM) {
  const count = Math.round((to - from) / widthM)
  const pitchM = (to - from) / count
  const board = (index) => {
    const span = [from + (index + 0.04) * pitchM, from + (index + 0.96) * pitchM]
    return panel(lit(colour, 0.92 + 0.16 * scatter(index + at)), axis, at, span, heights)
  }
  return times(count, board)
}

// A fence across `axis`, `at` metres from the lens.
export function fence(axis, at, [from, to]) {
  const topM = GROUND_M + 1.9
  const corner = (depth, along, z) => (axis === 0 ? [depth, along, z] : [along, depth, z])
  const colour = lit(CEDAR, at > 0 ? 1 : 0.86)
  return [
    box(lit(colour, 0.6), corner(at - 0.01, from, GROUND_M), corner(at + 0.01, to, topM)),
    boards(colour, axis, at, [from, to], [GROUND_M, topM], 0.28),
    [0.35, 1.6].map((up) =>
      panel(lit(colour, 0.78), axis, at, [from, to], [GROUND_M + up, GROUND_M + up + 0.08])
    ),
  ]
}

// A house to the north or the south, with its gable toward the lens.
export function neighbour(wall, tiles, [west, east], [south, north]) {
  const eavesM = GROUND_M + 5
  const front = south > 0 ? south : north
  const windows = [0.16, 0.6].map((share) => {
    const from = west + (east - west) * share
    return glazing(1, front, [from, from + (east - west) * 0.24], [eavesM - 2, eavesM - 0.6])
  })
  return [
    gable(tiles, wall, [west - 0.4, south - 0.3, eavesM], [east + 0.4, north + 0.3, eavesM + 2.7]),
    box(wall, [west, south, GROUND_M], [east, north, eavesM]),
    windows,
  ]
}

// The garden's own house, to the west. Its balcony reaches out over the terrace.
export function house() {
  const wallX = -4.8
  const ends = [-4.2, 1.3]
  const brick = '#c9825f'
  const courses = times(27, (index) => {
    const z = GROUND_M + 0.2 * index
    return panel(lit(brick, 0.88), 0, wallX, ends, [z, z + 0.018])
  })
  const balcony = { min: [wallX, -4.2, 1.6], max: [-1.5, -1, 2.6] }
  const joists = times(8, (index) => {
    const y = balcony.min[1] + 0.1 + 0.42 * index
    return panel(lit(CEDAR, 0.45), 2, balcony.min[2], [wallX, balcony.max[0]], [y, y + 0.07])
  })
  const rail = [balcony.min[2] + 0.14, balcony.max[2] - 0.06]
  return [
    gable('#565c66', brick, [-12.3, ends[0] - 0.2, 4.2], [wallX + 0.3, ends[1] + 0.2, 6.8]),
    box(brick, [-12, ends[0], GROUND_M], [wallX, ends[1], 4.2]),
    courses,
    glazing(0, wallX, [-3.4, -1.1], [GROUND_M + 0.05, 1.05], 3),
    glazing(0, wallX, [-0.4, 0.8], [-0.2, 1.05]),
    glazing(0, wallX, [-0.4, 0.8], [2.3, 3.5]),
    box(lit(CEDAR, 0.8), balcony.min, balcony.max),
    joists,
    boards(CEDAR, 0, balcony.max[0], [balcony.min[1], balcony.max[1]], rail, 0.16),
    boards(lit(CEDAR, 0.88), 1, balcony.max[1], [wallX, balcony.max[0]], rail, 0.16),
  ]
}

export function shed() {
  const sage = '#6f9489'
  const eavesM = GROUND_M + 2.1
  return [
    gable('#4a4f57', sage, [4.2, 5.05, eavesM], [7, 7.75, eavesM + 0.85]),
    box(lit(sage, 0.85), [4.4, 5.2, GROUND_M], [6.8, 7.6, eavesM]),
    boards(sage, 1, 5.2, [4.4, 6.8], [GROUND_M, eavesM], 0.2),
    panel(FRAME, 1, 5.2, [4.7, 5.5], [GROUND_M, eavesM - 0.25]),
    glazing(1, 5.2, [5.8, 6.55], [-0.1, 0.6]),
  ]
}
