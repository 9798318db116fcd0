// Changes to sites. Each happens whole or not at all.
import isEqual from 'lodash/isEqual'
import { CodedError, unusedName } from '../../engine/app'
import { applyChange, newProject } from './change'
import { leaveToSweep, removeProject } from './commit'
import { newId } from './ids'
import { listProjectIds, readProjects } from './parts'
import { removeRecord, writing } from './records'
import { readStoredSites, resolveSites, siteKey, siteWith, writeSite } from './siteRecords'

// Removes the new projects of a change that was cut short, and drops missing spots from each site's record.
// The user sees no change. Call it inside `writing`.
export async function tidySites() {
  const stored = await readStoredSites()
  for (const [at, site] of resolveSites(stored).entries()) {
    for (const id of site.arrivingIds) await removeProject(id)
    const spots = (await readProjects(site.spotIds)).filter(({ problem }) => problem !== 'notFound')
    const tidy = { ...site, spotIds: spots.map(({ id }) => id), arrivingIds: [] }
    if (spots.length === 0) await removeRecord(siteKey(site.id))
    else if (!isEqual(tidy, stored[at])) await writeSite(tidy)
  }
}

// Stores changeOf(sites), which resolves to { site, arrivals? }: one site as it is to be, and the changes
// that make any new projects. Those stay hidden until the last write. Resolves to them.
export const changeSite = (changeOf) =>
  writing(async () => {
    for (const { record } of await readProjects(await listProjectIds())) {
      if (record?.unsaved?.site) await applyChange(record, {})
    }
    await tidySites()
    const sites = await readStoredSites()
    const { site, arrivals = [] } = await changeOf(sites)
    const serial = (sites.at(-1)?.serial ?? 0) + 1
    const before = sites.find(({ id }) => id === site.id) ?? { ...site, spotIds: [], serial }
    const projects = arrivals.map(({ project }) => project)
    try {
      if (projects.length) await writeSite({ ...before, arrivingIds: projects.map(({ id }) => id) })
      for (const arrival of arrivals) await applyChange(null, arrival)
      await writeSite({ ...site, serial })
    } finally {
      await tidySites().catch(leaveToSweep)
    }
    return projects
  })

// A site whose name none of the other `sites` has.
export function newSite(sites, name, spotIds = []) {
  const taken = sites.map((site) => site.name)
  return { id: newId(), name: unusedName(name, taken), spotIds }
}

function requireSite(site) {
  if (!site) throw new CodedError('siteNotFound')
  return site
}
const findSite = (sites, siteId) => requireSite(sites.find(({ id }) => id === siteId))
const withSpot = (site, projectId) => ({ ...site, spotIds: [...site.spotIds, projectId] })

// Changes a site's `name` or `period`.
export const updateSite = (siteId, patch) =>
  changeSite((sites) => ({ site: { ...findSite(sites, siteId), ...patch } }))

// Moves a project into the site { id }, or into a new one { name }.
export const joinSite = (projectId, { id, name }) =>
  changeSite((sites) => ({
    site: withSpot(id ? findSite(sites, id) : newSite(sites, name), projectId),
  }))

export const leaveSite = (projectId) =>
  changeSite((sites) => {
    const site = requireSite(siteWith(sites, projectId))
    return { site: { ...site, spotIds: site.spotIds.filter((id) => id !== projectId) } }
  })

// Adds a project to the site of the project `beside`, which gives its name to a new site if it had
// none. fieldsOf(spots) gives the fields from the site's other projects. Resolves to the project.
export async function addSpot(beside, fieldsOf) {
  const [project] = await changeSite(async (sites) => {
    const site = siteWith(sites, beside.id) ?? newSite(sites, beside.name, [beside.id])
    const spots = (await readProjects(site.spotIds)).map(({ record }) => record?.project)
    const arrival = newProject(fieldsOf(spots))
    return { site: withSpot(site, arrival.project.id), arrivals: [arrival] }
  })
  return project
}
