// The one fit of north to sightings, by Gaussian-process regression. A sighting measures the compass's
// error at one moment, and the fit says how much of that error another moment shares.
// A moment is { timeS, headingDeg, runId, sigmaDeg, hasGyroscope }, where sigmaDeg is the compass's own.
import { RAD_PER_DEG } from '../geometry/index.js'
import { covarianceSolver, sumOfProducts } from '../math/regression.js'

// The gyroscope's random walk, as measured on the reference recordings.
export const WANDER_DEG_PER_ROOT_S = 0.15
// A new run starts again from the compass, which has moved by this much, and more if it was far out.
const RESTART_DEG = 2.5
const RESTART_SHARE = 0.25
// After about this long the phone has been elsewhere, and its compass errs in a new way.
const VISIT_S = 7200
// A phone's own magnetism turns its compass by up to this much, one way or the other as it faces.
const PHONE_MAGNETISM_DEG = 10
// A moment this little correlated with every sighting learns nothing from them.
const LEAST_CORRELATION = 0.05

// { sigmaOf(moment), correlation(a, b) } of the error of north, before any sighting.
function northPrior(turns) {
  // A sighting far from the compass shows that the compass can be that far out.
  const provenDeg = Math.max(...turns.map(({ missDeg }) => Math.abs(missDeg)))
  // A run shares one error, so all of it takes the doubt of its first sighting.
  const sightedIn = (runId) => turns.find(({ moment }) => moment.runId === runId)?.moment
  const sigmaOf = (moment) => Math.max(1, provenDeg, (sightedIn(moment.runId) ?? moment).sigmaDeg)
  const variance = Math.max(...turns.map(({ moment }) => sigmaOf(moment))) ** 2
  const restartShare = Math.min(1, (RESTART_DEG ** 2 + (RESTART_SHARE * provenDeg) ** 2) / variance)
  // Only a gyroscope takes out the part of the error that depends on the way the phone faces.
  const facingShare = turns.every(({ moment }) => moment.hasGyroscope)
    ? 0
    : Math.min(1, (PHONE_MAGNETISM_DEG / provenDeg) ** 2)
  function correlation(a, b) {
    const apartS = Math.abs(a.timeS - b.timeS)
    const overTime = Math.exp((-apartS * WANDER_DEG_PER_ROOT_S ** 2) / (2 * variance))
    const overTurn =
      1 - (facingShare * (1 - Math.cos((a.headingDeg - b.headingDeg) * RAD_PER_DEG))) / 2
    const overRuns =
      a.runId === b.runId ? 1 : (1 - restartShare) * Math.exp(-((apartS / VISIT_S) ** 2))
    return overTime * overTurn * overRuns
  }
  return { sigmaOf, correlation }
}

// An observation is { moment, missDeg, noiseDeg, isLift?, perTilt?, perZoom? }: the degrees by which
// a sighting missed in bearing, or with `isLift` in height. The last two are what one standard
// deviation of the phone's tilt and of its focal length would add to that miss.
// Gives the degrees to add to a moment's heading as turnAt(moment), their standard deviation as
// sigmaAt(moment), the sighted moments that bear on it as sourcesOf(moment), and the errors of `tilt`
// and `zoom` in standard deviations.
export function fitSightings(observations) {
  const turns = observations.filter(({ isLift }) => !isLift)
  const { sigmaOf, correlation } = northPrior(turns)
  const linksOf = (at) =>
    observations.map(({ moment, isLift }) =>
      isLift ? 0 : sigmaOf(at) * sigmaOf(moment) * correlation(at, moment)
    )
  const tilts = observations.map(({ perTilt = 0 }) => perTilt)
  const zooms = observations.map(({ perZoom = 0 }) => perZoom)
  const rows = observations.map(({ moment, isLift }, a) =>
    linksOf(moment).map(
      (link, b) => (isLift ? 0 : link) + tilts[a] * tilts[b] + zooms[a] * zooms[b]
    )
  )
  const noises = observations.map(({ noiseDeg }) => noiseDeg ** 2)
  const solve = covarianceSolver(rows, noises)
  const weights = solve(observations.map(({ missDeg }) => missDeg))
  return {
    tilt: sumOfProducts(tilts, weights),
    zoom: sumOfProducts(zooms, weights),
    turnAt: (at) => sumOfProducts(linksOf(at), weights),
    sigmaAt: (at) => Math.sqrt(sigmaOf(at) ** 2 - sumOfProducts(linksOf(at), solve(linksOf(at)))),
    sourcesOf: (at) =>
      turns.map(({ moment }) => moment).filter((from) => correlation(at, from) > LEAST_CORRELATION),
  }
}
