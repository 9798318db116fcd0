import assert from 'node:assert/strict'
import { test } from 'node:test'
import fc from 'fast-check'
import { SEEDED } from '../../testing/checks.mjs'
import { samplePhoto } from '../../testing/surveys.mjs'
import { planExtraShots } from '../sky/plan.js'
import { createAimGuide } from './guide.js'
import { isOnTarget } from './lock.js'
import {
  hillsideTarget,
  nextDirection,
  plannedAfterShot,
  retakeTarget,
  targetToward,
} from './targets.js'

const NORTH = targetToward('N')
const STEEP = { direction: 'EXTRA', headingDeg: 180, pitchDeg: 60 }
const pose = (headingDeg, pitchDeg = 0, rollDeg = 0) => ({ headingDeg, pitchDeg, rollDeg })

// The cue at each of `seconds` of 60 Hz readings.
function cuesFor(target, seconds, poseAt) {
  const guide = createAimGuide(target)
  return Array.from({ length: seconds * 60 }, (_, index) =>
    guide({ t: index / 60, isStill: true, ...poseAt(index / 60) })
  )
}
const cueAt = (target, held) => cuesFor(target, 1, () => held).at(-1)

test('the lock is 5 degrees of heading, 5 of pitch and 3 of roll, limits included', () => {
  for (const inside of [pose(2), pose(5), pose(355), pose(5, -5, 3), pose(355, 5, -3)]) {
    assert.ok(isOnTarget(inside, NORTH), JSON.stringify(inside))
  }
  const outside = [pose(20), pose(5.1), pose(354.9), pose(0, 5.1), pose(0, -5.1), pose(0, 0, 3.1)]
  for (const off of [...outside, pose(0, 0, -3.1), pose(NaN)]) {
    assert.ok(!isOnTarget(off, NORTH), JSON.stringify(off))
  }
})

test('the hillside takes any heading until one is chosen, and locks on its own pitch', () => {
  assert.ok(isOnTarget(pose(213), targetToward('HILL')))
  assert.ok(!isOnTarget(pose(213, 6), targetToward('HILL')))
  const chosen = { direction: 'HILL', headingDeg: 135, pitchDeg: 20 }
  assert.ok(isOnTarget(pose(139, 24), chosen))
  assert.ok(!isOnTarget(pose(141, 20), chosen))
  assert.ok(!isOnTarget(pose(135, 0), chosen))
})

test('an extra shot locks on the angle to its target, with roll within 20 degrees', () => {
  // At 60 degrees up, 9 degrees of heading is 4.5 across the sky.
  assert.ok(isOnTarget(pose(189, 60, 19), STEEP))
  assert.ok(!isOnTarget(pose(191, 60), STEEP))
  assert.ok(!isOnTarget(pose(188, 56), STEEP))
  assert.ok(!isOnTarget(pose(180, 60, 21), STEEP))
})

test('asks for one move at a time: heading, then pitch, then roll', () => {
  assert.deepEqual(cueAt(NORTH, pose(320, 10, 8)), { action: 'turnRight', amountDeg: 40 })
  assert.deepEqual(cueAt(NORTH, pose(20)), { action: 'turnLeft', amountDeg: 20 })
  assert.equal(cueAt(NORTH, pose(0, -10, 8)).action, 'tiltUp')
  assert.equal(cueAt(NORTH, pose(0, 10, 8)).action, 'tiltDown')
  assert.equal(cueAt(NORTH, pose(0, 0, 8)).action, 'leanLeft')
  assert.equal(cueAt(NORTH, pose(0, 0, -8)).action, 'leanRight')
  assert.equal(cueAt(NORTH, pose(120, -80)).action, 'tiltUp')
  assert.equal(cueAt(NORTH, { ...pose(0), isStill: false }).action, 'holdStill')
  assert.equal(cueAt(NORTH, pose(2)).action, 'ready')
})

