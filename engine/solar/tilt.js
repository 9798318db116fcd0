// The tilt and orientation factor (TOF), under an average sky that needs no weather data.
import { checkCoordinates } from '../errors.js'
import { DEG_PER_RAD, dot, equatorDeg } from '../geometry/index.js'
import { declinationCircle, TROPIC_DEG } from '../sun/position.js'
import { panelNormal } from './access.js'
import { clearSkyBeam, SOLAR_CONSTANT } from './sunRays.js'

// The average sky passes BEAM_SHARE of a clear sky's beam, and scatters DIFFUSE_SHARE of the light
// above the atmosphere onto level ground. The ground reflects ALBEDO of what it gets.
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
  const normal = panelNormal(panel)
  const up = normal[2]
  let direct = 0
  for (const { toSun, energy } of beams) direct += energy * Math.max(0, dot(normal, toSun))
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
