// Turns a mask into outlines that a person can edit.
import { toStoredPoint } from '../outline/frame.js'
import { partAtGround } from './ground.js'
import { removeSpecks } from './mask.js'
import { findRings, simplifyBorder } from './rings.js'
import { cutToFit, gatherShapes, threadShape } from './shapes.js'

export const MOST_OUTLINES = 24
const FINEST_TOLERANCE_PX = 0.7
const SMALLEST_PATCH_PX = 4
const COARSENING = 1.35

// The rings as [{ shape, overhead }] at one level of detail, or null if that needs too many
// outlines.
function piecesAt(coarseness, rings, mostOutlines) {
  const simplified = (part) =>
    part
      .filter(({ area }) => Math.abs(area) >= SMALLEST_PATCH_PX * coarseness ** 2)
      .map((ring) => ({
        ...simplifyBorder(ring, FINEST_TOLERANCE_PX * coarseness),
        original: ring.points,
      }))
      .filter(({ points }) => points.length >= 3)
  const standing = simplified(rings.ground).map(({ points }) => [points])
  const hanging = gatherShapes(simplified(rings.overhead), coarseness ** 2)
  const pieces = []
  for (const shape of [...standing, ...hanging]) {
    const overhead = hanging.includes(shape)
    // An ordinary outline blocks what is below it, so it may only be cut from top to bottom.
    const cut = cutToFit(shape, overhead ? ['x', 'y'] : ['x'], mostOutlines - pieces.length)
    if (!cut) return null
    pieces.push(...cut.map((piece) => ({ shape: piece, overhead })))
  }
  return pieces
}

// A generator: yields progress, and returns [{ points, overhead }], as detailed as `mostOutlines`
// allows. Points run from 0 to 1. It removes the mask's specks in place.
export function* outlineMask(mask, mostOutlines = MOST_OUTLINES) {
  removeSpecks(mask, SMALLEST_PATCH_PX)
  const { ground, overhead } = partAtGround(mask)
  yield 0.3
  const standing = findRings(ground).sort((a, b) => b.area - a.area)
  // Only overhead shapes can share an outline, so of many posts the smaller ones become overhead.
  const posts = standing.splice(Math.ceil(mostOutlines / 2))
  const rings = { ground: standing, overhead: [...findRings(overhead), ...posts] }
  let pieces = null
  for (let coarseness = 1; !pieces; coarseness *= COARSENING) {
    yield 0.9 - 0.4 / coarseness
    pieces = piecesAt(coarseness, rings, mostOutlines)
  }
  yield 0.9
  return pieces.map((piece) => ({
    points: threadShape(piece.shape).map((point) => toStoredPoint(point, mask)),
    overhead: piece.overhead,
  }))
}
