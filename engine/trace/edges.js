// Measures how straight the edges are around each point (the structure tensor's coherence). Leaves
// against the sky have tangled edges, while walls and windows have straight ones, at any angle.

const CELL_PX = 5
// An edge that changes by this many levels a pixel has full strength.
const FULL_EDGE = 14

// [lines, tangle] of one cell: its edge strength, from 0 to 1, split into straight and tangled.
function measureCell({ width, light }, left, top, right, bottom) {
  let [falls, rises, both] = [0, 0, 0]
  for (let row = top; row < bottom; row++) {
    for (let at = row * width + left, end = row * width + right; at < end; at++) {
      const falling = light[at] - light[at + width + 1]
      const rising = light[at + width] - light[at + 1]
      falls += falling * falling
      rises += rising * rising
      both += falling * rising
    }
  }
  const energy = falls + rises + 1
  const strength = Math.min(1, Math.sqrt(energy) / (4 * CELL_PX * FULL_EDGE))
  const straightShare = (((falls - rises) ** 2 + 4 * both * both) / (energy * energy)) ** 3
  return [strength * straightShare, strength * (1 - straightShare)]
}

// Returns (point, reach) => { lines, tangle }: the means within `reach` cells of a point { x, y },
// which runs from 0 to 1.
export function edgeReader(picture) {
  const [across, down] = [picture.width, picture.height].map((px) => Math.ceil((px - 1) / CELL_PX))
  // Summed-area tables, with a row and a column of zeros before the first cell.
  const stride = across + 1
  const [lines, tangle] = [0, 1].map(() => new Float32Array(stride * (down + 1)))
  for (let row = 0; row < down; row++) {
    const bottom = Math.min(picture.height - 1, (row + 1) * CELL_PX)
    for (let column = 0, at = (row + 1) * stride + 1; column < across; column++, at++) {
      const right = Math.min(picture.width - 1, (column + 1) * CELL_PX)
      const cell = measureCell(picture, column * CELL_PX, row * CELL_PX, right, bottom)
      lines[at] = cell[0] + lines[at - 1] + lines[at - stride] - lines[at - stride - 1]
      tangle[at] = cell[1] + tangle[at - 1] + tangle[at - stride] - tangle[at - stride - 1]
    }
  }
  return ({ x, y }, reach) => {
    const left = Math.max(0, Math.floor(x * across) - reach)
    const right = Math.min(across, Math.floor(x * across) + reach + 1)
    const top = Math.max(0, Math.floor(y * down) - reach) * stride
    const bottom = Math.min(down, Math.floor(y * down) + reach + 1) * stride
    const count = ((right - left) * (bottom - top)) / stride
    const total = (sums) =>
      sums[bottom + right] - sums[bottom + left] - sums[top + right] + sums[top + left]
    return { lines: Math.max(0, total(lines)) / count, tangle: Math.max(0, total(tangle)) / count }
  }
}
