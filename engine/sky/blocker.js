import { raiseToOutline } from './evidence.js'
import { checkDirection, columnAt, DEGREE_OF_COLUMN, MAP_GRID } from './map.js'
import { forEachEnclosedSpan } from './meridians.js'
import { outlinesOf, shotsOf } from './photos.js'

function encloses({ ring }, column, elevationDeg) {
  let isInside = false
  forEachEnclosedSpan(MAP_GRID, ring, (at, { fromDeg, toDeg }) => {
    isInside ||= at === column && elevationDeg > fromDeg && elevationDeg <= toDeg
  })
  return isInside
}

function towersOver(outline, column, elevationDeg) {
  if (!outline.standsOnGround) return false
  return raiseToOutline(new Array(360).fill(0), outline)[DEGREE_OF_COLUMN[column]] >= elevationDeg
}

// The outline that hides a direction, as { photoId, polygonId }. One drawn over it comes before
// one that only stands above it. Null for open sky, and for shade that is only estimated.
export function blockerAt(photos, polygons, azimuthDeg, elevationDeg) {
  checkDirection(azimuthDeg, elevationDeg)
  const outlines = outlinesOf(shotsOf(photos), polygons)
  if (elevationDeg <= 0) return null
  const column = columnAt(azimuthDeg)
  const blocker =
    outlines.find((outline) => encloses(outline, column, elevationDeg)) ??
    outlines.find((outline) => towersOver(outline, column, elevationDeg))
  return blocker ? { photoId: blocker.photo.id, polygonId: blocker.polygon.id } : null
}
