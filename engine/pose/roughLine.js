// A first straight line through the compass's offsets. It is found by search, on angles that wrap
// round, so that neither a full turn of error nor a few wild readings can spoil it.
import { RAD_PER_DEG, turnDeg } from '../geometry/index.js'

// A calibrated gyroscope stays near the typical drift; an uncalibrated one can reach the fastest.
export const TYPICAL_DRIFT_DEG_S = 0.25
const FASTEST_DRIFT_DEG_S = 6
// Compass readings this close together in time err together, and count as one.
export const COMPASS_MEMORY_S = 3.5
export const LEAST_SCATTER_DEG = 3
// Neighbouring lines part by this much over the run.
const SEARCH_STEP_DEG = 15
const CROWD_ROUNDS = 4

function driftsToTry(stretches) {
  const stepDegS = SEARCH_STEP_DEG / Math.abs(stretches.at(-1).t - stretches[0].t)
  const driftsDegS = [0]
  for (let awayDegS = stepDegS; awayDegS < FASTEST_DRIFT_DEG_S; awayDegS += stepDegS) {
    driftsDegS.push(-awayDegS, awayDegS)
  }
  return driftsDegS
}

function meanAngleDeg(anglesDeg, weights) {
  let [cos, sin] = [0, 0]
  for (let index = 0; index < anglesDeg.length; index++) {
    cos += weights[index] * Math.cos(anglesDeg[index] * RAD_PER_DEG)
    sin += weights[index] * Math.sin(anglesDeg[index] * RAD_PER_DEG)
  }
  return Math.atan2(sin, cos) / RAD_PER_DEG
}

// The mode of the angles, and the mean log variance about it. This Cauchy loss grows slowly, so a
// tight cluster with outliers beats a loose fit to everything.
function crowdOf(anglesDeg, trusts) {
  let offsetDeg = meanAngleDeg(anglesDeg, trusts)
  let spread
  for (let round = 0; round < CROWD_ROUNDS; round++) {
    let [pullDeg, pullWeight, total] = [0, 0, 0]
    spread = 0
    for (let index = 0; index < anglesDeg.length; index++) {
      const missDeg = turnDeg(offsetDeg, anglesDeg[index])
      const variance = missDeg * missDeg + LEAST_SCATTER_DEG ** 2
      pullDeg += (trusts[index] * missDeg) / variance
      pullWeight += trusts[index] / variance
      spread += trusts[index] * Math.log(variance)
      total += trusts[index]
    }
    offsetDeg += pullDeg / pullWeight
    spread /= total
  }
  return { offsetDeg, spread }
}

// The likeliest line, as { offsetDeg (at t = 0), driftDegS }, under a Cauchy prior on the drift.
export function roughLine(stretches) {
  const trusts = stretches.map(({ trust }) => trust)
  const readings =
    stretches.reduce((sum, { lengthS, trust }) => sum + lengthS * trust, 0) / COMPASS_MEMORY_S
  let best = { cost: Infinity }
  for (const driftDegS of driftsToTry(stretches)) {
    const anglesDeg = stretches.map(({ t, offsetDeg }) => offsetDeg - driftDegS * t)
    const { offsetDeg, spread } = crowdOf(anglesDeg, trusts)
    const cost = (readings / 2) * spread + Math.log(1 + (driftDegS / TYPICAL_DRIFT_DEG_S) ** 2)
    if (cost < best.cost) best = { cost, offsetDeg, driftDegS }
  }
  return best
}
