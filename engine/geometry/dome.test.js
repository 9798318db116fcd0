import assert from 'node:assert/strict'
import { test } from 'node:test'
import fc from 'fast-check'
import { assertNear, SEEDED } from '../../testing/checks.mjs'
import { fromDome, toDome, turnDeg } from './index.js'

test('the sky view faces the equator, and is no mirror image', () => {
  const sides = (lat, azimuthDeg) =>
    Object.values(toDome(lat, { azimuthDeg, elevationDeg: 10 })).map((share) =>
      Math.sign(share - 0.5)
    )
  // South-east is low on the left for someone facing south, and north-east low on the right facing north.
  assert.deepEqual(
    [sides(40, 135), sides(-40, 45)],
    [
      [-1, 1],
      [1, 1],
    ]
  )
})

test('a direction comes back from its point', () => {
  const within = (min, max) => fc.integer({ min, max })
  const comesBack = (lat, azimuthDeg, elevationDeg) => {
    const back = fromDome(lat, toDome(lat, { azimuthDeg, elevationDeg }))
    assertNear(turnDeg(azimuthDeg, back.azimuthDeg), 0, 1e-6)
    assertNear(back.elevationDeg, elevationDeg, 1e-6)
  }
  fc.assert(fc.property(within(-90, 90), within(0, 359), within(-7, 89), comesBack), SEEDED)
})
