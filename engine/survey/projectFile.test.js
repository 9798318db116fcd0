import assert from 'node:assert/strict'
import { readFileSync } from 'node:fs'
import { test } from 'node:test'
import { strToU8, unzipSync, Zip, ZipDeflate, zipSync } from 'fflate'
import { assertNear } from '../../testing/checks.mjs'
import {
  PROJECT_FILE,
  readRecords,
  WHOLE,
  withEntries,
  withRecords,
} from '../../testing/projectFiles.mjs'
import { plainJpeg, sampleWall, withPositionTags } from '../../testing/surveys.mjs'
import { buildHorizon } from '../sky/horizon.js'
import { horizonOn } from '../sky/leaves.js'
import { SURVEY_LIMITS } from './limits.js'
import { packProjectFile, unpackProjectFile } from './projectFile.js'

const opened = unpackProjectFile(PROJECT_FILE)
const entries = Object.entries(unzipSync(PROJECT_FILE))
const renamed = (rename) =>
  Object.fromEntries(entries.map(([name, bytes]) => [rename(name), bytes]))
const NORTH = 'photos/1-N.jpg'

test('a project comes out of its file as it went in', () => {
  const withoutFile = ({ fileUri, ...photo }) => photo
  assert.deepEqual(opened.project, { ...WHOLE.project, isNorthCorrected: true })
  assert.deepEqual(opened.photos.map(withoutFile), WHOLE.photos.map(withoutFile))
  assert.deepEqual(opened.polygons, WHOLE.polygons)
  assert.deepEqual({ ...opened.jpegs }, WHOLE.jpegs)
})

test('a script’s own turn of a corrected survey is kept, and its heights stay from the lens', () => {
  const photos = WHOLE.photos.map((photo) => ({
    ...photo,
    measured: { ...photo },
    headingDeg: photo.headingDeg + 4,
  }))
  const marks = [
    { kind: 'building', bearingDeg: 9, distanceM: 9, widthM: 9, depthM: 9, heightM: 6, floorM: 3 },
  ]
  const first = unpackProjectFile(packProjectFile({ ...WHOLE, photos, marks }))
  first.photos.forEach((photo) => (photo.headingDeg += 2))
  const second = unpackProjectFile(packProjectFile(first))
  assert.deepEqual(
    second.photos.map(({ headingDeg }) => headingDeg),
    [6, 96, 186, 276, 141]
  )
  assert.equal(second.photos[1].measured.headingDeg, 90)
  assertNear(second.marks[0].heightM, 6, 1e-9)
})

test('an outline that a script flags as deciduous becomes a tree, above a wall that stays', () => {
  // The photo is 67.3° tall, so these reach 28.0° and 7.6° at its middle.
  const polygons = [
    sampleWall('photo-S', 0.1, { id: 'tree', deciduous: true }),
    sampleWall('photo-S', 0.4),
  ]
  const survey = unpackProjectFile(packProjectFile({ ...WHOLE, polygons, marks: undefined }))
  const horizon = buildHorizon(survey.photos, survey.polygons, survey.marks)
  const tops = ['2027-07-01', '2027-01-01'].map(
    (date) => horizonOn(survey.project, horizon, date).elevDeg[180]
  )
  assert.deepEqual(tops.map(Math.round), [28, 8])
})

test('a project that has lost a photo still travels, outlines and all', () => {
  const jpegs = { ...WHOLE.jpegs, 'photo-S': null }
  const reopened = unpackProjectFile(packProjectFile({ ...WHOLE, jpegs }))
  assert.equal(Object.keys(reopened.jpegs).length, 4)
  assert.deepEqual(reopened.polygons, WHOLE.polygons)
})

// Finder writes each entry's size after its data.
function zipStreamed(files) {
  const chunks = []
  const zip = new Zip((_error, chunk) => chunks.push(chunk))
  for (const [name, bytes] of Object.entries(files)) {
    const entry = new ZipDeflate(name)
    zip.add(entry)
    entry.push(bytes, true)
  }
  zip.end()
  return Buffer.concat(chunks)
}

const SAVED_FORMS = {
  'by Finder': zipStreamed({
    'Jardín/': new Uint8Array(),
    ...renamed((name) => `Jardín/${name}`),
    ...renamed((name) => `__MACOSX/Jardín/${name.replace(/[^/]+$/, '._$&')}`),
    'Jardín/.DS_Store': strToU8('Bud1'),
  }),
  'with backslashes': zipSync(renamed((name) => `a/b/${name}`.replaceAll('/', '\\'))),
  'from the current folder': zipSync(renamed((name) => `./${name}`)),
  'with a byte-order mark and CRLF': withEntries({
    'survey.json': strToU8(
      `\uFEFF${JSON.stringify(readRecords(), null, 2).replaceAll('\n', '\r\n')}`
    ),
  }),
  'with a comment': Buffer.concat([PROJECT_FILE.subarray(0, -2), Buffer.from('\x02\x00hi')]),
  'with a position added to a photo': withEntries({ [NORTH]: withPositionTags(plainJpeg()) }),
  'with fields that are not ours': withRecords(({ project, photos, polygons }) => {
    for (const record of [project, photos[0], polygons[0]]) record.other = 'x'
  }),
}
for (const [form, bytes] of Object.entries(SAVED_FORMS)) {
  test(`a file zipped again ${form} opens the same`, () => {
    assert.deepEqual(unpackProjectFile(Uint8Array.from(bytes)), opened)
  })
}

