import assert from 'node:assert/strict'
import { test } from 'node:test'
import { assertNear } from '../../testing/checks.mjs'
import { seededChance } from '../../testing/scenes/chance.mjs'
import { USUAL_LENS } from '../../testing/sites/survey.mjs'
import {
  cloudySurvey,
  paintView,
  randomYard,
  retakeOf,
  skylineOf,
  withCrowns,
} from '../../testing/sites/yards.mjs'
import { directionVector, turnDeg } from '../geometry/index.js'
import { buildHorizon } from '../sky/horizon.js'
import { finish } from '../trace/steps.js'
import { matchRetake, northFromRetakes, northFromSkyline } from './skyline.js'
import { bestSkylineShot, planSkylineViews } from './skylineViews.js'

const TURN_DEG = 6
const WALLS = randomYard(seededChance(1)).map(({ awayM, panels, ...wall }) => {
  const toNear = (metres) => (1.5 * metres) / awayM
  const near = panels.map(({ toM, topM }) => ({ toM: toNear(toM), topM: toNear(topM) }))
  return { ...wall, awayM: 1.5, panels: near }
})
const YARD = skylineOf(WALLS)
const SURVEY = cloudySurvey(YARD, TURN_DEG, seededChance(1))
const [NORTH, EAST, SOUTH, WEST] = SURVEY.photos

const horizonOf = ({ photos, polygons }) => buildHorizon(photos, polygons)
const profileOf = (skylineDeg, errorDeg) => ({
  elevDeg: Array.from({ length: 360 }, (_, degree) => skylineDeg(degree + errorDeg)),
})
function shotOf(skylineDeg, headingDeg, pitchDeg = 0) {
  const photo = { headingDeg, pitchDeg, rollDeg: 0, ...USUAL_LENS }
  return { photo, pixels: paintView(skylineDeg, photo, 0, seededChance(headingDeg)) }
}
// The survey with only some of its photos.
const only = (survey, photos) => ({
  ...survey,
  photos,
  polygons: survey.polygons.filter(({ photoId }) => photos.some(({ id }) => id === photoId)),
})
function retakeBoth(survey, views, skylineDeg, turnsDeg = [TURN_DEG, TURN_DEG]) {
  const matches = views.map((of, at) => {
    const retake = retakeOf(skylineDeg, of, turnsDeg[at], seededChance(at + 1))
    return finish(matchRetake(survey, { ...retake, isCheck: at > 0 }))
  })
  return northFromRetakes(matches)
}
function assertRightOrRefused(answer, what) {
  try {
    assertNear(answer().turnDeg, TURN_DEG, 3, what)
  } catch (error) {
    if (!['skylineUnlike', 'viewsDisagree'].includes(error.code)) throw error
  }
}
const treeAt = (bearingDeg, halfDeg) => ({
  kind: 'deciduous',
  ring: [
    [-1, 0],
    [-1, 35],
    [1, 35],
    [1, 0],
  ].map(([side, elevationDeg]) => ({
    azimuthDeg: bearingDeg + side * halfDeg,
    elevationDeg,
  })),
})

test('a retake of any of five photos gives the turn, within its uncertainty', () => {
  for (const of of SURVEY.photos) {
    const found = northFromSkyline(horizonOf(SURVEY), retakeOf(YARD, of, TURN_DEG, seededChance(2)))
    assertNear(found.turnDeg, TURN_DEG, 2 * found.uncertaintyDeg, of.id)
    assert.ok(found.uncertaintyDeg < 1)
  }
})

test('a bare profile is turned by up to 25° either way, and never by more than the reach', () => {
  const shot = shotOf(YARD, 350, 10)
  for (const errorDeg of [-25, 0, 25])
    assertNear(northFromSkyline(profileOf(YARD, errorDeg), shot).turnDeg, errorDeg, 1)
  for (const errorDeg of [-90, -40, 30, 55, 180])
    assert.equal(northFromSkyline(profileOf(YARD, errorDeg), shot), null)
})

test('a shot into a gap between five photos is right or null', () => {
  const horizon = horizonOf(only(SURVEY, [NORTH, EAST, SOUTH, WEST]))
  for (let headingDeg = 35; headingDeg < 360; headingDeg += 30) {
    const found = northFromSkyline(horizon, shotOf(YARD, headingDeg, headingDeg % 4 === 1 ? 20 : 0))
    if (found) assertNear(found.turnDeg, TURN_DEG, 1.5, `facing ${headingDeg}°`)
  }
})

