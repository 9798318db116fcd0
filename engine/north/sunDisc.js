// Finds the sun in a photo. Its glare fades gently, alike in every direction and far out from its
// middle. A cloud is ragged, a white ball or a gap in leaves has one hard edge, and a glint is small.
// The sun's known height rules out most of the rest. Thresholds were set on `npm run accuracy`'s
// `field` places and painted `suns`.
import {
  angleBetweenDeg,
  clamp,
  directionVector,
  isInPicture,
  pinholeCamera,
  RAD_PER_DEG,
  vectorDirection,
  vectorToPoint,
} from '../geometry/index.js'
import { meanOf } from '../math/averages.js'
import { sumOfProducts } from '../math/regression.js'
import { brightnessReader, lookAround, roundness } from './glow.js'

// How far a phone's tilt and lens can misplace the sun's height. The search steps by the sun's width.
const HEIGHT_TOLERANCE_DEG = 2.5
const STEP_DEG = 0.5
const ROWS_DEG = Array.from({ length: 11 }, (_, at) => at * STEP_DEG - HEIGHT_TOLERANCE_DEG)
const MOST_CANDIDATES = 4
// Out of 255: the dimmest middle of a sun in haze, and one that clips but for grain.
const [WHITE, CLIPPED] = [240, 251]
// About the reference suns, the sky is brighter than the first, and twigs darker than the second.
const [BRIGHT_SKY, TWIG] = [170, 85]
// A sun lights the sky around it, where a lamp stands against the dusk.
const LEAST_SURROUND = 100
// Glints and wisps of cloud fade out within this, and a sun only when it is low or behind twigs.
const SMALL_DEG = 1.8
const LOW_SUN_DEG = 10
// Of glowOf. Places with no sun reach about 0.09, and a sun in a clear sky 0.3 or more.
const [LIKELY_GLOW, SURE_GLOW] = [0.04, 0.12]
// Less sure than this, the user's tap is better.
const WIDEST_SIGMA_DEG = 1
const RINGS_DEG = [1, 2, 3, 4, 5, 6.5, 8, 10, 14]

// Unit vectors to start from, in the whitest stretches along the sun's height.
function findCandidates(read, view, { azimuthDeg: sunDeg, elevationDeg }, reachDeg) {
  const forward = directionVector(view.headingDeg, view.pitchDeg)
  const cornerDeg = Math.hypot(view.hFovDeg, view.vFovDeg) / 2
  const stepDeg = STEP_DEG / Math.cos(elevationDeg * RAD_PER_DEG)
  const rowsDeg = ROWS_DEG.filter((deg) => elevationDeg + deg > 0)
  const columns = []
  for (let deg = sunDeg - reachDeg; deg <= sunDeg + reachDeg; deg += stepDeg) {
    const middle = directionVector(deg, elevationDeg)
    if (angleBetweenDeg(middle, forward) > cornerDeg) continue
    const levels = read(middle, directionVector(deg, elevationDeg + 90), rowsDeg)
    columns.push({
      deg,
      whites: levels.map((level) => (level > WHITE - 5 ? level - WHITE + 5 : 0)),
    })
  }
  const whites = columns.map((column) => meanOf(column.whites, (white) => white))
  // Blurred over 2° to each side, so that a twig or a dark dot does not split a stretch.
  const scores = whites.map((_, at) =>
    meanOf([-4, -3, -2, -1, 0, 1, 2, 3, 4], (by) => (whites[at + by] ?? 0) * (5 - Math.abs(by)))
  )
  const starts = []
  for (let best; starts.length < MOST_CANDIDATES && (best = Math.max(...scores)) > 0;) {
    let [from, to] = [scores.indexOf(best), scores.indexOf(best)]
    while (scores[from - 1] > 0.6 * best) from--
    while (scores[to + 1] > 0.6 * best) to++
    const rows = rowsDeg.map((_, row) =>
      meanOf(columns.slice(from, to + 1), (column) => column.whites[row])
    )
    const aboveDeg = sumOfProducts(rows, rowsDeg) / rows.reduce((sum, white) => sum + white)
    // In a wide white sky, the sun shows only where it meets something dark, so try the ends too.
    const middle = (from + to) >> 1
    for (const at of (to - from) * STEP_DEG > 14 ? [middle, from + 2, to - 2] : [middle])
      starts.push(directionVector(columns[at].deg, elevationDeg + (aboveDeg || 0)))
    // The stretch's slopes go with it, or they would be the next.
    while (scores[from - 1] < scores[from]) from--
    while (scores[to + 1] < scores[to]) to++
    scores.fill(0, from, to + 1)
  }
  return starts
}

// How far a glare stays round between two radii: the logarithm of each circle's radius over the
// last one's, weighed by their roundness. Circles far apart are chance, in a sky that is nearly even.
function roundSpan(circles, fromDeg, toDeg) {
  return circles.reduce((span, outer, at) => {
    const inner = circles[at - 1]
    if (!inner || outer.radiusDeg > 1.5 * inner.radiusDeg) return span
    const ratio = Math.min(toDeg, outer.radiusDeg) / Math.max(fromDeg, inner.radiusDeg)
    const weight = Math.min(roundness(inner), roundness(outer)) ** 1.5
    return span + weight * clamp(Math.log(ratio), 0, 0.25)
  }, 0)
}