test('a file that Info-ZIP made again with `zip -fz`, in zip64, opens', () => {
  const bytes = readFileSync(new URL('../../testing/zip64.sunshadow.zip', import.meta.url))
  const { project, jpegs } = unpackProjectFile(bytes)
  assert.deepEqual([project.name, Object.keys(jpegs).length], ['=庭 "🌻" ../x', 5])
})

// The zip with a 32-bit field of its first listing overwritten.
function withListing(zip, offset, value) {
  const bytes = Buffer.from(zip)
  bytes.writeUInt32LE(value, bytes.indexOf('PK\x01\x02') + offset)
  return bytes
}
const [FLAGS, SIZE] = [8, 24]
const flipped = (at) => PROJECT_FILE.map((byte, index) => (index === at ? byte ^ 1 : byte))
const many = (count, make) => Array.from({ length: count }, (_, index) => make(index))
const zeros = (count) => new Uint8Array(count)

const REFUSALS = [
  ['an empty file', 'notProjectFile', () => zeros(0)],
  ['a photo', 'notProjectFile', () => plainJpeg()],
  ['another zip', 'notProjectFile', () => withEntries({ 'survey.json': null })],
  ['another app’s survey', 'notProjectFile', () => withEntries({ 'survey.json': strToU8('{}') })],
  ['two projects', 'severalProjects', () => withEntries(renamed((name) => `b/${name}`))],
  ['half a download', 'fileDamaged', () => PROJECT_FILE.subarray(0, 2000)],
  ['one wrong bit in a photo', 'fileDamaged', () => flipped(2000)],
  ['broken JSON', 'fileDamaged', () => withEntries({ 'survey.json': strToU8('{"format') })],
  ['a password', 'zipUnsupported', () => withListing(PROJECT_FILE, FLAGS, 1)],
  ['a newer format', 'newerFormat', () => withRecords((all) => (all.version = 4))],
  ['a latitude of 91', 'invalidLatitude', () => withRecords((all) => (all.project.lat = 91))],
  ['an unknown zone', 'unknownZone', () => withRecords((all) => (all.project.tzId = 'Mars/Gale'))],
  ['two north shots', 'fileInvalid', () => withRecords((all) => (all.photos[1].direction = 'N'))],
  ['a stray outline', 'fileInvalid', () => withRecords((all) => (all.polygons[0].photoId = 'x'))],
  ['a lost photo', 'filePhotoMissing', () => withEntries({ [NORTH]: null })],
  ['a path', 'filePhotoMissing', () => withRecords((all) => (all.photos[0].fileUri = '../a.jpg'))],
  ['a page named .jpg', 'notJpeg', () => withEntries({ [NORTH]: strToU8('<html>') })],
  [
    'a turned photo',
    'photoChanged',
    () => withEntries({ [NORTH]: plainJpeg({ width: 64, height: 48 }) }),
  ],
  ['a huge file', 'fileTooLarge', () => zeros(SURVEY_LIMITS.fileBytes + 1)],
  [
    'a huge photo',
    'photoTooLarge',
    () => withEntries({ [NORTH]: zeros(SURVEY_LIMITS.photoBytes + 1) }),
  ],
  ['huge records', 'unpacksTooLarge', () => withListing(PROJECT_FILE, SIZE, 17e6)],
  ['a huge total', 'unpacksTooLarge', () => withListing(zipSync({ a: zeros(1) }), SIZE, 201e6)],
  ['200 more files', 'tooManyEntries', () => withEntries({ ...many(200, () => zeros(1)) })],
  ['31 photos', 'tooManyPhotos', () => withRecords((all) => (all.photos = many(31, () => ({}))))],
  [
    '201 points',
    'tooManyPoints',
    () => withRecords((all) => (all.polygons[0].points = many(201, () => ({ x: 0, y: 0 })))),
  ],
]
for (const [what, code, make] of REFUSALS) {
  test(`${what} is refused as ${code}`, () => {
    assert.throws(() => unpackProjectFile(make()), { code })
  })
}

test('an entry that hides its size is stopped while it unpacks', () => {
  const lying = withListing(zipSync({ 'survey.json': zeros(30e6) }), SIZE, 100_000)
  assert.throws(() => unpackProjectFile(lying), { message: /larger than it declares/ })
})
