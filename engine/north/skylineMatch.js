// Slides the edges of a later shot along a survey's grey picture until the two agree. A pose is what
// to add to the shot's [heading, pitch, roll, size], all in degrees. A point's miss is 0 on an edge
// like its own, 1 on plain sky or wall, and NaN where the survey did not look.
import { clamp, DEG_PER_RAD, directionVector } from '../geometry/index.js'
import { median } from '../math/averages.js'
import { covarianceSolver } from '../math/regression.js'
import { lensSigmaOf, TILT_SIGMA_DEG } from '../survey/gaps.js'
import { inSlices } from '../trace/steps.js'
import { greyAt, RAMP_DEG } from './skylineGrid.js'

// Standard deviations of a pose. The photos of both days err in tilt and in lens.
const TILT_DEG = Math.SQRT2 * TILT_SIGMA_DEG
const SIZE_DEG = Math.SQRT2 * lensSigmaOf({}) * DEG_PER_RAD
const HELD = [0.1, TILT_DEG, TILT_DEG, SIZE_DEG]
const TURNING = [RAMP_DEG, TILT_DEG, TILT_DEG, SIZE_DEG]
// A lens that has moved by a tenth of the way to a wall, or half as far up or down.
const MOVED = [RAMP_DEG, 3, TILT_DEG, 6]
// The miss within which two edges are the same: 0.6° apart where the skyline is crisp, and 1.2° at most.
const TOLERANCE = { crisp: 0.2, rough: 0.4 }
// Beyond this miss, an edge is of something else, and does not pull on the pose.
const OTHER_MISS = 0.9
// Neighbouring points err together, so each counts as this many times less sure than the tolerance.
const NOISE_DEG_PER_MISS = 1.25 * RAMP_DEG
// More points than this cost time, and add little.
const MOST_POINTS = 200
// A compass that is 25° out, and a photo that has drifted a little further.
const REACH_DEG = 27
// Hardly a compass is this far out, so a fit there must be the better one to count: the far corners of
// a square court must not refuse the near one.
const FAR = { deg: 50, share: 0.85 }
// An answer this far from the truth would do harm.
const RIVAL_DEG = 3
// With fewer of its edges in agreement, a shot is of somewhere else. Airy trees come near this.
const LEAST_SHARE = 0.25

const isInReach = ({ pose }) => Math.abs(pose[0]) <= REACH_DEG

// What is unknown adds nothing.
const sumOf = (items, measure) => items.reduce((sum, item, at) => sum + (measure(item, at) || 0), 0)

// { miss, offDeg }, where `offDeg` is how far inward the survey's edge lies.
function compare(grid, point, heading, pitch, roll, size) {
  const { across, upward, toColumn, toRow } = point
  const column = point.column + heading + across[1] * pitch + across[2] * roll + across[3] * size
  const row = point.row + upward[1] * pitch + upward[2] * roll + upward[3] * size
  const inside = greyAt(grid, column + toColumn, row + toRow) - point.inside
  const outside = greyAt(grid, column - toColumn, row - toRow) - point.outside
  const miss = (Math.abs(inside) + Math.abs(outside)) / (point.inside - point.outside)
  return { miss, offDeg: -RAMP_DEG * (inside + outside) }
}

// The likeliest pose near a shift, by Gauss-Newton with Tukey's weights. `strain` is how unlikely it is.
function fitPose(grid, points, shiftDeg, sigmas, rounds, tolerance = TOLERANCE.rough) {
  const start = [shiftDeg, 0, 0, 0]
  const priors = sigmas.map((sigma) => sigma ** -2)
  let [pose, solve] = [start]
  for (let round = 0; round < rounds; round++) {
    const rows = start.map(() => [0, 0, 0, 0])
    const pulls = pose.map((deg, part) => (start[part] - deg) * priors[part])
    for (const point of points) {
      const { miss, offDeg } = compare(grid, point, pose[0], pose[1], pose[2], pose[3])
      if (!(miss < OTHER_MISS)) continue
      const weight = ((1 - (miss / OTHER_MISS) ** 2) / (NOISE_DEG_PER_MISS * tolerance)) ** 2
      for (let i = 0; i < 4; i++) {
        pulls[i] += weight * point.slides[i] * offDeg
        for (let j = 0; j <= i; j++) rows[i][j] += weight * point.slides[i] * point.slides[j]
      }
    }
    solve = covarianceSolver(rows, priors)
    pose = solve(pulls).map((step, part) => pose[part] + step)
  }
  return {
    pose,
    misses: points.map((point) => compare(grid, point, ...pose).miss),
    strain: sumOf(pose, (deg, part) => ((deg - start[part]) ** 2 * priors[part]) / 2),
    sigmaOf: (part) => Math.sqrt(solve(start.map((_, at) => Number(at === part)))[part]),
  }
}