// How much like the sun a fit is. A small glare counts only where haze or twigs could have dimmed the
// sun, and then for less, and only against a bright sky. Elsewhere it is a glint.
function glowOf({ circles, levelAt, peak }, sun) {
  const smallWeight = sun.elevationDeg < LOW_SUN_DEG ? 0.7 : levelAt(5, 0.1) < TWIG ? 0.4 : 0
  // A sun seldom fails to clip, and a pale cloud often does.
  const wide = roundSpan(circles, SMALL_DEG, Infinity) * (peak >= CLIPPED ? 1 : 0.6)
  if (smallWeight && levelAt(5, 0.85) > BRIGHT_SKY)
    return wide + smallWeight * roundSpan(circles, STEP_DEG, SMALL_DEG)
  // A third of the way round rules out one spike of a sun that is outside the photo.
  const isRound = circles.some(
    (circle) => circle.radiusDeg > SMALL_DEG && roundness(circle) >= 1 / 3
  )
  return isRound && [1.2, 2].some((deg) => levelAt(deg, 0.85) >= WHITE) ? wide : 0
}

// Fits loosely, then looks again from the centre found until it stays put. Null if it loses the glare.
function settle(read, look, pick) {
  let fit = look.fit(pick, [4, 3, 2, 1.5])
  if (!fit || roundSpan(fit.circles, STEP_DEG, Infinity) < LIKELY_GLOW / 4) return null
  for (let round = 0; fit && round < 2; round++) {
    const from = fit.centre
    fit = lookAround(read, from).fit(pick, [2, 1.5, 1, 1])
    if (fit && angleBetweenDeg(from, fit.centre) < 0.3) break
  }
  return fit
}

// The white places at the sun's height, most like the sun first. Each is fitted twice. A sector's
// darkest ray misses a star's spikes and shows the lens's glare on leaves; its brightest sees past them.
function findGlows(view, pixels, sun, reachDeg) {
  const camera = pinholeCamera(view)
  const read = brightnessReader(camera, pixels)
  return findCandidates(read, view, sun, reachDeg)
    .map((start) => lookAround(read, start))
    .flatMap((look) => [settle(read, look, Math.min), settle(read, look, Math.max), look])
    .filter((fit) => fit?.levelAt(12, 0.85) >= LEAST_SURROUND)
    .map((fit) => ({
      ...fit,
      glow: glowOf(fit, sun),
      missDeg: Math.abs(vectorDirection(fit.centre).elevationDeg - sun.elevationDeg),
      point: vectorToPoint(camera, fit.centre),
    }))
    .filter(({ peak, missDeg }) => peak >= WHITE && missDeg <= HEIGHT_TOLERANCE_DEG)
    .sort((a, b) => b.glow - a.glow)
}

// { x, y, sigmaDeg }: the sun's centre in a picture taken with `view`, or null. `sun` is where it
// stood, and the view's heading may be out by `reachDeg`. Of two things like the sun, neither is taken.
export function findSunDisc(view, pixels, sun, reachDeg) {
  const found = findGlows(view, pixels, sun, reachDeg).filter(({ glow }) => glow >= SURE_GLOW)
  if (found.length === 0) return null
  const [{ centre, point, glow, leverDeg, movedDeg }] = found
  const apartDeg = Math.max(...found.map((other) => angleBetweenDeg(centre, other.centre)))
  // The factors make the reference suns' errors about 0.75 of this.
  const sigmaDeg = Math.hypot(0.2, (0.03 * leverDeg) / Math.sqrt(glow), movedDeg, apartDeg / 2)
  return sigmaDeg <= WIDEST_SIGMA_DEG && isInPicture(point) ? { ...point, sigmaDeg } : null
}

// Whether the darkest things darken ring by ring away from a glare, as the sun's light in a lens makes
// them. With no sun, the nearest branch is as dark as the farthest, and all the fall is at its edge.
function veilsObstacles({ levelAt }) {
  const floors = RINGS_DEG.map((deg) => levelAt(deg, 0))
  const falls = floors.slice(1).map((level, at) => Math.min(...floors.slice(0, at + 1)) - level)
  const isGradual = Math.max(...falls) <= 90 && falls.filter((fall) => fall >= 8).length >= 6
  return isGradual && levelAt(1, 0.5) >= CLIPPED && floors.at(-1) < LEAST_SURROUND
}

// { x, y, radiusDeg }: a patch of the picture that may hold the sun, for the user to tap, or null.
// It takes what findSunDisc does, and is for the photos in which that finds nothing.
export function findGlare(view, pixels, sun, reachDeg) {
  const glare = findGlows(view, pixels, sun, reachDeg)
    .filter(({ peak, point }) => peak >= CLIPPED && isInPicture(point))
    .find((fit) => (fit.glow >= LIKELY_GLOW && fit.leverDeg < 12) || veilsObstacles(fit))
  if (!glare) return null
  const whiteDeg = RINGS_DEG.find((deg) => glare.levelAt(deg, 0.5) < WHITE) ?? Infinity
  return { ...glare.point, radiusDeg: clamp(2 * whiteDeg, 6, 12) }
}
