import assert from 'node:assert/strict'
import { test } from 'node:test'
import { drawScene, rectangle } from '../../testing/scenes/drawings.mjs'
import { paintScene } from '../../testing/scenes/index.mjs'
import { rightShare } from '../../testing/scenes/scores.mjs'
import { sunnyPhoto } from '../../testing/scenes/sunny.mjs'
import { samplePhoto } from '../../testing/surveys.mjs'
import {
  buildHorizon,
  flipAcross,
  readSurvey,
  readSurveyInSteps,
  sheetUnderTap,
  skyAt,
  traceInSteps,
} from '../app.js'
import { finish } from './steps.js'

const PLACE = { lat: 40, lon: -3.7 }
const UPWARD = samplePhoto('EXTRA', { pitchDeg: 55, capturedAt: undefined })
const plain = (colour) => drawScene([], { sky: [colour, colour] })
const read = (pixels, photo = UPWARD) => readSurvey(PLACE, [{ photo, pixels }])

test('a plain brown, red or ochre ceiling is blocked', () => {
  for (const colour of ['#7a5230', '#a83a2a', '#c8963c']) {
    const { image, blocked } = plain(colour)
    const scene = { image, blocked: blocked.fill(1), photo: UPWARD }
    assert.ok(rightShare(scene, read(image).polygons) > 0.99, colour)
  }
})

test('a plain grey or white photo is doubtful where the sun passes, and a plain blue one is not', () => {
  const traceOf = (colour, photo) => read(plain(colour).image, photo).photos[0].trace
  assert.deepEqual(
    ['#b4b4b4', '#f4f4f4', '#5a9be0'].map((colour) => traceOf(colour)),
    ['doubtful', 'doubtful', 'sure']
  )
  assert.equal(traceOf('#b4b4b4', { ...UPWARD, headingDeg: 0, pitchDeg: 35 }), 'sure')
  assert.ok(finish(traceInSteps(plain('#b4b4b4').image)).doubtful)
})

test('pale and glass towers are solid', () => {
  const shares = [1, 2, 3, 4, 5, 6, 7, 8].map((seed) => {
    const scene = paintScene(seed, { place: 'towers', isUpward: true })
    return rightShare(scene, read(scene.image, { ...scene.photo, id: 'up' }).polygons)
  })
  assert.ok(shares.filter((share) => share > 0.95).length >= 7, shares.join(' '))
})

test('dim panes in a ruled wall are not sky, where another photo shows a brighter one', () => {
  const bars = Array.from({ length: 9 }, (_, at) => at / 8).flatMap((at) => [
    { colour: '#202428', points: rectangle(at - 0.01, 0, at + 0.01, 1) },
    { colour: '#202428', points: rectangle(0, at - 0.01, 1, at + 0.01) },
  ])
  const glass = drawScene(bars, { sky: ['#5578a0', '#6c8cb0'] })
  const open = {
    photo: { ...UPWARD, id: 'open', headingDeg: 0 },
    pixels: drawScene([], { sky: ['#a8c8f0', '#dce8f8'] }).image,
  }
  const { polygons } = readSurvey(PLACE, [{ photo: UPWARD, pixels: glass.image }, open])
  assert.ok(polygons.every(({ photoId }) => photoId === UPWARD.id))
  assert.ok(
    rightShare({ ...glass, blocked: glass.blocked.fill(1), photo: UPWARD }, polygons) > 0.98
  )
})

test('a tap on the sky flips its patch in every photo that shows it, and nothing else', () => {
  const skylineDeg = (azimuthDeg) =>
    Math.abs(azimuthDeg - 185) < 6 || Math.abs(azimuthDeg - 165) < 4 ? 20 : 0
  const photos = [175, 198].map((headingDeg) =>
    samplePhoto('EXTRA', { id: `at-${headingDeg}`, headingDeg, pitchDeg: 10 })
  )
  const shots = photos.map((photo) => ({ photo, pixels: sunnyPhoto(photo, null, { skylineDeg }) }))
  const { traces } = finish(readSurveyInSteps({ project: PLACE, sightings: [] }, shots))
  const sheets = photos.map((photo, at) => ({ photo, outlines: traces[at].outlines }))
  const blockedIn = (lists) => {
    const polygons = lists.flatMap((outlines, at) =>
      outlines.map((outline) => ({ ...outline, photoId: photos[at].id }))
    )
    return [165, 181, 185, 189].map(
      (azimuthDeg) => skyAt(buildHorizon(photos, polygons), azimuthDeg, 12).blocked
    )
  }
  assert.deepEqual(blockedIn(sheets.map(({ outlines }) => outlines)), [true, true, true, true])
  const tap = sheetUnderTap(sheets, { azimuthDeg: 185, elevationDeg: 12 })
  assert.deepEqual(blockedIn(flipAcross(sheets, tap, traces[sheets.indexOf(tap.sheet)])), [
    true,
    false,
    false,
    false,
  ])
  assert.equal(sheetUnderTap(sheets, { azimuthDeg: 20, elevationDeg: 12 }), null)
})
