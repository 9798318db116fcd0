import { createStore } from 'idb-keyval'

// idb-keyval's store, which connects again and retries once if a call fails. A browser may drop the
// connection at any time, as Safari does with a page in the background.
export function indexedStore(databaseName, storeName) {
  let store = createStore(databaseName, storeName)
  return (mode, work) =>
    store(mode, work).catch(() => {
      store = createStore(databaseName, storeName)
      return store(mode, work)
    })
}
