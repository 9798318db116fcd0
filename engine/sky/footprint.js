// Which cells of the sun's sky a planned shot can be trusted to show.
import { directionVector, isInPicture, pinholeCamera, vectorToPoint } from '../geometry/index.js'
import { CELL_COLUMNS, CELL_DEG, CELL_ROWS } from './sunSky.js'

// How many cells of a row the picture shows on each side of its heading, by binary search.
function reachInRow(camera, row) {
  let inside = 0
  let outside = CELL_COLUMNS / 2 + 1
  for (let cells = 1; outside - inside > 1; cells = (inside + outside) >> 1) {
    const cell = directionVector((cells - 0.5) * CELL_DEG, (row + 0.5) * CELL_DEG)
    if (isInPicture(vectorToPoint(camera, cell))) inside = cells
    else outside = inside === 0 ? 1 : cells
  }
  return inside
}

// For each row of cells, how many a shot shows on each side of its heading. Without roll, that is
// the same at any heading. `marginDeg` is taken off each edge, to allow for aiming error.
export function footprintOf({ hFovDeg, vFovDeg }, pitchDeg, marginDeg) {
  const inset = (fovDeg) => Math.max(fovDeg - 2 * marginDeg, fovDeg / 2)
  const view = { headingDeg: 0, pitchDeg, hFovDeg: inset(hFovDeg), vFovDeg: inset(vFovDeg) }
  const camera = pinholeCamera(view)
  return Array.from({ length: CELL_ROWS }, (_, row) => reachInRow(camera, row))
}
