// Photo files in the app's private directory. Records hold only a file's name, because iOS moves
// the directory when it updates the app.
import { Directory, File, Paths } from 'expo-file-system'
import { clearOutgoing } from './outgoing'
import { writeVerified } from './writeVerified'

// plugins/withPhotosOutOfBackup.js names this folder too.
const folder = () => new Directory(Paths.document, 'photos')
const fileNamed = (name) => new File(folder(), name)

// Throws if the file cannot be written whole.
export async function writePhotoFile(name, bytes) {
  writeVerified(folder(), name, bytes)
}

// The bytes, or null if there is no such file.
export async function readPhotoFile(name) {
  const file = fileNamed(name)
  return file.exists ? file.bytes() : null
}

export async function hasPhotoFile(name) {
  const file = fileNamed(name)
  return file.exists && file.size > 0
}

// The names of all photo files.
export async function listPhotoFiles() {
  const entries = folder().exists ? folder().list() : []
  return entries.filter((entry) => entry instanceof File).map(({ name }) => name)
}

export async function deletePhotoFile(name) {
  const file = fileNamed(name)
  if (file.exists) file.delete()
}

// { uri, dispose } for an image view, or null if there is no such file.
export async function openPhotoFile(name) {
  const file = fileNamed(name)
  return file.exists ? { uri: file.uri, dispose: () => {} } : null
}

// Removes the cache's copies of files that were shared or picked: they hold whole projects.
export async function clearExchangedFiles() {
  clearOutgoing()
  const picked = new Directory(Paths.cache, 'DocumentPicker')
  if (picked.exists) picked.delete()
}

// Resolves to whether the system keeps the app's data until the user removes it. A phone does.
export const isStorageKept = async () => true
