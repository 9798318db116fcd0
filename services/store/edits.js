// Saves the editor's work. A sheet is one photo's { polygons, reviewed, trace }.
import isEqual from 'lodash/isEqual'
import { checkOutlines, checkStoredMarks, CodedError, findPhoto } from '../../engine/app'
import { changeProject } from './change'
import { newId } from './ids'
import { readMarks, readOutlines } from './read'
import { keyOf } from './records'

// `stored` is { record } or { problem }, and `base` the list that the editor last knew to be there.
function checkReplaceable({ record, problem }, field, base, clean) {
  if (problem === 'newerFormat') throw new CodedError(problem)
  if (base && record && !isEqual(clean(record[field]), clean(base)))
    throw new CodedError('changedElsewhere')
}

// Stores { sheets: { [photoId]: sheet }, marks? } in one write. With `base`, the same as the editor
// last read or saved them, it refuses to write over what another browser tab has changed since.
export const saveEdits = (projectId, { sheets, marks }, base) =>
  changeProject(projectId, async (before) => {
    const records = {}
    const saved = {}
    for (const [photoId, { polygons, ...review }] of Object.entries(sheets)) {
      const photo = findPhoto(before.photos, photoId)
      const checked = checkOutlines(polygons)
      const stored = await readOutlines(photo)
      checkReplaceable(stored, 'polygons', base?.sheets[photoId].polygons, checkOutlines)
      saved[photoId] = { ...photo, ...review }
      if (isEqual(stored.record?.polygons, checked)) continue
      saved[photoId].outlinesId = newId()
      records[keyOf('outlines', projectId, saved[photoId].outlinesId)] = { polygons: checked }
    }
    if (marks) checkReplaceable(await readMarks(before), 'marks', base?.marks, checkStoredMarks)
    const photos = before.photos.map((photo) => saved[photo.id] ?? photo)
    return { photos, records, marks: marks && checkStoredMarks(marks) }
  })
