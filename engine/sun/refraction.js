// Geometric elevation is where the sun is; apparent elevation is where the air shows it.
import { RAD_PER_DEG } from '../geometry/index.js'

// NOAA's standard refraction, for a geometric elevation.
function refractionArcsec(deg) {
  if (deg > 85) return 0
  if (deg > -0.575 && deg <= 5) {
    return 1735 + deg * (-518.2 + deg * (103.4 + deg * (-12.79 + deg * 0.711)))
  }
  const cot = 1 / Math.tan(deg * RAD_PER_DEG)
  return deg > 5 ? cot * (58.1 + cot * cot * (-0.07 + cot * cot * 0.000086)) : -20.772 * cot
}

// The elevation at which the air shows a sun that is at `geometricDeg`.
export const apparentDegOf = (geometricDeg) => geometricDeg + refractionArcsec(geometricDeg) / 3600

// The sine of the geometric elevation at which the sun appears at `apparentDeg`, from 0 to 90.
// Comparing sines spares the schedule an arcsine and a refraction for each slot.
export function sunHeightAt(apparentDeg) {
  let geometricDeg = apparentDeg
  for (let round = apparentDeg > 10 ? 3 : 8; round > 0; round--) {
    geometricDeg = apparentDeg - refractionArcsec(geometricDeg) / 3600
  }
  return Math.sin(geometricDeg * RAD_PER_DEG)
}
