// What the photos and their outlines say about each column of sky, before anything is estimated.
import { CodedError } from '../errors.js'
import { vectorDirection } from '../geometry/index.js'
import { isExtraShot } from '../survey/shots.js'
import { DEGREE_OF_COLUMN, MAP_GRID } from './map.js'
import { countCuts, cutRing, forEachEnclosedSpan } from './meridians.js'
import { mergeSpans } from './spans.js'

// The limit on crossings of outlines and meridians, which are all held in memory. Thirty traced
// photos of a wood have a tenth as many.
const MOST_CUTS = 4e6

function checkIntricacy(outlines) {
  const enclosing = outlines.filter(({ standsOnGround }) => !standsOnGround)
  if (enclosing.reduce((sum, { ring }) => sum + countCuts(MAP_GRID, ring), 0) <= MOST_CUTS) return
  throw new CodedError('tooIntricate', 'The outlines zigzag too much to be mapped. Simplify them')
}

// Raises each degree of `topsDeg` to the highest point that an ordinary outline has in it.
export function raiseToOutline(topsDeg, { ring }) {
  const raise = (degree, elevationDeg) => {
    if (elevationDeg > topsDeg[degree]) topsDeg[degree] = elevationDeg
  }
  const zenithWinding = cutRing(MAP_GRID, ring, (column, elevationDeg) =>
    raise(DEGREE_OF_COLUMN[column], elevationDeg)
  )
  if (zenithWinding !== 0) topsDeg.fill(90)
  // A spire or a thin pole can stand between two meridians.
  for (const vector of ring) {
    const { azimuthDeg, elevationDeg } = vectorDirection(vector)
    raise(Math.round(azimuthDeg) % 360, elevationDeg)
  }
  return topsDeg
}

// For each of the map's columns, { shown, shownByMain, shownByExtras, blocked, ceilingsDeg }. The
// first four are lists of spans, where "main" means the spec's five shots. The last has the
// elevations of the photos' top edges. The arguments are from shotsOf and outlinesOf.
export function gatherEvidence(shots, outlines) {
  checkIntricacy(outlines)
  const columns = DEGREE_OF_COLUMN.map(() => ({ main: [], extras: [], blocks: [], ceilings: [] }))
  for (const { photo, frame } of shots) {
    const kind = isExtraShot(photo) ? 'extras' : 'main'
    forEachEnclosedSpan(MAP_GRID, frame, (column, span) => columns[column][kind].push(span))
    cutRing(MAP_GRID, frame.slice(0, 2), (column, deg) => columns[column].ceilings.push(deg))
  }
  const topsDeg = new Array(360).fill(0)
  const addBlock = (column, span) => columns[column].blocks.push(span)
  for (const outline of outlines) {
    if (outline.standsOnGround) raiseToOutline(topsDeg, outline)
    else forEachEnclosedSpan(MAP_GRID, outline.ring, addBlock)
  }
  return columns.map(({ main, extras, blocks, ceilings }, column) => {
    const toDeg = topsDeg[DEGREE_OF_COLUMN[column]]
    if (toDeg > 0) blocks.push({ fromDeg: 0, toDeg })
    return {
      shown: mergeSpans(main.concat(extras)),
      shownByMain: mergeSpans(main),
      shownByExtras: mergeSpans(extras),
      blocked: mergeSpans(blocks),
      ceilingsDeg: ceilings,
    }
  })
}
