// Fits circles with one centre to the contours of brightness about a point of a photo. Glare depends
// only on the angle from its source, so whatever part of it shows points to the same centre.
import { cross, dot, RAD_PER_DEG, toUnit } from '../geometry/index.js'
import { meanOf } from '../math/averages.js'

// Brightness runs from 0 to 255. Contours are closest near white, where a hazy sun's all lie.
const CONTOURS = Array.from({ length: 19 }, (_, at) => 251 - 2.8 * at - 0.35 * at ** 2)
// Samples run from 0.2° to 14° along each ray: a pixel apart at first, then wider as glare flattens.
const STEPS_DEG = Array.from({ length: 46 }, (_, at) => 2.2 * 1.045 ** at - 2)
// A sector merges five rays, which is wider than a leaf or a spike, and overlaps its neighbours.
const RAYS_RAD = Array.from({ length: 48 }, (_, at) => (2 * Math.PI * at) / 48)
const SECTOR_COUNT = RAYS_RAD.length / 2
// Light that falls as the inverse square loses less than this in three steps. An edge loses more.
const STEEPEST_FADE = 35
// About twice the grain of a phone's sky.
const NOISE = 5
// Fewer points than these, a quarter of the way round, fit some circle by chance.
const LEAST_POINTS = 6
// How far the reference suns' contours stray from a circle, plus half a pixel.
const toleranceDeg = (radiusDeg) => 0.07 * radiusDeg + 0.06

// Gives read(from, way, offsetsDeg): the brightness at each offset from one unit vector along
// another, or NaN outside the photo. Blue is left out, since a clear sky is nearly full of it.
export function brightnessReader(camera, { data, width, height }) {
  const inPixels = (vector) => [
    (dot(vector, camera.right) * width) / camera.width,
    (-dot(vector, camera.up) * height) / camera.height,
    dot(vector, camera.forward),
  ]
  return (from, way, offsetsDeg) => {
    const [[fromX, fromY, fromDepth], [wayX, wayY, wayDepth]] = [inPixels(from), inPixels(way)]
    return offsetsDeg.map((deg) => {
      const out = deg * RAD_PER_DEG
      const depth = fromDepth + out * wayDepth
      const x = (fromX + out * wayX) / depth + (width - 1) / 2
      const y = (fromY + out * wayY) / depth + (height - 1) / 2
      if (!(depth > 0 && x >= 0 && y >= 0 && x < width - 1 && y < height - 1)) return NaN
      const a = 4 * ((y | 0) * width + (x | 0))
      const b = a + 4 * width
      const red = data[a] + data[a + 4] + data[b] + data[b + 4]
      return (red + data[a + 1] + data[a + 5] + data[b + 1] + data[b + 5]) / 8
    })
  }
}

// For each contour, the points { x, y, sector } at which the light fades gently through it. The
// edge of a leaf, a roof or a dark dot gives none, and the glare is picked up again beyond it.
function fadingPoints(rays, pick) {
  const contours = CONTOURS.map(() => [])
  for (let sector = 0; sector < SECTOR_COUNT; sector++) {
    const [a, b, c, d, e] = [-2, -1, 0, 1, 2].map((by) => rays.at((2 * sector + by) % rays.length))
    const levels = a.map((level, at) => pick(level, b[at], c[at], d[at], e[at]))
    const [cos, sin] = [Math.cos(RAYS_RAD[2 * sector]), Math.sin(RAYS_RAD[2 * sector])]
    for (let at = 0, next = 0; at < levels.length; at++) {
      const level = levels[at]
      while (next > 0 && level > CONTOURS[next - 1] + NOISE) next--
      for (; level < CONTOURS[next]; next++) {
        const before = levels[at - 2]
        const after = levels[at + 1]
        const fade = Math.max(before, levels[at - 1]) - Math.min(level, after)
        if (!(before > Math.max(level, after) && after < level + NOISE && fade <= STEEPEST_FADE))
          continue
        const back = (CONTOURS[next] - level) / (levels[at - 1] - level)
        const deg = STEPS_DEG[at] - back * (STEPS_DEG[at] - STEPS_DEG[at - 1])
        contours[next].push({ x: deg * cos, y: deg * sin, sector })
      }
    }
  }
  return contours
}

