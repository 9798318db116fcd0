import groupBy from 'lodash/groupBy'
import { clearExchangedFiles, listPhotoFiles } from '../files'
import { removeUnused } from './commit'
import { isOnlyInstance } from './lock'
import { listKeys, ownerOfFile, ownerOfKey, projectKey, readRecord, writing } from './records'

// Every stored key and file but the projects' own records: a Map from id to { keys, files }.
export async function partsByProject() {
  const keys = groupBy(await listKeys('outlines', 'marks', 'report'), ownerOfKey)
  const files = groupBy(await listPhotoFiles(), ownerOfFile)
  const owners = Object.keys({ ...keys, ...files })
  return new Map(owners.map((id) => [id, { keys: keys[id] ?? [], files: files[id] ?? [] }]))
}

// Removes those of `parts` that the project does not use, if its record says so or is gone.
const sweepProject = (projectId, parts) =>
  writing(async () => {
    const { record, problem } = await readRecord(projectKey(projectId))
    if (parts && (record || problem === 'notFound') && (await isOnlyInstance())) {
      await removeUnused(parts, record)
    }
    return problem
  })

// Removes what an interrupted change left behind. It takes one project at a time, so that the
// user's own saves never wait long.
export async function sweepStore() {
  const [parts, projectKeys] = await writing(() =>
    Promise.all([partsByProject(), listKeys('project'), clearExchangedFiles()])
  )
  let hasNewerFormat = false
  for (const projectId of projectKeys.map(ownerOfKey)) {
    if ((await sweepProject(projectId, parts.get(projectId))) === 'newerFormat') {
      hasNewerFormat = true
    }
    parts.delete(projectId)
  }
  // What is left has no project, unless a newer release names its files in another way.
  if (hasNewerFormat) return
  for (const [projectId, orphans] of parts) await sweepProject(projectId, orphans)
}
