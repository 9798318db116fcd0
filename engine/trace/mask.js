// A mask is { cells, width, height }, with one byte a pixel. A strip is some adjacent pixels of one
// row, { row, start, end }, where `start` and `end` index the cells and `end` is past the last.
import { blocksBelow } from '../survey/shots.js'
import { numberSets, rootOf, separateSets } from './unions.js'

export const SKY = 0
export const BLOCKED = 1

// A mask of all sky.
export const openMask = ({ width, height }) => ({
  cells: new Uint8Array(width * height),
  width,
  height,
})

// The strips of cells that hold `value` (SKY or BLOCKED), row by row.
export function findStrips({ cells, width, height }, value) {
  const strips = []
  for (let row = 0; row < height; row++) {
    const line = cells.subarray(row * width, (row + 1) * width)
    for (let start = line.indexOf(value); start >= 0;) {
      const next = line.indexOf(1 - value, start)
      const end = next < 0 ? width : next
      strips.push({ row, start: row * width + start, end: row * width + end })
      start = line.indexOf(value, end)
    }
  }
  return strips
}

// Sets the strips' cells, in place.
export function paintStrips({ cells }, strips, value) {
  for (const { start, end } of strips) cells.fill(value, start, end)
}

// [start, end] of a strip that reaches `reachPx` further each way, within its row.
export const widened = ({ row, start, end }, reachPx, width) => [
  Math.max(row * width, start - reachPx),
  Math.min((row + 1) * width, end + reachPx),
]

// The connected patches of one value, as [{ strips, area }], with the area in pixels.
export function findPatches(mask, value) {
  const strips = findStrips(mask, value)
  const parents = separateSets(strips.length)
  let firstAbove = 0
  strips.forEach(({ start, end }, index) => {
    while (strips[firstAbove].end + mask.width <= start) firstAbove++
    for (let above = firstAbove; strips[above].start + mask.width < end; above++) {
      parents[rootOf(parents, above)] = rootOf(parents, index)
    }
  })
  const { setOf, count } = numberSets(parents)
  const patches = Array.from({ length: count }, () => ({ strips: [], area: 0 }))
  strips.forEach((strip, index) => {
    patches[setOf[index]].strips.push(strip)
    patches[setOf[index]].area += strip.end - strip.start
  })
  return patches
}

// Flips each patch of fewer pixels than `smallestArea`, in place.
export function removeSpecks(mask, smallestArea) {
  for (const value of [SKY, BLOCKED]) {
    for (const { strips, area } of findPatches(mask, value)) {
      if (area < smallestArea) paintStrips(mask, strips, 1 - value)
    }
  }
}

// For each column of a mask, the sorted heights at which a ring crosses the column's middle.
function crossingsByColumn(points, width, height) {
  const columns = Array.from({ length: width }, () => [])
  points.forEach((from, index) => {
    const to = points[(index + 1) % points.length]
    const first = Math.max(0, Math.ceil(Math.min(from.x, to.x) * width - 0.5))
    const end = Math.min(width, Math.ceil(Math.max(from.x, to.x) * width - 0.5))
    for (let column = first; column < end; column++) {
      const share = ((column + 0.5) / width - from.x) / (to.x - from.x)
      columns[column].push((from.y + share * (to.y - from.y)) * height)
    }
  })
  return columns.map((crossings) => crossings.sort((a, b) => a - b))
}

// The mask, of `size` { width, height }, that a photo's outlines [{ points, overhead }] block.
// Except on an extra shot, an ordinary outline also blocks what lies below it.
export function maskOfOutlines(outlines, size, photo) {
  const mask = openMask(size)
  const { cells, width, height } = mask
  for (const outline of outlines) {
    const reachesFoot = blocksBelow(outline, photo)
    crossingsByColumn(outline.points, width, height).forEach((crossings, column) => {
      const spans = reachesFoot && crossings.length ? [crossings[0], height] : crossings
      for (let index = 0; index < spans.length; index += 2) {
        const first = Math.max(0, Math.round(spans[index])) * width + column
        const end = Math.min(height, Math.round(spans[index + 1])) * width
        for (let cell = first; cell < end; cell += width) cells[cell] = BLOCKED
      }
    })
  }
  return mask
}
