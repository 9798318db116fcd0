import { createQueue } from '../queue'

// Web Locks reach across tabs. A page served over plain http has none, and so never sweeps.
const { locks } = navigator
const OPEN = 'sun-shadow:open'

// Each tab holds a share of this lock until it closes.
locks?.request(OPEN, { mode: 'shared' }, () => new Promise(() => {}))

export const exclusively = locks ? (work) => locks.request('sun-shadow:store', work) : createQueue()

// Another tab may run release 1.0.0, whose writes to localStorage this one sees late.
export async function isOnlyInstance() {
  const state = await locks?.query()
  return state?.held.filter(({ name }) => name === OPEN).length === 1
}
