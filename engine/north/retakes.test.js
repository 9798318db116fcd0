// The rules that join two retakes, and that choose them, with no pictures.
import assert from 'node:assert/strict'
import { test } from 'node:test'
import { assertNear } from '../../testing/checks.mjs'
import { pointsOf, samplePhoto } from '../../testing/surveys.mjs'
import { laterViews } from './later.js'
import { northFromRetakes } from './skyline.js'
import { planSkylineViews } from './skylineViews.js'

const LONDON = { lat: 51.5, lon: 0 }
const DISAGREE = { code: 'viewsDisagree' }
const TOWER = pointsOf('40,20 60,20 60,100 40,100')

const match = (bearingDeg, turnDeg, lens) => ({
  bearingDeg,
  turnDeg,
  sigmaDeg: 0.2,
  lens: { sizeDeg: 0, liftDeg: 0, sigmaDeg: 0.1, ...lens },
})

// Five photos with a tower in each, where `runIds` names the run of each direction.
function surveyOf(runIds, fields) {
  const north = { method: 'gyroscope', uncertaintyDeg: 4 }
  const photos = Object.entries(runIds).map(([direction, runId]) =>
    samplePhoto(direction, { runId, north, ...fields })
  )
  return { photos, polygons: photos.map(({ id }) => ({ photoId: id, points: TOWER })), marks: [] }
}
const ONE_RUN = { N: 'a', E: 'a', S: 'a', W: 'a', HILL: 'a' }

test('opposite views are averaged, are less sure the more they differ, and may not differ by 3°', () => {
  const [same, apart] = [5, 7].map((deg) => northFromRetakes([match(0, 5), match(180, deg)]))
  assertNear(apart.turnDeg, 6, 1e-9)
  assert.ok(apart.uncertaintyDeg > same.uncertaintyDeg + 0.05)
  assert.throws(() => northFromRetakes([match(0, 5), match(180, 8)]), DISAGREE)
})

test('views at right angles that agree are refused if one has come nearer, or might have', () => {
  for (const [firstDeg, checkDeg] of [
    [0, 90],
    [-135, 135],
  ]) {
    const join = (lens) => northFromRetakes([match(firstDeg, 5), match(checkDeg, 5, lens)])
    assertNear(join({}).turnDeg, 5, 1e-9)
    // A step of a tenth of the way to a fence makes it 5.7° larger in each radian.
    for (const lens of [{ sizeDeg: 5.7 }, { liftDeg: 5.7 }, { sigmaDeg: 5.7 }])
      assert.throws(() => join(lens), DISAGREE, JSON.stringify(lens))
  }
})

test('two views 45° apart are not planned', () => {
  const survey = surveyOf({ S: 'a', HILL: 'a' })
  survey.photos[1].headingDeg = 225
  assert.equal(planSkylineViews(survey, 'a'), null)
  survey.photos[1].headingDeg = 270
  assert.equal(planSkylineViews(survey, 'a').length, 2)
})

test('the views are of a run that has two, and only a finished survey has any', () => {
  // North and East show less of the sun's path than the run of South, which has no second view.
  const southAlone = surveyOf({ N: 'b', E: 'b', S: 'a', W: 'c', HILL: 'a' })
  southAlone.photos[4].headingDeg = 200
  assert.deepEqual(
    laterViews(LONDON, southAlone).map(({ runId }) => runId),
    ['b', 'b']
  )
  assert.equal(laterViews(LONDON, surveyOf(ONE_RUN)).length, 2)
  assert.equal(laterViews(LONDON, surveyOf({ N: 'a', E: 'a', S: 'a' })), null)
})
