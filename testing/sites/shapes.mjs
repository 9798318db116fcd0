// Small pieces for tests of the sky and the reports.
import assert from 'node:assert/strict'
import fc from 'fast-check'
import { directionVector, pinholeCamera, skyAt, vectorToPoint } from '../../engine/app.js'
import { samplePhoto } from '../surveys.mjs'

// Spread evenly, which fast-check's doubles are not: most of those lie very near 0.
export const evenly = (min, max) =>
  fc.integer({ min: 0, max: 99991 }).map((step) => min + ((max - min) * step) / 99991)

export const pointsOf = (...pairs) => pairs.map(([x, y]) => ({ x, y }))

export const WHOLE_PHOTO = pointsOf([0, 0], [1, 0], [1, 1], [0, 1])

export const outlineOn = (photo, points, fields) => ({
  id: 'outline',
  photoId: photo.id,
  points,
  ...fields,
})

// An outline through directions, each [azimuthDeg, elevationDeg].
export function outlineThrough(photo, directions, fields) {
  const camera = pinholeCamera(photo)
  const points = directions.map((way) => vectorToPoint(camera, directionVector(...way)))
  return outlineOn(photo, points, fields)
}

export const extraShot = (headingDeg, pitchDeg, fields) =>
  samplePhoto('EXTRA', { id: `extra-${headingDeg}-${pitchDeg}`, headingDeg, pitchDeg, ...fields })

// Outlines of any shape, crossing themselves too, that stay below `top` in their photo.
export const anyPoints = (top = 0) =>
  fc.array(fc.record({ x: evenly(0, 1), y: evenly(top, 1) }), { minLength: 3, maxLength: 9 })

export const OPEN = { seen: true, blocked: false }
export const BLOCKED = { seen: true, blocked: true }
export const LIKELY_OPEN = { seen: false, blocked: false }
export const LIKELY_BLOCKED = { seen: false, blocked: true }

// What skyAt must say at one azimuth, as { elevationDeg: state }.
export const assertSky = (horizon, azimuthDeg, expectedByElevation) => {
  for (const [elevationDeg, expected] of Object.entries(expectedByElevation)) {
    assert.deepEqual(
      skyAt(horizon, azimuthDeg, Number(elevationDeg)),
      expected,
      `at ${elevationDeg}°`
    )
  }
}
