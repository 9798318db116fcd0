// What store tests share: a project made through the store, and all that a user could see of it.
import { createHash } from 'node:crypto'
import { buildHorizon, dayReport } from '../engine/app'
import * as store from '../services/store'
import { plainJpeg, sampleProject, sampleSurvey, sampleWall } from './surveys.mjs'

// Stores one photo's outlines, as the editor would.
export function saveOutlines(projectId, photoId, outlines, review) {
  const polygons = outlines.map((outline) => ({ id: store.newId(), ...outline, photoId }))
  return store.saveEdits(projectId, { sheets: { [photoId]: { polygons, ...review } } })
}

export async function generateReport(projectId, date = '2027-06-21') {
  const { project, photos, polygons, marks } = await store.loadSurvey(projectId)
  const horizon = buildHorizon(photos, polygons, marks)
  await store.saveReport(projectId, horizon, dayReport(project, horizon, date))
}

// Creates, captures, draws and reports. Returns the survey.
export async function finishSurvey(fields) {
  const { id } = await store.createProject(sampleProject(fields))
  for (const [tint, shot] of sampleSurvey().photos.entries()) {
    const photo = await store.savePhoto(id, shot, plainJpeg({ tint }))
    await saveOutlines(id, photo.id, [sampleWall(photo.id)], { reviewed: true })
  }
  await generateReport(id)
  return store.loadSurvey(id)
}

const digestOf = (bytes) => createHash('sha1').update(bytes).digest('hex')
const MADE_AFRESH = /^(id|.*Id|fileUri|basis|skyPicture|thumbnail|likelyMinutes|verdict|.*At)$/

// Every project, photo and outline as text, but for ids, times and what the app works out afresh.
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
