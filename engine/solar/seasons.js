// Equinoxes and solstices, after Meeus, Astronomical Algorithms, chapter 27. Good to a minute or two.
import { RAD_PER_DEG } from '../geometry/index.js'
import {
  checkYear,
  DAY_MS,
  JULIAN_DAY_AT_1970,
  julianCenturiesSince2000,
} from '../time/calendar.js'
import { localClock } from '../time/clock.js'

// How far dynamical time runs ahead of UTC in the 2020s.
const DELTA_T_MS = 69_000

// The mean instant as a Julian day: a polynomial in millennia from 2000.
const MEAN_INSTANTS = {
  marchEquinox: [2451623.80984, 365242.37404, 0.05169, -0.00411, -0.00057],
  juneSolstice: [2451716.56767, 365241.62603, 0.00325, 0.00888, -0.0003],
  septemberEquinox: [2451810.21715, 365242.01767, -0.11575, 0.00337, 0.00078],
  decemberSolstice: [2451900.05952, 365242.74049, -0.06223, -0.00823, 0.00032],
}

// Amplitude in 100,000ths of a day, phase in degrees, degrees a century. The 14 largest of 24.
const PERIODIC_TERMS = [
  [485, 324.96, 1934.136],
  [203, 337.23, 32964.467],
  [199, 342.08, 20.186],
  [182, 27.85, 445267.112],
  [156, 73.14, 45036.886],
  [136, 171.52, 22518.443],
  [77, 222.54, 65928.934],
  [74, 296.72, 3034.906],
  [70, 243.58, 9037.513],
  [58, 119.81, 33718.147],
  [52, 297.17, 150.678],
  [50, 21.02, 2281.226],
  [45, 247.54, 29929.562],
  [44, 325.15, 31555.956],
]

const cosDeg = (angleDeg) => Math.cos(angleDeg * RAD_PER_DEG)

function instantMs(coefficients, year) {
  const millennia = (year - 2000) / 1000
  const meanDay = coefficients.reduceRight((sum, term) => sum * millennia + term)
  const centuries = julianCenturiesSince2000(meanDay)
  const anomalyDeg = 35999.373 * centuries - 2.47
  const orbitalSpeed = 1 + 0.0334 * cosDeg(anomalyDeg) + 0.0007 * cosDeg(2 * anomalyDeg)
  const wobble = PERIODIC_TERMS.reduce(
    (sum, [amplitude, phaseDeg, rateDeg]) =>
      sum + amplitude * cosDeg(phaseDeg + rateDeg * centuries),
    0
  )
  const julianDay = meanDay + wobble / 100_000 / orbitalSpeed
  return Math.round((julianDay - JULIAN_DAY_AT_1970) * DAY_MS - DELTA_T_MS)
}

// The year's four as [{ season, epochMs, date }], each dated by the zone's clock.
export function seasonDates(year, tzId) {
  checkYear(year)
  return Object.entries(MEAN_INSTANTS).map(([season, coefficients]) => {
    const epochMs = instantMs(coefficients, year)
    return { season, epochMs, date: localClock(epochMs, tzId).date }
  })
}
