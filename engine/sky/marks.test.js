import assert from 'node:assert/strict'
import { test } from 'node:test'
import { assertNear, SEEDED } from '../../testing/checks.mjs'
import { seededChance } from '../../testing/scenes/chance.mjs'
import { markedSite } from '../../testing/sites/marks.mjs'
import { randomSite } from '../../testing/sites/random.mjs'
import { sampleMark, samplePhoto, sampleWall } from '../../testing/surveys.mjs'
import { dayReport, directSunlight, solarAccess, yearReport } from '../index.js'
import { buildHorizon } from './horizon.js'
import { horizonOn } from './leaves.js'
import { skyAt } from './map.js'

const MADRID = { lat: 40, lon: -3.7, tzId: 'Europe/Madrid' }
const PHOTOS = [samplePhoto('S'), samplePhoto('HILL', { headingDeg: 200 })]
// Both photos show the one hedge, about 18° high.
const HEDGES = PHOTOS.map(({ id }) => sampleWall(id))
const TREE = sampleMark('deciduous', [175, 195], [5, 30])
const withMarks = (...marks) => buildHorizon(PHOTOS, HEDGES, marks)
const stateAt = (horizon, ...way) => {
  const { seen, blocked } = skyAt(horizon, ...way)
  return `${seen ? '' : 'likely '}${blocked ? 'blocked' : 'open'}`
}

test('a tree blocks as it was traced in leaf, and in every photo lets the sun through when bare', () => {
  const on = (date) =>
    [3, 10, 25].map((deg) => stateAt(horizonOn(MADRID, withMarks(TREE), date), 185, deg))
  assert.deepEqual(on('2027-06-21'), ['blocked', 'blocked', 'open'])
  assert.deepEqual(on('2027-12-21'), ['blocked', 'likely open', 'open'])
})

test('a crown drawn round bare branches blocks its whole ring in leaf', () => {
  const horizon = withMarks({ ...TREE, wasBare: true })
  assert.equal(stateAt(horizonOn(MADRID, horizon, '2027-06-21'), 185, 25), 'blocked')
  assert.equal(stateAt(horizonOn(MADRID, horizon, '2027-12-21'), 185, 25), 'likely open')
})

test('the leaf season follows the hemisphere, until it is given', () => {
  const leafyMonths = (lat, fields) => {
    const horizon = withMarks({ ...TREE, ...fields })
    const isInLeaf = (month) =>
      horizonOn({ lat }, horizon, `2027-${String(month).padStart(2, '0')}-15`) === horizon
    return Array.from({ length: 12 }, (_, at) => at + 1).filter(isInLeaf)
  }
  assert.deepEqual(leafyMonths(40), [5, 6, 7, 8, 9, 10])
  assert.deepEqual(leafyMonths(-34), [1, 2, 3, 4, 11, 12])
  assert.equal(leafyMonths(10).length, 12)
  assert.deepEqual(leafyMonths(10, { leafMonths: { from: 12, to: 2 } }), [1, 2, 12])
})

test('the year, solar access and a horizon that went through JSON take each date’s trees', () => {
  const london = { lat: 55, lon: 0, tzId: 'UTC' }
  const [marked, plain] = [JSON.parse(JSON.stringify(withMarks(TREE))), withMarks()]
  const { days } = yearReport(london, marked, 2027)
  for (const day of [days[0], days[200], days[364]])
    assert.deepEqual(day, dayReport(london, withMarks(TREE), day.date))
  assert.ok(days[364].sunMinutes > dayReport(london, plain, '2027-12-31').sunMinutes + 60)
  const december = (horizon) =>
    solarAccess(directSunlight(london, horizon, 2027), { tiltDeg: 30, bearingDeg: 180 }).months[11]
      .share
  assert.ok(december(marked) > december(plain) + 0.2)
})

test('a ring may cross north, and a mark that is off does nothing', () => {
  const north = samplePhoto('N')
  const gone = sampleMark('remove', [350, 10], [0, 30])
  const heightsDeg = (mark) =>
    [345, 355, 5].map((at) => buildHorizon([north], [sampleWall(north.id)], [mark]).elevDeg[at] > 0)
  assert.deepEqual(heightsDeg(gone), [true, false, false])
  assert.deepEqual(heightsDeg({ ...gone, isOn: false }), [true, true, true])
})

test('resizing scales the tangent of the elevation, and a building stands even in a bare tree', () => {
  const tangentAt = (horizon) => Math.tan((horizon.elevDeg[185] * Math.PI) / 180)
  for (const newHeightM of [1, 5]) {
    const resized = withMarks(sampleMark('resize', [175, 195], [0, 25], { heightM: 2, newHeightM }))
    assertNear(tangentAt(resized) / tangentAt(withMarks()), newHeightM / 2, 1e-6)
  }
  const shed = {
    kind: 'building',
    bearingDeg: 185,
    distanceM: 10,
    widthM: 2,
    depthM: 3,
    heightM: 10,
  }
  const winter = horizonOn(MADRID, withMarks(TREE, shed), '2027-12-21')
  assertNear(winter.elevDeg[185], 45, 0.01)
  assert.equal(stateAt(winter, 192, 10), 'likely open')
})

test('a mark that cannot be mapped is refused, with its field', () => {
  const faults = [
    { kind: 'bush' },
    { ...TREE, ring: TREE.ring.slice(2) },
    { ...TREE, kind: 'resize', heightM: 0, newHeightM: 2 },
  ]
  for (const mark of faults)
    assert.throws(() => withMarks(mark), { code: 'invalidMark', message: /0\.(kind|ring|heightM)/ })
})

test('each kind is within 20 minutes a day of a ray cast of the changed site', () => {
  const chance = seededChance(SEEDED.seed)
  const sites = [-35, 20, 45, 55].map((lat) => markedSite(randomSite(chance, lat), chance))
  for (const kind of Object.keys(sites[0])) {
    const errors = sites.flatMap((site) => site[kind])
    assert.ok(errors.length > 0, kind)
    for (const { wrongMinutes } of errors) assertNear(wrongMinutes, 0, 20, kind)
    assert.ok(
      errors.some(({ changedMinutes }) => changedMinutes > 20),
      kind
    )
  }
})