// { radiusDeg, kept, points }: the circle about (x, y) that keeps most of a contour's points.
function bestCircle(points, x, y, slack) {
  if (points.length < LEAST_POINTS) return null
  const radii = points.map((point) => Math.sqrt((point.x - x) ** 2 + (point.y - y) ** 2))
  const sorted = new Float64Array(radii).sort()
  let [first, count] = [0, 0]
  for (let from = 0; from + count < sorted.length; from++) {
    const limit = sorted[from] + 2 * slack * toleranceDeg(sorted[from])
    for (; sorted[from + count] <= limit; count++) first = from
  }
  const [least, most] = [sorted[first], sorted[first + count - 1]]
  const kept = points.filter((_, at) => radii[at] >= least && radii[at] <= most)
  return count < LEAST_POINTS ? null : { radiusDeg: sorted[first + (count >> 1)], kept, points }
}

// One Gauss-Newton step of the circles' shared centre from (x, y), with each radius left free.
// `leverDeg` is the mean radius on which the centre rests, and more if the points lie to one side.
function centreStep(circles, x, y) {
  let [uu, uv, vv, ur, vr, total, totalDeg] = [0, 0, 0, 0, 0, 0, 0]
  for (const { radiusDeg, kept, points } of circles) {
    // Small circles count for far more, since an uneven sky drags the wide ones aside.
    const weight = kept.length / points.length / toleranceDeg(radiusDeg) ** 3
    const radii = kept.map((point) => Math.sqrt((point.x - x) ** 2 + (point.y - y) ** 2))
    const meanU = meanOf(kept, (point) => point.x - x) / radiusDeg
    const meanV = meanOf(kept, (point) => point.y - y) / radiusDeg
    const meanDeg = meanOf(radii, (deg) => deg)
    kept.forEach((point, at) => {
      const u = (point.x - x) / radii[at] - meanU
      const v = (point.y - y) / radii[at] - meanV
      uu += weight * u * u
      uv += weight * u * v
      vv += weight * v * v
      ur += weight * u * (radii[at] - meanDeg)
      vr += weight * v * (radii[at] - meanDeg)
    })
    total += weight * kept.length
    totalDeg += weight * kept.length * meanDeg
  }
  const determinant = uu * vv - uv * uv
  const [rightDeg, upDeg] = [(vv * ur - uv * vr) / determinant, (uu * vr - uv * ur) / determinant]
  const leverDeg = (totalDeg / 2) * Math.sqrt((uu + vv) / determinant / total)
  return { rightDeg, upDeg, leverDeg, movedDeg: Math.hypot(rightDeg, upDeg) }
}

// From 0 to 1: the sectors that lie on a circle, less those that cross its contour elsewhere.
export function roundness({ kept, points }) {
  const [on, seen] = [kept, points].map((some) => new Set(some.map(({ sector }) => sector)).size)
  return Math.max(0, on - (seen - on)) / SECTOR_COUNT
}

// Samples the photo about a unit vector, and gives { centre, circles: [], levelAt, peak, fit }.
// levelAt(radiusDeg, share) is the brightness that this share of a ring lies under.
// fit(pick, slacks) merges each sector's rays by `pick`, and takes one step for each multiple of the
// tolerance. It gives the same with circles, `leverDeg` and `movedDeg`, or null if nothing is round.
export function lookAround(read, start) {
  const right = toUnit(cross(start, [0, 0, 1]))
  const up = cross(right, start)
  const toward = (x, y) => right.map((value, axis) => x * value + y * up[axis])
  const rays = RAYS_RAD.map((rad) => read(start, toward(Math.cos(rad), Math.sin(rad)), STEPS_DEG))
  function levelAt(radiusDeg, share) {
    const at = STEPS_DEG.filter((deg) => deg <= radiusDeg).length - 1
    const ring = new Float64Array(rays.map((levels) => levels[at]).filter((level) => level >= 0))
    return ring.sort()[Math.floor(share * ring.length)]
  }
  // Not the very middle, where a sensor may leave a dark dot.
  const peak = Math.max(...[0.6, 1.2, 2].map((deg) => levelAt(deg, 0.85) ?? 0))
  function fit(pick, slacks) {
    const contours = fadingPoints(rays, pick)
    let [x, y, circles, step] = [0, 0]
    for (const slack of slacks) {
      circles = contours.map((points) => bestCircle(points, x, y, slack)).filter(Boolean)
      step = centreStep(circles, x, y)
      if (!Number.isFinite(step.movedDeg)) return null
      // A fit to a short arc can leap, so no step is longer than 2°.
      x += step.rightDeg * Math.min(1, 2 / step.movedDeg)
      y += step.upDeg * Math.min(1, 2 / step.movedDeg)
    }
    const centre = toUnit(toward(x, y).map((deg, axis) => start[axis] + deg * RAD_PER_DEG))
    return { ...step, centre, circles, levelAt, peak }
  }
  return { centre: start, circles: [], levelAt, peak, fit }
}
