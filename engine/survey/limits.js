import { CodedError } from '../errors.js'

const MB = 1_000_000

// Whatever the store accepts also fits a project file, so every project can be saved and opened.
export const SURVEY_LIMITS = {
  nameCharacters: 60,
  noteCharacters: 2000,
  labelCharacters: 60,
  photos: 30,
  photoBytes: 6 * MB,
  photoSidePx: 8192,
  polygonsPerPhoto: 200,
  pointsPerPolygon: 200,
  pointsPerPhoto: 10_000,
  gapCharacters: 20_000,
  sightings: 100,
  markPoints: 30_000,
  markSizeM: 10_000,
  recordsBytes: 16 * MB,
  unpackedBytes: 200 * MB,
  fileBytes: 200 * MB,
  fileEntries: 200,
}

// The `code` of the first limit that one photo's outlines are past, or null.
export function outlineLimitPassed(polygons) {
  if (polygons.length > SURVEY_LIMITS.polygonsPerPhoto) return 'tooManyOutlines'
  const counts = polygons.map(({ points }) => points.length)
  const total = counts.reduce((sum, count) => sum + count, 0)
  const isPast =
    total > SURVEY_LIMITS.pointsPerPhoto || Math.max(...counts) > SURVEY_LIMITS.pointsPerPolygon
  const gapLength = polygons.reduce((sum, { gapShares = '' }) => sum + gapShares.length, 0)
  return isPast || gapLength > SURVEY_LIMITS.gapCharacters ? 'tooManyPoints' : null
}

// Whether a project's marks fit one row of Android's database. A mark counts as ten points more.
export const areMarksStorable = (marks) =>
  marks.reduce((sum, { ring = [] }) => sum + ring.length + 10, 0) <= SURVEY_LIMITS.markPoints

// To be called before a file is read into memory.
export function checkProjectFileSize(byteCount) {
  if (byteCount > SURVEY_LIMITS.fileBytes) throw new CodedError('fileTooLarge')
}

// A point's x or y as it is stored.
export const toFourDecimals = (share) => Math.round(share * 1e4) / 1e4
