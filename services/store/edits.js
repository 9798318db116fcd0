// Saves the user's outlines and marks. A sheet is one photo's { polygons, reviewed, trace }.
import isEqual from 'lodash/isEqual'
import { checkOutlines, checkStoredMarks, CodedError, findPhoto } from '../../engine/app'
import { changeProject } from './change'
import { newId } from './ids'
import { readMarks, readOutlines } from './parts'
import { keyOf } from './records'

// `base` is the list that the editor last knew to be stored, if it gave one.
function checkReplaceable(stored, problem, base, clean) {
  if (problem === 'newerFormat') throw new CodedError(problem)
  if (base && stored && !isEqual(clean(stored), clean(base)))
    throw new CodedError('changedElsewhere')
}

// Stores { sheets: { [photoId]: sheet }, marks? } in one write, where the marks leave out what-ifs. With
// `base`, the same as the editor last read or saved them, it refuses to write over what has changed since.
export const saveEdits = (projectId, { sheets, marks }, base) =>
  changeProject(projectId, async (before) => {
    const records = {}
    const saved = {}
    for (const [photoId, { polygons, ...review }] of Object.entries(sheets)) {
      const photo = findPhoto(before.photos, photoId)
      const checked = checkOutlines(polygons)
      const { polygons: stored, problem } = await readOutlines(before, photo)
      checkReplaceable(stored, problem, base?.sheets[photoId].polygons, checkOutlines)
      saved[photoId] = { ...photo, ...review }
      if (isEqual(stored, checked)) continue
      saved[photoId].outlinesId = newId()
      records[keyOf('outlines', projectId, saved[photoId].outlinesId)] = { polygons: checked }
    }
    if (marks) {
      const stored = await readMarks(before, 'marksId')
      checkReplaceable(stored.marks, stored.problem, base?.marks, checkStoredMarks)
      checkStoredMarks([...marks, ...((await readMarks(before, 'whatIfsId')).marks ?? [])])
    }
    return { photos: before.photos.map((photo) => saved[photo.id] ?? photo), records, marks }
  })

// Stores change(whatIfs), from those stored just then, so that one change never undoes another.
export const updateWhatIfs = (projectId, change) =>
  changeProject(projectId, async (before) => {
    const { marks = [], problem } = await readMarks(before, 'whatIfsId')
    checkReplaceable(marks, problem)
    const whatIfs = change(marks)
    checkStoredMarks([...whatIfs, ...((await readMarks(before, 'marksId')).marks ?? [])])
    return { whatIfs }
  })
