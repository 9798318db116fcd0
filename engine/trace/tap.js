// Finds the pixels that a tap means to flip.
import { checkNumber } from '../errors.js'
import { clamp } from '../geometry/index.js'
import { BLOCKED, findStrips, maskOfOutlines, openMask } from './mask.js'
import { BESIDE_EDGE_PX, choosePatch } from './patch.js'
import { regionAt } from './scene.js'

// A tap beside an edge flips only a disc, which reaches this far past that edge.
const NUDGE_OVERLAP_PX = 4

// Whether most of each region is blocked.
function blockedRegions({ regions, regionOf, coarse }, { cells, width }) {
  const areas = new Int32Array(regions.length)
  for (let row = 0, pixel = 0; row < coarse.height; row++) {
    for (let cell = 2 * row * width, end = cell + width; cell < end; cell += 2, pixel++) {
      areas[regionOf[pixel]] += cells[cell] + cells[cell + width + 1]
    }
  }
  return regions.map(({ area }, index) => areas[index] > area)
}

// Adds to the patch those neighbours on the other side that hold a few of its pixels, which would
// otherwise stay behind as a thin ring.
function withRim({ links }, isInPatch, { tapped, isBlocked }) {
  const isBeside = isInPatch.map(() => false)
  const isHeld = isInPatch.map(() => false)
  const note = (index, other) => {
    if (isInPatch[other]) isBeside[index] = true
    else if (isBlocked[other] === isBlocked[tapped]) isHeld[index] = true
  }
  for (const { a, b } of links) {
    note(a, b)
    note(b, a)
  }
  return isInPatch.map(
    (isIn, index) =>
      isIn || (isBeside[index] && !isHeld[index] && isBlocked[index] !== isBlocked[tapped])
  )
}

function stripsOfRegions({ regionOf, coarse, picture }, isChosen) {
  const chosen = openMask(coarse)
  for (let pixel = 0; pixel < regionOf.length; pixel++) {
    if (isChosen[regionOf[pixel]]) chosen.cells[pixel] = BLOCKED
  }
  return findStrips(chosen, BLOCKED).flatMap(({ row, start, end }) =>
    [0, 1].map((half) => {
      const offset = (row + half) * picture.width
      return { row: 2 * row + half, start: 2 * start + offset, end: 2 * end + offset }
    })
  )
}

// The distance in pixels to the nearest cell of the other value, up to BESIDE_EDGE_PX.
function clearanceAt({ cells, width, height }, column, row) {
  const near = (middle, count) => [
    Math.max(0, middle - BESIDE_EDGE_PX),
    Math.min(count, middle + BESIDE_EDGE_PX),
  ]
  const [[left, right], [top, bottom]] = [near(column, width), near(row, height)]
  let nearestPx = BESIDE_EDGE_PX
  for (let y = top; y < bottom; y++) {
    for (let x = left; x < right; x++) {
      if (cells[y * width + x] === cells[row * width + column]) continue
      nearestPx = Math.min(nearestPx, Math.hypot(x - column, y - row))
    }
  }
  return nearestPx
}

const stripsInDisc = (strips, width, { column, row, radiusPx }) =>
  strips.flatMap((strip) => {
    const halfPx = Math.round(Math.sqrt(radiusPx ** 2 - (strip.row - row) ** 2))
    const middle = strip.row * width + column
    const start = Math.max(strip.start, middle - halfPx)
    const end = Math.min(strip.end, middle + halfPx + 1)
    return start < end ? { row: strip.row, start, end } : []
  })

// { strips, opens }: the pixels of the fine picture that a tap at `point` (0 to 1) flips, given the
// photo's trace and its present outlines, and whether they become sky.
export function patchUnderTap({ scene, probabilities }, outlines, point) {
  for (const axis of ['x', 'y']) checkNumber('invalidPoint', `The tap's ${axis}`, point?.[axis])
  const mask = maskOfOutlines(outlines, scene.picture, scene.photo)
  const column = clamp(Math.floor(point.x * mask.width), 0, mask.width - 1)
  const row = clamp(Math.floor(point.y * mask.height), 0, mask.height - 1)
  const opens = mask.cells[row * mask.width + column] === BLOCKED
  const tap = { tapped: regionAt(scene, column, row), isBlocked: blockedRegions(scene, mask) }
  tap.isBlocked[tap.tapped] = opens
  const clearancePx = clearanceAt(mask, column, row)
  const { isInPatch, isNudge } = choosePatch(scene, probabilities, tap, clearancePx)
  const strips = stripsOfRegions(scene, withRim(scene, isInPatch, tap))
  const disc = { column, row, radiusPx: clearancePx + NUDGE_OVERLAP_PX }
  return { strips: isNudge ? stripsInDisc(strips, mask.width, disc) : strips, opens }
}
