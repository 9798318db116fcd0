import assert from 'node:assert/strict'
import { test } from 'node:test'
import { assertNear, SEEDED } from '../../testing/checks.mjs'
import { seededChance } from '../../testing/scenes/chance.mjs'
import { exactOutlines } from '../../testing/sites/outlines.mjs'
import { randomSite } from '../../testing/sites/random.mjs'
import { extraShot } from '../../testing/sites/shapes.mjs'
import { fiveShots, followPlan, looseAim, scoreDays } from '../../testing/sites/survey.mjs'
import { sampleSurvey } from '../../testing/surveys.mjs'
import { turnDeg } from '../geometry/index.js'
import { yearReport } from '../report/report.js'
import { buildHorizon } from './horizon.js'
import { planExtraShots } from './plan.js'
import { sunSkySeenShare } from './sunSky.js'

const { project: MADRID, photos: FIVE } = sampleSurvey()
const LATITUDES = [-90, -66, -34, -10, 0, 23.4, 40, 52, 70, 90]
const sum = (values) => values.reduce((total, value) => total + value, 0)

// Counted slot by slot, which shares nothing with the planner's cells.
function seenShareOfYear(place, photos) {
  const { days } = yearReport(place, buildHorizon(photos, []), 2027)
  const total = (end) => sum(days.map(({ sunMinutesRange }) => sunMinutesRange[end]))
  return total(0) / total(1)
}

test("the share of the sun's sky seen is the share of the year's slots", () => {
  for (const lat of LATITUDES) {
    const place = { ...MADRID, lat }
    assertNear(
      sunSkySeenShare(place, FIVE),
      seenShareOfYear(place, FIVE),
      0.025,
      `share at ${lat}°`
    )
  }
  assert.equal(sunSkySeenShare(MADRID, []), 0)
})

test('following the plan loosely covers the year at any latitude, with any lens', () => {
  const chance = seededChance(SEEDED.seed)
  for (const [hFovDeg, vFovDeg, mostShots] of [
    [53, 67, 9],
    [67, 53, 10],
    [41, 53, 15],
    [100, 115, 3],
  ]) {
    for (const lat of LATITUDES) {
      const place = { ...MADRID, lat }
      const photos = followPlan(
        place,
        fiveShots(chance, { hFovDeg, vFovDeg }),
        looseAim(chance, 20)
      )
      const name = `${hFovDeg}° at ${lat}°`
      assert.ok(seenShareOfYear(place, photos) > 0.98, name)
      assert.ok(photos.length - 5 <= mostShots, `${name}: ${photos.length - 5} shots`)
    }
  }
})

test('the first plan alone is enough when it is aimed well, and never aims above 60°', () => {
  for (const lat of LATITUDES) {
    const place = { ...MADRID, lat }
    const plan = planExtraShots(place, FIVE)
    assert.ok(plan.every(({ pitchDeg }) => pitchDeg >= 0 && pitchDeg <= 60))
    const extras = plan.map(({ headingDeg, pitchDeg }) => extraShot(headingDeg, pitchDeg))
    assert.deepEqual(planExtraShots(place, [...FIVE, ...extras]), [], `at ${lat}°`)
  }
})

test('the plan ends although the lens cannot reach the zenith and the user always aims low', () => {
  const place = { ...MADRID, lat: 5 }
  const five = fiveShots(seededChance(1), { hFovDeg: 35, vFovDeg: 45 })
  const aimLow = ({ headingDeg, pitchDeg }) => ({ headingDeg, pitchDeg: pitchDeg - 5, rollDeg: 0 })
  const photos = followPlan(place, five, aimLow)
  assert.ok(photos.length < 30, `${photos.length} photos`)
})

test('the plan ends even if every shot misses its target by the same few degrees', () => {
  const astray = ({ headingDeg, pitchDeg }) => ({
    headingDeg: headingDeg + 5,
    pitchDeg: pitchDeg + 5,
    rollDeg: 20,
  })
  for (const lat of LATITUDES) {
    const { length } = followPlan({ ...MADRID, lat }, FIVE, astray)
    assert.ok(length <= 16, `${length} photos at ${lat}°`)
  }
})

test('the sweep starts at the end nearer to where the user faces, and does not double back', () => {
  const headingsFrom = (last) =>
    planExtraShots(MADRID, [...FIVE, FIVE[last]]).map(({ headingDeg }) => headingDeg)
  const fromEast = headingsFrom(1)
  const turns = fromEast.slice(1).map((headingDeg, at) => turnDeg(fromEast[at], headingDeg))
  assert.ok(turns.length > 2 && turns.every((turn) => turn >= 0))
  assert.deepEqual(headingsFrom(3), fromEast.reverse())
})

test('without photos there is still a plan, and a bad place is refused', () => {
  assert.ok(planExtraShots(MADRID, []).length >= 5)
  assert.throws(() => planExtraShots({ lat: 91, lon: 0 }, FIVE), { code: 'invalidLatitude' })
})

test('a full survey of invented sites is within 5 minutes a day of a ray cast', () => {
  const chance = seededChance(SEEDED.seed)
  const days = LATITUDES.flatMap((lat) => {
    const site = randomSite(chance, lat)
    const photos = followPlan(site, fiveShots(chance), looseAim(chance, 20))
    return scoreDays(
      site,
      buildHorizon(
        photos,
        photos.flatMap((photo) => exactOutlines(site, photo))
      )
    )
  })
  assertNear(sum(days.map(({ wrong }) => wrong)) / days.length, 0, 5, 'wrong minutes')
})
