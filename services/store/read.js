import groupBy from 'lodash/groupBy'
import {
  MARKS_IN_OUTLINES,
  marksOfOutlines,
  reportBasis,
  salvageProjectName,
  CodedError,
  surveyStatus,
  verdictBasis,
} from '../../engine/app'
import { hasPhotoFile, readPhotoFile } from '../files'
import { withNamedFailure } from '../files/namedFailure'
import { keyOf, listKeys, ownerOfKey, reading, readRecord, requireProject } from './records'

const PAGE_SIZE = 20

// The project of a stored record, with its `status`.
export const withStatus = ({ project, photos, lastReport }) => ({
  ...project,
  status: surveyStatus(photos, lastReport !== null),
})

function sunOf(record) {
  if (!record.lastReport) return null
  const { id, basis, verdict, ...figures } = record.lastReport
  const isFresh = verdict?.basis === verdictBasis(record.project)
  return { ...figures, ...(isFresh && { verdict }), stale: basis !== reportBasis(record) }
}

async function readListEntry(key) {
  const id = ownerOfKey(key)
  const { record, problem, text } = await readRecord(key)
  if (problem) {
    return {
      id,
      name: salvageProjectName(text),
      project: null,
      thumbnail: null,
      sun: null,
      problem,
    }
  }
  const sunward = record.project.lat < 0 ? 'N' : 'S'
  const thumbnail =
    record.skyPicture ??
    record.photos.find(({ direction }) => direction === sunward) ??
    record.photos[0]
  const project = withStatus(record)
  return { id, name: project.name, project, thumbnail: thumbnail ?? null, sun: sunOf(record) }
}

// { entries, nextAfterId }: a page of projects, last added first. Ids sort by time, so a page
// reads only its own records.
export const listProjects = (afterId) =>
  reading(async () => {
    const newestFirst = (await listKeys('project')).sort().reverse()
    const keys = afterId ? newestFirst.filter((key) => ownerOfKey(key) < afterId) : newestFirst
    const page = await Promise.all(keys.slice(0, PAGE_SIZE).map(readListEntry))
    return {
      // iOS still lists a key whose removal was cut short.
      entries: page.filter(({ problem }) => problem !== 'notFound'),
      nextAfterId: keys.length > PAGE_SIZE ? page[PAGE_SIZE - 1].id : null,
    }
  })

// Every project that can be read, oldest first. Call it inside `reading` or `writing`.
export async function everyProject() {
  const stored = await Promise.all((await listKeys('project')).sort().map(readRecord))
  return stored.flatMap(({ record }) => (record ? withStatus(record) : []))
}

// Resolves to [{ siteId, siteName, projects }].
export const listSites = () =>
  reading(async () => {
    const spots = (await everyProject()).filter(({ siteId }) => siteId)
    return Object.values(groupBy(spots, 'siteId')).map((projects) => ({
      siteId: projects[0].siteId,
      siteName: projects[0].siteName ?? projects[0].name,
      projects,
    }))
  })

// { record } or { problem }, as readRecord gives them, of a photo's outlines.
export async function readOutlines({ id, projectId, outlinesId }) {
  if (!outlinesId) return { record: { polygons: [] } }
  const stored = await readRecord(keyOf('outlines', projectId, outlinesId))
  const isMisfiled = stored.record?.polygons.some(({ photoId }) => photoId !== id)
  return isMisfiled ? { problem: 'damaged' } : stored
}

// A photo whose outlines cannot be read counts as unreviewed, or it would pass for open sky.
async function readView(photo) {
  const [{ record, problem }, hasFile] = await Promise.all([
    readOutlines(photo),
    hasPhotoFile(photo.fileUri),
  ])
  const codes = [
    problem && (problem === 'newerFormat' ? problem : 'damagedOutlines'),
    !hasFile && 'missingPhoto',
  ].filter(Boolean)
  return {
    photo: problem ? { ...photo, reviewed: false } : photo,
    polygons: record?.polygons ?? [],
    problems: codes.map((code) => ({ code, photoId: photo.id, direction: photo.direction })),
  }
}

// { record: { horizon, report } | null } or { problem }, of a project's last report.
export async function readLastReport({ project, lastReport }) {
  return lastReport ? readRecord(keyOf('report', project.id, lastReport.id)) : { record: null }
}

// { record: { marks } } or { problem }, of a project's marks.
export async function readMarks({ project, photos, marksId }) {
  if (!marksId) return { record: { marks: [] } }
  if (marksId !== MARKS_IN_OUTLINES) return readRecord(keyOf('marks', project.id, marksId))
  const outlines = await Promise.all(photos.map(readOutlines))
  const marks = marksOfOutlines(
    photos,
    outlines.flatMap(({ record }) => record?.polygons ?? [])
  )
  return { record: { marks } }
}

// { project, photos, polygons, marks, basis, skyPicture, sun, problems: [{ code, photoId?, direction? }] }
export async function surveyOf(record) {
  const views = await Promise.all(record.photos.map(readView))
  const photos = views.map(({ photo }) => photo)
  const problems = views.flatMap((view) => view.problems)
  if ((await readLastReport(record)).problem) problems.push({ code: 'damagedReport' })
  const marks = await readMarks(record)
  if (marks.problem)
    problems.push({ code: marks.problem === 'newerFormat' ? marks.problem : 'damagedMarks' })
  return {
    project: withStatus({ ...record, photos }),
    photos,
    polygons: views.flatMap(({ polygons }) => polygons),
    marks: marks.record?.marks ?? [],
    basis: reportBasis(record),
    skyPicture: record.skyPicture ?? null,
    sun: sunOf(record),
    problems,
  }
}

// Resolves to surveyOf's answer for a project.
export const loadSurvey = (projectId) =>
  reading(async () => surveyOf(await requireProject(projectId)))

// Resolves to a photo's JPEG, or throws 'missingPhoto'.
export const readPhotoBytes = ({ fileUri }) =>
  withNamedFailure('readFailed', async () => {
    const bytes = await readPhotoFile(fileUri)
    if (!bytes?.length) throw new CodedError('missingPhoto')
    return bytes
  })
