// The one rule of freshness. What is derived is stored under a key made of all its inputs and the
// engine's version, and is used only while that is still its key.
import { viewOf } from '../north/views.js'

// Raise it whenever the same evidence would give another figure or picture.
export const ENGINE_VERSION = 3

// The inputs are hashed with FNV-1a, 32 bits.
function cacheKey(inputs) {
  const text = JSON.stringify(inputs)
  let hash = 0x811c9dc5
  for (let index = 0; index < text.length; index++) {
    hash = Math.imul(hash ^ text.charCodeAt(index), 0x01000193)
  }
  return `${ENGINE_VERSION}:${(hash >>> 0).toString(16)}`
}

// 'current'; 'stale' if its inputs have changed; or 'missing' if this engine has not made it yet.
export function cacheState(cache, key) {
  if (cache?.key === key) return 'current'
  return cache?.key.startsWith(`${ENGINE_VERSION}:`) ? 'stale' : 'missing'
}

// The key of a stored project's report. All of the project counts but for the fields named here, so
// that a new field cannot be forgotten. An id stands for outlines or marks, as each edit gets a new one.
export function reportKey({ project, photos, sightings, marksId }) {
  const { name, note, updatedAt, uncalibrated, ...inputs } = project
  return cacheKey([inputs, photos, sightings, marksId])
}

// The key of the picture that joins a survey's corrected photos.
export const skyPictureKey = ({ project, photos }) =>
  cacheKey([
    project.lat < 0,
    photos.map((photo) => ({ id: photo.id, ...viewOf(photo), north: undefined })),
  ])
