import assert from 'node:assert/strict'
import { test } from 'node:test'
import fc from 'fast-check'
import { assertNear, SEEDED } from '../../testing/checks.mjs'
import { calibrationPoses } from '../../testing/simulatedMotion.mjs'
import { calibrateLens, lensFromExif } from './lens.js'

const PHOTO = { widthPx: 1536, heightPx: 2048 }

test('26 mm sees 53.0° by 67.3°, whichever way up', () => {
  const upright = lensFromExif(26, PHOTO)
  assertNear(upright.hFovDeg, 53.04, 0.01)
  assertNear(upright.vFovDeg, 67.28, 0.01)
  assert.equal(lensFromExif(26, { widthPx: 4, heightPx: 3 }).hFovDeg, upright.vFovDeg)
})

test('EXIF outside 20 to 35 mm is not believed, and a calibration overrides it', () => {
  assert.equal(lensFromExif(24, PHOTO).lensSource, 'exif')
  for (const focalMm of [undefined, null, 0, 4.2, 52, NaN]) {
    assert.deepEqual(lensFromExif(focalMm, PHOTO), {
      ...lensFromExif(26, PHOTO),
      lensSource: 'assumed',
    })
  }
  assert.deepEqual(lensFromExif(24, PHOTO, 28), {
    ...lensFromExif(28, PHOTO),
    lensSource: 'calibrated',
  })
})

test('a calibration finds the lens from a landmark in any direction', () => {
  const integers = [
    [18, 42],
    [0, 359],
    [-20, 40],
  ].map(([min, max]) => fc.integer({ min, max }))
  const findsLens = (focalMm, azimuthDeg, elevationDeg) => {
    const poses = calibrationPoses(focalMm, { azimuthDeg, elevationDeg })
    assertNear(calibrateLens(...poses).focalMm, focalMm, 0.01)
  }
  fc.assert(fc.property(...integers, findsLens), SEEDED)
})

test('a calibration is refused with its cause', () => {
  const assertRefused = (headingDeg, pitchDeg, code) =>
    assert.throws(() => calibrateLens({ headingDeg: 0, pitchDeg: 0 }, { headingDeg, pitchDeg }), {
      code,
    })
  assertRefused(0.5, 0, 'noTurn')
  assertRefused(48, 0, 'wrongTurn')
  assertRefused(-15, 0, 'wrongTurn')
  assertRefused(-120, 0, 'wrongTurn')
  assertRefused(-48, 8, 'differentLandmarks')
})
