// The map of the sky as shapes to draw.
import { bandShapes, directionVector, skySpans } from '../geometry/index.js'
import { simplifyRing } from '../outline/simplify.js'
import { COLUMNS_PER_DEG, skyRuns } from './map.js'

// Shapes are cut to this width, over which a straight edge and its arc on the sky differ by 0.1°.
const SECTOR_DEG = 10
const TOLERANCE_DEG = 0.2

// Sorts the sky into shapes by kindOf(segment), which takes one of skyRuns' segments and gives a name or
// nothing. Returns [{ kind, points: [{ x: azimuthDeg, y: elevationDeg }], vectors }].
export function skyShapes(horizon, kindOf) {
  const shapes = []
  for (let fromDeg = 0; fromDeg < 360; fromDeg += SECTOR_DEG) {
    const azimuthOf = (column) => fromDeg + (column + 0.5) / COLUMNS_PER_DEG
    const columns = Array.from({ length: SECTOR_DEG * COLUMNS_PER_DEG }, (_, column) =>
      skyRuns(horizon, azimuthOf(column))
    )
    for (const kind of new Set(columns.flat().map(kindOf).filter(Boolean))) {
      const spans = columns.map((segments) =>
        skySpans(segments, (segment) => kindOf(segment) === kind)
      )
      for (const band of bandShapes(spans, (column, y) => ({ x: azimuthOf(column), y }))) {
        const points = simplifyRing(band, TOLERANCE_DEG, Infinity)
        shapes.push({ kind, points, vectors: points.map(({ x, y }) => directionVector(x, y)) })
      }
    }
  }
  return shapes
}
