// Flips the patch under a tap between sky and blocked, and outlines again only what it touches.
import { checkNumber } from '../errors.js'
import {
  directionVector,
  isInPicture,
  pinholeCamera,
  pointToVector,
  vectorToPoint,
} from '../geometry/index.js'
import { BLOCKED, findRuns, maskOfOutlines, openMask, paintRuns, SKY } from './mask.js'
import { MOST_OUTLINES, outlineMask } from './outlines.js'
import { finish } from './steps.js'
import { patchUnderTap } from './tap.js'

// With room for fewer new outlines than this, a flip simplifies their neighbours too.
const LEAST_ROOM = 3
const PROBE_SIZE = { width: 240, height: 320 }

// How many runs hold a blocked pixel, or lie within `reach` pixels of one.
function countContacts({ cells, width }, runs, reach) {
  const holds = (start, end) =>
    cells.subarray(Math.max(0, start), Math.max(0, end)).includes(BLOCKED)
  return runs.filter(({ row, start, end }) => {
    const [first, last] = [
      Math.max(row * width, start - reach),
      Math.min((row + 1) * width, end + reach),
    ]
    const step = reach * width
    return (
      holds(first, last) ||
      (reach > 0 && (holds(start - step, end - step) || holds(start + step, end + step)))
    )
  }).length
}

// What the user has said about an outline, which its new pieces inherit.
const kindOf = ({ label, deciduous }) => ({
  ...(label && { label }),
  ...(deciduous && { deciduous }),
})
const isSameKind = (a, b) => (a.label || '') === (b.label || '') && !a.deciduous === !b.deciduous

// Paints the runs into the touched outlines of one kind, and puts new outlines in their place.
function redrawKind(kind, outlines, touched, paint) {
  const ofKind = (list) => list.filter((outline) => isSameKind(outline, kind))
  const isCrowded = MOST_OUTLINES - outlines.length < LEAST_ROOM
  const replaced = ofKind(isCrowded ? outlines : touched)
  const kept = outlines.filter((outline) => !replaced.includes(outline))
  const room = Math.max(MOST_OUTLINES - kept.length, replaced.length, 1)
  const redrawn = finish(outlineMask(paint(replaced), room))
  return [...kept, ...redrawn.map((outline) => ({ ...outline, ...kindOf(kind) }))]
}

// The outlines with some runs of a mask of `size` made sky, or blocked.
function withRuns(outlines, { runs, opens }, size, photo) {
  const maskOf = (some) => maskOfOutlines(some, size, photo)
  const contacts = outlines.map((outline) => countContacts(maskOf([outline]), runs, opens ? 0 : 2))
  const touched = outlines.filter((_, index) => contacts[index] > 0)
  // Sky is cut out of every kind of outline; an obstacle joins the kind that it touches most.
  const kinds = opens
    ? touched.filter((outline) => outline === touched.find((other) => isSameKind(other, outline)))
    : [touched.length ? outlines[contacts.indexOf(Math.max(...contacts))] : {}]
  const paint = (replaced) => {
    const painted = maskOf(replaced)
    paintRuns(painted, runs, opens ? SKY : BLOCKED)
    return painted
  }
  return kinds.reduce((current, kind) => redrawKind(kind, current, touched, paint), outlines)
}

function patchOf(trace, outlines, point) {
  for (const axis of ['x', 'y']) checkNumber('invalidPoint', `The tap's ${axis}`, point?.[axis])
  return patchUnderTap(
    trace,
    maskOfOutlines(outlines, trace.scene.picture, trace.scene.photo),
    point
  )
}

// The outlines of a photo after a tap at `point`. `trace` is what traceInSteps returned for the
// photo, and `outlines` are its present ones. Those that stay as they were are the same objects.
export const flipPatch = (trace, outlines, point) =>
  withRuns(outlines, patchOf(trace, outlines, point), trace.scene.picture, trace.scene.photo)

// A sheet is { photo, outlines }. Gives { sheet, point } for the photo in which to make a tap toward a
// direction: the one that sees it most squarely, among those that block it if any does. Else null.
export function sheetUnderTap(sheets, { azimuthDeg, elevationDeg }) {
  const vector = directionVector(azimuthDeg, elevationDeg)
  const seen = sheets
    .map((sheet) => ({ sheet, point: vectorToPoint(pinholeCamera(sheet.photo), vector) }))
    .filter(({ point }) => elevationDeg > 0 && isInPicture(point))
  const cost = ({ sheet: { photo, outlines }, point: { x, y } }) => {
    const { cells, width, height } = maskOfOutlines(outlines, PROBE_SIZE, photo)
    const cell = Math.floor(y * (height - 1)) * width + Math.floor(x * (width - 1))
    return Math.hypot(x - 0.5, y - 0.5) - cells[cell]
  }
  const costs = seen.map(cost)
  return seen[costs.indexOf(Math.min(...costs))] ?? null
}

// The runs of one photo's mask as another photo sees them.
function runsSeenFrom(photo, source, runs, size) {
  const { width, height } = size
  const [from, to] = [source, photo].map(pinholeCamera)
  const toPixel = (x, y) => {
    const point = vectorToPoint(to, pointToVector(from, { x: x / width, y: y / height }))
    return point && { x: point.x * width, y: point.y * height }
  }
  const seen = openMask(size)
  for (const { row, start, end } of runs) {
    // A straight run stays straight, so only its ends need projecting.
    const [first, last] = [start, end].map((cell) => toPixel(cell - row * width, row + 0.5))
    const steps =
      first && last
        ? Math.min(4 * width, Math.ceil(Math.hypot(last.x - first.x, last.y - first.y)))
        : -1
    for (let step = 0; step <= steps; step++) {
      const x = Math.floor(first.x + ((last.x - first.x) * step) / (steps || 1))
      const y = Math.floor(first.y + ((last.y - first.y) * step) / (steps || 1))
      if (x < 0 || x >= width) continue
      // Neighbouring runs may spread apart, so each is three pixels thick.
      for (let near = Math.max(0, y - 1); near <= Math.min(height - 1, y + 1); near++)
        seen.cells[near * width + x] = BLOCKED
    }
  }
  return findRuns(seen, BLOCKED)
}

// Every sheet's outlines after sheetUnderTap's tap, which flips the patch wherever it shows.
export function flipAcross(sheets, { sheet: tapped, point }, trace) {
  const size = trace.scene.picture
  const { runs, opens } = patchOf(trace, tapped.outlines, point)
  return sheets.map(({ photo, outlines }) => {
    const own = photo === tapped.photo ? runs : runsSeenFrom(photo, tapped.photo, runs, size)
    return own.length > 0 ? withRuns(outlines, { runs: own, opens }, size, photo) : outlines
  })
}
