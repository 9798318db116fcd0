// The engine as a script meets it: records with little in them, and one call's answer fed to the next.
import assert from 'node:assert/strict'
import { readFileSync } from 'node:fs'
import { test } from 'node:test'
import { assertNear } from '../testing/checks.mjs'
import { DEG_PER_RAD } from './geometry/index.js'
import * as engine from './index.js'

const PLACE = { lat: 40, lon: -3.7, tzId: 'Europe/Madrid' }
const SOUTH = { id: 'S', headingDeg: 180, pitchDeg: 0, hFovDeg: 60, vFovDeg: 90 }
const WEST = { ...SOUTH, id: 'W', headingDeg: 270 }
const EARTH = { declinationDeg: 3, fieldUt: 46 }
const WESTERN_WALL = {
  elevDeg: Array.from({ length: 360 }, (_, degree) => (degree >= 225 && degree <= 315 ? 45 : 0)),
}

// Blue above, and a dark wall over the lower three quarters.
function wallImage(width = 60, height = 80) {
  const pixels = Array.from({ length: width * height }, (_, at) =>
    at < (width * height) / 4 ? [120, 170, 235, 255] : [80, 60, 50, 255]
  )
  return { data: Buffer.from(pixels.flat()), width, height }
}
const WALL_DEG = Math.atan(0.5) * DEG_PER_RAD

// An upright phone at rest that faces magnetic north. `odd` changes one sample in ten.
const restingSamples = (odd) =>
  Array.from({ length: 100 }, (_, at) => ({
    t: at / 10,
    orientation: [Math.SQRT1_2, Math.SQRT1_2, 0, 0],
    rate: [0, 0, 0],
    field: [0, -40, -23],
    ...(at % 10 === 3 && odd),
  }))

test('the package exports exactly the calls that its page documents', () => {
  const page = readFileSync(new URL('../docs/engine.md', import.meta.url), 'utf8')
  const firstCells = page.split('\n').map((line) => line.split('|')[1] ?? '')
  const documented = [...firstCells.join().matchAll(/(\w+)\(/g)].map(([, name]) => name)
  assert.deepEqual(Object.keys(engine), [...new Set(documented)].sort())
})

test('outlines that name no photo belong to the only one, and are refused among several', () => {
  const outlines = engine.traceSkyline(wallImage())
  assertNear(engine.buildHorizon([SOUTH], outlines).elevDeg[180], WALL_DEG, 1)
  assert.equal(engine.blockerAt([SOUTH], outlines, 180, 10).photoId, 'S')
  assert.throws(() => engine.buildHorizon([SOUTH, WEST], outlines), {
    code: 'invalidPolygon',
    message: /photoId/,
  })
})

test('the traces of several photos go straight to buildHorizon', () => {
  const photos = [SOUTH, WEST]
  const outlines = photos.flatMap((photo) => engine.traceSkyline(wallImage(), photo))
  const { elevDeg } = engine.buildHorizon(photos, outlines)
  for (const { headingDeg } of photos) assertNear(elevDeg[headingDeg], WALL_DEG, 1)
})

test('a horizon gives the same report after a trip through JSON', () => {
  const horizon = engine.buildHorizon([SOUTH], engine.traceSkyline(wallImage()))
  const [before, after] = [horizon, JSON.parse(JSON.stringify(horizon))].map((each) =>
    engine.dayReport(PLACE, each, '2027-12-21')
  )
  assert.ok(before.shadeMinutes > 0)
  assert.deepEqual(after, before)
})

test('a bare profile serves every call that takes a horizon', () => {
  assert.equal(engine.horizonPvgis(WESTERN_WALL, PLACE).split('\r\n')[270], '45.0')
  const sunlight = engine.directSunlight(PLACE, WESTERN_WALL, 2027)
  const shareFacing = (bearingDeg) =>
    engine.solarAccess(sunlight, { tiltDeg: 90, bearingDeg }).year.share
  assertNear(shareFacing(90), 1, 1e-9)
  assert.ok(shareFacing(270) < 0.5)
})

test('north is settled with null for what is not known, and past a wild field', () => {
  const plain = engine.headingCorrections(restingSamples(), EARTH)
  for (const corrections of [
    engine.headingCorrections(restingSamples(), { ...EARTH, fieldUt: null, dipDeg: null }, null),
    engine.headingCorrections(restingSamples({ field: [Infinity, 0, 0] }), EARTH),
  ]) {
    assert.equal(corrections.length, 100)
    corrections.forEach((correctionDeg, at) => assertNear(correctionDeg, plain[at], 0.01))
  }
})

const UPRIGHT = { alpha: 0, beta: Math.PI / 2, gamma: 0 }
const REFUSALS = [
  ['invalidPose', () => engine.cameraPose({ alpha: null, beta: null, gamma: null }, 0)],
  ['invalidDeclination', () => engine.cameraPose(UPRIGHT, '5')],
  ['invalidDeclination', () => engine.headingCorrections([])],
  ['invalidField', () => engine.headingCorrections([], { ...EARTH, fieldUt: NaN })],
  ['invalidSample', () => engine.headingCorrections(restingSamples({ t: NaN }), EARTH)],
  ['invalidSample', () => engine.headingCorrections(restingSamples({ orientation: null }), EARTH)],
  ['invalidSighting', () => engine.headingCorrections([], EARTH, { t: 0, correctionDeg: 1 })],
  ['invalidHorizon', () => engine.dayReport(PLACE, { columns: [] }, '2027-06-21')],
  ['invalidHorizon', () => engine.horizonCsv({ elevDeg: [10, 20] })],
  ['invalidYear', () => engine.directSunlight(PLACE, WESTERN_WALL, 27)],
  ['invalidYear', () => engine.seasonDates(2027.5, 'UTC')],
  ['invalidLatitude', () => engine.zoneAt({ lat: 99, lon: 0 })],
  ['invalidImage', () => engine.readSurvey(PLACE, [{ photo: SOUTH }])],
  ['invalidPose', () => engine.readSurvey(PLACE, [{ photo: {}, pixels: wallImage() }])],
  ['invalidRoute', () => engine.routeSamples(null, 0)],
]

test('input that has no answer is refused by name', () => {
  for (const [code, call] of REFUSALS) assert.throws(call, { code }, String(call))
})