test('a tower in a gap is not taken for its twin in a photo', () => {
  const twins = (azimuthDeg) => ([18, 40].some((deg) => Math.abs(azimuthDeg - deg) < 3) ? 25 : 5)
  const survey = cloudySurvey(twins, 0, seededChance(3))
  const horizon = horizonOf(only(survey, survey.photos.slice(0, 4)))
  assert.equal(northFromSkyline(horizon, shotOf(twins, 52)), null)
})

test('skylines that repeat, slope gently, or are level or open give no turn', () => {
  const skylines = {
    railing: (azimuthDeg) => (azimuthDeg % 8 < 3 ? 20 : 8),
    terrace: (azimuthDeg) => 10 + (azimuthDeg % 20) / 2,
    hillside: (azimuthDeg) => 15 + 10 * directionVector(azimuthDeg, 0)[0],
    level: () => 12,
    open: () => 0,
  }
  for (const [name, skylineDeg] of Object.entries(skylines))
    assert.equal(northFromSkyline(profileOf(skylineDeg, 5), shotOf(skylineDeg, 180)), null, name)
  // Within the reach, a turn of 35° on this terrace looks like one of -10°.
  const wide = (azimuthDeg) => (azimuthDeg % 45 < 15 ? 22 : 8)
  assert.equal(northFromSkyline(profileOf(wide, 35), shotOf(wide, 180)), null)
})

test('a square court gives the turn, though its far corners are like the near one', () => {
  const court = (azimuthDeg) => YARD(azimuthDeg % 90)
  assertNear(northFromSkyline(profileOf(court, 5), shotOf(court, 10, 10)).turnDeg, 5, 1)
})

test('the best shot is the photo with the most to match, and a level skyline has none', () => {
  const tower = (azimuthDeg) => (Math.abs(azimuthDeg - 270) < 6 ? 25 : 12)
  const { photos, polygons } = cloudySurvey(tower, 0, seededChance(4))
  const four = only({ photos, polygons }, photos.slice(0, 4))
  assert.equal(bestSkylineShot(four.photos, four.polygons), photos[3])
  const level = only({ photos, polygons }, photos.slice(0, 3))
  assert.equal(bestSkylineShot(level.photos, level.polygons), null)
  assert.equal(bestSkylineShot(photos, []), null)
  assert.equal(planSkylineViews({ photos, polygons }, 'run'), null)
})

test('two opposite views are planned, and give the turn', () => {
  const views = planSkylineViews(SURVEY, 'run')
  assert.ok(Math.abs(turnDeg(views[0].headingDeg, views[1].headingDeg)) > 150)
  const found = retakeBoth(SURVEY, views, YARD)
  assertNear(found.turnDeg, TURN_DEG, 1)
  assert.ok(found.uncertaintyDeg > 0.5 && found.uncertaintyDeg < 1)
})

test('views that are lined up with the old photos give a turn of any size', () => {
  for (const shortDeg of [-35, 20]) {
    const survey = cloudySurvey(YARD, shortDeg, seededChance(1))
    const four = only(survey, survey.photos.slice(0, 4))
    const found = retakeBoth(four, planSkylineViews(four, 'run'), YARD, [shortDeg, shortDeg])
    assertNear(found.turnDeg, shortDeg, 1)
  }
})

test('a retake across north gives a small turn', () => {
  const of = { ...NORTH, headingDeg: NORTH.headingDeg + 360 }
  const retake = { ...retakeOf(YARD, NORTH, TURN_DEG, seededChance(1)), of }
  assertNear(finish(matchRetake(only(SURVEY, [of]), retake)).turnDeg, TURN_DEG, 1)
})

test('nothing is planned for a run that is unknown, unreviewed or all in leaf', () => {
  const changed = (fields) =>
    only(
      SURVEY,
      SURVEY.photos.map((photo) => ({ ...photo, ...fields }))
    )
  assert.equal(planSkylineViews(changed({ reviewed: false }), 'run'), null)
  assert.equal(planSkylineViews(SURVEY, 'other'), null)
  const marks = [0, 90, 180, 270].map((bearingDeg) => treeAt(bearingDeg, 45))
  assert.equal(planSkylineViews({ ...SURVEY, marks }, 'run'), null)
})

