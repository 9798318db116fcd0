// Finds the sun in a photo. Its glare is round on the sphere and fades outward, so the contours of
// brightness about it are concentric circles. A cloud's are ragged, and a lamp or a white ball has
// one hard edge. The sun's known height rules out most of the rest.
import {
  angleBetweenDeg,
  cross,
  directionVector,
  isInPicture,
  pinholeCamera,
  RAD_PER_DEG,
  toUnit,
  vectorDirection,
  vectorToPoint,
} from '../geometry/index.js'
import { meanOf, median } from '../math/averages.js'

const SEARCH_STEP_DEG = 0.5
// How far a phone's tilt and lens can misplace the sun's height.
const HEIGHT_TOLERANCE_DEG = 2.5
// Brightness runs from 0 to 255. The contours lie this far under the peak.
const LEAST_PEAK = 225
const CONTOUR_DEPTHS = [5, 11, 19, 30, 44]
const RAY_COUNT = 48
const RAY_STEP_DEG = 0.1
const LARGEST_RADIUS_DEG = 13
const MOST_CANDIDATES = 4
// A contour is round if this share of the rays end within ROUNDNESS of its radius.
const LEAST_ROUND_SHARE = 0.6
const LEAST_BEST_SHARE = 0.75
const ROUNDNESS = 0.16
// The outermost round contour must be this much wider than the innermost.
const LEAST_GLOW = 1.15
// Glints and gaps in leaves are smaller than this, and a sun only when it is low and dimmed.
const LEAST_RADIUS_DEG = 2.1
const LOW_SUN_DEG = 10
// A sun lights the sky around it, where a lamp stands against the dusk.
const LEAST_SURROUND = 130

const WAYS = Array.from({ length: RAY_COUNT }, (_, ray) =>
  [Math.cos, Math.sin].map((wave) => wave((2 * Math.PI * ray) / RAY_COUNT))
)

// Gives the brightness toward [east, north, up], or -1 outside the photo. It runs for every sample.
function brightnessReader(view, { data, width, height }) {
  const { forward, right, up, width: planeWidth, height: planeHeight } = pinholeCamera(view)
  const rowBytes = 4 * width
  return (east, north, above) => {
    const depth = east * forward[0] + north * forward[1] + above * forward[2]
    const x =
      (0.5 + (east * right[0] + north * right[1] + above * right[2]) / (depth * planeWidth)) *
        width -
      0.5
    const y =
      (0.5 - (east * up[0] + north * up[1] + above * up[2]) / (depth * planeHeight)) * height - 0.5
    if (!(depth > 0 && x >= 0 && y >= 0 && x < width - 1 && y < height - 1)) return -1
    const a = (y | 0) * rowBytes + 4 * (x | 0)
    const b = a + rowBytes
    return (
      (data[a] +
        data[a + 1] +
        data[a + 2] +
        data[a + 4] +
        data[a + 5] +
        data[a + 6] +
        data[b] +
        data[b + 1] +
        data[b + 2] +
        data[b + 4] +
        data[b + 5] +
        data[b + 6]) /
      12
    )
  }
}

// The middle of each brightest stretch along the sun's height, as [{ centre, peak }].
function findCandidates(read, sun, reachDeg) {
  const columns = []
  for (let asideDeg = -reachDeg; asideDeg <= reachDeg; asideDeg += SEARCH_STEP_DEG) {
    const cells = []
    for (
      let aboveDeg = -HEIGHT_TOLERANCE_DEG;
      aboveDeg <= HEIGHT_TOLERANCE_DEG;
      aboveDeg += SEARCH_STEP_DEG
    ) {
      const vector = directionVector(sun.azimuthDeg + asideDeg, sun.elevationDeg + aboveDeg)
      cells.push({ vector, level: vector[2] > 0 ? read(...vector) : -1 })
    }
    columns.push(cells)
  }
  const peak = Math.max(...columns.map((cells) => Math.max(...cells.map(({ level }) => level))))
  if (peak < LEAST_PEAK) return []
  const stretches = [[]]
  for (const cells of columns) {
    const bright = cells.filter(({ level }) => level > peak - CONTOUR_DEPTHS[0])
    if (bright.length > 0) stretches.at(-1).push(...bright)
    else stretches.push([])
  }
  return stretches
    .filter((cells) => cells.length > 0)
    .sort((a, b) => b.length - a.length)
    .slice(0, MOST_CANDIDATES)
    .map((cells) => ({
      centre: toUnit(
        [0, 1, 2].map((axis) => cells.reduce((sum, { vector }) => sum + vector[axis], 0))
      ),
      peak: median(cells.map(({ level }) => level)),
    }))
}

// For each contour, the radius at which each ray first falls under it, or NaN if it never does.
function castRays(read, centre, [right, up], peak) {
  const radiiDeg = CONTOUR_DEPTHS.map(() => WAYS.map(() => NaN))
  WAYS.forEach(([cos, sin], ray) => {
    const [x, y, z] = [0, 1, 2].map((axis) => cos * right[axis] + sin * up[axis])
    let contour = 0
    for (
      let deg = RAY_STEP_DEG;
      deg < LARGEST_RADIUS_DEG && contour < radiiDeg.length;
      deg += RAY_STEP_DEG
    ) {
      const out = Math.tan(deg * RAD_PER_DEG)
      const level = read(centre[0] + out * x, centre[1] + out * y, centre[2] + out * z)
      if (level < 0) return
      while (level < peak - CONTOUR_DEPTHS[contour]) radiiDeg[contour++][ray] = deg
    }
  })
  return radiiDeg
}

