// Flips the patch under a tap between sky and blocked, and redraws only the outlines it touches.
import {
  directionVector,
  isInPicture,
  pinholeCamera,
  pointToVector,
  vectorToPoint,
} from '../geometry/index.js'
import { BLOCKED, findStrips, maskOfOutlines, openMask, paintStrips, SKY, widened } from './mask.js'
import { MOST_OUTLINES, outlineMask } from './outlines.js'
import { finish } from './steps.js'
import { patchUnderTap } from './tap.js'

// With room for fewer new outlines than this, a flip redraws all of that kind to make room.
const LEAST_ROOM = 3
const PROBE_SIZE = { width: 240, height: 320 }

// How many strips hold a blocked pixel, or lie within `reach` pixels of one.
function countContacts({ cells, width }, strips, reach) {
  const holds = (start, end) =>
    cells.subarray(Math.max(0, start), Math.max(0, end)).includes(BLOCKED)
  const step = reach * width
  return strips.filter(
    (strip) =>
      holds(...widened(strip, reach, width)) ||
      (reach > 0 && [-step, step].some((shift) => holds(strip.start + shift, strip.end + shift)))
  ).length
}

// Outlines of one kind have the same label, which their new pieces inherit.
const isSameKind = (a, b) => (a.label || '') === (b.label || '')

// Replaces the touched outlines of one kind with those of the mask that paint(replaced) gives.
function redrawKind(kind, outlines, touched, paint) {
  const ofKind = (list) => list.filter((outline) => isSameKind(outline, kind))
  const isCrowded = MOST_OUTLINES - outlines.length < LEAST_ROOM
  const replaced = ofKind(isCrowded ? outlines : touched)
  const kept = outlines.filter((outline) => !replaced.includes(outline))
  const room = Math.max(MOST_OUTLINES - kept.length, replaced.length, 1)
  const redrawn = finish(outlineMask(paint(replaced), room))
  return [
    ...kept,
    ...redrawn.map((outline) => ({ ...outline, ...(kind.label && { label: kind.label }) })),
  ]
}

// The outlines after some strips of a mask of `size` become sky (if `opens`) or blocked.
function withStrips(outlines, { strips, opens }, size, photo) {
  const maskOf = (some) => maskOfOutlines(some, size, photo)
  const contacts = outlines.map((outline) =>
    countContacts(maskOf([outline]), strips, opens ? 0 : 2)
  )
  const touched = outlines.filter((_, index) => contacts[index] > 0)
  // Sky is cut out of every kind of outline; an obstacle joins the kind that it touches most.
  const kinds = opens
    ? touched.filter((outline) => outline === touched.find((other) => isSameKind(other, outline)))
    : [touched.length ? outlines[contacts.indexOf(Math.max(...contacts))] : {}]
  const paint = (replaced) => {
    const painted = maskOf(replaced)
    paintStrips(painted, strips, opens ? SKY : BLOCKED)
    return painted
  }
  return kinds.reduce((current, kind) => redrawKind(kind, current, touched, paint), outlines)
}

// A photo's outlines after a tap at `point` { x, y }, from 0 to 1. `trace` is traceInSteps' result
// for the photo, and `outlines` are its present ones. Unchanged outlines stay the same objects.
export function flipPatch(trace, outlines, point) {
  const { picture, photo } = trace.scene
  return withStrips(outlines, patchUnderTap(trace, outlines, point), picture, photo)
}

// Chooses the photo for a tap on the sky view. Among `sheets`, [{ photo, outlines }], it prefers
// one that blocks the direction, then the one that has it nearest its centre. Returns { sheet,
// point }, or null if no photo shows the direction.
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

// Projects strips of the `source` photo's mask into another photo's mask of the same size.
function stripsSeenFrom(photo, source, strips, size) {
  const { width, height } = size
  const [from, to] = [source, photo].map(pinholeCamera)
  const toPixel = (x, y) => {
    const point = vectorToPoint(to, pointToVector(from, { x: x / width, y: y / height }))
    return point && { x: point.x * width, y: point.y * height }
  }
  const seen = openMask(size)
  for (const { row, start, end } of strips) {
    // A straight strip stays straight, so only its ends need projecting.
    const [first, last] = [start, end].map((cell) => toPixel(cell - row * width, row + 0.5))
    if (!first || !last) continue
    const steps = Math.min(4 * width, Math.ceil(Math.hypot(last.x - first.x, last.y - first.y)))
    for (let step = 0; step <= steps; step++) {
      const x = Math.floor(first.x + ((last.x - first.x) * step) / (steps || 1))
      const y = Math.floor(first.y + ((last.y - first.y) * step) / (steps || 1))
      if (x < 0 || x >= width) continue
      // Neighbouring strips may spread apart, so each is three pixels thick.
      for (let near = Math.max(0, y - 1); near <= Math.min(height - 1, y + 1); near++)
        seen.cells[near * width + x] = BLOCKED
    }
  }
  return findStrips(seen, BLOCKED)
}

// A list of outlines for each sheet, after a tap as sheetUnderTap gives it. The patch is flipped in
// every photo that shows it. `trace` is that of the tapped photo.
export function flipAcross(sheets, { sheet: tapped, point }, trace) {
  const size = trace.scene.picture
  const { strips, opens } = patchUnderTap(trace, tapped.outlines, point)
  return sheets.map(({ photo, outlines }) => {
    const own = photo === tapped.photo ? strips : stripsSeenFrom(photo, tapped.photo, strips, size)
    return own.length > 0 ? withStrips(outlines, { strips: own, opens }, size, photo) : outlines
  })
}
