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

// Stores { sheets: { [photoId]: sheet }, marks?, drawnOver? } in one write. The marks leave out what-ifs,
// and `drawnOver` are the photos as the editor shows them, whose north may since have changed. With `base`,
// the work as the editor last read or saved it, it refuses to write over what has changed since.
export const saveEdits = (projectId, { sheets, marks, drawnOver }, base) =>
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
      const stored = await readMarks(before, 'marksId', drawnOver)
      checkReplaceable(stored.marks, stored.problem, base?.marks, checkStoredMarks)
      checkStoredMarks([...marks, ...((await readMarks(before, 'whatIfsId')).marks ?? [])])
    }
    const photos = before.photos.map((photo) => saved[photo.id] ?? photo)
    return { photos, records, marks, drawnOver }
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
