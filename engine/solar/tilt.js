// The tilt and orientation factor (TOF), under an average sky that needs no weather data.
import { checkCoordinates } from '../errors.js'
import { DEG_PER_RAD, equatorDeg } from '../geometry/index.js'
import { declinationCircle, TROPIC_DEG } from '../sun/position.js'
import { panelNormal } from './access.js'
import { clearSkyBeam, SOLAR_CONSTANT } from './sunRays.js'

// The average sky lets through this share of a clear sky's beam, and scatters onto level ground this
// share of the light above the atmosphere. The ground reflects the third.
const BEAM_SHARE = 0.5
const DIFFUSE_SHARE = 0.22
const ALBEDO = 0.2
const DAYS_SAMPLED = 6
const STEPS_A_DAY = 48

// Hay and Davies (1980) send a share of the diffuse light along the beam, and spread the rest evenly.
function averageSky(lat) {
  const sky = { beams: [], evenDiffuse: 0, global: 0 }
  for (let day = 0; day < DAYS_SAMPLED; day++) {
    const declinationDeg = TROPIC_DEG * Math.cos(((day + 0.5) * Math.PI) / DAYS_SAMPLED)
    for (const toSun of declinationCircle(lat, declinationDeg, STEPS_A_DAY).slice(1)) {
      if (toSun[2] <= 0) continue
      const beam = BEAM_SHARE * clearSkyBeam(Math.asin(toSun[2]) * DEG_PER_RAD)
      const diffuse = DIFFUSE_SHARE * SOLAR_CONSTANT * toSun[2]
      sky.beams.push({ toSun, energy: beam * (1 + DIFFUSE_SHARE) })
      sky.evenDiffuse += diffuse * (1 - beam / SOLAR_CONSTANT)
      sky.global += beam * toSun[2] + diffuse
    }
  }
  return sky
}

function yearlyEnergy({ beams, evenDiffuse, global }, panel) {
  const [east, north, up] = panelNormal(panel)
  const direct = beams.reduce(
    (sum, { toSun, energy }) =>
      sum + energy * Math.max(0, east * toSun[0] + north * toSun[1] + up * toSun[2]),
    0
  )
  return direct + (evenDiffuse * (1 + up) + ALBEDO * global * (1 - up)) / 2
}

// A panel's yearly energy over that of the best fixed panel at the place, unshaded, from 0 to 1.
export function tiltFactor(place, panel) {
  checkCoordinates(place?.lat, place?.lon)
  const sky = averageSky(place.lat)
  const bearingDeg = equatorDeg(place.lat)
  const energies = Array.from({ length: 36 }, (_, step) =>
    yearlyEnergy(sky, { tiltDeg: 2 * step, bearingDeg })
  )
  return Math.min(1, yearlyEnergy(sky, panel ?? {}) / Math.max(...energies))
}
