// A small project file, and ways to change it as a desktop or a text editor would.
import { strFromU8, strToU8, unzipSync, zipSync } from 'fflate'
import { packProjectFile } from '../engine/app.js'
import { plainJpeg, sampleSurvey, sampleWall } from './surveys.mjs'

const survey = sampleSurvey({
  project: { name: '=庭 "🌻" ../x' },
  polygons: [sampleWall('photo-S', 0.25, { label: 'Chêne' })],
})

export const WHOLE = {
  ...survey,
  jpegs: Object.fromEntries(survey.photos.map(({ id }, tint) => [id, plainJpeg({ tint })])),
}
export const PROJECT_FILE = packProjectFile(WHOLE)

// The file with `changes` laid over its entries. An entry set to null is left out.
export function withEntries(changes) {
  const entries = Object.entries({ ...unzipSync(PROJECT_FILE), ...changes })
  return zipSync(Object.fromEntries(entries.filter(([, bytes]) => bytes)))
}

export const readRecords = () => JSON.parse(strFromU8(unzipSync(PROJECT_FILE)['survey.json']))

// The file after `edit` has changed its records in place.
export function withRecords(edit) {
  const records = readRecords()
  edit(records)
  return withEntries({ 'survey.json': strToU8(JSON.stringify(records)) })
}
