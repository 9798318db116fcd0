import assert from 'node:assert/strict'
import { test } from 'node:test'
import fc from 'fast-check'
import { assertNear, SEEDED } from '../../testing/checks.mjs'
import { RAD_PER_DEG, turnDeg } from '../geometry/index.js'
import {
  cameraPose,
  orientationFromGravity,
  orientationFromPose,
  poseFromOrientation,
} from './orientation.js'
import { motionCsv } from './recording.js'

const between = (min, max) => fc.double({ min, max, noNaN: true })

const poseOf = (anglesDeg, declinationDeg) => {
  const [alpha, beta, gamma] = anglesDeg.map((angleDeg) => angleDeg * RAD_PER_DEG)
  return cameraPose({ alpha, beta, gamma }, declinationDeg)
}

function assertPose(pose, [headingDeg, pitchDeg, rollDeg]) {
  assertNear(turnDeg(headingDeg, pose.headingDeg), 0, 1e-6, 'heading error')
  assertNear(pose.pitchDeg, pitchDeg, 1e-6, 'pitch')
  assertNear(turnDeg(rollDeg, pose.rollDeg), 0, 1e-6, 'roll error')
}

test('poses worked out on paper', () => {
  assertPose(poseOf([0, 90, 0]), [0, 0, 0])
  assertPose(poseOf([-90, 90, 0]), [90, 0, 0])
  assertPose(poseOf([180, 120, 0]), [180, 30, 0])
  assertPose(poseOf([-120, 88, 90]), [30, 0, 2])
  assertPose(poseOf([5, 90, 0], 12), [7, 0, 0])
})

test('straight up and straight down, the whole turn is heading', () => {
  assertPose(poseOf([-40, 180, 0]), [40, 90, 0])
  assertPose(poseOf([-40, 0, 0]), [40, -90, 0])
})

test('a pose survives being an orientation, of either sign and any length', () => {
  const survives = (headingDeg, pitchDeg, rollDeg, scale) => {
    const orientation = orientationFromPose({ headingDeg, pitchDeg, rollDeg })
    const pose = poseFromOrientation(orientation.map((value) => value * scale))
    assertPose(pose, [headingDeg, pitchDeg, rollDeg])
    assert.ok(pose.headingDeg >= 0 && pose.headingDeg < 360)
  }
  const scales = fc.constantFrom(1, -1, 0.98)
  fc.assert(
    fc.property(between(0, 360), between(-89, 89), between(-179, 179), scales, survives),
    SEEDED
  )
})

test('gravity and the field give a pose, unless they are parallel', () => {
  // Upright and facing east, north is on the left.
  assertPose(poseFromOrientation(orientationFromGravity([0, 9.8, 0], [-20, -40, 0])), [90, 0, 0])
  assert.equal(orientationFromGravity([0, 9.8, 0], [0, -55, 0]), null)
  assert.equal(orientationFromGravity([0, 9.8, 0], [0, 0, 0]), null)
})

test('a recording starts at 0, keeps w positive and leaves gaps empty', () => {
  const full = {
    t: 70,
    acceleration: [0, 9.81, 0],
    rate: [0.1, 0, 0],
    field: [1, 2, 3],
    orientation: [1, 0, 0, 0],
  }
  assert.deepEqual(motionCsv([full, { t: 70.02, orientation: [-0.6, 0.8, 0, 0] }]).split('\n'), [
    't,ax,ay,az,gx,gy,gz,mx,my,mz,osQw,osQx,osQy,osQz,trueQw,trueQx,trueQy,trueQz,trueValid',
    '0.000,0.0000,9.8100,0.0000,0.1000,0.0000,0.0000,1.00,2.00,3.00,1.00000,0.00000,0.00000,0.00000,1,0,0,0,0',
    '0.020,,,,,,,,,,0.60000,-0.80000,0.00000,0.00000,1,0,0,0,0',
    '',
  ])
})
