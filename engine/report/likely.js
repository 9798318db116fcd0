// The range that holds a day's true total nine times in ten. Each cause of error moves the total some
// minutes down and some up, and the causes add as independent errors do. docs/accuracy.md has the
// method by which the constants were set.
import { clamp, RAD_PER_DEG } from '../geometry/index.js'
import { northSummary } from '../north/standing.js'
import { COLUMNS_PER_DEG } from '../sky/map.js'
import { sigmasOf } from '../sky/sigmas.js'
import { northOf, TILT_SIGMA_DEG } from '../survey/gaps.js'
import { SLOT_MINUTES } from '../time/slots.js'
import { dayWalker } from './report.js'

// The middles of equally likely parts of a normal distribution.
const EIGHTHS = [-1.53, -0.89, -0.49, -0.16, 0.16, 0.49, 0.89, 1.53]
const HALVES = [-0.8, 0.8]
// How many standard deviations of each go into the range. North's error has the longer tails.
export const DEVIATIONS = { north: 2.1, tilt: 1.3 }
// An error of the lens moves a direction in proportion to its distance from the photo's middle.
const USUAL_OFF_CENTRE_DEG = 15
// Each time that the sun goes behind something, a slot may fall either way.
const MINUTES_PER_ROOT_SPELL = 6
// Where traces are doubtful, whole patches may be wrong.
const DOUBTFUL_MINUTES = 80
// A shaded slot with sky this near on both sides is among leaves, which are traced denser than they are.
const LEAF_GAPS_DEG = [0.5, 1, 2]
const MINUTES_PER_LEAFY_SLOT = 20

// [down, up]: the deviation of some totals below and above the reported one.
const deviations = (count, gapsMinutes) =>
  [-1, 1].map((sign) => {
    const squares = gapsMinutes.reduce((sum, gap) => sum + Math.max(0, sign * gap) ** 2, 0)
    return count * Math.sqrt((2 * squares) / gapsMinutes.length)
  })

// A year asks for the same weighing of its photos many times.
const weighed = new WeakMap()

// The standard deviations of a direction on a horizon's map, across and up, and its doubtful share.
export function aimSigmas({ lat }, horizon) {
  const sigmas = horizon.sigmas ?? sigmasOf([])
  const { views = [], northDeg: givenDeg, lensShare, doubtfulShare } = sigmas
  if (weighed.get(sigmas)?.lat !== lat)
    weighed.set(sigmas, {
      lat,
      ...(views.length
        ? northSummary({ lat }, views)
        : northOf({ north: { uncertaintyDeg: givenDeg } })),
    })
  const northDeg = weighed.get(sigmas).uncertaintyDeg
  const lensDeg = lensShare * USUAL_OFF_CENTRE_DEG
  return {
    turnDeg: Math.hypot(northDeg, lensDeg),
    liftDeg: Math.hypot(TILT_SIGMA_DEG, lensDeg),
    doubtfulShare,
  }
}

// A total is { value, range: [low, high] }. This is a day's, in minutes of sun, on a sky { place, horizon }.
// It also has `causes`, with the [down, up] minutes of each.
export function dayTotal({ place, horizon }, date) {
  const walk = dayWalker(place, horizon, date)
  const { slots, sunMinutes, shadeMinutes, sunMinutesRange } = walk()
  const { turnDeg, liftDeg, doubtfulShare } = aimSigmas(place, horizon)
  // Sunrise and sunset themselves owe nothing to the survey.
  const gapMinutes = (other) =>
    SLOT_MINUTES *
    slots.reduce((sum, state, slot) => {
      if (state === 'shade') return sum + (other.slots[slot] === 'sun')
      return sum - (state === 'sun' && other.slots[slot] === 'shade')
    }, 0)
  const turned = (deg) => walk(Math.round(clamp(deg, -180, 180) * COLUMNS_PER_DEG))
  const lifted = (deg) => walk(0, deg * RAD_PER_DEG)
  const spells = slots.filter(
    (state, slot) => state === 'shade' && slots[slot - 1] !== 'shade'
  ).length
  const tracing =
    spells &&
    Math.hypot(MINUTES_PER_ROOT_SPELL * Math.sqrt(spells), DOUBTFUL_MINUTES * doubtfulShare)
  const sides = [-1, 1].map((sign) => LEAF_GAPS_DEG.map((deg) => turned(sign * deg).slots))
  const isAmongLeaves = (state, slot) =>
    state === 'shade' && sides.every((side) => side.some((other) => other[slot] === 'sun'))
  const causes = {
    north: deviations(
      DEVIATIONS.north,
      EIGHTHS.map((share) => gapMinutes(turned(share * turnDeg)))
    ),
    tilt: deviations(
      DEVIATIONS.tilt,
      HALVES.map((share) => gapMinutes(lifted(share * liftDeg)))
    ),
    tracing: [tracing, tracing],
    foliage: [0, MINUTES_PER_LEAFY_SLOT * slots.filter(isAmongLeaves).length],
    unseen: [sunMinutes - sunMinutesRange[0], sunMinutesRange[1] - sunMinutes],
  }
  const [down, up] = [0, 1].map(
    (side) =>
      SLOT_MINUTES *
      Math.round(Math.hypot(...Object.values(causes).map((sides) => sides[side])) / SLOT_MINUTES)
  )
  return {
    value: sunMinutes,
    range: [Math.max(0, sunMinutes - down), sunMinutes + Math.min(shadeMinutes, up)],
    causes,
  }
}

// [low, high] minutes, which hold the true total on nine days in ten.
export const likelySunMinutes = (place, horizon, date) => dayTotal({ place, horizon }, date).range
