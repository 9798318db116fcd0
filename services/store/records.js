// Keys and values in AsyncStorage. A key is `sun-shadow:KIND:OWNER[:ID]`.
import { decodeStored, encodeStored, CodedError } from '../../engine/app'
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
  const keys = await AsyncStorage.getAllKeys()
  return keys.filter((key) => prefixes.some((prefix) => key.startsWith(prefix)))
}

// { record }, or { problem: 'notFound' | 'damaged' | 'newerFormat', text? }.
// Keys are read one by one: on Android, one bad row fails a whole multiGet.
export async function readRecord(key) {
  try {
    const text = await AsyncStorage.getItem(key)
    if (text === null) return { problem: 'notFound' }
    const { record, problem } = decodeStored(kindOfKey(key), text)
    // Such a record would send its changes, and its sweep, to the other project.
    const isMisfiled = record?.project && record.project.id !== ownerOfKey(key)
    return problem || isMisfiled ? { problem: problem ?? 'damaged', text } : { record }
  } catch {
    return { problem: 'damaged' }
  }
}

// A project's record, { project, photos, marksId, lastReport }, or a CodedError.
export async function requireProject(projectId) {
  const { record, problem } = await readRecord(projectKey(projectId))
  if (problem) throw new CodedError(problem)
  return record
}

// iOS keeps a value of over 1,024 characters in a file that it replaces in one step. When a value
// shrinks below that, it deletes the file before saving the value elsewhere. Spaces keep it long.
const OWN_FILE_CHARACTERS = 1025

export const writeRecord = (key, record) =>
  AsyncStorage.setItem(key, encodeStored(record).padEnd(OWN_FILE_CHARACTERS))
export const removeRecord = (key) => AsyncStorage.removeItem(key)

// After a failed write, iOS still answers from memory with the value that it could not save.
// Writing the old one puts that right, even if it fails too.
export async function replaceRecord(key, before, after) {
  try {
    await writeRecord(key, after)
  } catch (error) {
    await Promise.allSettled([before ? writeRecord(key, before) : removeRecord(key)])
    throw error
  }
}

// What a project's record refers to: { keys, files }.
export function partsOf({ project, photos, marksId, lastReport, skyPicture }) {
  const outlined = photos.filter(({ outlinesId }) => outlinesId)
  return {
    keys: [
      ...outlined.map(({ outlinesId }) => keyOf('outlines', project.id, outlinesId)),
      ...(marksId ? [keyOf('marks', project.id, marksId)] : []),
      ...(lastReport ? [keyOf('report', project.id, lastReport.id)] : []),
    ],
    files: photos.concat(skyPicture ?? []).map(({ fileUri }) => fileUri),
  }
}
