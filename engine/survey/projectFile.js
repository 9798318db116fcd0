// A project as one zip: survey.json and its photos. docs/data-format.md describes it.
import { strToU8, zipSync } from 'fflate'
import * as v from 'valibot'
import { CodedError } from '../errors.js'
import { usableZone } from '../time/zones.js'
import { deriveSurvey } from './derive.js'
import { bareJpeg } from './jpeg.js'
import { areMarksStorable, SURVEY_LIMITS } from './limits.js'
import { Mark } from './marks.js'
import {
  checkRecord,
  checkSurveyOutlines,
  FiledPhoto,
  FiledProject,
  FORMAT_VERSION,
  HorizonProfile,
  Report,
  Sightings,
} from './records.js'
import { evidenceOf } from './upgrades.js'
import { damaged, listZip, readZipEntry } from './zip.js'

const FORMAT = 'sun-shadow-project'
const RECORDS_NAME = 'survey.json'
// A zip cannot hold a date before 1980, which a phone with a flat battery can report.
const ENTRY_DATE = '2020-01-01T12:00:00'
const ASPECT_TOLERANCE = 0.02

const Contents = v.object({
  project: FiledProject,
  photos: v.array(FiledPhoto),
  sightings: Sightings,
  polygons: v.array(v.custom((polygon) => typeof polygon?.photoId === 'string')),
  marks: v.pipe(v.array(Mark), v.check(areMarksStorable)),
  lastReport: v.nullish(v.object({ horizon: HorizonProfile, report: Report }), null),
})

// The zip's bytes, from a bundle: a project's evidence { project, photos, sightings, polygons, marks },
// its `lastReport`, and `jpegs` by photo id. A photo with no bytes goes without a file.
export function packBundle({ photos, jpegs, ...rest }) {
  const files = {}
  const listed = photos.map((photo, index) => {
    const fileUri = jpegs[photo.id] ? `photos/${index + 1}-${photo.direction}.jpg` : null
    if (fileUri) files[fileUri] = [jpegs[photo.id], { level: 0 }]
    return { ...photo, fileUri }
  })
  const contents = checkRecord(Contents, { ...rest, photos: listed })
  const records = strToU8(JSON.stringify({ format: FORMAT, version: FORMAT_VERSION, ...contents }))
  return zipSync({ [RECORDS_NAME]: records, ...files }, { mtime: ENTRY_DATE })
}

const isRecords = ({ name }) => `/${name}`.endsWith(`/${RECORDS_NAME}`)

// A desktop that zips the project again may wrap it in folders, and add files of its own.
function findRecords(entries) {
  const found = entries.filter(isRecords)
  if (found.length === 0) throw new CodedError('notProjectFile')
  if (found.length > 1) throw new CodedError('severalProjects')
  if (found[0].size > SURVEY_LIMITS.recordsBytes) throw new CodedError('unpacksTooLarge')
  return found[0]
}

function parseJson(bytes) {
  try {
    return JSON.parse(new TextDecoder('utf-8', { fatal: true }).decode(bytes))
  } catch {
    throw damaged(`${RECORDS_NAME} is not JSON in UTF-8`)
  }
}

function checkContents(json) {
  if (json?.format !== FORMAT) throw new CodedError('notProjectFile')
  if (json.version > FORMAT_VERSION) throw new CodedError('newerFormat')
  if (Array.isArray(json.photos) && json.photos.length > SURVEY_LIMITS.photos) {
    throw new CodedError('tooManyPhotos')
  }
  if (!(json.version >= 1)) throw new CodedError('fileInvalid', 'no version')
  const evidence = json.version < FORMAT_VERSION && evidenceOf(json, 'fileInvalid')
  const contents = checkRecord(Contents, { ...json, ...evidence }, 'fileInvalid')
  const { project } = contents
  const tzId = usableZone(project.tzId)
  if (!tzId) throw new CodedError('unknownZone', project.tzId)
  return {
    ...contents,
    project: { ...project, tzId },
    polygons: checkSurveyOutlines(contents, 'fileInvalid'),
  }
}

// A photo may have been scaled on a desktop. Turned or cropped, it no longer matches its pose.
function readJpeg(bytes, entry, photo) {
  if (!entry) throw new CodedError('filePhotoMissing', photo.fileUri)
  if (entry.size > SURVEY_LIMITS.photoBytes) throw new CodedError('photoTooLarge', photo.fileUri)
  const jpeg = bareJpeg(readZipEntry(bytes, entry))
  const stretch = (jpeg.widthPx / jpeg.heightPx) * (photo.heightPx / photo.widthPx)
  if (Math.abs(stretch - 1) > ASPECT_TOLERANCE) throw new CodedError('photoChanged', photo.fileUri)
  return jpeg.bytes
}

// The bundle of a project file, checked whole, or a CodedError that names the cause.
// A name in the file only ever picks an entry of the zip.
function unpackBundle(bytes) {
  const entries = listZip(bytes)
  const records = findRecords(entries)
  const contents = checkContents(parseJson(readZipEntry(bytes, records)))
  const folder = records.name.slice(0, -RECORDS_NAME.length)
  const jpegs = Object.create(null)
  for (const photo of contents.photos.filter(({ fileUri }) => fileUri !== null)) {
    const entry = entries.find(({ name }) => name === folder + photo.fileUri)
    jpegs[photo.id] = readJpeg(bytes, entry, photo)
  }
  return { ...contents, jpegs }
}

// For scripts: a file's survey, with corrected views and heights from the lens, and the way back.
export const unpackProjectFile = (bytes) => deriveSurvey(unpackBundle(bytes))
export function packProjectFile({ photos, ...survey }) {
  const unfiled = photos.map((photo) => ({ ...photo, fileUri: null }))
  return packBundle({ ...survey, ...evidenceOf({ ...survey, photos: unfiled }) })
}

// A site's file is a zip of its spots' project files.
export function packSiteFile(projectFiles) {
  const entries = projectFiles.map((bytes, at) => [
    `${String(at + 1).padStart(3, '0')}.sunshadow.zip`,
    bytes,
  ])
  const bytes = zipSync(Object.fromEntries(entries), { level: 0, mtime: ENTRY_DATE })
  if (bytes.length > SURVEY_LIMITS.fileBytes) throw new CodedError('siteTooLarge')
  return bytes
}

// The bundles of a project file, or of a zip of such files.
export function unpackBundles(bytes) {
  const entries = listZip(bytes)
  // A Mac adds a small file of its own, whose name starts with a dot, for each that it zips.
  const inner = entries.filter(({ name }) => /(^|\/)[^./][^/]*\.zip$/i.test(name))
  if (inner.length === 0 || entries.some(isRecords)) return [unpackBundle(bytes)]
  return inner.map((entry) => unpackBundle(readZipEntry(bytes, entry)))
}
