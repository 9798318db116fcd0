import assert from 'node:assert/strict'
import { test } from 'node:test'
import { assertNear } from '../../testing/checks.mjs'
import { walledSurvey } from '../../testing/onPaper.mjs'
import { buildHorizon, skyAt, skyRuns } from '../index.js'

const { photos } = walledSurvey()

// Due south would hide a building that is mirrored, and the second lies across north.
for (const bearingDeg of [120, 350]) {
  test(`a building at ${bearingDeg}° stands there, with its width across the line of sight`, () => {
    const sizes = { distanceM: 12, widthM: 18, depthM: 4, heightM: 12 }
    const horizon = buildHorizon(photos, [], [{ kind: 'building', bearingDeg, ...sizes }])
    const toward = (asideDeg) => (bearingDeg + asideDeg + 360) % 360
    const topDeg = (asideDeg) => skyRuns(horizon, toward(asideDeg)).find((run) => run.blocked).toDeg

    // In plan, each near corner is 9 m aside and 12 m ahead: 36.9° round, and 15 m away.
    for (let asideDeg = -180; asideDeg < 180; asideDeg++) {
      const { blocked } = skyAt(horizon, toward(asideDeg + 0.3), 10)
      assert.equal(blocked, Math.abs(asideDeg + 0.3) < 36.9, `${asideDeg + 0.3}° aside`)
    }
    // The top is atan(12 / 12) high in the middle, and atan(12 / 15) at both corners.
    assertNear(topDeg(0), 45, 0.1)
    for (const asideDeg of [-36.6, 36.6]) assertNear(topDeg(asideDeg), 38.7, 0.2)
  })
}
