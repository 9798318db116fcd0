// Solar access: the direct clear-sky energy that reaches a panel with shade, over that without.
import { checkNumber } from '../errors.js'
import { directionVector, equatorDeg } from '../geometry/index.js'
import { aimSigmas, DEVIATIONS } from '../report/likely.js'
import { horizonOn } from '../sky/leaves.js'
import { BLOCKED, SEEN, stateAt, withColumns } from '../sky/map.js'
import { sunRays } from './sunRays.js'

// Below this, in kWh/m², a month's ratio would rest on a few grazing rays.
const LEAST_ENERGY = 0.05
// Tracing puts about this share of the shade in doubt.
const TRACING_SHARE = 0.08

// A year's sunlight at a spot, for any panel: for each month, a list of rays { toSun, energy, seen,
// blocked, date, slot, blockedIf }. `energy` is in kWh/m², facing the sun. `blockedIf` has a bit
// for each likely error of the survey that would block the ray: turned left, right, too high, too
// low.
export function directSunlight(place, horizon, year) {
  const months = sunRays(place, year)
  const mapped = withColumns(horizon)
  const sigmas = aimSigmas(place, mapped)
  const [turnDeg, liftDeg] = [DEVIATIONS.north * sigmas.turnDeg, DEVIATIONS.tilt * sigmas.liftDeg]
  return months.map((days) =>
    days.flatMap(({ date, rays }) => {
      const { columns } = horizonOn(place, mapped, date)
      return rays.map(({ toSun, energy, slot, azimuthDeg, elevationDeg }) => {
        const state = stateAt(columns, azimuthDeg, elevationDeg)
        const blockedIf =
          (stateAt(columns, azimuthDeg - turnDeg, elevationDeg) & BLOCKED) |
          ((stateAt(columns, azimuthDeg + turnDeg, elevationDeg) & BLOCKED) << 1) |
          ((stateAt(columns, azimuthDeg, elevationDeg - liftDeg) & BLOCKED) << 2) |
          ((stateAt(columns, azimuthDeg, elevationDeg + liftDeg) & BLOCKED) << 3)
        const seen = (state & SEEN) > 0
        const blocked = (state & BLOCKED) > 0
        return { toSun, energy, seen, blocked, date, slot, blockedIf }
      })
    })
  )
}

// The unit vector that a panel { tiltDeg (0 lies flat), bearingDeg (the way it faces) } looks along.
export function panelNormal({ tiltDeg, bearingDeg }) {
  checkNumber('invalidTilt', 'tiltDeg', tiltDeg, 0, 90)
  checkNumber('invalidBearing', 'bearingDeg', bearingDeg, 0, 360)
  return directionVector(bearingDeg, 90 - tiltDeg)
}

// The kWh/m² that some rays bring to a panel with that normal: `unshaded` from all, `shaded` from
// those not blocked, `surely` from those seen to be clear, `unseen` from those in unseen sky, and
// `byBits` for each value of `blockedIf`.
export function energyOn([east, north, up], rays) {
  const sums = { unshaded: 0, shaded: 0, surely: 0, unseen: 0, byBits: new Float64Array(16) }
  for (let at = 0; at < rays.length; at++) {
    const { toSun, energy, seen, blocked, blockedIf } = rays[at]
    const received = energy * (east * toSun[0] + north * toSun[1] + up * toSun[2])
    if (received <= 0) continue
    sums.unshaded += received
    sums.byBits[blockedIf] += received
    if (!blocked) sums.shaded += received
    if (!seen) sums.unseen += received
    else if (!blocked) sums.surely += received
  }
  return sums
}

function accessOf(energies) {
  const total = (partOf) => energies.reduce((sum, energy) => sum + partOf(energy), 0)
  const unshaded = total((energy) => energy.unshaded)
  if (unshaded < LEAST_ENERGY) return null
  const shareOf = (partOf) => total(partOf) / unshaded
  const [share, low, unseen] = ['shaded', 'surely', 'unseen'].map((part) =>
    shareOf((energy) => energy[part])
  )
  const range = [low, Math.min(1, low + unseen)]
  const shareIf = (bit) =>
    shareOf(({ byBits }) => byBits.reduce((sum, part, bits) => (bits & bit ? sum : sum + part), 0))
  const pairs = [[shareIf(1), shareIf(2)], [shareIf(4), shareIf(8)], range]
  const [down, up] = [-1, 1].map((sign) =>
    Math.hypot(
      TRACING_SHARE * (1 - share) * share,
      ...pairs.map((pair) => Math.max(0, ...pair.map((other) => sign * (other - share))))
    )
  )
  return { share, range, likely: [Math.max(0, share - down), Math.min(1, share + up)] }
}

// { year, months[12] }, each { share, range, likely } from 0 to 1, or null where no sun would reach
// the panel even without shade. `range` counts unseen sky as blocked, then as open. `likely` also
// allows for the survey's errors.
export function solarAccess(sunlight, panel) {
  const normal = panelNormal(panel)
  const energies = sunlight.map((rays) => energyOn(normal, rays))
  return { year: accessOf(energies), months: energies.map((energy) => accessOf([energy])) }
}

// A common roof pitch, facing the equator.
export const defaultPanel = ({ lat }) => ({ tiltDeg: 30, bearingDeg: equatorDeg(lat) })
