// The sun's direct light through a year at a place, whatever stands there.
import { directionVector, RAD_PER_DEG } from '../geometry/index.js'
import { dayReport } from '../report/report.js'
import { withColumns } from '../sky/map.js'
import { sunAtSlots } from '../sun/position.js'
import { datesOfYear } from '../time/calendar.js'
import { SLOT_MINUTES } from '../time/slots.js'

// The sun's path moves under 2° in four days, less than it does in one slot.
const DAYS_SAMPLED_A_MONTH = 8
const SLOT_HOURS = SLOT_MINUTES / 60
// Above the atmosphere, in kW/m².
export const SOLAR_CONSTANT = 1.353

// Direct normal irradiance in kW/m²: Meinel and Meinel's clear sky (1976), through
// Kasten and Young's air mass (1989).
export function clearSkyBeam(elevationDeg) {
  const airMass =
    1 / (Math.sin(elevationDeg * RAD_PER_DEG) + 0.50572 * (elevationDeg + 6.07995) ** -1.6364)
  return SOLAR_CONSTANT * 0.7 ** (airMass ** 0.678)
}

function dayRays(place, openSky, date, dayCount) {
  // A report finds the daylight slots far faster than placing the sun in all 144 would.
  const slots = dayReport(place, openSky, date).slots.flatMap((state, slot) =>
    state === 'sun' ? slot : []
  )
  const midpoints = slots.map((slot) => slot + 0.5)
  return sunAtSlots(place, date, midpoints).map(({ azimuthDeg, elevationDeg }, at) => ({
    slot: slots[at],
    azimuthDeg,
    elevationDeg,
    toSun: directionVector(azimuthDeg, elevationDeg),
    energy: clearSkyBeam(Math.max(0, elevationDeg)) * SLOT_HOURS * dayCount,
  }))
}

let latest = null

// For each month, some days as { date, rays: [{ slot, azimuthDeg, elevationDeg, toSun, energy }] }. The
// energy is in kWh/m², facing the sun. The spots of a site share a place, so the last answer is kept.
export function sunRays(place, year) {
  const key = JSON.stringify([place?.lat, place?.lon, place?.tzId, year])
  if (latest?.key === key) return latest.months
  const dates = datesOfYear(year)
  const openSky = withColumns({ elevDeg: new Array(360).fill(0) })
  const months = Array.from({ length: 12 }, (_, index) => {
    const days = dates.filter((date) => Number(date.slice(5, 7)) === index + 1)
    const dayCount = days.length / DAYS_SAMPLED_A_MONTH
    return Array.from({ length: DAYS_SAMPLED_A_MONTH }, (__, sample) => {
      const date = days[Math.floor((sample + 0.5) * dayCount)]
      return { date, rays: dayRays(place, openSky, date, dayCount) }
    })
  })
  latest = { key, months }
  return months
}
