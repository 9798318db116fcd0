import { missingDirections } from './shots.js'
import { MARKS_IN_OUTLINES } from './upgrades.js'

// 'capturing', 'drawing' or 'ready'. A stale report counts: it is made again when opened.
export function surveyStatus(photos, hasReport) {
  if (missingDirections(photos).length > 0) return 'capturing'
  return hasReport && photos.every(({ reviewed }) => reviewed) ? 'ready' : 'drawing'
}

// FNV-1a, 32 bits.
function hashOf(value) {
  const text = JSON.stringify(value)
  let hash = 0x811c9dc5
  for (let index = 0; index < text.length; index++) {
    hash = Math.imul(hash ^ text.charCodeAt(index), 0x01000193)
  }
  return (hash >>> 0).toString(16)
}

const anglesOf = (photo) => [
  photo.headingDeg,
  photo.pitchDeg,
  photo.rollDeg,
  photo.hFovDeg,
  photo.vFovDeg,
]

// A short text that changes whenever a report's inputs do. A report made on another basis is stale.
// It takes a stored project, where an id stands for outlines or marks, as each edit gets a new one.
export function reportBasis({ project: { lat, lon, tzId }, photos, marksId }) {
  const views = photos.map((photo) => [[photo.id, photo.outlinesId], anglesOf(photo)])
  return hashOf(
    [lat, lon, tzId, views].concat(marksId && marksId !== MARKS_IN_OUTLINES ? marksId : [])
  )
}

// The same for the picture that joins the photos.
export const viewsBasis = ({ project, photos }) =>
  hashOf([project.lat < 0, photos.map((photo) => [photo.id, anglesOf(photo)])])
