// The colour of the sky across a photo, worked out on a coarse grid.
import { blendIn, emptyBlend } from './measures.js'

const CELLS_ACROSS = 8

const cellOf = ({ x, y }) =>
  Math.floor(y * CELLS_ACROSS) * CELLS_ACROSS + Math.floor(x * CELLS_ACROSS)

const emptyGrid = () => Array.from({ length: CELLS_ACROSS ** 2 }, emptyBlend)

// For each region, the colour that it would have if it were sky: a blend of the likely sky around
// it.
export function nearbySkies({ regions, coarse }, probabilities) {
  const cells = emptyGrid()
  regions.forEach((region, index) => {
    const skyPx = region.area * probabilities[index] ** 4
    if (skyPx > 0.05) blendIn(cells[cellOf(region)], region, skyPx / (coarse.width * coarse.height))
  })
  const skies = emptyGrid()
  cells.forEach((cell, from) => {
    if (cell.weight === 0) return
    skies.forEach((sky, to) => {
      const across = (to % CELLS_ACROSS) - (from % CELLS_ACROSS)
      const down = Math.floor(to / CELLS_ACROSS) - Math.floor(from / CELLS_ACROSS)
      // The sky changes faster with height than across.
      const spread = 0.5 + (across * across) / 3 + down * down
      blendIn(sky, cell, cell.weight / (spread * spread))
    })
  })
  return regions.map((region) => skies[cellOf(region)])
}
