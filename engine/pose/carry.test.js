import { test } from 'node:test'
import { assertNear } from '../../testing/checks.mjs'
import { slipDeg } from './carry.js'
import { aboutX, aboutZ, multiply } from './quaternion.js'

// A phone that lies face up and wobbles like a coin: its screen's normal runs round a narrow cone
// twice a second, and it never turns. The rates are those of the textbook coning motion.
const CONE_RAD = 0.2
const WOBBLE_RAD_S = 4 * Math.PI

function wobblingAt(t) {
  const phaseRad = WOBBLE_RAD_S * t
  const sideways = WOBBLE_RAD_S * Math.sin(CONE_RAD)
  return {
    t,
    orientation: multiply(multiply(aboutZ(phaseRad), aboutX(CONE_RAD)), aboutZ(-phaseRad)),
    rate: [
      -sideways * Math.sin(phaseRad),
      sideways * Math.cos(phaseRad),
      WOBBLE_RAD_S * (Math.cos(CONE_RAD) - 1),
    ],
  }
}

test('a wobble does not drift the heading', () => {
  const stepS = 1 / 50
  let totalDeg = 0
  for (let step = 0; step < 3000; step++) {
    totalDeg += slipDeg(wobblingAt(step * stepS), wobblingAt((step + 1) * stepS))
  }
  // Without the coning term, this minute drifts by 18°.
  assertNear(totalDeg, 0, 0.5)
})
