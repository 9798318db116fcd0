import assert from 'node:assert/strict'
import { test } from 'node:test'
import { isLargeTurn } from './sighting.js'

test('a turn is large beyond 2.5 deviations either way, but never under 8° and always over 12.5°', () => {
  for (const [uncertaintyDeg, limitDeg] of [
    [0.5, 8],
    [4, 10],
    [20, 12.5],
  ]) {
    const view = { north: { method: 'gyroscope', uncertaintyDeg } }
    const turnsDeg = [-limitDeg - 0.1, -limitDeg + 0.1, limitDeg - 0.1, limitDeg + 0.1]
    assert.deepEqual(
      turnsDeg.map((deg) => isLargeTurn(view, deg)),
      [true, false, false, true]
    )
  }
})
