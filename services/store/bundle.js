// A project with all that belongs to it, as a project file holds it:
// { project, photos, polygons, marks, jpegs: { [photoId]: bytes }, lastReport: { horizon, report } | null }
import {
  bareJpeg,
  checkReport,
  reportBasis,
  summariseReport,
  CodedError,
  unusedName,
} from '../../engine/app'
import { readPhotoFile } from '../files'
import { commit } from './commit'
import { newId } from './ids'
import { everyProject, readLastReport, surveyOf, withStatus } from './read'
import { keyOf, photoFileName, reading, requireProject, writing } from './records'

// A lost or spoilt photo must not keep the rest of a survey from reaching another phone.
function soundJpeg(bytes) {
  try {
    return bytes && bareJpeg(bytes).bytes
  } catch {
    return null
  }
}

// Resolves to that bundle. A stale report is left out, and a spoilt photo's bytes are null.
export const readProjectBundle = (projectId) =>
  reading(async () => {
    const record = await requireProject(projectId)
    const { project, photos, polygons, marks, sun, problems } = await surveyOf(record)
    if (problems.some(({ code }) => code === 'newerFormat')) throw new CodedError('newerFormat')
    const jpegs = {}
    for (const { id, fileUri } of photos) jpegs[id] = soundJpeg(await readPhotoFile(fileUri))
    const lastReport = sun?.stale ? null : (await readLastReport(record)).record
    return { project, photos, polygons, marks, jpegs, lastReport }
  })

// Stores a checked project as a new one. Every key and file name is made here.
export const addProjectBundle = (bundle) =>
  writing(async () => {
    const names = (await everyProject()).map(({ name }) => name)
    const project = { ...bundle.project, id: newId(), name: unusedName(bundle.project.name, names) }
    const [records, files] = [{}, {}]
    const polygonIds = new Map(bundle.polygons.map((polygon) => [polygon, newId()]))
    const photos = bundle.photos.map((photo) => {
      const [id, outlinesId] = [newId(), newId()]
      const fileUri = photoFileName(project.id, id)
      const polygons = bundle.polygons
        .filter(({ photoId }) => photoId === photo.id)
        .map((polygon) => ({ ...polygon, id: polygonIds.get(polygon), photoId: id }))
      records[keyOf('outlines', project.id, outlinesId)] = { polygons }
      if (bundle.jpegs[photo.id]) files[fileUri] = bundle.jpegs[photo.id]
      return { ...photo, id, projectId: project.id, fileUri, outlinesId }
    })

    const after = { project, photos, marksId: null, lastReport: null }
    if (bundle.marks.length > 0) {
      const marks = bundle.marks.map((mark) => {
        const outline = bundle.polygons.find(({ id }) => id === mark.polygonId)
        return { ...mark, id: newId(), ...(outline && { polygonId: polygonIds.get(outline) }) }
      })
      after.marksId = newId()
      records[keyOf('marks', project.id, after.marksId)] = { marks }
    }
    if (bundle.lastReport) {
      const { horizon, report } = bundle.lastReport
      const ids = { id: newId(), projectId: project.id, builtAt: horizon.builtAt }
      records[keyOf('report', project.id, ids.id)] = checkReport(ids, horizon, report)
      after.lastReport = summariseReport({ ...report, ...ids }, reportBasis(after))
    }
    await commit({ after, records, files })
    return withStatus(after)
  })
