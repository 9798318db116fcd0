// Changes to a stored project.
import { splitGraphemes } from 'unicode-segmenter/grapheme'
import { CodedError } from '../errors.js'
import { SURVEY_LIMITS } from './limits.js'
import { isExtraShot, SHOT_DIRECTIONS } from './shots.js'

// The photo with an id, or a CodedError.
export function findPhoto(photos, photoId) {
  const photo = photos.find(({ id }) => id === photoId)
  if (!photo) throw new CodedError('photoNotFound')
  return photo
}

const rank = ({ direction }) => [...SHOT_DIRECTIONS, 'EXTRA'].indexOf(direction)

// The photos with a new one in its place: N, E, S, W, HILL, then extra shots as taken.
// It replaces the shot of its direction, or the extra shot named, and starts unreviewed.
export function placePhoto(photos, fields, replacesPhotoId) {
  const photo = { ...fields, reviewed: false, outlinesId: null }
  const replaced = isExtraShot(photo)
    ? replacesPhotoId && findPhoto(photos.filter(isExtraShot), replacesPhotoId)
    : photos.find(({ direction }) => direction === photo.direction)
  if (replaced) return photos.map((other) => (other === replaced ? photo : other))
  if (photos.length >= SURVEY_LIMITS.photos) throw new CodedError('tooManyPhotos')
  const before = photos.filter((other) => rank(other) <= rank(photo))
  return [...before, photo, ...photos.filter((other) => rank(other) > rank(photo))]
}

// The HorizonProfile and the Report as they are kept. The map of the sky is rebuilt, never stored.
export function reportRecords({ id, projectId, builtAt }, horizon, report) {
  const elevDeg = Array.from(horizon.elevDeg, (degrees) => Math.round(degrees * 100) / 100)
  return { horizon: { projectId, elevDeg, builtAt }, report: { ...report, id, projectId } }
}

// A name that none of `names` is: the same, or with "(2)", "(3)" and so on, within the limit.
export function unusedName(name, names) {
  for (let copy = 1; ; copy++) {
    const suffix = copy > 1 ? ` (${copy})` : ''
    const kept = [...splitGraphemes(name)].slice(0, SURVEY_LIMITS.nameCharacters - suffix.length)
    if (!names.includes(kept.join('') + suffix)) return kept.join('') + suffix
  }
}
