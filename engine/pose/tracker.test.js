import assert from 'node:assert/strict'
import { test } from 'node:test'
import { assertNear } from '../../testing/checks.mjs'
import { SIMULATED_EARTH as EARTH, simulateSurvey } from '../../testing/simulatedMotion.mjs'
import { turnDeg } from '../geometry/index.js'
import { orientationFromPose, poseFromOrientation } from './orientation.js'
import { createPoseTracker } from './tracker.js'

const facing = (t, headingDeg) => ({ t, orientation: orientationFromPose({ headingDeg }) })

const errorDeg = ({ samples, correctionsDeg }, index, headingDeg) =>
  turnDeg(
    poseFromOrientation(samples[index].orientation, correctionsDeg[index]).headingDeg,
    headingDeg
  )

test('a source with no rate is followed at once', () => {
  const { update } = createPoseTracker(EARTH)
  update(facing(0, 12))
  assertNear(update(facing(0.01, 354)).headingDeg, 2, 1e-9)
})

test('a tremor is still, and a turn is not', () => {
  const stillness = (headingAt) => {
    const { update } = createPoseTracker(EARTH)
    return Array.from(
      { length: 120 },
      (_, step) => update(facing(step / 60, headingAt(step / 60))).isStill
    )
  }
  const trembling = stillness((t) => 0.5 * Math.sin(50 * t))
  assert.ok(!trembling[10] && trembling.slice(20).every(Boolean))
  assert.ok(!stillness((t) => 10 * t).some(Boolean))
})

test('a pause ends the run; a repeated or broken sample is passed over', () => {
  const runs = new Set()
  const tracker = createPoseTracker(EARTH)
  const broken = { t: 1.2, orientation: [NaN, 0, 0, 0] }
  for (const sample of [facing(0, 0), facing(1, 0), facing(1, 5), broken, facing(4, 0)]) {
    assertNear(tracker.update({ ...sample, rate: [0, 0, 0] }).headingDeg, 8, 1e-6)
    runs.add(tracker.currentRun())
  }
  const timesOf = (samples) => samples.map(({ t }) => t)
  assert.deepEqual([...runs].map(timesOf), [[0, 1], [4]])
})

test('the live heading rides out a passing magnet and a drifting gyroscope', () => {
  const strayUtAt = (t) => (t > 150 && t < 170 ? [30, 10, 20] : [0, 0, 0])
  const survey = simulateSurvey({ durationS: 300, strayUtAt, biasDegS: [0, 0.3, 0] })
  const readings = survey.samples.map(createPoseTracker(EARTH).update)
  const worstDeg = (name) =>
    Math.max(...survey.aimIndexes.map((at) => Math.abs(errorDeg(survey, at, readings[at][name]))))
  assert.ok(worstDeg('rawHeadingDeg') > 40)
  assertNear(worstDeg('headingDeg'), 0, 6)
})
