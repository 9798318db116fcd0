// What store tests share: a project made through the store, and all that a user could see of it.
import { createHash } from 'node:crypto'
import { cardReport, surveySky } from '../engine/app'
import * as store from '../services/store'
import { plainJpeg, sampleProject, sampleSurvey, sampleWall } from './surveys.mjs'

// Stores one photo's outlines, as the editor would.
export function saveOutlines(projectId, photoId, outlines, review) {
  const polygons = outlines.map((outline) => ({ id: store.newId(), ...outline, photoId }))
  return store.saveEdits(projectId, { sheets: { [photoId]: { polygons, ...review } } })
}

// Changes the measured fields of the photo of one direction.
export const amendPhoto = (projectId, direction, fields) =>
  store.amendNorth(projectId, ({ photos }) => ({
    photos: photos.map((photo) =>
      photo.direction === direction ? { ...photo, ...fields } : photo
    ),
  }))

export async function generateReport(projectId, date = '2027-06-21') {
  const survey = await store.loadSurvey(projectId)
  const made = cardReport(surveySky(survey.project, survey), survey.project, date)
  await store.saveReport(projectId, survey.key, made)
}

// Creates, captures, draws and reports. Returns the survey.
export async function finishSurvey(fields) {
  const { id } = await store.createProject(sampleProject(fields))
  for (const [tint, shot] of sampleSurvey().photos.entries()) {
    const photoId = await store.savePhoto(id, shot, plainJpeg({ tint }))
    await saveOutlines(id, photoId, [sampleWall(photoId)], { reviewed: true })
  }
  await generateReport(id)
  return store.loadSurvey(id)
}

const digestOf = (bytes) => createHash('sha1').update(bytes).digest('hex')
const MADE_AFRESH = /^(id|.*Id|fileUri|key|skyPicture|thumbnail|.*At)$/

// Every project, photo and outline as text, but for ids, times and the pictures that the app makes.
export async function visibleState() {
  const projects = []
  for (const entry of (await store.listProjects()).entries) {
    const survey = await store.loadSurvey(entry.id)
    const jpegs = await Promise.all(survey.photos.map(store.readPhotoBytes))
    projects.push({ entry, survey, jpegs: jpegs.map(digestOf) })
  }
  return JSON.stringify(projects, (key, value) =>
    MADE_AFRESH.test(key) && key !== 'tzId' ? undefined : value
  )
}
