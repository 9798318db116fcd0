// A project with all that belongs to it, as the engine's packBundle takes it.
import { cacheState, CodedError, isFinished, reportKey, unusedName } from '../../engine/app'
import { newId } from './ids'
import { readLastReport, requireProject } from './parts'
import { readEvidence, readShelf, readSoundJpeg } from './read'
import { keyOf, marksByField, photoFileName, reading } from './records'
import { readReadableSites, siteWith } from './siteRecords'
import { changeSite, newSite } from './sites'

// Resolves to that bundle. A report that is not current is left out, and a spoilt photo's bytes are
// null, since it must not keep the rest of a survey from reaching another phone.
export const readBundle = (projectId) =>
  reading(async () => {
    const record = await requireProject(projectId)
    const { problems, ...evidence } = await readEvidence(record)
    if (problems.some(({ code }) => code === 'newerFormat')) throw new CodedError('newerFormat')
    const jpegs = {}
    for (const photo of evidence.photos) jpegs[photo.id] = await readSoundJpeg(photo)
    const card = record.lastReport?.card
    const isCurrent = cacheState(card, reportKey(record)) === 'current'
    const lastReport = isCurrent ? await readLastReport(record) : null
    const sitePeriod = siteWith(await readReadableSites(), projectId)?.period
    return { ...evidence, project: { ...evidence.project, sitePeriod }, jpegs, lastReport }
  })

// The change that stores a bundle as a new project. Every key and file name is made here.
function arrivalOf(bundle, name) {
  const project = { ...bundle.project, id: newId(), name }
  const [records, files] = [{}, {}]
  const photoIds = new Map(bundle.photos.map(({ id }) => [id, newId()]))
  const photos = bundle.photos.map((photo) => {
    const [id, outlinesId] = [photoIds.get(photo.id), newId()]
    const fileUri = photoFileName(project.id, id)
    const polygons = bundle.polygons
      .filter(({ photoId }) => photoId === photo.id)
      .map((polygon) => ({ ...polygon, id: newId(), photoId: id }))
    records[keyOf('outlines', project.id, outlinesId)] = { polygons }
    if (bundle.jpegs[photo.id]) files[fileUri] = bundle.jpegs[photo.id]
    return { ...photo, id, projectId: project.id, fileUri, outlinesId }
  })
  const sightings = bundle.sightings.map((each) => ({
    ...each,
    photoId: photoIds.get(each.photoId),
  }))
  const { marksId: marks, whatIfsId: whatIfs } = marksByField(
    bundle.marks.map((mark) => ({ ...mark, id: newId() }))
  )
  // The file's report may be another engine's, so the card is left to renew itself.
  const date = bundle.lastReport?.report.date ?? null
  const lastReport = isFinished(photos) ? { date, card: null } : null
  return { project, photos, sightings, marks, whatIfs, lastReport, records, files }
}

// Stores all of some bundles as new projects, or none, and resolves to them. Several spots of one site
// make a new site, so that they never mix with an earlier copy. One spot stands alone.
export const addBundles = (bundles) =>
  changeSite(async (sites) => {
    const { name, siteId, siteName, sitePeriod } = bundles[0].project
    const isSite =
      siteId && bundles.length > 1 && bundles.every(({ project }) => project.siteId === siteId)
    // A new site's name already tells its spots from an earlier copy's.
    const names = isSite
      ? []
      : (await readShelf(sites)).stored.map(({ record }) => record?.project.name)
    const arrivals = bundles.map((bundle) => {
      names.push(unusedName(bundle.project.name, names))
      return arrivalOf(bundle, names.at(-1))
    })
    const spotIds = isSite ? arrivals.map(({ project }) => project.id) : []
    const site = newSite(sites, siteName ?? name, spotIds)
    return { site: { ...site, period: sitePeriod }, arrivals }
  })
