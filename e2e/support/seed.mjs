import { expect } from '@playwright/test'
import { correctedViews } from '../../engine/app.js'
import { sampleSurvey, storedSurvey } from '../../testing/surveys.mjs'

const BLANK_PAGE = '/storage-of-the-app'
const DATABASES = { photos: 'sun-shadow', records: 'sun-shadow-records' }

// In the page: puts each [key, value] in a store, or deletes it for null, and gives all the entries.
// A photo goes in as base64, and comes out as its name alone.
function transact([database, name, entries]) {
  return new Promise((resolve, reject) => {
    const opening = indexedDB.open(database)
    opening.onupgradeneeded = () => opening.result.createObjectStore(name)
    opening.onerror = () => reject(opening.error)
    opening.onsuccess = () => {
      const store = opening.result.transaction(name, 'readwrite').objectStore(name)
      const isPhotos = name === 'photos'
      const toBytes = (base64) => Uint8Array.from(atob(base64), (letter) => letter.charCodeAt(0))
      for (const [key, value] of entries) {
        if (value === null) store.delete(key)
        else store.put(isPhotos ? toBytes(value) : value, key)
      }
      const [keys, values] = [store.getAllKeys(), isPhotos ? null : store.getAll()]
      store.transaction.onabort = () => reject(store.transaction.error)
      store.transaction.oncomplete = () => {
        opening.result.close()
        resolve(keys.result.map((key, at) => [key, values?.result[at]]))
      }
    }
  })
}

const inStore = (page, name, entries = []) =>
  page.evaluate(transact, [DATABASES[name], name, entries])

// Lays `changes` over the stored records, and gives them all as { key: text }.
export const storedRecords = async (page, changes = {}) =>
  Object.fromEntries(await inStore(page, 'records', Object.entries(changes)))

// Leaves the app for an empty page of its origin, and stores the photos [[name, bytes]] from there.
export async function seedPhotos(page, files) {
  await page.route(`**${BLANK_PAGE}`, (route) => route.fulfill({ contentType: 'text/html' }), {
    times: 1,
  })
  await page.goto(BLANK_PAGE)
  await inStore(
    page,
    'photos',
    files.map(([name, bytes]) => [name, Buffer.from(bytes).toString('base64')])
  )
}

// Stores a survey and returns it; open the app afterwards. It takes what storedSurvey takes.
export async function seedSurvey(page, parts) {
  await seedPhotos(page, storedSurvey(parts).files)
  await inStore(page, 'records', storedSurvey(parts, await storedRecords(page)).values)
  return sampleSurvey(parts)
}

export const storedPhotoNames = async (page) =>
  (await inStore(page, 'photos')).map(([name]) => name)

// Every stored project as { project, photos, polygons, marks, lastReport }, last added first.
// Its photos have their corrected views.
export async function storedSurveys(page) {
  const records = await storedRecords(page)
  const read = (...path) => JSON.parse(records[['sun-shadow', ...path].join(':')] ?? '{}')
  const keys = Object.keys(records).filter((key) => key.startsWith('sun-shadow:project:'))
  return keys.reverse().map((key) => {
    const record = JSON.parse(records[key])
    const { project, photos, marksId, whatIfsId } = record
    const polygons = photos.flatMap(
      ({ outlinesId }) => read('outlines', project.id, outlinesId).polygons ?? []
    )
    const marks = [marksId, whatIfsId].flatMap((id) => read('marks', project.id, id).marks ?? [])
    return { ...record, photos: correctedViews(record), polygons, marks }
  })
}

export const storedKeys = async (page) => Object.keys(await storedRecords(page))

// A value is stored a moment after it shows, and a test can leave the page sooner than that.
export const expectStoredValue = (page, name, text) =>
  expect
    .poll(async () => (await storedRecords(page))[`sun-shadow:value:${name}`] ?? '')
    .toContain(text)
