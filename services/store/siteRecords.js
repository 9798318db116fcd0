// A site's record lists its spots, so any change of a site is made by one write.
import sortBy from 'lodash/sortBy'
import { checkStored } from '../../engine/app'
import { keyOf, listKeys, readRecord, replaceRecord } from './records'

export const siteKey = (siteId) => keyOf('site', siteId)

// The sites as they are stored, in the order of their last changes. One that is damaged is left as
// it is, and its spots stand alone.
export async function readStoredSites(read = readRecord) {
  const stored = await Promise.all((await listKeys('site')).map(read))
  const sites = stored.flatMap(({ record }) => record?.site ?? [])
  return sortBy(sites, 'serial')
}

// The same without any that the system will not read, since a project must open without its site.
export const readReadableSites = () => readStoredSites((key) => readRecord(key).catch(() => ({})))

export const writeSite = (site) => replaceRecord(siteKey(site.id), checkStored('site', { site }))

// The sites with each spot in only one, the last to list it. A project among `records` that has been
// upgraded only in memory brings its own site.
export function resolveSites(stored, records = []) {
  const listedIn = new Map(stored.flatMap(({ id, spotIds }) => spotIds.map((spot) => [spot, id])))
  const sites = [...stored]
  for (const record of records) {
    const site = record?.unsaved?.site
    if (!site || listedIn.has(record.project.id)) continue
    listedIn.set(record.project.id, site.id)
    if (!sites.some(({ id }) => id === site.id)) sites.push({ ...site, serial: 0 })
  }
  const spotsOf = ({ id }) => [...listedIn.keys()].filter((spot) => listedIn.get(spot) === id)
  return sites.map((site) => ({ ...site, spotIds: spotsOf(site).sort() }))
}

// The site that has a project, or undefined.
export const siteWith = (sites, projectId) =>
  sites.find(({ spotIds }) => spotIds.includes(projectId))

// Stores the site of an upgraded record, which must outlive the old record that names it.
export async function saveUpgradedSite(record) {
  const site = siteWith(resolveSites(await readStoredSites(), [record]), record.project.id)
  const { problem } = await readRecord(siteKey(site.id))
  if (!problem || problem === 'notFound') await writeSite(site)
}
