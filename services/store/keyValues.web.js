// AsyncStorage's interface on IndexedDB. The library's own web build uses localStorage, which holds
// only about 5 MB however much room the device has. Release 1.0.0 kept its records there.
import { del, get, keys, promisifyRequest, set } from 'idb-keyval'
import once from 'lodash/once'
import union from 'lodash/union'
import { indexedStore } from '../files/indexedStore'

const records = indexedStore('sun-shadow-records', 'records')

// Should 1.0.0 be served here again, it would find no projects and sweep all their photos away.
// It sweeps nothing while it sees a project from a newer release, so this one stays behind.
const SIGNPOST_KEY = 'sun-shadow:project:moved'
const SIGNPOST = JSON.stringify({ version: 2, project: { name: 'Sun Shadow' } })

const keysLeftBehind = () =>
  Object.keys(localStorage).filter((key) => key.startsWith('sun-shadow:') && key !== SIGNPOST_KEY)

// One transaction copies the records, and only then are they removed. One that has been saved again
// since an interrupted move stays as it is.
async function moveRecords() {
  const oldKeys = keysLeftBehind()
  await records('readwrite', async (store) => {
    const movedKeys = await promisifyRequest(store.getAllKeys())
    for (const key of oldKeys) if (!movedKeys.includes(key)) store.put(localStorage[key], key)
    return promisifyRequest(store.transaction)
  })
  oldKeys.forEach((key) => localStorage.removeItem(key))
  localStorage.setItem(SIGNPOST_KEY, SIGNPOST)
}

// With no room for the move, records are read where they lie, and the next start tries again.
const moveOnce = once(() => moveRecords().catch(() => {}))

const afterMove =
  (work) =>
  (...inputs) =>
    moveOnce().then(() => work(...inputs))

export default {
  getAllKeys: afterMove(async () => union(await keys(records), keysLeftBehind())),
  getItem: afterMove(async (key) => (await get(key, records)) ?? localStorage.getItem(key)),
  setItem: afterMove((key, text) => set(key, text, records)),
  removeItem: afterMove((key) => {
    localStorage.removeItem(key)
    return del(key, records)
  }),
}
