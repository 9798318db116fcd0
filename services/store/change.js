import { MARKS_IN_OUTLINES, reportBasis, turnMarks } from '../../engine/app'
import { commit } from './commit'
import { newId } from './ids'
import { readMarks } from './read'
import { keyOf, requireProject, writing } from './records'

// The marks to write with a change that brings none, or null if those stored still hold.
async function carriedMarks(before, after) {
  const marks = (await readMarks(before)).record?.marks
  const turned = marks && turnMarks(marks, before.photos, after.photos)
  return turned !== marks || before.marksId === MARKS_IN_OUTLINES ? turned : null
}

// Changes a project in one write, and gives its record. A record that cannot be read is never
// written. changeOf(record) gives null, or any of { project, photos, lastReport, skyPicture } to replace, with
// new `marks`, and commit's `records` and `files`.
export const changeProject = (projectId, changeOf) =>
  writing(async () => {
    const before = await requireProject(projectId)
    const change = await changeOf(before)
    if (!change) return before
    const { marks: ownMarks, records = {}, files, ...fields } = change
    const after = { ...before, ...fields }
    if (!fields.lastReport && !fields.skyPicture)
      after.project = { ...after.project, updatedAt: new Date().toISOString() }

    const marks = ownMarks ?? (await carriedMarks(before, after))
    if (marks) {
      // Marks that only move to a key of their own leave a report as fresh as it was.
      const staysFresh = !ownMarks && after.lastReport?.basis === reportBasis(after)
      after.marksId = marks.length > 0 ? newId() : null
      if (after.marksId) records[keyOf('marks', projectId, after.marksId)] = { marks }
      if (staysFresh) after.lastReport = { ...after.lastReport, basis: reportBasis(after) }
    }
    await commit({ before, after, records, files })
    return after
  })
