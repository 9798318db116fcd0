// Keys and values in AsyncStorage. A key is `sun-shadow:KIND:OWNER[:ID]`.
import { decodeStored, encodeStored, isWhatIf } from '../../engine/app'
import { withNamedFailure } from '../files/namedFailure'
import AsyncStorage from './keyValues'
import { exclusively } from './lock'

const PREFIX = 'sun-shadow'

export const keyOf = (kind, ...ids) => [PREFIX, kind, ...ids].join(':')
export const projectKey = (projectId) => keyOf('project', projectId)
const kindOfKey = (key) => key.split(':')[1]
export const ownerOfKey = (key) => key.split(':')[2]

export const photoFileName = (projectId, photoId) => `${projectId}_${photoId}.jpg`
export const ownerOfFile = (name) => name.split('_')[0]

// Each runs async `work` alone on the store, and gives any failure a code.
export const reading = (work) => withNamedFailure('readFailed', () => exclusively(work))
export const writing = (work) => withNamedFailure('writeFailed', () => exclusively(work))

// Resolves to all keys of those kinds.
export async function listKeys(...kinds) {
  const prefixes = kinds.map((kind) => keyOf(kind, ''))
  const keys = await withNamedFailure('readFailed', AsyncStorage.getAllKeys)
  return keys.filter((key) => prefixes.some((prefix) => key.startsWith(prefix)))
}

// Resolves to a key's text, or null. Keys are read one by one: on Android, one bad row fails a whole
// multiGet. A read that fails says nothing of the value, so it throws.
export const readText = (key) => withNamedFailure('readFailed', () => AsyncStorage.getItem(key))

// { record }, or { problem: 'notFound' | 'damaged' | 'newerFormat' | 'olderFormat', text? }.
export async function readRecord(key) {
  const text = await readText(key)
  if (text === null) return { problem: 'notFound' }
  const { record, problem } = decodeStored(kindOfKey(key), text)
  // Such a record would send its changes, and its sweep, to the other project.
  const isMisfiled = record?.project && record.project.id !== ownerOfKey(key)
  return problem || isMisfiled ? { problem: problem ?? 'damaged', text } : { record }
}

// iOS keeps a value of over 1,024 characters in a file that it replaces in one step. When a value
// shrinks below that, it deletes the file before saving the value elsewhere. Spaces keep it long.
const OWN_FILE_CHARACTERS = 1025

export const writeRecord = (key, record) =>
  AsyncStorage.setItem(key, encodeStored(record).padEnd(OWN_FILE_CHARACTERS))
export const removeRecord = (key) => AsyncStorage.removeItem(key)

// After a failed write, iOS still answers from memory with the value that it could not save.
// Writing the old text puts that right, even if it fails too.
export async function replaceRecord(key, record) {
  const before = await readText(key)
  try {
    await writeRecord(key, record)
  } catch (error) {
    await Promise.allSettled([
      before === null ? removeRecord(key) : AsyncStorage.setItem(key, before),
    ])
    throw error
  }
}

// Marks by the field of a project's record that names their value. What-ifs are kept apart, so that
// they leave the report as fresh as it was.
export const marksByField = (marks) => ({
  marksId: marks.filter((mark) => !isWhatIf(mark)),
  whatIfsId: marks.filter(isWhatIf),
})

// What a project's record refers to: { keys, files }.
export function partsOf({ project, photos, marksId, whatIfsId, lastReport, skyPicture }) {
  const keysOf = (kind, ids) => ids.filter(Boolean).map((id) => keyOf(kind, project.id, id))
  const outlinesIds = photos.map(({ outlinesId }) => outlinesId)
  return {
    keys: [
      ...keysOf('outlines', outlinesIds),
      ...keysOf('marks', [marksId, whatIfsId]),
      ...keysOf('report', [lastReport?.card?.reportId]),
    ],
    files: photos.concat(skyPicture ?? []).map(({ fileUri }) => fileUri),
  }
}
