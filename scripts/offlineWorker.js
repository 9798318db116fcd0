// A service worker that keeps one whole build of the app, and answers from it without waiting for
// the network. addOfflineWorker.mjs puts BUILD, { id, digests: [[path, digest]] }, before this text.
/* global BUILD */
const CACHE = `sun-shadow ${BUILD.id}`

// addAll keeps every file or none, and a digest refuses a file of any other build.
async function install() {
  const requests = BUILD.digests.map(
    ([path, integrity]) => new Request(path, { integrity, cache: 'reload' })
  )
  const cache = await caches.open(CACHE)
  await cache.addAll(requests).catch(async (error) => {
    if ((await cache.keys()).length === 0) await caches.delete(CACHE)
    throw error
  })
  await self.skipWaiting()
}

// The build before this one stays, since a page that is still open may ask for its files.
async function dropOldBuilds() {
  const names = await caches.keys()
  const older = names.filter((name) => name.startsWith('sun-shadow') && name !== CACHE)
  await Promise.all(older.slice(0, -1).map((name) => caches.delete(name)))
}

async function answer(request) {
  const path = request.mode === 'navigate' ? '/index.html' : new URL(request.url).pathname
  const kept = (await caches.match(path, { cacheName: CACHE })) ?? (await caches.match(path))
  return kept ?? fetch(request)
}

self.addEventListener('install', (event) => event.waitUntil(install()))
self.addEventListener('activate', (event) => event.waitUntil(dropOldBuilds()))
self.addEventListener('fetch', (event) => {
  const isOurs = new URL(event.request.url).origin === self.location.origin
  if (isOurs) event.respondWith(answer(event.request))
})
