// Scores outlines against a photo's labels: one byte a pixel, 255 for sky, 0 for not sky and 128
// where nobody said. A sample is { image, labels }.
import { flipPatch } from '../../engine/app.js'
import { BLOCKED, findPatches, maskOfOutlines } from '../../engine/trace/mask.js'

const UNLABELLED = 128

// The pixels that outlines wrongly block, or wrongly leave open.
function wrongMasks({ image, labels }, outlines) {
  const mask = maskOfOutlines(outlines, image)
  return [255, 0].map((label) => ({
    ...mask,
    cells: mask.cells.map((cell, at) => labels[at] === label && (cell === BLOCKED) === label > 0),
  }))
}

export function rightPct(sample, outlines) {
  const count = (cells, counts) => cells.reduce((sum, cell) => sum + counts(cell), 0)
  const [blocked, open] = wrongMasks(sample, outlines).map(({ cells }) => count(cells, Number))
  return 100 - (100 * (blocked + open)) / count(sample.labels, (label) => label !== UNLABELLED)
}

// The pixel deepest inside a patch, which is where a finger would go.
function middleOf({ strips }, { width, height }) {
  const cells = strips.flatMap(({ start, end }) =>
    Array.from({ length: end - start }, (_, at) => start + at)
  )
  const depths = new Uint16Array(width * height)
  for (const cell of cells) depths[cell] = width
  for (const side of [-1, 1]) {
    for (const cell of cells) {
      const beside =
        Math.floor((cell + side) / width) === Math.floor(cell / width) ? depths[cell + side] : 0
      depths[cell] = Math.min(depths[cell], beside + 1, (depths[cell + side * width] ?? 0) + 1)
    }
    cells.reverse()
  }
  const deepest = cells.reduce((best, cell) => (depths[cell] > depths[best] ? cell : best))
  return { x: ((deepest % width) + 0.5) / width, y: (Math.floor(deepest / width) + 0.5) / height }
}

// Taps the largest wrong patch, `taps` times. With `undoes`, a tap that made things worse is
// undone, still counts, and the next goes to the next largest patch.
export function afterTaps(sample, trace, { taps, undoes }) {
  let { outlines } = trace
  for (let tap = 0, undone = 0; tap < taps; tap++) {
    const patch = wrongMasks(sample, outlines)
      .flatMap((mask) => findPatches(mask, 1))
      .sort((a, b) => b.area - a.area)[undone]
    if (!patch) break
    const flipped = flipPatch(trace, outlines, middleOf(patch, sample.image))
    if (undoes && rightPct(sample, flipped) < rightPct(sample, outlines)) undone++
    else outlines = flipped
  }
  return outlines
}
