import assert from 'node:assert/strict'
import { test } from 'node:test'
import { parse } from 'csv-parse/sync'
import { assertNear } from '../../testing/checks.mjs'
import { rectangle } from '../../testing/scenes/drawings.mjs'
import { outlineOn } from '../../testing/sites/shapes.mjs'
import { samplePhoto, sampleSurvey, sampleWall } from '../../testing/surveys.mjs'
import { buildHorizon } from '../sky/horizon.js'
import { skyRuns } from '../sky/map.js'
import { defaultPanel, directSunlight, solarAccess } from './access.js'
import {
  horizonCsv,
  horizonHor,
  horizonPvgis,
  monthByHourCsv,
  monthlyLossCsv,
  sunEyeCsv,
} from './horizonFiles.js'

const { photos } = sampleSurvey()
// A quarter of the way down a 67.3° frame is atan(tan(33.65°) / 2) up.
const EAST_WALL = buildHorizon(photos, [sampleWall('photo-E', 0.25)])

test('the PVGIS file has 360 heights, north first and clockwise', () => {
  const lines = horizonPvgis(EAST_WALL).trimEnd().split('\r\n')
  assert.equal(lines.length, 360)
  assert.ok(lines.every((line) => /^\d+\.\d$/.test(line)))
  assertNear(Number(lines[90]), 18.4, 0.15)
  assert.deepEqual([lines[0], lines[180], lines[270]], ['0.0', '0.0', '0.0'])
})

test('the CSV pairs each azimuth with its height', () => {
  const rows = parse(horizonCsv(EAST_WALL), { columns: true, cast: true })
  assert.equal(rows.length, 360)
  rows.forEach(({ azimuth, elevation }, at) => {
    assert.equal(azimuth, at)
    assertNear(elevation, EAST_WALL.elevDeg[at], 0.05)
  })
})

const MADRID = { lat: 40, lon: -3.7, tzId: 'Europe/Madrid' }
const PANEL = defaultPanel(MADRID)
// A crown from 35° to 60° up, with open sky beneath.
const HIGH = samplePhoto('EXTRA', { pitchDeg: 48 })
const CROWN = buildHorizon([...photos, HIGH], [outlineOn(HIGH, rectangle(0, 0.33, 1, 0.67))])
const heightsIn = (text) => text.trimEnd().split('\r\n').map(Number)
const accessOf = (horizon) => solarAccess(directSunlight(MADRID, horizon, 2027), PANEL).year.share

test('a crown is written as the height that blocks as much sun, or with no place as much sky', () => {
  assert.ok(accessOf(CROWN) < 0.85)
  assertNear(accessOf({ elevDeg: heightsIn(horizonPvgis(CROWN, MADRID)) }), accessOf(CROWN), 0.02)
  const { fromDeg, toDeg } = skyRuns(CROWN, 180).find(({ blocked }) => blocked)
  const sin = (deg) => Math.sin((deg * Math.PI) / 180)
  assertNear(sin(heightsIn(horizonPvgis(CROWN))[180]), sin(toDeg) - sin(fromDeg), 0.002)
})

// By PV*SOL's manual: two columns parted by a space, with -180 north, -90 east, 0 south and 90 west.
function readHor(text) {
  const rows = parse(text, { delimiter: ' ', cast: true })
  assert.deepEqual(
    rows.map(([angleDeg]) => angleDeg),
    Array.from({ length: 360 }, (_, at) => at - 180)
  )
  return (compassDeg) => rows.find(([angleDeg]) => angleDeg === compassDeg - 180)[1]
}

test('a .hor file has east at -90 in both hemispheres', () => {
  for (const lat of [40, -34]) {
    const heightAt = readHor(horizonHor(EAST_WALL, { ...MADRID, lat }))
    assertNear(heightAt(90), 18.4, 0.15)
    assert.deepEqual([0, 180, 270].map(heightAt), [0, 0, 0])
  }
})

// By SAM's ImportSunEyeObstructions: after "begin data" it skips a line and wants exactly 361, with
// the compass heading first, and from the fifth column a height of 0 to 90 for each picture.
function readSunEye(text) {
  const lines = text
    .trimEnd()
    .split('\r\n')
    .map((line) => line.split(','))
  const rows = lines.slice(lines.findIndex(([first]) => first === 'begin data') + 2)
  assert.equal(rows.length, 361)
  assert.ok(rows.every((row) => row.slice(4).every((cell) => cell >= 0 && cell <= 90)))
  return (compassDeg) =>
    rows
      .find(([heading]) => Number(heading) === compassDeg)
      .slice(2)
      .map(Number)
}

test('a SunEye file has the average, the highest and then each spot', () => {
  const spots = [EAST_WALL, buildHorizon(photos)].map((horizon) => ({ horizon, place: MADRID }))
  const cellsAt = readSunEye(sunEyeCsv(spots))
  assert.deepEqual(
    [cellsAt(90), cellsAt(360)],
    [
      [9.2, 18.4, 18.4, 0],
      [0, 0, 0, 0],
    ]
  )
})

test('the loss tables are in standard time, and agree with solar access', () => {
  const westWall = { elevDeg: Array.from({ length: 360 }, (_, degree) => (degree > 180 ? 90 : 0)) }
  const sunlight = directSunlight(MADRID, westWall, 2027)
  const table = parse(monthByHourCsv(sunlight, PANEL, MADRID), { cast: true })
  assert.deepEqual(
    table.map(({ length }) => length),
    Array(12).fill(24)
  )
  // Solar noon there is near 13:15 by the winter clock, in July too.
  for (const month of [0, 6])
    assert.deepEqual(
      [3, 12, 14].map((hour) => table[month][hour]),
      [0, 0, 100]
    )
  const losses = parse(monthlyLossCsv(sunlight, PANEL), { columns: true, cast: true })
  solarAccess(sunlight, PANEL).months.forEach(({ share }, at) =>
    assertNear(losses[at].loss_percent, 100 * (1 - share), 0.06)
  )
})
