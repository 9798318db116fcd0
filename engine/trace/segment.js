// Cuts the coarse picture into small regions of one colour (Felzenszwalb and Huttenlocher, 2004).
// Regions stay inside square tiles, so that a leak across a faint edge does not spread.
import { inSlices } from './steps.js'
import { numberSets, rootOf, separateSets } from './unions.js'

const TILE_PX = 10
const SMALLEST_REGION_PX = 7
// The larger this is, the stronger the step in colour that a small region will cross.
const MERGE_SCALE = 160
const PIXEL_BITS = 16

// The pairs of neighbours in a tile, most alike first, as step << 17 | pixel << 1 | isDownward.
function sortedPairs({ width, height, light, blue, red }, left, top) {
  const right = Math.min(width, left + TILE_PX)
  const bottom = Math.min(height, top + TILE_PX)
  const pairs = new Int32Array(2 * TILE_PX * TILE_PX)
  const { abs } = Math
  let count = 0
  for (let isDownward = 0; isDownward < 2; isDownward++) {
    const stride = isDownward ? width : 1
    for (let row = top; row < bottom - isDownward; row++) {
      for (let a = row * width + left, end = row * width + right - 1 + isDownward; a < end; a++) {
        const b = a + stride
        const step = abs(light[a] - light[b]) + abs(blue[a] - blue[b]) + abs(red[a] - red[b])
        pairs[count++] = (step << (PIXEL_BITS + 1)) | (a << 1) | isDownward
      }
    }
  }
  return pairs.subarray(0, count).sort()
}

function mergeTile(pairs, width, { parents, sizes, limits }) {
  const refused = []
  const merge = (pair, isForced) => {
    const pixel = (pair >> 1) & ((1 << PIXEL_BITS) - 1)
    const a = rootOf(parents, pixel)
    const b = rootOf(parents, pixel + (pair & 1 ? width : 1))
    if (a === b) return
    const step = pair >> (PIXEL_BITS + 1)
    const isSmall = sizes[a] < SMALLEST_REGION_PX || sizes[b] < SMALLEST_REGION_PX
    if (isForced ? isSmall : step <= limits[a] && step <= limits[b]) {
      parents[b] = a
      sizes[a] += sizes[b]
      limits[a] = step + MERGE_SCALE / sizes[a]
    } else if (isSmall) refused.push(pair)
  }
  for (let index = 0; index < pairs.length; index++) merge(pairs[index], false)
  for (let index = 0; index < refused.length; index++) merge(refused[index], true)
}

function joinTile({ width, height }, left, top, { parents }) {
  const right = Math.min(width, left + TILE_PX)
  for (let row = top; row < Math.min(height, top + TILE_PX); row++) {
    parents.fill(top * width + left, row * width + left, row * width + right)
  }
}

// A generator: yields progress, and returns { setOf, count }: the region of each pixel, numbered
// from the top. A tile whose top corners both pass isGround({ x, y }) is left in one piece.
export function* segmentPicture(picture, isGround) {
  const { width, height } = picture
  const size = width * height
  const sets = {
    parents: separateSets(size),
    sizes: new Int32Array(size).fill(1),
    limits: new Int32Array(size).fill(MERGE_SCALE),
  }
  const across = Math.ceil(width / TILE_PX)
  yield* inSlices(across * Math.ceil(height / TILE_PX), 4, (first, end) => {
    for (let tile = first; tile < end; tile++) {
      const [left, top] = [(tile % across) * TILE_PX, Math.floor(tile / across) * TILE_PX]
      const corners = [left, left + TILE_PX].map((x) => ({ x: x / width, y: top / height }))
      if (corners.every(isGround)) joinTile(picture, left, top, sets)
      else mergeTile(sortedPairs(picture, left, top), width, sets)
    }
  })
  return numberSets(sets.parents)
}
