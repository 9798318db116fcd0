// Sources disagree on which axis iOS measures its yaw from. If its north stays a quarter or a half
// turn from the magnetometer's, we assumed the wrong axis, and correct it. assessCompass judges any
// other gap.
import { fieldBearingDeg, turnDeg } from '../../engine/app'

const TOLERANCE_DEG = 20
const STEADY_S = 0.25

// Returns a function that takes each sample, and gives the degrees to add to its heading.
export function createQuarterTurnWatch() {
  let correctionDeg = 0
  let hasAgreed = false
  let candidate = null
  return (sample) => {
    // Once the two have agreed, a later gap is a magnet nearby.
    if (hasAgreed || !sample.field?.some(Boolean)) return correctionDeg
    const gapDeg = -fieldBearingDeg(sample)
    const quarterDeg = turnDeg(0, Math.round(gapDeg / 90) * 90)
    if (Math.abs(turnDeg(quarterDeg, gapDeg)) > TOLERANCE_DEG) candidate = null
    else if (candidate?.quarterDeg !== quarterDeg) candidate = { quarterDeg, sinceS: sample.t }
    else if (sample.t - candidate.sinceS >= STEADY_S) {
      hasAgreed = quarterDeg === 0
      if (hasAgreed || correctionDeg === 0) correctionDeg = quarterDeg
    }
    return correctionDeg
  }
}
