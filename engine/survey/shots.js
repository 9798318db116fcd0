// The five shots that every survey needs, in the order that they are taken.
export const SHOT_DIRECTIONS = ['N', 'E', 'S', 'W', 'HILL']

export const isExtraShot = ({ direction }) => direction === 'EXTRA'

// Those of the five that have no photo yet.
export const missingDirections = (photos) =>
  SHOT_DIRECTIONS.filter((direction) => !photos.some((photo) => photo.direction === direction))

// Whether the five shots are taken, and every photo is reviewed.
export const isFinished = (photos) =>
  missingDirections(photos).length === 0 && photos.every(({ reviewed }) => reviewed)

// 'capturing', 'drawing' or 'ready'. A stale report counts: it is made again when opened.
export function surveyStatus(photos, hasReport) {
  if (missingDirections(photos).length > 0) return 'capturing'
  return hasReport && isFinished(photos) ? 'ready' : 'drawing'
}

// Whether an outline blocks all that lies below its top, and not only what it encloses.
export const blocksBelow = ({ overhead }, photo = {}) => !overhead && !isExtraShot(photo)
