// Checks the spec's photos and polygons, and turns them into rays on the sky.
import { checkList, checkNumber, CodedError, quoted } from '../errors.js'
import { pinholeCamera, pointToVector } from '../geometry/index.js'
import { frameCorners, UNIT_SIZE } from '../outline/frame.js'
import { blocksBelow } from '../survey/shots.js'

function cameraOf(photo, index) {
  const name = `Photo ${photo.id ?? index}`
  checkNumber('invalidPose', `${name}: headingDeg`, photo.headingDeg)
  checkNumber('invalidPose', `${name}: pitchDeg`, photo.pitchDeg, -90, 90)
  checkNumber('invalidPose', `${name}: rollDeg`, photo.rollDeg ?? 0)
  checkNumber('invalidLens', `${name}: hFovDeg`, photo.hFovDeg, 1, 179)
  checkNumber('invalidLens', `${name}: vFovDeg`, photo.vFovDeg, 1, 179)
  return pinholeCamera(photo)
}

// A point may lie somewhat outside its photo. One that lies far outside was given in pixels.
const isCoordinate = (value) => typeof value === 'number' && Math.abs(value) <= 10

function checkPolygon({ id, points }, index) {
  const name = `Polygon ${id ?? index}`
  const count = points?.length ?? 0
  if (count < 3)
    throw new CodedError('invalidPolygon', `${name} needs at least 3 points, not ${count}`)
  checkList('invalidPolygon', `${name}: points`, points)
  const at = points.findIndex(({ x, y }) => !isCoordinate(x) || !isCoordinate(y))
  if (at < 0) return
  const given = `${quoted(points[at].x)}, ${quoted(points[at].y)}`
  throw new CodedError('invalidPolygon', `${name}: point ${at} must run from 0 to 1, not ${given}`)
}

// [{ photo, camera, frame }], where `frame` holds the rays through the corners, top edge first.
export function shotsOf(photos) {
  checkList('invalidPose', 'Photos', photos)
  return photos.map((photo, index) => {
    const camera = cameraOf(photo, index)
    const frame = frameCorners(UNIT_SIZE).map((corner) => pointToVector(camera, corner))
    return { photo, camera, frame }
  })
}

// Leaving out an outline that names no known photo would silently turn its shade into sun.
function shotOfPolygon({ id, photoId = null }, index, shots) {
  const refusal = (fault) => new CodedError('invalidPolygon', `Polygon ${id ?? index} ${fault}`)
  if (photoId === null && shots.length === 1) return shots[0]
  if (photoId === null) throw refusal('needs the photoId of its photo')
  const shot = shots.find(({ photo }) => photo.id === photoId)
  if (!shot) throw refusal(`has the photoId ${quoted(photoId)}, which no photo has`)
  return shot
}

// Whether a shot's or an outline's photo counts. An unreviewed one would pass for open sky, so it
// is treated as not taken.
export const isReviewed = ({ photo }) => photo.reviewed !== false

// The outlines of the reviewed shots, as [{ polygon, photo, ring (of vectors), standsOnGround }].
export function outlinesOf(shots, polygons) {
  checkList('invalidPolygon', 'Polygons', polygons)
  polygons.forEach(checkPolygon)
  const outlines = polygons.map((polygon, index) => {
    const { photo, camera } = shotOfPolygon(polygon, index, shots)
    const ring = polygon.points.map((point) => pointToVector(camera, point))
    return { polygon, photo, ring, standsOnGround: blocksBelow(polygon, photo) }
  })
  return outlines.filter(isReviewed)
}
