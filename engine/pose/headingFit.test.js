import assert from 'node:assert/strict'
import { test } from 'node:test'
import { assertNear } from '../../testing/checks.mjs'
import {
  randomFaults,
  SIMULATED_EARTH as EARTH,
  simulateSurvey,
} from '../../testing/simulatedMotion.mjs'
import { RAD_PER_DEG, turnDeg } from '../geometry/index.js'
import { meanOf } from '../math/averages.js'
import { fitRunHeadings, headingCorrections } from './headingFit.js'
import { toDevice, turnOrientation } from './quaternion.js'

const meanErrorDeg = ({ correctionsDeg }, foundDeg) =>
  meanOf([...foundDeg.keys()], (index) => Math.abs(turnDeg(correctionsDeg[index], foundDeg[index])))

const sightingsOf = ({ samples, correctionsDeg }) =>
  [60, samples.length - 60].map((index) => ({
    t: samples[index].t,
    correctionDeg: correctionsDeg[index],
  }))

function assertSettles(survey, sightings, toleranceDeg, earth = EARTH) {
  const foundDeg = headingCorrections(survey.samples, earth, sightings)
  assert.equal(foundDeg.length, survey.samples.length)
  assertNear(meanErrorDeg(survey, foundDeg), 0, toleranceDeg, 'mean error')
}

const nearSteel = simulateSurvey({ strayUtAt: () => [12, 5, -9], biasDegS: [0, 0.1, 0] })

test("a turn in place averages out the phone's own magnetism", () => {
  const survey = simulateSurvey({ phoneUt: [3, 0, -2] })
  assert.ok(
    meanErrorDeg(
      survey,
      survey.samples.map(() => EARTH.declinationDeg)
    ) > 4
  )
  assertSettles(survey, [], 2)
})

test('a drifting gyroscope is held to the compass, even through whole turns of drift', () => {
  for (const biasDegS of [0.05, -0.8, 5.6]) {
    const survey = simulateSurvey({ biasDegS: [0, biasDegS, 0] })
    assertSettles(survey, [], 1.5)
    // A straight line cannot follow a fast drift, which changes as the phone tilts.
    assertSettles(survey, sightingsOf(survey), 3.5 * Math.abs(biasDegS) + 0.5)
  }
})

test('a magnet that drags the compass right round is ignored, with or without the dip', () => {
  const strayUtAt = (t) =>
    t > 30 && t < 70 ? [60 * Math.sin(t / 3), 60 * Math.cos(t / 3), 0] : [0, 0, 0]
  const survey = simulateSurvey({ strayUtAt })
  assertSettles(survey, [], 1.5)
  assertSettles(survey, [], 1.5, { ...EARTH, dipDeg: undefined })
})

test('a disturbance that changes neither strength nor dip is outvoted', () => {
  const strayUtAt = (t) => (t < 25 ? [22.5, -22.5, 0] : [0, 0, 0])
  assertSettles(simulateSurvey({ strayUtAt }), [], 1.5)
})

test('sightings, in any order, undo a field that is bent throughout', () => {
  const sightings = sightingsOf(nearSteel)
  assertSettles(nearSteel, sightings.slice(0, 1), 1.5)
  assertSettles(nearSteel, sightings.reverse(), 1)
})

test('a field that iOS holds for ten seconds at a time does not make north lag', () => {
  // The phone lies still. Its heading drifts with the gyroscope, and returns at each fresh field.
  const driftDegS = 0.8
  const timesS = Array.from({ length: 6000 }, (_, index) => index / 50)
  const samples = timesS.map((t) => {
    const orientation = turnOrientation([1, 0, 0, 0], driftDegS * (t % 10))
    const field = toDevice(orientation, [0, 22.5, -42 - (Math.floor(t / 10) % 2)])
    return { t, orientation, rate: [0, 0, -driftDegS * RAD_PER_DEG], field }
  })
  const correctionsDeg = timesS.map((t) => EARTH.declinationDeg - driftDegS * (t % 10))
  assertSettles({ samples, correctionsDeg }, [], 1)
})

test('a pause ends a run, and a sighting stays in its own', () => {
  const later = simulateSurvey({ durationS: 20 }).samples.map((sample) => ({
    ...sample,
    t: sample.t + 200,
  }))
  const sightings = sightingsOf(nearSteel)
  assert.deepEqual(headingCorrections([...nearSteel.samples, ...later], EARTH, sightings), [
    ...headingCorrections(nearSteel.samples, EARTH, sightings),
    ...headingCorrections(later, EARTH),
  ])
})

test("a quaternion's sign makes no difference", () => {
  const flipped = nearSteel.samples.map((sample, index) => ({
    ...sample,
    orientation: sample.orientation.map((value) => (index % 7 ? value : -value)),
  }))
  assert.deepEqual(headingCorrections(flipped, EARTH), headingCorrections(nearSteel.samples, EARTH))
})

