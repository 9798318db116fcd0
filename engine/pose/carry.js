// The heading by the gyroscope alone. The system keeps nudging its own heading toward the compass,
// and the sum of those nudges is the gap between the two.
import { DEG_PER_RAD } from '../geometry/index.js'

// A longer gap in the readings ends a run.
export const PAUSE_S = 2
// Across a longer step, two rates say too little about the turn, and the system's turn is taken.
const LONGEST_STEP_S = 0.15

// Whether the gyroscope's rates tell the turn between two samples.
export const isCarried = (previous, sample) =>
  Boolean(previous.rate && sample.rate) && sample.t - previous.t <= LONGEST_STEP_S

// The degrees by which the gyroscope turned further clockwise than the system did, between samples.
// It runs for every sample of a survey, so it makes no arrays.
export function slipDeg(previous, sample) {
  if (!isCarried(previous, sample)) return 0
  const from = previous.rate
  const to = sample.rate
  const quarterS = (sample.t - previous.t) / 4
  // The cross product is Bortz's coning term (1971). Without it, a wobbling axis drifts the heading.
  const coning = (4 / 3) * quarterS * quarterS
  const x = (from[0] + to[0]) * quarterS + (from[1] * to[2] - from[2] * to[1]) * coning
  const y = (from[1] + to[1]) * quarterS + (from[2] * to[0] - from[0] * to[2]) * coning
  const z = (from[2] + to[2]) * quarterS + (from[0] * to[1] - from[1] * to[0]) * coning
  // [w, x, y, z] is the gyroscope's turn, to within its length.
  const w = 1 - (x * x + y * y + z * z) / 3
  const p = previous.orientation
  const aw = p[0] * w - p[1] * x - p[2] * y - p[3] * z
  const ax = p[0] * x + p[1] * w + p[2] * z - p[3] * y
  const ay = p[0] * y - p[1] * z + p[2] * w + p[3] * x
  const az = p[0] * z + p[1] * y - p[2] * x + p[3] * w
  // The part about the vertical of the rotation from the system's orientation to that one.
  const q = sample.orientation
  const cos = aw * q[0] + ax * q[1] + ay * q[2] + az * q[3]
  const sin = az * q[0] - aw * q[3] - ax * q[2] + ay * q[1]
  return -2 * Math.atan(sin / cos) * DEG_PER_RAD || 0
}
