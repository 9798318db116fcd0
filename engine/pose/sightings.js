// What sightings { t, correctionDeg } add to a run's fit to the compass.
import { clamp, RAD_PER_DEG, turnDeg } from '../geometry/index.js'
import { meanOf } from '../math/averages.js'
import { poseFromOrientation } from './orientation.js'
import { nearestIndex, straightBetween } from './timeSeries.js'

// A phone's own magnetism turns its compass by up to this much, one way or the other as it faces.
const PHONE_MAGNETISM_DEG = 10

// The gyroscope's offset as a function of time. Between two sightings it runs straight, and the
// compass only tells how many whole turns it made. Beyond them it follows the compass's fit.
export function throughSightings(samples, sightings, { carriesDeg, offsetAt }) {
  let missDeg = 0
  const knots = [...sightings]
    .sort((a, b) => a.t - b.t)
    .map(({ t, correctionDeg }) => {
      const offsetDeg = correctionDeg - carriesDeg[nearestIndex(samples, t)]
      missDeg += turnDeg(offsetAt(t) + missDeg, offsetDeg)
      return { t, missDeg, offsetDeg: offsetAt(t) + missDeg }
    })
  const [first, last, lineAt] = [knots[0], knots.at(-1), straightBetween(knots)]
  return (t) =>
    t > first.t && t < last.t ? lineAt(t) : offsetAt(t) + (t <= first.t ? first : last).missDeg
}

// The corrections of a run with no gyroscope. A sighting then tells of the compass's error only when
// it faces about the same way, but for any part too large to be the phone's own.
export function nearSightings(samples, sightings, correctionsDeg) {
  const headingsDeg = samples.map(({ orientation }) => poseFromOrientation(orientation).headingDeg)
  const misses = sightings.map(({ t, correctionDeg }) => {
    const at = nearestIndex(samples, t)
    return { headingDeg: headingsDeg[at], missDeg: turnDeg(correctionsDeg[at], correctionDeg) }
  })
  const meanDeg = meanOf(misses, ({ missDeg }) => missDeg)
  const steadyDeg = meanDeg - clamp(meanDeg, -PHONE_MAGNETISM_DEG, PHONE_MAGNETISM_DEG)
  return correctionsDeg.map((correctionDeg, at) => {
    let [sumDeg, weights] = [0, 0]
    for (const { headingDeg, missDeg } of misses) {
      const weight = Math.max(0, Math.cos((headingDeg - headingsDeg[at]) * RAD_PER_DEG) || 0) ** 4
      sumDeg += weight * (missDeg - steadyDeg)
      weights += weight
    }
    return turnDeg(0, correctionDeg + steadyDeg + sumDeg / Math.max(1, weights))
  })
}
