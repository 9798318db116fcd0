// Reads a project's record, and the values that it refers to.
import { CodedError, correctedViews, turnMarks } from '../../engine/app'
import { keyOf, listKeys, ownerOfKey, readRecord } from './records'
import { readProject } from './upgrade'

// A project's record, or a CodedError.
export async function requireProject(projectId) {
  const { record, problem } = await readProject(projectId)
  if (problem) throw new CodedError(problem)
  return record
}

// [{ id, record } or { id, problem, text? }]. One that cannot be read does not hide the others.
export const readProjects = (projectIds) =>
  Promise.all(
    projectIds.map(async (id) => ({
      id,
      ...(await readProject(id).catch(() => ({ problem: 'readFailed' }))),
    }))
  )

// The ids of all projects, oldest first.
export const listProjectIds = async () => (await listKeys('project')).map(ownerOfKey).sort()

// { record } or { problem }, as readRecord gives them.
async function readPart({ project, unsaved }, kind, id) {
  const key = keyOf(kind, project.id, id)
  return unsaved?.parts[key] ? { record: unsaved.parts[key] } : readRecord(key)
}

// The records of a project's last report, or null. It is only a cache, so no failure matters.
export const readLastReport = (record) =>
  readPart(record, 'report', record.lastReport.card.reportId).then(
    (part) => part.record ?? null,
    () => null
  )

// { polygons } or { problem }, of one of a project's photos.
export async function readOutlines(record, { id, outlinesId }) {
  if (!outlinesId) return { polygons: [] }
  const { record: stored, problem } = await readPart(record, 'outlines', outlinesId)
  const isMisfiled = stored?.polygons.some(({ photoId }) => photoId !== id)
  return problem || isMisfiled ? { problem: problem ?? 'damaged' } : stored
}

// { marks } or { problem }, of those that a field of the record names, turned to lie on its photos,
// or on other `views` of them.
export async function readMarks(record, field, views) {
  if (!record[field]) return { marks: [] }
  const { record: stored, problem } = await readPart(record, 'marks', record[field])
  return problem ? { problem } : { marks: turnMarks(stored, views ?? correctedViews(record)) }
}
