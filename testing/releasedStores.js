// What earlier releases wrote, for Jest.
import { readdirSync, readFileSync } from 'node:fs'
import { disk } from './disk'
import { PHOTO_FOLDER } from './seed'

export const RELEASED = 'testing/released'

// { values, photos, file, expected }: a release's store as pairs, its file, and its expected.json.
export function readReleased(release) {
  const folder = `${RELEASED}/${release}`
  const read = (path) => Uint8Array.from(readFileSync(`${folder}/${path}`))
  const readJson = (path) => JSON.parse(readFileSync(`${folder}/${path}`))
  return {
    values: Object.entries(readJson('values.json')),
    photos: readdirSync(`${folder}/photos`).map((name) => [name, read(`photos/${name}`)]),
    file: read(readdirSync(folder).find((name) => name.endsWith('.zip'))),
    expected: readJson('expected.json'),
  }
}

// Puts a release's store on an empty phone.
export function installReleased(release) {
  const { values, photos } = readReleased(release)
  disk.reset()
  disk.folders.add(PHOTO_FOLDER)
  for (const [key, text] of values) disk.values.set(key, text)
  for (const [name, bytes] of photos) disk.files.set(PHOTO_FOLDER + name, bytes)
}
