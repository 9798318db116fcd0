// What the screens read: the list, the sites, and one project's survey.
import attempt from 'lodash/attempt'
import {
  bareJpeg,
  cacheState,
  CodedError,
  deriveSurvey,
  isFinished,
  isWhatIf,
  reportKey,
  salvageProjectName,
  surveyStatus,
} from '../../engine/app'
import { hasPhotoFile, readPhotoFile } from '../files'
import { withNamedFailure } from '../files/namedFailure'
import { listProjectIds, readMarks, readOutlines, readProjects, requireProject } from './parts'
import { reading } from './records'
import { readReadableSites, readStoredSites, resolveSites, siteWith } from './siteRecords'

const PAGE_SIZE = 20

// The project of a record, with its `status` and the `siteId` and `siteName` of any site that has it.
export function projectOf({ project, photos, lastReport }, sites = []) {
  const { id: siteId = null, name: siteName = null } = siteWith(sites, project.id) ?? {}
  return { ...project, siteId, siteName, status: surveyStatus(photos, lastReport !== null) }
}

// A project's card, or null before its first report: { state, date, day?, verdict?, key? }, where the state
// is cacheState's. Only a current card has its totals, and only a finished survey can renew a missing one.
function cardOf(record) {
  if (!record.lastReport) return null
  const { date, card } = record.lastReport
  const key = reportKey(record)
  const state = cacheState(card, key)
  if (state === 'current') return { state, date, day: card.day, verdict: card.verdict }
  return { state: isFinished(record.photos) ? state : 'stale', date, key }
}

async function listEntry({ id, record, problem, text }, sites) {
  if (problem) return { id, name: salvageProjectName(text), project: null, problem }
  const { project, photos, skyPicture } = record
  const sunward = photos.find(({ direction }) => direction === (project.lat < 0 ? 'N' : 'S'))
  const hasPicture = skyPicture && (await hasPhotoFile(skyPicture.fileUri))
  const thumbnail = hasPicture ? skyPicture : (sunward ?? photos[0])
  return {
    id,
    name: project.name,
    project: projectOf(record, sites),
    thumbnail,
    card: cardOf(record),
  }
}

// { sites, stored }: those sites resolved, and readProjects' answer for the ids that choose(all ids) gives.
export async function readShelf(storedSites, choose = (ids) => ids) {
  const arrivingIds = storedSites.flatMap((site) => site.arrivingIds)
  const ids = (await listProjectIds()).filter((id) => !arrivingIds.includes(id))
  // iOS still lists a key whose removal was cut short.
  const stored = (await readProjects(choose(ids))).filter(({ problem }) => problem !== 'notFound')
  const records = stored.map(({ record }) => record)
  return { sites: resolveSites(storedSites, records), stored }
}

// { entries, nextAfterId }: a page of [{ id, name, project, thumbnail, card }], last added first. With a
// `problem`, an entry's project is null. Ids sort by time, so a page reads only its own records.
export const listProjects = (afterId) =>
  reading(async () => {
    let nextAfterId = null
    const { sites, stored } = await readShelf(await readReadableSites(), (ids) => {
      const left = ids.filter((id) => !afterId || id < afterId).reverse()
      if (left.length > PAGE_SIZE) nextAfterId = left[PAGE_SIZE - 1]
      return left.slice(0, PAGE_SIZE)
    })
    return { entries: await Promise.all(stored.map((each) => listEntry(each, sites))), nextAfterId }
  })

// Resolves to the sites, each with those of its `projects` that can be read, and an `unreadCount` of the rest.
export const listSites = () =>
  reading(async () => {
    const { sites, stored } = await readShelf(await readStoredSites())
    return sites.flatMap((site) => {
      const spots = stored.filter(({ id }) => site.spotIds.includes(id))
      const projects = spots.flatMap(({ record }) => (record ? projectOf(record, sites) : []))
      return projects.length
        ? { ...site, projects, unreadCount: spots.length - projects.length }
        : []
    })
  })

const problemOf = (problem, damagedCode) => (problem === 'newerFormat' ? problem : damagedCode)

// A photo whose outlines cannot be read counts as unreviewed, or it would pass for open sky.
async function readPhoto(record, photo) {
  const { polygons = [], problem } = await readOutlines(record, photo)
  const codes = [
    problem && problemOf(problem, 'damagedOutlines'),
    !(await hasPhotoFile(photo.fileUri)) && 'missingPhoto',
  ].filter(Boolean)
  return {
    photo: problem ? { ...photo, reviewed: false } : photo,
    polygons,
    problems: codes.map((code) => ({ code, photoId: photo.id, direction: photo.direction })),
  }
}

// A record's evidence { project, photos, sightings, polygons, marks }, with the `problems` met in
// reading it, as [{ code, photoId?, direction? }].
export async function readEvidence(record) {
  const read = await Promise.all(record.photos.map((photo) => readPhoto(record, photo)))
  const photos = read.map(({ photo }) => photo)
  const lists = await Promise.all(['marksId', 'whatIfsId'].map((field) => readMarks(record, field)))
  const marksProblem = lists.find(({ problem }) => problem)?.problem
  return {
    project: projectOf({ ...record, photos }, resolveSites(await readReadableSites(), [record])),
    photos,
    sightings: record.sightings,
    polygons: read.flatMap(({ polygons }) => polygons),
    marks: lists.flatMap(({ marks = [] }) => marks),
    problems: read
      .flatMap(({ problems }) => problems)
      .concat(marksProblem ? { code: problemOf(marksProblem, 'damagedMarks') } : []),
  }
}

// Resolves to deriveSurvey's answer for a project, with `whatIfs` as they were typed, its report's `key`,
// its `card`, and any stored `skyPicture`.
export const loadSurvey = (projectId) =>
  reading(async () => {
    const record = await requireProject(projectId)
    const evidence = await readEvidence(record)
    return {
      ...deriveSurvey(evidence),
      whatIfs: evidence.marks.filter(isWhatIf),
      key: reportKey(record),
      card: cardOf(record),
      skyPicture: record.skyPicture,
    }
  })

// Resolves to a photo's JPEG, or throws 'missingPhoto'.
export const readPhotoBytes = ({ fileUri }) =>
  withNamedFailure('readFailed', async () => {
    const bytes = await readPhotoFile(fileUri)
    if (!bytes?.length) throw new CodedError('missingPhoto')
    return bytes
  })

// Resolves to a stored JPEG, or to null if it is lost or spoilt.
export async function readSoundJpeg({ fileUri }) {
  const bytes = await withNamedFailure('readFailed', () => readPhotoFile(fileUri))
  return (bytes && attempt(bareJpeg, bytes).bytes) ?? null
}
