// How far the compass can be trusted. The systems give only a level, and a high one proves nothing.
import { DEG_PER_RAD } from '../geometry/index.js'
import { fieldAnomalyUt, levelFieldUt, measuredField } from './earthField.js'
import { fieldBearingDeg } from './orientation.js'
import { median } from '../math/averages.js'

// Compass Check opens for a compass that is worse than this.
export const POOR_COMPASS_DEG = 15
const BEST_COMPASS_DEG = 3
// What is left of the phone's own magnetism after a good calibration.
const RESIDUAL_UT = 1.5
const LOW_LEVEL_DEG = [50, 30]

// How far a stray field of so many µT, at right angles to the Earth's, turns a compass.
export const deflectionDeg = (strayUt, earth) =>
  Math.atan2(strayUt, levelFieldUt(earth)) * DEG_PER_RAD

// The likely error of a compass in a field that is `anomalyUt` from the Earth's. Strength and dip
// show two of a stray field's three parts; the third, which turns north, is taken to be as large.
export const compassErrorDeg = (anomalyUt, earth) =>
  Math.hypot(
    BEST_COMPASS_DEG,
    deflectionDeg(Math.hypot(RESIDUAL_UT, anomalyUt / Math.SQRT2), earth)
  )

// iOS reports a field of zero until it has calibrated the magnetometer.
export function hasField({ field }) {
  const sizeUt = field ? Math.abs(field[0]) + Math.abs(field[1]) + Math.abs(field[2]) : 0
  return sizeUt > 0 && sizeUt < Infinity
}

// From the last second or so of samples and the system's level (0 to 3, if it gave one):
// { uncertaintyDeg, isPoor, cause, isChecked }. It is unchecked with neither a field nor a level,
// as in most browsers. The cause of a poor compass is 'calibration', 'interference',
// 'disagreement' (between the system's north and the field's) or 'weakField' (near a magnetic pole).
export function assessCompass({ level, samples = [] }, earth) {
  const measured = samples.filter(hasField)
  const typical = (measure) => (measured.length ? median(measured.map(measure)) : 0)
  const anomalyUt = typical((sample) => fieldAnomalyUt(measuredField(sample), earth))
  const isUncalibrated = measured.length === 0 && samples.some(({ field }) => field)
  const errorsDeg = {
    weakField: compassErrorDeg(0, earth),
    interference: compassErrorDeg(anomalyUt, earth),
    calibration: LOW_LEVEL_DEG[isUncalibrated ? 0 : level] ?? 0,
    disagreement: typical((sample) => Math.abs(fieldBearingDeg(sample))),
  }
  const cause = Object.keys(errorsDeg).find((name) => errorsDeg[name] > POOR_COMPASS_DEG) ?? null
  return {
    uncertaintyDeg: Math.max(...Object.values(errorsDeg)),
    isPoor: cause !== null,
    cause,
    isChecked: measured.length > 0 || level !== undefined,
  }
}
