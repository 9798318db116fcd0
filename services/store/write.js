import {
  bareJpeg,
  checkRecord,
  checkStored,
  isNorthSound,
  movedEvidence,
  placePhoto,
  Project,
  reportRecords,
} from '../../engine/app'
import { clearExchangedFiles } from '../files'
import { applyChange, changeProject, newProject } from './change'
import { leaveToSweep, removeProject } from './commit'
import { newId } from './ids'
import { readLastReport } from './parts'
import { projectOf } from './read'
import { keyOf, photoFileName, writing } from './records'
import { tidySites } from './sites'

// Stores a project from its fields, and gives it with its new id and its status.
export const createProject = (fields) =>
  writing(async () => projectOf(await applyChange(null, newProject(fields))))

// Changes some of a project's fields.
export const updateProject = (id, patch) =>
  changeProject(id, (before) => {
    const project = checkRecord(Project, { ...before.project, ...patch, id })
    return { project, ...movedEvidence(before, project) }
  })

// Deleting is the user's own request, so it takes damaged values too.
export const deleteProject = (id) =>
  writing(async () => {
    await removeProject(id)
    await tidySites().catch(leaveToSweep)
    await clearExchangedFiles().catch(leaveToSweep)
  })

// Stores amend(evidence), from the { project, photos, sightings } stored just then.
export const amendNorth = (projectId, amend) =>
  changeProject(projectId, ({ project, photos, sightings }) =>
    amend({ project, photos, sightings })
  )

// Stores a photo and gives its id. A retake has a new id, no outlines and no review.
// amend(evidence, photo), as amendNorth takes it, sees the new photo and joins the same write.
export async function savePhoto(projectId, fields, jpegBytes, replacesId, amend = (same) => same) {
  const id = newId()
  const fileUri = photoFileName(projectId, id)
  await changeProject(projectId, (before) => {
    const { bytes, ...size } = bareJpeg(jpegBytes)
    const capturedAt = new Date().toISOString()
    const photo = { capturedAt, ...size, ...fields, id, projectId, fileUri }
    const photos = placePhoto(before.photos, photo, replacesId)
    // A skipped compass check is forgotten once none of its photos is left.
    const uncalibrated = before.project.uncalibrated && !isNorthSound(photos)
    const project = { ...before.project, uncalibrated }
    const evidence = amend({ project, photos, sightings: before.sightings }, photo)
    return { ...evidence, files: { [fileUri]: bytes } }
  })
  return id
}

// Stores cardReport's answer. `key` is that of the survey which it was worked out from, so that a
// report which an edit has overtaken is stale from the start.
export const saveReport = (projectId, key, { horizon, report, day, verdict }) =>
  changeProject(projectId, async (before) => {
    const { date, card } = before.lastReport ?? {}
    const isSame = card?.key === key && date === report.date
    if (isSame && (await readLastReport(before))) return null
    const id = newId()
    const builtAt = new Date().toISOString()
    const records = reportRecords({ id, projectId, builtAt }, horizon, report)
    return {
      lastReport: { date: report.date, card: { key, reportId: id, day, verdict } },
      records: { [keyOf('report', projectId, id)]: checkStored('report', records) },
    }
  })

// Keeps the picture that joins a project's photos, under their skyPictureKey.
export const saveSkyPicture = (projectId, key, jpegBytes) =>
  changeProject(projectId, () => {
    const fileUri = photoFileName(projectId, newId())
    return { skyPicture: { key, fileUri }, files: { [fileUri]: jpegBytes } }
  })
