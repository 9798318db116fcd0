// A mask is { cells, width, height }, with one byte a pixel. A run is a stretch of one row,
// { row, start, end }, where `start` and `end` index the cells and `end` is past its last.
import { blocksBelow } from '../survey/shots.js'
import { rootOf, separateSets } from './unions.js'

export const SKY = 0
export const BLOCKED = 1

// A mask of all sky.
export const openMask = ({ width, height }) => ({
  cells: new Uint8Array(width * height),
  width,
  height,
})

// The runs of one value, row by row.
export function findRuns({ cells, width, height }, value) {
  const runs = []
  for (let row = 0; row < height; row++) {
    const line = cells.subarray(row * width, (row + 1) * width)
    for (let start = line.indexOf(value); start >= 0;) {
      const next = line.indexOf(1 - value, start)
      const end = next < 0 ? width : next
      runs.push({ row, start: row * width + start, end: row * width + end })
      start = line.indexOf(value, end)
    }
  }
  return runs
}

// Sets the runs' cells, in place.
export function paintRuns({ cells }, runs, value) {
  for (const { start, end } of runs) cells.fill(value, start, end)
}

// The connected patches of one value, as { runs, area }.
export function findPatches(mask, value) {
  const runs = findRuns(mask, value)
  const parents = separateSets(runs.length)
  let firstAbove = 0
  runs.forEach(({ start, end }, index) => {
    while (runs[firstAbove].end + mask.width <= start) firstAbove++
    for (let above = firstAbove; runs[above].start + mask.width < end; above++) {
      parents[rootOf(parents, above)] = rootOf(parents, index)
    }
  })
  const patches = new Map()
  runs.forEach((run, index) => {
    const root = rootOf(parents, index)
    if (!patches.has(root)) patches.set(root, { runs: [], area: 0 })
    patches.get(root).runs.push(run)
    patches.get(root).area += run.end - run.start
  })
  return [...patches.values()]
}

// Flips each patch of fewer pixels than `smallestArea`, in place.
export function removeSpecks(mask, smallestArea) {
  for (const value of [SKY, BLOCKED]) {
    for (const { runs, area } of findPatches(mask, value)) {
      if (area < smallestArea) paintRuns(mask, runs, 1 - value)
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

// The pixels of a photo that its outlines block. Except on an extra shot, an ordinary outline
// also blocks what lies below it.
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
