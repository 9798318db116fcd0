import isEqual from 'lodash/isEqual'
import pick from 'lodash/pick'
import { checkStored, correctedViews, outlinedPhotos } from '../../engine/app'
import { commit } from './commit'
import { newId } from './ids'
import { readMarks, requireProject } from './parts'
import { keyOf, partsOf, writing } from './records'
import { saveUpgradedSite } from './siteRecords'

const outlinedIds = ({ photos }) => outlinedPhotos(photos).map(({ id }) => id)

// Stores a change to a record, or a new project if there is none, and gives the new record. A change has
// any of the record's fields to replace, new `marks` or `whatIfs`, the views that they were `drawnOver` if
// not today's, and commit's `records` and `files`. Call it inside `writing`.
export async function applyChange(before, change) {
  const { marks, whatIfs, drawnOver, records = {}, files, ...fields } = change
  const after = checkStored('project', { ...before, ...fields })
  const views = correctedViews(after)
  // Marks turn with the outlined photos, so they are stored afresh when one is added or removed.
  const hasNewPhotos = before && !isEqual(outlinedIds(before), outlinedIds(after))
  for (const [field, own] of Object.entries({ marksId: marks, whatIfsId: whatIfs })) {
    const kept = own ?? (hasNewPhotos && (await readMarks(before, field, views)).marks)
    if (!kept) continue
    after[field] = kept.length > 0 ? newId() : null
    if (!after[field]) continue
    const drawnView = (view) => (own && drawnOver?.find(({ id }) => id === view.id)) || view
    const stored = checkStored('marks', {
      marks: kept,
      drawnOver: outlinedPhotos(views).map(drawnView),
    })
    records[keyOf('marks', after.project.id, after[field])] = stored
  }
  const unsaved = pick(before?.unsaved?.parts, partsOf(after).keys)
  if (before?.unsaved?.site) await saveUpgradedSite(before)
  await commit({ before, after, records: { ...unsaved, ...records }, files })
  return after
}

// The change that makes a project from its fields.
export function newProject(fields) {
  const createdAt = new Date().toISOString()
  return { project: { ...fields, id: newId(), createdAt, updatedAt: createdAt }, photos: [] }
}

// Changes a project in one write, and gives its record. A record that cannot be read is never
// written. changeOf(record) gives a change, or null for none.
export const changeProject = (projectId, changeOf) =>
  writing(async () => {
    const before = await requireProject(projectId)
    const change = await changeOf(before)
    if (!change) return before
    // Storing a cache is not an edit, so `updatedAt` stays.
    if (change.lastReport || change.skyPicture) return applyChange(before, change)
    const project = { ...(change.project ?? before.project), updatedAt: new Date().toISOString() }
    return applyChange(before, { ...change, project })
  })
