// Every change to a project takes the same three steps:
// 1. write its new photos, outlines and report under names that nothing refers to yet;
// 2. write the project's record, which makes the whole change at once;
// 3. remove what that record no longer refers to.
// So wherever the app stops, the store holds the state before or the state after.
import groupBy from 'lodash/groupBy'
import { deletePhotoFile, listPhotoFiles, writePhotoFile } from '../files'
import {
  listKeys,
  ownerOfFile,
  ownerOfKey,
  partsOf,
  projectKey,
  readRecord,
  readText,
  removeRecord,
  replaceRecord,
  writeRecord,
} from './records'

const NO_PARTS = { keys: [], files: [] }

// Removes those of `parts` that `record` does not refer to. An unreadable value stays as it is.
export async function removeUnused(parts, record) {
  const used = record ? partsOf(record) : NO_PARTS
  for (const name of parts.files) {
    if (!used.files.includes(name)) await deletePhotoFile(name)
  }
  for (const key of parts.keys) {
    if (!used.keys.includes(key) && (await readRecord(key)).record) await removeRecord(key)
  }
}

// Tidying never fails a change: the next sweep takes whatever is left.
export const leaveToSweep = () => {}

// `records` maps new keys to their values, and `files` new names to their bytes.
export async function commit({ before, after, records = {}, files = {} }) {
  try {
    for (const [name, bytes] of Object.entries(files)) await writePhotoFile(name, bytes)
    for (const [key, record] of Object.entries(records)) await writeRecord(key, record)
    await replaceRecord(projectKey(after.project.id), after)
  } catch (error) {
    const added = { keys: Object.keys(records), files: Object.keys(files) }
    await removeUnused(added, before).catch(leaveToSweep)
    throw error
  }
  if (before) await removeUnused(partsOf(before), after).catch(leaveToSweep)
}

// Every stored key and file but the projects' own records: a Map from id to { keys, files }.
export async function partsByProject() {
  const keys = groupBy(await listKeys('outlines', 'marks', 'report'), ownerOfKey)
  const files = groupBy(await listPhotoFiles(), ownerOfFile)
  const owners = Object.keys({ ...keys, ...files })
  return new Map(owners.map((id) => [id, { keys: keys[id] ?? [], files: files[id] ?? [] }]))
}

// Removes a project's record, and then all that belongs to it, damaged or not.
export async function removeProject(id) {
  const { keys = [], files = [] } = (await partsByProject()).get(id) ?? {}
  await removeRecord(projectKey(id)).catch(async (error) => {
    // On a full disk iOS removes the value, then fails to save its list of keys.
    if ((await readText(projectKey(id))) !== null) throw error
  })
  for (const name of files) await deletePhotoFile(name).catch(leaveToSweep)
  for (const key of keys) await removeRecord(key).catch(leaveToSweep)
}
