// Other tools take one height for each bearing, and count all below it as blocked. Under a crown or
// an overhang, this finds the height that blocks as much as the survey does.
import { DEG_PER_RAD, dot, RAD_PER_DEG } from '../geometry/index.js'
import { horizonOn } from '../sky/leaves.js'
import { BLOCKED, columnAt, heightsOf, listSegments, stateAt, withColumns } from '../sky/map.js'
import { isBlocked } from '../sky/repaint.js'
import { defaultPanel, panelNormal } from './access.js'
import { sunRays } from './sunRays.js'

// The sun's paths are the same in any year.
const YEAR = 2025
// Slivers of sky thinner than this are rounding, not an overhang.
const LEAST_GAP_DEG = 1
// Each bearing takes the sun's rays from this far to either side, so that it has enough of them.
const POOLED_DEG = 2
// Sun from behind the usual panel still counts a little, since another panel may face it.
const LEAST_INCIDENCE = 0.1

const sinDeg = (angleDeg) => Math.sin(angleDeg * RAD_PER_DEG)

// For each degree of bearing, the year's rays as [{ elevationDeg, energy, columns }].
function raysByDegree(place, horizon) {
  const normal = panelNormal(defaultPanel(place))
  const byDegree = Array.from({ length: 360 }, () => [])
  for (const { date, rays } of sunRays(place, YEAR).flat()) {
    const { columns } = horizonOn(place, horizon, date)
    for (const { azimuthDeg, elevationDeg, energy, toSun } of rays) {
      const incidence = Math.max(LEAST_INCIDENCE, dot(toSun, normal))
      const ray = { elevationDeg, energy: energy * incidence, columns }
      for (let aside = -POOLED_DEG; aside <= POOLED_DEG; aside++) {
        byDegree[(Math.round(azimuthDeg) + aside + 360) % 360].push(ray)
      }
    }
  }
  return byDegree
}

function heightBySun(rays, degree, groundDeg) {
  const isShaded = ({ columns, elevationDeg }) => stateAt(columns, degree, elevationDeg) & BLOCKED
  let left = rays.reduce((sum, ray) => sum + (isShaded(ray) ? ray.energy : 0), 0)
  const rising = [...rays].sort((a, b) => a.elevationDeg - b.elevationDeg)
  const first = rising.findIndex(({ energy }) => (left -= energy) < -energy / 2)
  if (first < 0)
    return Math.min(90, Math.max(groundDeg, rising.at(-1).elevationDeg + LEAST_GAP_DEG))
  return first === 0
    ? Math.max(0, Math.min(groundDeg, rising[0].elevationDeg))
    : rising[first - 1].elevationDeg
}

function heightBySky(blocks) {
  const share = blocks.reduce((sum, { fromDeg, toDeg }) => sum + sinDeg(toDeg) - sinDeg(fromDeg), 0)
  return Math.asin(Math.min(1, share)) * DEG_PER_RAD
}

// 360 heights in degrees, clockwise from north. With a place, each blocks as much of the year's sun
// there as the survey does. Without one, it blocks as much sky.
export function equivalentHeights(horizon, place) {
  const heightsDeg = heightsOf(horizon)
  const mapped = withColumns(horizon)
  const rays = place && raysByDegree(place, mapped)
  return heightsDeg.map((groundDeg, degree) => {
    const blocks = listSegments(mapped.columns[columnAt(degree)]).filter(isBlocked)
    const isPlain = blocks.every(
      ({ toDeg, mark }) => toDeg <= groundDeg + LEAST_GAP_DEG && mark === undefined
    )
    if (isPlain) return groundDeg
    return rays?.[degree].length
      ? heightBySun(rays[degree], degree, groundDeg)
      : heightBySky(blocks)
  })
}
