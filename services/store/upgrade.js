// Reads a project's record, whichever release wrote it. An old one is upgraded in memory, so that it
// opens on a full disk too. What that makes is `unsaved` until the project's next change stores it.
import { checkStored, correctedViews, outlinedPhotos, upgradeStored } from '../../engine/app'
import { keyOf, marksByField, projectKey, readRecord, readText } from './records'

async function upgrade(projectId, text) {
  const old = await upgradeStored(text, (kind, id) => readText(keyOf(kind, projectId, id)))
  if (old?.project.id !== projectId) return { problem: 'damaged', text }
  const { siteId, siteName, name } = old.project
  const ids = { marksId: old.lostMarksId }
  const parts = {}
  const drawnOver = outlinedPhotos(correctedViews(old))
  for (const [field, marks] of Object.entries(marksByField(old.marks))) {
    if (marks.length === 0) continue
    // The same id at each read, so that a key made from it holds.
    ids[field] = `upgraded-${field}`
    parts[keyOf('marks', projectId, ids[field])] = checkStored('marks', { marks, drawnOver })
  }
  const site = siteId && { id: siteId, name: siteName ?? name }
  return { record: { ...checkStored('project', { ...old, ...ids }), unsaved: { parts, site } } }
}

// { record } or { problem, text? }, as readRecord gives them.
export async function readProject(projectId) {
  const stored = await readRecord(projectKey(projectId))
  return stored.problem === 'olderFormat' ? upgrade(projectId, stored.text) : stored
}