test('each run is planned from its own photos, so a run of one photo is not', () => {
  const later = (photo) => ({ ...photo, runId: 'later', north: { method: 'sun' } })
  const survey = only(SURVEY, [NORTH, later(EAST), later(WEST)])
  assert.equal(planSkylineViews(survey, 'run'), null)
  const ids = planSkylineViews(survey, 'later').map(({ id }) => id)
  assert.deepEqual(ids.sort(), [EAST.id, WEST.id].sort())
})

test('a lens moved among fences 1.5 m away gives the turn or a refusal', () => {
  assertNear(
    retakeBoth(SURVEY, [NORTH, SOUTH], skylineOf(WALLS, [0.02, 0.02, 0])).turnDeg,
    TURN_DEG,
    1.5
  )
  // A step to the south-east turns the views to the north and the east alike.
  for (const bearingDeg of [0, 90, 135, 315])
    for (const stepM of [0.12, 0.3]) {
      const moved = skylineOf(
        WALLS,
        directionVector(bearingDeg, 0).map((part) => part * stepM)
      )
      const views = bearingDeg % 90 ? [NORTH, EAST] : [NORTH, SOUTH]
      assertRightOrRefused(() => retakeBoth(SURVEY, views, moved), `${stepM} m to ${bearingDeg}°`)
    }
})

test('a view of somewhere else is refused by itself', () => {
  const retake = retakeOf(skylineOf(randomYard(seededChance(9))), NORTH, 0, seededChance(1))
  assert.throws(() => finish(matchRetake(SURVEY, retake)), { code: 'skylineUnlike' })
})

test('crowns that come or go give the turn or a refusal', () => {
  const found = retakeBoth(SURVEY, [NORTH, SOUTH], withCrowns(YARD, [22, 170]))
  assertNear(found.turnDeg, TURN_DEG, 1.5)
  for (const bearingDeg of [-10, 5, 22]) {
    const inLeaf = withCrowns(YARD, [bearingDeg, bearingDeg + 180])
    const summer = cloudySurvey(inLeaf, TURN_DEG, seededChance(1))
    assertRightOrRefused(() => retakeBoth(SURVEY, [NORTH, SOUTH], inLeaf), `come at ${bearingDeg}°`)
    assertRightOrRefused(() => retakeBoth(summer, [NORTH, SOUTH], YARD), `gone at ${bearingDeg}°`)
  }
})

test('views without marked trees are preferred', () => {
  const views = planSkylineViews(SURVEY, 'run')
  const marks = views.map(({ headingDeg }) => treeAt(headingDeg, 15))
  assert.ok(planSkylineViews({ ...SURVEY, marks }, 'run').every((photo) => !views.includes(photo)))
})

test('a marked tree is not matched, though it is all there is to match', () => {
  const park = (bearingDeg) => withCrowns(() => 5, [bearingDeg])
  const survey = cloudySurvey(park(0), 0, seededChance(5))
  const retake = retakeOf(park(5), survey.photos[0], 0, seededChance(1))
  const marked = { ...survey, marks: [treeAt(0, 12)] }
  assert.throws(() => finish(matchRetake(marked, retake)), { code: 'skylineUnlike' })
})

test('what is missing is refused by name', () => {
  const [horizon, { photo, pixels }] = [profileOf(YARD, 0), shotOf(YARD, 0)]
  const refusals = [
    ['invalidHorizon', undefined, { photo, pixels }],
    ['invalidPose', horizon],
    ['invalidPose', horizon, { pixels }],
    ['invalidPose', horizon, { photo: { ...photo, headingDeg: undefined }, pixels }],
    ['invalidLens', horizon, { photo: { ...photo, hFovDeg: null }, pixels }],
    ['invalidImage', horizon, { photo }],
    ['invalidAngle', horizon, { photo, pixels }, { headingSigmaDeg: '1' }],
  ]
  for (const [code, ...given] of refusals) assert.throws(() => northFromSkyline(...given), { code })
  assert.throws(() => bestSkylineShot(), { code: 'invalidPose' })
  assert.throws(() => bestSkylineShot([photo], [{ points: [1, 2, 3] }]), { code: 'invalidPolygon' })
})