test('a trembling hand does not change the cue, on a step, on a limit or facing away', () => {
  for (const [headingDeg, pitchDeg] of [
    [45, 0],
    [12.5, 0],
    [5, 0],
    [180, 0],
    [5, 5],
    [90, -65],
  ]) {
    const cues = cuesFor(NORTH, 5, (t) =>
      pose(headingDeg + Math.sin(t * 50), pitchDeg + Math.cos(t * 37))
    )
    assert.equal(new Set(cues.slice(30)).size, 1, `at ${headingDeg}, ${pitchDeg}`)
  }
})

test('the shutter locks again on the first reading off target', () => {
  const cues = cuesFor(NORTH, 2, (t) => pose(t < 1 ? 4.9 : 5.1))
  assert.deepEqual([cues[59].action, cues[60].action], ['ready', 'turnLeft'])
})

test('a new target is not ready at once, even if the phone is already on it', () => {
  assert.equal(cuesFor(targetToward('HILL'), 1, () => pose(270))[30].action, 'holdStill')
})

test('following the cues reaches any target from any pose, and never frees the shutter early', () => {
  const STEPS = {
    turnLeft: [-1, 0, 0],
    turnRight: [1, 0, 0],
    tiltDown: [0, -1, 0],
    tiltUp: [0, 1, 0],
    leanLeft: [0, 0, -1],
    leanRight: [0, 0, 1],
    holdStill: [0, 0, 0],
  }
  const between = (min, max) => fc.double({ min, max, noNaN: true })
  const anyTarget = fc.record({
    direction: fc.constantFrom('HILL', 'EXTRA'),
    headingDeg: between(0, 360),
    pitchDeg: between(-30, 60),
  })
  const anyStart = fc.tuple(between(0, 360), between(-89, 89), between(-170, 170))
  const reaches = (target, start) => {
    const guide = createAimGuide(target)
    let angles = start
    for (let tick = 0; tick < 900; tick++) {
      const { action } = guide({ t: tick / 10, isStill: true, ...pose(...angles) })
      if (action === 'ready') return isOnTarget(pose(...angles), target)
      angles = angles.map((angle, axis) => angle + STEPS[action][axis])
    }
    return false
  }
  fc.assert(fc.property(anyTarget, anyStart, reaches), SEEDED)
})

test('a survey resumes at its first missing direction', () => {
  const taken = (...directions) => directions.map((direction) => ({ direction }))
  assert.equal(nextDirection([]), 'N')
  assert.equal(nextDirection(taken('N', 'S', 'EXTRA')), 'E')
  assert.equal(nextDirection(taken('HILL', 'W', 'S', 'E', 'N')), null)
})

test('a retake aims at the compass point, or where a free shot was aimed', () => {
  assert.deepEqual(retakeTarget({ direction: 'E', ...pose(97, 3) }), targetToward('E'))
  assert.deepEqual(retakeTarget({ direction: 'EXTRA', ...pose(359.8, 64) }), {
    direction: 'EXTRA',
    headingDeg: 0,
    pitchDeg: 60,
  })
})

const MADRID = { lat: 40, lon: -3.7 }
const FOUR = ['N', 'E', 'S', 'W'].map((direction) => samplePhoto(direction))

test('the hillside is any way not yet seen, and from a seen one the guide leads toward the sun', () => {
  const target = hillsideTarget(MADRID, FOUR)
  assert.deepEqual(
    [225, 135, 40, 270, 185].map((deg) => isOnTarget(pose(deg), target)),
    [true, true, true, false, false]
  )
  assert.deepEqual(cueAt(target, pose(270)), { action: 'turnLeft', amountDeg: 50 })
  assert.equal(hillsideTarget({ lat: -40, lon: 0 }, FOUR).suggestedDeg, 315)
})

test('however badly the extra shots are aimed, each shortens the plan', () => {
  const photos = [...FOUR, samplePhoto('HILL')]
  for (let plan = planExtraShots(MADRID, photos); plan.length > 0;) {
    photos.push(
      samplePhoto('EXTRA', { headingDeg: plan[0].headingDeg + 25, pitchDeg: plan[0].pitchDeg - 15 })
    )
    const left = plannedAfterShot(MADRID, photos, plan)
    assert.ok(left.length < plan.length)
    plan = left
  }
  assert.ok(planExtraShots(MADRID, photos).length > 0)
})