test('few, damaged, dropped and rateless samples still get corrections', () => {
  const survey = simulateSurvey({ durationS: 30 })
  const { samples } = survey
  assert.deepEqual(headingCorrections([], EARTH), [])
  assert.throws(() => headingCorrections(samples, {}), { code: 'invalidDeclination' })
  assertNear(headingCorrections(samples.slice(0, 1), EARTH)[0], EARTH.declinationDeg, 1e-6)
  const damage = [{ rate: [NaN, 0, 0] }, { field: [NaN, 0, 0] }, { orientation: [NaN, 0, 0, 0] }]
  const damaged = samples.map((sample, index) => ({ ...sample, ...damage[index % 100] }))
  assertSettles({ ...survey, samples: damaged }, [], 0.5)
  // A second goes missing in the middle of a turn.
  const kept = (_, index) => index < 660 || index > 720
  assertSettles(
    { samples: samples.filter(kept), correctionsDeg: survey.correctionsDeg.filter(kept) },
    [],
    0.5
  )
  const bare = samples.map(({ t, orientation }) => ({ t, orientation }))
  for (const correctionDeg of headingCorrections(bare, EARTH)) assertNear(correctionDeg, 8, 1e-6)
})

test('a settled shot says how north was found, and is less sure near steel', () => {
  const northOf = (samples) =>
    fitRunHeadings(samples, [{ id: 'a', t: 58, rawHeadingDeg: 0 }], EARTH)[0].north
  const { samples } = simulateSurvey(randomFaults(1))
  const norths = [
    northOf(samples),
    northOf(samples.map(({ rate, ...sample }) => sample)),
    northOf(nearSteel.samples),
  ]
  assert.deepEqual(
    norths.map(({ method }) => method),
    ['gyroscope', 'compass', 'gyroscope']
  )
  const uncertaintiesDeg = norths.map(({ uncertaintyDeg }) => uncertaintyDeg)
  assert.deepEqual(
    uncertaintiesDeg,
    [...uncertaintiesDeg].sort((a, b) => a - b)
  )
  assert.ok(uncertaintiesDeg[0] < 6 && uncertaintiesDeg[2] > 9, `${uncertaintiesDeg}`)
})

test('between two sightings the compass has no say', () => {
  const strayUtAt = (t) => (t > 40 && t < 80 ? [5, 0, 0] : [0, 0, 0])
  const survey = simulateSurvey({ strayUtAt, phoneUt: [3, 0, -2] })
  assertSettles(survey, sightingsOf(survey), 0.6)
})

test('with no gyroscope, sightings do not make the photo opposite them worse', () => {
  const survey = simulateSurvey({ phoneUt: [0, 0, 3] })
  const samples = survey.samples.map(({ rate, ...sample }) => sample)
  const [, , east, , west] = survey.aimIndexes
  const sightings = [east, east + 30].map((at) => ({
    t: samples[at].t,
    correctionDeg: survey.correctionsDeg[at],
  }))
  const errorDeg = (at, given) =>
    Math.abs(turnDeg(survey.correctionsDeg[at], headingCorrections(samples, EARTH, given)[at]))
  assert.ok(errorDeg(west, []) > 6)
  assertNear(errorDeg(west, sightings), errorDeg(west, []), 0.2)
  assertNear(errorDeg(east, sightings), 0, 0.5)
})

test('with no gyroscope, two sightings that differ a little do not swing the rest of the turn', () => {
  const survey = simulateSurvey({ phoneUt: [0, 0, 3] })
  const samples = survey.samples.map(({ rate, ...sample }) => sample)
  const worstDeg = (given) =>
    Math.max(
      ...headingCorrections(samples, EARTH, given).map((deg, at) =>
        Math.abs(turnDeg(survey.correctionsDeg[at], deg))
      )
    )
  // Half a second apart while the phone turns, and each 1° out.
  const sightings = [1, -1].map((errorDeg, order) => {
    const at = survey.aimIndexes[1] + 360 + 30 * order
    return { t: samples[at].t, correctionDeg: survey.correctionsDeg[at] + errorDeg }
  })
  assertNear(worstDeg(sightings), 0, worstDeg([]) + 5)
})

test('between sightings on either side of half a turn, north goes the short way', () => {
  const survey = simulateSurvey()
  const sightings = sightingsOf(survey).map(({ t, correctionDeg }, order) => ({
    t,
    correctionDeg: correctionDeg + [175, 185][order],
  }))
  const middle = survey.samples.length / 2
  const foundDeg = headingCorrections(survey.samples, EARTH, sightings)[middle]
  assertNear(turnDeg(survey.correctionsDeg[middle] + 180, foundDeg), 0, 1)
})
