import { clearExchangedFiles } from '../files'
import { applyChange } from './change'
import { leaveToSweep, partsByProject, removeUnused } from './commit'
import { isOnlyInstance } from './lock'
import { listProjectIds, readProjects } from './parts'
import { writing } from './records'
import { tidySites } from './sites'

// Stores a project's upgrade, and removes those of `parts` that it does not use. If its record cannot be
// read, nothing is removed; if it is gone, all are.
const sweepProject = (projectId, parts) =>
  writing(async () => {
    const [{ record, problem }] = await readProjects([projectId])
    if ((record || problem === 'notFound') && (await isOnlyInstance())) {
      // The old record needs parts that the upgraded one does not.
      const isStored = !record?.unsaved || (await applyChange(record, {}).catch(leaveToSweep))
      if (parts && isStored) await removeUnused(parts, record)
    }
    return problem
  })

// Removes what an interrupted change left behind. It takes one project at a time, so that the
// user's own saves never wait long.
export async function sweepStore() {
  const [parts, projectIds] = await writing(async () => {
    if (await isOnlyInstance()) await tidySites()
    return Promise.all([partsByProject(), listProjectIds(), clearExchangedFiles()])
  })
  let hasNewerFormat = false
  for (const projectId of projectIds) {
    const problem = await sweepProject(projectId, parts.get(projectId))
    hasNewerFormat ||= problem === 'newerFormat'
    parts.delete(projectId)
  }
  // What is left has no project, unless a newer release names its files in another way.
  if (hasNewerFormat) return
  for (const [projectId, orphans] of parts) await sweepProject(projectId, orphans)
}
