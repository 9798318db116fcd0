import assert from 'node:assert/strict'
import { test } from 'node:test'
import fc from 'fast-check'
import { assertNear, SEEDED } from '../../testing/checks.mjs'
import {
  anyPoints,
  assertSky,
  BLOCKED,
  evenly,
  extraShot,
  LIKELY_OPEN,
  OPEN,
  outlineOn,
  outlineThrough,
  WHOLE_PHOTO,
} from '../../testing/sites/shapes.mjs'
import { samplePhoto, sampleWall } from '../../testing/surveys.mjs'
import { directionVector, isInPicture, pinholeCamera, vectorToPoint } from '../geometry/index.js'
import { containsPoint } from '../outline/plane.js'
import { blockerAt } from './blocker.js'
import { buildHorizon } from './horizon.js'
import { skyAt, skyRuns } from './map.js'

const SOUTH = samplePhoto('S')

test('an overhead outline blocks only what it encloses, and raises elevDeg only from the ground', () => {
  const overhead = { overhead: true }
  const crown = outlineThrough(
    SOUTH,
    [
      [170, 15],
      [170, 25],
      [190, 25],
      [190, 15],
    ],
    overhead
  )
  const trunk = outlineThrough(
    SOUTH,
    [
      [179, -5],
      [179, 16],
      [181, 16],
      [181, -5],
    ],
    overhead
  )
  const horizon = buildHorizon([SOUTH], [crown, trunk])
  assertSky(horizon, 175, { 10: OPEN, 20: BLOCKED, 28: OPEN })
  assert.equal(horizon.elevDeg[175], 0)
  assertNear(horizon.elevDeg[180], 25.34, 0.02)
})

test('between photos, blocked wins', () => {
  const extra = extraShot(180, 40)
  const horizon = buildHorizon([SOUTH, extra], [outlineOn(extra, WHOLE_PHOTO)])
  assertSky(horizon, 180, { 3: OPEN, 20: BLOCKED })
})

test('an outline round the zenith blocks a cap on an extra shot, and all on a hillside', () => {
  const ring = [0, 90, 180, 270].map((azimuthDeg) => [azimuthDeg, 87])
  const extra = extraShot(180, 60)
  const cap = buildHorizon([extra], [outlineThrough(extra, ring)])
  for (const azimuthDeg of [0, 45, 200]) assertSky(cap, azimuthDeg, { 88.5: BLOCKED, 90: BLOCKED })
  assertSky(cap, 180, { 80: OPEN })
  assert.equal(Math.max(...cap.elevDeg), 0)
  const hill = { ...extra, direction: 'HILL' }
  assert.equal(Math.min(...buildHorizon([hill], [outlineThrough(hill, ring)]).elevDeg), 90)
})

test('an outline round the nadir blocks nothing', () => {
  const down = samplePhoto('HILL', { pitchDeg: -80 })
  const horizon = buildHorizon([down], [outlineOn(down, WHOLE_PHOTO)])
  assert.deepEqual(skyRuns(horizon, 135), [{ fromDeg: 0, toDeg: 90, ...LIKELY_OPEN }])
})

test('an edge that grazes the zenith keeps to its own side of it', () => {
  const up = extraShot(0, 90)
  for (const side of [1, -1]) {
    // The edge passes 0.03° from the zenith, toward the triangle's far corner.
    const corners = [
      [90 - side * 0.05, 60],
      [270 + side * 0.05, 60],
      [90 - side * 90, 60],
    ]
    const horizon = buildHorizon([up], [outlineThrough(up, corners)])
    assertSky(horizon, 90 - side * 0.1, { 75: BLOCKED, 89: OPEN })
  }
})

test('drawing twice round a crown leaves no hole', () => {
  const once = [
    [170, 15],
    [170, 25],
    [190, 25],
    [190, 15],
  ]
  const twice = outlineThrough(SOUTH, [...once, ...once], { overhead: true })
  assertSky(buildHorizon([SOUTH], [twice]), 180, { 20: BLOCKED })
})

test('the map agrees with projecting the sky into the photo, for any pose and outline', () => {
  const agrees = (headingDeg, pitchDeg, rollDeg, [first, ...rest]) => {
    const photo = extraShot(headingDeg, pitchDeg, { rollDeg })
    // Four corners can cross, but never overlap, so the even-odd rule is a fair witness.
    const points = [first, ...rest.slice(0, 3)]
    const horizon = buildHorizon([photo], [outlineOn(photo, points)])
    const camera = pinholeCamera(photo)
    for (let azimuthDeg = 0.125; azimuthDeg < 360; azimuthDeg += 3.25) {
      for (let elevationDeg = 0.7001; elevationDeg < 90; elevationDeg += 2.7) {
        const point = vectorToPoint(camera, directionVector(azimuthDeg, elevationDeg))
        const { seen, blocked } = skyAt(horizon, azimuthDeg, elevationDeg)
        assert.equal(seen, isInPicture(point))
        if (seen) assert.equal(blocked, containsPoint(points, point))
      }
    }
  }
  const pose = [evenly(-360, 720), evenly(-30, 90), evenly(-180, 180)]
  fc.assert(fc.property(...pose, anyPoints(), agrees), SEEDED)
})

test('blockerAt names the outline drawn over a direction before one that stands above it', () => {
  const crown = outlineThrough(
    SOUTH,
    [
      [170, 20],
      [180, 30],
      [190, 20],
    ],
    { id: 'crown' }
  )
  const fence = sampleWall(SOUTH.id, 0.4, { id: 'fence' })
  const nameAt = (...way) => blockerAt([SOUTH], [crown, fence], ...way)?.polygonId
  assert.deepEqual(blockerAt([SOUTH], [crown], 180, 25), { photoId: SOUTH.id, polygonId: 'crown' })
  assert.deepEqual([nameAt(180, 5), nameAt(180, 15)], ['fence', 'crown'])
  assert.deepEqual(
    [nameAt(180, 32), nameAt(135, 3), nameAt(180, -1)],
    [undefined, undefined, undefined]
  )
})

test('sky that is seen has a blocker exactly where it is blocked', () => {
  const matches = (points, overhead, azimuthDeg, elevationDeg) => {
    const survey = [[SOUTH], [outlineOn(SOUTH, points, { overhead })]]
    const { blocked } = skyAt(buildHorizon(...survey), azimuthDeg, elevationDeg)
    assert.equal(blockerAt(...survey, azimuthDeg, elevationDeg) !== null, blocked)
  }
  fc.assert(
    fc.property(anyPoints(), fc.boolean(), evenly(155, 205), evenly(0.1, 30), matches),
    SEEDED
  )
})
