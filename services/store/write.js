import isEqual from 'lodash/isEqual'
import {
  bareJpeg,
  checkProject,
  checkReport,
  findPhoto,
  movePhotos,
  patchPhotos,
  placePhoto,
  POOR_COMPASS_DEG,
  reportBasis,
  summariseReport,
} from '../../engine/app'
import { clearExchangedFiles, deletePhotoFile } from '../files'
import { changeProject } from './change'
import { commit, leaveToSweep } from './commit'
import { newId } from './ids'
import { readLastReport, withStatus } from './read'
import { keyOf, photoFileName, projectKey, readRecord, removeRecord, writing } from './records'
import { partsByProject } from './sweep'

const now = () => new Date().toISOString()

// Stores a project from its fields, and gives it with its new id and its status.
export const createProject = (fields) =>
  writing(async () => {
    const createdAt = now()
    const project = checkProject({ ...fields, id: newId(), createdAt, updatedAt: createdAt })
    const after = { project, photos: [], marksId: null, lastReport: null }
    await commit({ after })
    return withStatus(after)
  })

// Changes some of a project's fields, and gives the project.
export async function updateProject(id, patch) {
  const after = await changeProject(id, (before) => {
    const project = checkProject({ ...before.project, ...patch, id })
    return { project, photos: movePhotos(before.photos, before.project, project) }
  })
  return withStatus(after)
}

// Deleting is the user's own request, so it takes damaged values too.
export const deleteProject = (id) =>
  writing(async () => {
    const { keys = [], files = [] } = (await partsByProject()).get(id) ?? {}
    await removeRecord(projectKey(id)).catch(async (error) => {
      // On a full disk iOS removes the value, then fails to save its list of keys.
      if ((await readRecord(projectKey(id))).problem !== 'notFound') throw error
    })
    for (const name of files) await deletePhotoFile(name).catch(leaveToSweep)
    for (const key of keys) await removeRecord(key).catch(leaveToSweep)
    await clearExchangedFiles().catch(leaveToSweep)
  })

// "Uncalibrated" lasts until no photo's north rests on a poor compass.
function withPatches({ project }, placed, patchesOf) {
  const photos = patchPhotos(placed, patchesOf(placed))
  const isSound = ({ north }) => north?.uncertaintyDeg < POOR_COMPASS_DEG
  return {
    photos,
    project: { ...project, uncalibrated: project.uncalibrated && !photos.every(isSound) },
  }
}

// Changes photos' fields. patchesOf(photos) gives [{ id, ...fields }] from those stored just then.
export const updatePhotos = (projectId, patchesOf) =>
  changeProject(projectId, (before) => withPatches(before, before.photos, patchesOf))

// Stores a photo and gives its record. A retake has a new id, no outlines and no review.
// `patchesOf`, as updatePhotos takes it, sees the new photo and joins the same write.
export async function savePhoto(
  projectId,
  fields,
  jpegBytes,
  replacesPhotoId,
  patchesOf = () => []
) {
  const id = newId()
  const fileUri = photoFileName(projectId, id)
  const after = await changeProject(projectId, (before) => {
    const { bytes, ...size } = bareJpeg(jpegBytes)
    const photo = { capturedAt: now(), ...size, ...fields, id, projectId, fileUri }
    const placed = placePhoto(before.photos, photo, replacesPhotoId)
    return { ...withPatches(before, placed, patchesOf), files: { [fileUri]: bytes } }
  })
  return findPhoto(after.photos, id)
}

// `madeOn` is the `basis` of the survey that the report was worked out from. With it, a report
// that an edit has overtaken is saved as stale. `figures` are the card's { likelyMinutes, verdict }.
export const saveReport = (projectId, horizon, dayReport, madeOn, figures) =>
  changeProject(projectId, async (before) => {
    const basis = madeOn ?? reportBasis(before)
    const id = newId()
    const stored = checkReport({ id, projectId, builtAt: now() }, horizon, dayReport)
    const { record } = await readLastReport(before)
    const isSaved = record && isEqual({ ...record.report, id }, stored.report)
    const lastReport = summariseReport({ ...stored.report, ...figures }, basis)
    if (isSaved && isEqual({ ...before.lastReport, id }, lastReport)) return null
    return { lastReport, records: { [keyOf('report', projectId, id)]: stored } }
  })

// Keeps the picture that joins a project's photos, made on their viewsBasis. It is not the user's work.
export const saveSkyPicture = (projectId, jpegBytes, basis) =>
  changeProject(projectId, () => {
    const fileUri = photoFileName(projectId, newId())
    return { skyPicture: { fileUri, basis }, files: { [fileUri]: jpegBytes } }
  })