// A fit with `scores` from 0 to 1, and their `total`: about the degrees of edge that agree.
function scored(fit, tolerance) {
  const scores = fit.misses.map((miss) => Math.exp(-((miss / tolerance) ** 2)))
  return { ...fit, scores, total: sumOf(scores, Number) - fit.strain }
}

// A shift is refuted only where the survey looked. Elsewhere it may fit as well as the best does.
// Laying open sky on a wall loses it that benefit, or a tower near a photo's side could never answer.
// It loses no more, since a pale wall may have been traced as sky.
function benefitOfDoubt(grid, plains, best, rival) {
  const clash = (point, fit) =>
    (greyAt(grid, point.column + fit.pose[0], point.row) - point.grey) ** 2
  const clashes = sumOf(plains, (point) => clash(point, rival) - clash(point, best))
  const unchecked = sumOf(best.scores, (score, at) => Number.isNaN(rival.scores[at]) && score)
  return unchecked - clamp(clashes, 0, unchecked)
}

// The mean bearing of the points that agree, each weighed by how well it shows a turn.
function bearingOf(points, { scores }) {
  const pull = ({ column, slides }, axis) => directionVector(column, 0)[axis] * slides[0] ** 2
  const toward = (axis) => sumOf(points, (point, at) => pull(point, axis) * scores[at])
  return Math.atan2(toward(0), toward(1)) * DEG_PER_RAD
}

// A generator: yields progress, and returns null or { turnDeg, sigmaDeg, bearingDeg, lens }. The turn is
// to add to the survey's headings. `lens` is { liftDeg, sizeDeg, sigmaDeg }: how much higher and larger
// the survey saw things, and the size's deviation. A lead is the margin over the closest rival, in
// points, times the share of points that agree.
export function* matchPoints(grid, { edges, plains }, { leastLead, mostSigmaDeg }) {
  const points = edges.filter((_, at) => at % Math.max(1, edges.length / MOST_POINTS) < 1)
  // All round, since a better fit beyond the reach shows that one within it is chance.
  const fits = []
  yield* inSlices(360, 20, (first, end) => {
    for (let at = first; at < end; at++)
      fits.push(scored(fitPose(grid, points, at - 180, HELD, 3), TOLERANCE.rough))
  })
  const leader = fits.filter(isInReach).reduce((a, b) => (b.total > a.total ? b : a))
  const usualMiss = median(leader.misses.filter(Number.isFinite))
  const tolerance = clamp(3 * usualMiss, TOLERANCE.crisp, TOLERANCE.rough)
  const settle = ({ pose }, sigmas) => fitPose(grid, points, pose[0], sigmas, 6, tolerance)
  const best = scored(settle(leader, TURNING), tolerance)
  // Serious rivals settle as freely as the best, or the next house of a terrace would lose unfairly.
  const serious = fits.filter((fit) => isInReach(fit) || fit.total > leader.total / 2)
  const rivals = [...fits, ...serious.map((fit) => settle(fit, TURNING))]
    .filter(({ pose }) => Math.abs(pose[0] - best.pose[0]) >= RIVAL_DEG)
    .map((fit) => scored(fit, tolerance))
    .map((fit) => {
      if (isInReach(fit)) return fit.total + benefitOfDoubt(grid, plains, best, fit)
      return fit.total * (Math.abs(fit.pose[0]) > FAR.deg ? FAR.share : 1)
    })
  const share = best.total / best.scores.filter(Number.isFinite).length
  const lead = share * (best.total - Math.max(...rivals))
  const [turnDeg, sigmaDeg] = [-best.pose[0], best.sigmaOf(0)]
  const isClear = share >= LEAST_SHARE && lead >= leastLead && sigmaDeg <= mostSigmaDeg
  if (!isClear || !isInReach(best)) return null
  const moved = settle(best, MOVED)
  const lens = { liftDeg: best.pose[1], sizeDeg: moved.pose[3], sigmaDeg: moved.sigmaOf(3) }
  return { turnDeg, sigmaDeg, bearingDeg: bearingOf(points, best), lens }
}
