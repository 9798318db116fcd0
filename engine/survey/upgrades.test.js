// Files of versions 1 and 2, and what a script hands back.
import assert from 'node:assert/strict'
import { test } from 'node:test'
import { strToU8, zipSync } from 'fflate'
import { assertNear } from '../../testing/checks.mjs'
import {
  pointsOf,
  sampleMark,
  samplePhoto,
  sampleSurvey,
  sampleWall,
} from '../../testing/surveys.mjs'
import { buildHorizon } from '../sky/horizon.js'
import { horizonOn } from '../sky/leaves.js'
import { packProjectFile, unpackProjectFile } from './projectFile.js'

function open(version, { sightings, ...parts }) {
  const survey = sampleSurvey(parts)
  const photos = survey.photos.map((photo) => ({ ...photo, fileUri: null }))
  const records = { format: 'sun-shadow-project', version, ...survey, photos, sightings }
  if (version === 1) delete records.marks
  return unpackProjectFile(zipSync({ 'survey.json': strToU8(JSON.stringify(records)) }))
}
const reopened = (survey) => unpackProjectFile(packProjectFile(survey))

function topsOn(date, { project, photos, polygons, marks }, azimuthsDeg) {
  const { elevDeg } = horizonOn(project, buildHorizon(photos, polygons, marks), date)
  return azimuthsDeg.map((degree) => Math.round(elevDeg[degree]))
}
const [JULY, JANUARY] = ['2027-07-01', '2027-01-01']

// A level photo is 67.3° tall, so at its middle y = 0.1, 0.25 and 0.4 are 28°, 18° and 8° up.
const crown = (photoId, fields) => ({
  id: 'tree',
  photoId,
  points: pointsOf('30,10 70,10 70,25 30,25'),
  deciduous: true,
  ...fields,
})
const HEDGE = sampleWall('photo-S', 0.4, { source: 'traced' })

test('a bare crown of version 1 uncovers all beneath it, down to a traced hedge', () => {
  const survey = open(1, { polygons: [crown('photo-S'), HEDGE] })
  assert.deepEqual([topsOn(JULY, survey, [180]), topsOn(JANUARY, survey, [180])], [[28], [8]])
})

test('a trace inside such a tree’s own outline is the tree, and goes with its leaves', () => {
  const tree = sampleWall('photo-S', 0.1, { id: 'tree', deciduous: true })
  assert.deepEqual(topsOn(JANUARY, open(1, { polygons: [tree, HEDGE] }), [180]), [0])
})

test('such a tree across north is bare on both sides of it', () => {
  const survey = open(1, {
    polygons: [crown('photo-N', { points: pointsOf('10,25 50,10 90,25') })],
  })
  assert.deepEqual(topsOn(JULY, survey, [0]), [28])
  assert.deepEqual(topsOn(JANUARY, survey, [345, 355, 0, 5, 15]), [0, 0, 0, 0, 0])
})

test('an overhead crown keeps its own corners as its ring', () => {
  const [{ ring }] = open(1, { polygons: [crown('photo-S', { overhead: true })] }).marks
  // The corners are 0.2 of the width from the middle: atan(0.4 tan 26.5°) is 11.3°.
  assert.deepEqual(
    ring.map(({ azimuthDeg }) => Math.round(azimuthDeg)),
    [169, 191, 191, 169]
  )
})

test('a file at the limits of its release still opens', () => {
  const trees = Array.from({ length: 150 }, (_, at) =>
    sampleWall(`photo-${'NESW'[at % 4]}`, 0.1, { id: `tree-${at}`, deciduous: true })
  )
  assert.equal(open(1, { polygons: trees }).marks.length, 150)
  const marks = [sampleMark('resize', [170, 190], [0, 30], { heightM: 2, newHeightM: 10_000 })]
  assert.equal(open(2, { project: { lensHeightM: 1 }, marks }).marks.length, 1)
})

// At the photos' time the sun stands at 175°, 27° up, so this is a compass that reads 5° too high.
const SUN = { x: 0.5, y: 0.11, sigmaDeg: 0.3 }

test('a sun that corrected nothing in version 2 does not start to', () => {
  const [photo] = open(2, { photos: [samplePhoto('S', { sun: SUN })] }).photos
  assert.deepEqual([photo.headingDeg, photo.north.method], [180, 'compass'])
})

const POOR = { runId: 'run-2', north: { method: 'compass', uncertaintyDeg: 25 } }
const corrected = (photo) => ({
  ...photo,
  measured: photo,
  headingDeg: photo.headingDeg + 3,
  north: { method: 'sun', uncertaintyDeg: 1 },
})
const PARTLY_CORRECTED = [corrected(samplePhoto('S')), samplePhoto('W', POOR)]

test('a poor compass alone does not make an old survey uncalibrated', () => {
  assert.equal(open(2, { photos: [samplePhoto('W', POOR)] }).project.uncalibrated, false)
})

test('nor does a poor compass in a run that the sun never reached', () => {
  assert.equal(open(2, { photos: PARTLY_CORRECTED }).project.uncalibrated, false)
})

test('a skipped compass check shows until the sun has made up for every photo', () => {
  const isShown = (photos) =>
    open(2, { project: { uncalibrated: true }, photos }).project.uncalibrated
  assert.equal(isShown(PARTLY_CORRECTED), true)
  assert.equal(isShown([corrected(samplePhoto('W', POOR))]), false)
})

const withSunShot = (project) =>
  open(3, {
    project,
    photos: [samplePhoto('S')],
    sightings: [samplePhoto('S', { sun: SUN })],
  })

test('a sun shot that is no photo of the survey passes through a script', () => {
  const survey = withSunShot()
  assertNear(survey.photos[0].headingDeg, 175, 0.5)
  assert.deepEqual(reopened(survey).sightings, survey.sightings)
})

for (const [action, isNorthCorrected, headingDeg] of [
  ['redoes', true, 175],
  ['undoes', false, 180],
]) {
  test(`a script ${action} north by packing with isNorthCorrected ${isNorthCorrected}`, () => {
    const survey = withSunShot({ isNorthCorrected: !isNorthCorrected })
    const again = reopened({ ...survey, project: { ...survey.project, isNorthCorrected } })
    assertNear(again.photos[0].headingDeg, headingDeg, 0.5)
    assert.deepEqual(again.sightings, survey.sightings)
  })
}

test('a what-if on a thing that is now lower than the lens changes nothing', () => {
  const marks = [sampleMark('resize', [170, 190], [0, 30], { heightM: 2, newHeightM: 6 })]
  const survey = open(3, { project: { lensHeightM: 3 }, polygons: [HEDGE], marks, sightings: [] })
  assert.deepEqual(topsOn(JULY, survey, [180]), [8])
})
