// Photo files in IndexedDB. They are kept as bytes: Safari's private windows refuse a Blob.
import { del, get, keys, promisifyRequest, set } from 'idb-keyval'
import once from 'lodash/once'
import { indexedStore } from './indexedStore'

const photos = indexedStore('sun-shadow', 'photos')

// Asks the browser to keep the site's data, and resolves to whether it will. If not, it may clear
// that data when it runs short of space.
export const isStorageKept = once(async () => Boolean(await navigator.storage?.persist()))

export async function writePhotoFile(name, bytes) {
  await set(name, bytes, photos)
  isStorageKept()
}

export const readPhotoFile = async (name) => (await get(name, photos)) ?? null

export const hasPhotoFile = (name) =>
  photos('readonly', async (store) => (await promisifyRequest(store.count(name))) > 0)

export const listPhotoFiles = () => keys(photos)

export const deletePhotoFile = (name) => del(name, photos)

export async function openPhotoFile(name) {
  const bytes = await readPhotoFile(name)
  if (!bytes) return null
  const uri = URL.createObjectURL(new Blob([bytes], { type: 'image/jpeg' }))
  return { uri, dispose: () => URL.revokeObjectURL(uri) }
}

// Downloads and uploads leave no copy with the site.
export async function clearExchangedFiles() {}
