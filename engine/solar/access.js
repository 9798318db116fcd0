// Solar access: the direct clear-sky energy that reaches a panel with shade, over that without.
import { checkNumber } from '../errors.js'
import { directionVector, RAD_PER_DEG } from '../geometry/index.js'
import { horizonOn } from '../sky/leaves.js'
import { skyAt, withColumns } from '../sky/map.js'
import { sunTrack } from '../sun/index.js'
import { datesOfYear } from '../time/calendar.js'
import { SLOT_MINUTES } from '../time/index.js'

// The sun's path moves under 2° in four days, less than it does in one slot.
const DAYS_SAMPLED_A_MONTH = 8
// Below this, in kWh/m², a month's ratio would rest on a few grazing rays.
const LEAST_ENERGY = 0.05
const SLOT_HOURS = SLOT_MINUTES / 60

// Direct normal irradiance in kW/m²: Meinel and Meinel's clear sky (1976), through
// Kasten and Young's air mass (1989).
function clearSkyBeam(elevationDeg) {
  const airMass =
    1 / (Math.sin(elevationDeg * RAD_PER_DEG) + 0.50572 * (elevationDeg + 6.07995) ** -1.6364)
  return 1.353 * 0.7 ** (airMass ** 0.678)
}

function monthRays(place, horizon, dates) {
  const daysEach = dates.length / DAYS_SAMPLED_A_MONTH
  const rays = []
  for (let sample = 0; sample < DAYS_SAMPLED_A_MONTH; sample++) {
    const date = dates[Math.floor((sample + 0.5) * daysEach)]
    const sky = horizonOn(place, horizon, date)
    for (const { azimuthDeg, elevationDeg } of sunTrack(place, date)) {
      if (elevationDeg <= 0) continue
      const { seen, blocked } = skyAt(sky, azimuthDeg, elevationDeg)
      const energy = clearSkyBeam(elevationDeg) * SLOT_HOURS * daysEach
      rays.push({ toSun: directionVector(azimuthDeg, elevationDeg), energy, seen, blocked })
    }
  }
  return rays
}

// A year's sunlight at a spot, whatever the panel: for each month, rays of
// { toSun, energy (kWh/m², facing the sun), seen, blocked }.
export function directSunlight(place, horizon, year) {
  const dates = datesOfYear(year)
  const sky = withColumns(horizon)
  const datesIn = (month) => dates.filter((date) => Number(date.slice(5, 7)) === month)
  return Array.from({ length: 12 }, (_, index) => monthRays(place, sky, datesIn(index + 1)))
}

function energyOn([east, north, up], rays) {
  let unshaded = 0
  let shaded = 0
  let surely = 0
  let unseen = 0
  for (const { toSun, energy, seen, blocked } of rays) {
    const received = energy * (east * toSun[0] + north * toSun[1] + up * toSun[2])
    if (received <= 0) continue
    unshaded += received
    if (!blocked) shaded += received
    if (!seen) unseen += received
    else if (!blocked) surely += received
  }
  return { unshaded, shaded, surely, unseen }
}

function accessOf(energies) {
  const total = (part) => energies.reduce((sum, energy) => sum + energy[part], 0)
  const unshaded = total('unshaded')
  if (unshaded < LEAST_ENERGY) return null
  const low = total('surely') / unshaded
  return {
    share: total('shaded') / unshaded,
    range: [low, Math.min(1, low + total('unseen') / unshaded)],
  }
}

// { year, months[12] }, each { share, range: [low, high] } from 0 to 1, or null where no sun
// would reach the panel even without shade. Low counts unseen sky as blocked and high as open.
// A panel is { tiltDeg (0 lies flat), bearingDeg (the way it faces) }.
export function solarAccess(sunlight, { tiltDeg, bearingDeg }) {
  checkNumber('invalidTilt', 'tiltDeg', tiltDeg, 0, 90)
  checkNumber('invalidBearing', 'bearingDeg', bearingDeg, 0, 360)
  const normal = directionVector(bearingDeg, 90 - tiltDeg)
  const energies = sunlight.map((rays) => energyOn(normal, rays))
  return { year: accessOf(energies), months: energies.map((energy) => accessOf([energy])) }
}

// A common roof pitch, facing the equator.
export const defaultPanel = ({ lat }) => ({ tiltDeg: 30, bearingDeg: lat < 0 ? 0 : 180 })
