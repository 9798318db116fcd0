import { disk } from './disk'
import { sampleSurvey, storedSurvey } from './surveys.mjs'

export const PHOTO_FOLDER = 'file:///app/documents/photos/'

// Puts a survey on the phone of a Jest test, and returns it. It takes what storedSurvey takes.
export function seedStore(parts) {
  const { values, files } = storedSurvey(parts, Object.fromEntries(disk.values))
  // Padded as the app pads them, since iOS keeps short values in another way.
  for (const [key, text] of values) disk.values.set(key, text.padEnd(1025))
  for (const [name, bytes] of files) disk.files.set(PHOTO_FOLDER + name, bytes)
  disk.folders.add(PHOTO_FOLDER)
  return sampleSurvey(parts)
}