// The circle through the ends of most rays: { radiusDeg, rightDeg, upDeg, roundShare }. A circle
// that is a little off centre adds one sine wave to the radii, so it is fitted round by round.
function fitCircle(radiiDeg) {
  const ends = WAYS.flatMap(([cos, sin], ray) =>
    radiiDeg[ray] > 0 ? [[radiiDeg[ray] * cos, radiiDeg[ray] * sin]] : []
  )
  let [rightDeg, upDeg, radiusDeg, kept] = [0, 0, 0, ends]
  const reachOf = ([x, y]) => Math.hypot(x - rightDeg, y - upDeg)
  for (const slack of [4, 3, 2, 2, 1.5, 1.5, 1, 1, 1, 1]) {
    if (kept.length < RAY_COUNT / 4) return { roundShare: 0 }
    radiusDeg = median(kept.map(reachOf))
    kept = ends.filter(
      (end) => Math.abs(reachOf(end) - radiusDeg) <= slack * ROUNDNESS * radiusDeg + RAY_STEP_DEG
    )
    const pulls = kept.map((end) =>
      [end[0] - rightDeg, end[1] - upDeg].map((part) => part * (1 - radiusDeg / reachOf(end)))
    )
    rightDeg += (2 * pulls.reduce((sum, [x]) => sum + x, 0)) / (kept.length || 1)
    upDeg += (2 * pulls.reduce((sum, [, y]) => sum + y, 0)) / (kept.length || 1)
  }
  return { radiusDeg, rightDeg, upDeg, roundShare: kept.length / RAY_COUNT }
}

// { centre, circles, axes }, once the centre has moved to that of the roundest inner contour.
function centreOn(read, { centre: start, peak }) {
  let centre = start
  for (let round = 0; ; round++) {
    const right = toUnit(cross(centre, [0, 0, 1]))
    const axes = [right, cross(right, centre)]
    const circles = castRays(read, centre, axes, peak).map(fitCircle)
    const guide =
      circles.find(isRound) ??
      circles.reduce((best, circle) => (circle.roundShare > best.roundShare ? circle : best))
    if (round === 3 || !guide.roundShare) return { centre, circles, axes }
    const [across, above] = [guide.rightDeg, guide.upDeg].map((deg) => Math.tan(deg * RAD_PER_DEG))
    centre = toUnit(
      centre.map((value, axis) => value + across * axes[0][axis] + above * axes[1][axis])
    )
  }
}

const isRound = ({ roundShare }) => roundShare >= LEAST_ROUND_SHARE

function surroundLevel(read, { centre, axes: [right, up] }, radiusDeg) {
  const out = Math.tan(radiusDeg * RAD_PER_DEG)
  const levels = WAYS.map(([cos, sin]) =>
    read(...centre.map((value, axis) => value + out * (cos * right[axis] + sin * up[axis])))
  )
  return median(levels.filter((level) => level >= 0))
}

// The standard deviation of a glare's centre, or null if it is not the sun's.
function glareSigmaDeg(read, glare, sun) {
  const round = glare.circles.filter(isRound)
  if (round.length < 2) return null
  const [inner, outer] = [round[0], round.at(-1)]
  const bestShare = Math.max(...round.map(({ roundShare }) => roundShare))
  const isDimmed =
    sun.elevationDeg < LOW_SUN_DEG && glare.circles.every(({ roundShare }) => roundShare > 0.9)
  const isSun =
    (inner.radiusDeg >= LEAST_RADIUS_DEG || isDimmed) &&
    bestShare >= LEAST_BEST_SHARE &&
    outer.radiusDeg >= LEAST_GLOW * inner.radiusDeg &&
    surroundLevel(read, glare, outer.radiusDeg + 2) >= LEAST_SURROUND &&
    Math.abs(vectorDirection(glare.centre).elevationDeg - sun.elevationDeg) <= HEIGHT_TOLERANCE_DEG
  const driftDeg = meanOf(round, ({ rightDeg }) => Math.abs(rightDeg))
  return isSun ? Math.hypot(0.2, driftDeg, 0.5 * inner.radiusDeg * (1 - bestShare)) : null
}

// { x, y, sigmaDeg }: the sun's centre in a picture taken with `view`, or null. `sun` is where it
// stood, and the view's heading may be out by `reachDeg`. Of two things like the sun, neither is taken.
export function findSunDisc(view, pixels, sun, reachDeg) {
  const read = brightnessReader(view, pixels)
  const found = findCandidates(read, sun, reachDeg)
    .map((candidate) => centreOn(read, candidate))
    .map((glare) => ({ ...glare, sigmaDeg: glareSigmaDeg(read, glare, sun) }))
    .filter(({ sigmaDeg }) => sigmaDeg !== null)
  if (!found.length || found.some(({ centre }) => angleBetweenDeg(centre, found[0].centre) > 2))
    return null
  const point = vectorToPoint(pinholeCamera(view), found[0].centre)
  return isInPicture(point) ? { ...point, sigmaDeg: found[0].sigmaDeg } : null
}
