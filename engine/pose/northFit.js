// Fits the gyroscope's offset from true north to the compass, as a Gaussian
// process: each way that either instrument errs is one term of a covariance. The fit is repeated
// with less weight on whatever it leaves unexplained, which makes it robust.
import { dot, turnDeg } from '../geometry/index.js'
import { median, weightedMedian } from '../math/averages.js'
import { covarianceSolver, sumOfProducts } from '../math/regression.js'
import { compassErrorDeg } from './compass.js'
import { COMPASS_MEMORY_S, LEAST_SCATTER_DEG, roughLine, TYPICAL_DRIFT_DEG_S } from './roughLine.js'
import { compassStretches } from './stretches.js'

// Standard deviations of the gyroscope's errors,
const UNKNOWN_START_DEG = 1000
const AXIS_BIAS_DEG_S = 0.07
const SCALE_ERROR = 0.008
const WANDER_DEG_PER_ROOT_S = 0.25
// and of the compass's.
const PHONE_MAGNETISM_DEG = 3
const JITTER_DEG = 2

const DEVIATIONS_PER_MEDIAN_MISS = 1.48
const OUTLIER_DEVIATIONS = 2.5
const ROUNDS = 3

// Returns the covariance of the gyroscope's offset at two entries.
function gyroscopeCovariance(startS, driftDegS) {
  const driftVariance = TYPICAL_DRIFT_DEG_S ** 2 + driftDegS ** 2
  // A drift comes from a bias about the phone's own axes, so it changes as the phone tilts.
  const axisVariance = AXIS_BIAS_DEG_S ** 2 + driftDegS ** 2
  return (a, b) =>
    UNKNOWN_START_DEG ** 2 +
    driftVariance * (a.t - startS) * (b.t - startS) +
    axisVariance * dot(a.upS, b.upS) +
    SCALE_ERROR ** 2 * a.turnedDeg * b.turnedDeg +
    WANDER_DEG_PER_ROOT_S ** 2 * (Math.min(a.t, b.t) - startS)
}

// The compass errs steadily, with the way the phone faces, and for a few seconds at a time.
const compassCovariance = (a, b, { biasDeg, scatterDeg }) =>
  biasDeg * biasDeg +
  PHONE_MAGNETISM_DEG ** 2 * dot(a.east, b.east) +
  scatterDeg * scatterDeg * Math.exp(-Math.abs(a.t - b.t) / COMPASS_MEMORY_S)

// How this run's compass errs, from how far it misses the fit so far: a steady bias, a scatter and
// each stretch's own variance. A restless compass is also taken to be more biased.
function compassErrors(compass, missesDeg, steadyDeg) {
  const trusts = compass.map(({ trust }) => trust)
  const usualDeg = weightedMedian(missesDeg, trusts)
  const straysDeg = missesDeg.map((missDeg) => Math.abs(missDeg - usualDeg))
  const foundDeg = DEVIATIONS_PER_MEDIAN_MISS * weightedMedian(straysDeg, trusts)
  const scatterDeg = Math.max(LEAST_SCATTER_DEG, foundDeg)
  const variances = compass.map(({ sigmaDeg, lengthS }, index) => {
    const outlierDeg = 2 * Math.max(0, straysDeg[index] - OUTLIER_DEVIATIONS * scatterDeg)
    const variance = JITTER_DEG ** 2 + sigmaDeg ** 2 + outlierDeg ** 2
    return variance * Math.max(1, COMPASS_MEMORY_S / lengthS)
  })
  return { biasDeg: Math.hypot(steadyDeg, scatterDeg / 2), scatterDeg, variances }
}

// Returns each stretch's weight in the fit, and the solver that found them.
function weigh(compass, covariance, { steadyDeg, offsetsDeg }) {
  const shared = compass.map((a) => compass.map((b) => covariance(a, b)))
  let missesDeg = compass.map(({ aboveDeg }) => aboveDeg)
  let solve, weights
  for (let round = 0; round < ROUNDS; round++) {
    const errors = compassErrors(compass, missesDeg, steadyDeg)
    const rows = compass.map((a, i) =>
      shared[i].slice(0, i + 1).map((value, j) => value + compassCovariance(a, compass[j], errors))
    )
    solve = covarianceSolver(rows, errors.variances)
    weights = solve(offsetsDeg)
    missesDeg = compass.map((_, i) => offsetsDeg[i] - sumOfProducts(shared[i], weights))
  }
  return { solve, weights }
}

// `entries` are a run log's. Returns { offsetAt, uncertaintyAt }, which take an entry and give degrees.
export function fitNorth(entries, earth, mostStretches) {
  const stretches = compassStretches(entries, earth, mostStretches)
  const line = roughLine(stretches)
  const lineAt = ({ t }) => line.offsetDeg + line.driftDegS * t
  const compass = stretches.map((stretch) => ({
    ...stretch,
    aboveDeg: turnDeg(lineAt(stretch), stretch.offsetDeg),
  }))
  const startDeg = lineAt(entries[0])
  const covariance = gyroscopeCovariance(entries[0].t, line.driftDegS)
  const likelyDeg = compassErrorDeg(median(compass.map(({ anomalyUt }) => anomalyUt)), earth)
  const { solve, weights } = weigh(compass, covariance, {
    steadyDeg: likelyDeg / Math.SQRT2,
    offsetsDeg: compass.map((stretch) => lineAt(stretch) - startDeg + stretch.aboveDeg),
  })
  const linksOf = (entry) => compass.map((stretch) => covariance(entry, stretch))
  return {
    offsetAt: (entry) => startDeg + sumOfProducts(linksOf(entry), weights),
    uncertaintyAt(entry) {
      const links = linksOf(entry)
      return Math.sqrt(covariance(entry, entry) - sumOfProducts(links, solve(links)))
    },
  }
}
