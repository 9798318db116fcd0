// The sun finder on painted suns that are hard to find, and on things that might pass for one.
import { findGlare, findSunDisc } from '../../engine/north/sunDisc.js'
import { DECOYS, glarePhoto, SUNS } from '../../testing/scenes/glares.mjs'
import { mean, printFigure } from '../figures.mjs'

const COUNT = 15
const REACH_DEG = 25
// The finder was tuned on other seeds.
const FIRST_SEED = 20_000

const trials = (kind, kindAt) =>
  Array.from({ length: COUNT }, (_, at) => {
    const { view, pixels, sun, missDeg } = glarePhoto(kind, FIRST_SEED + COUNT * kindAt + at)
    const disc = findSunDisc(view, pixels, sun, REACH_DEG)
    const isAsked = !disc && findGlare(view, pixels, sun, REACH_DEG) !== null
    return { disc, isAsked, missDeg: disc ? missDeg(disc) : Infinity }
  })

const count = (name, some, limits) => printFigure(name, some.length, { digits: 0, ...limits })
const degrees = (name, value, limits) => printFigure(name, value, { unit: '°', ...limits })

export default function checkSuns() {
  const suns = Object.entries(SUNS).flatMap(([name, kind], at) => {
    const tried = trials(kind, at)
    const near = tried.filter(({ missDeg }) => missDeg <= 0.7)
    count(`Suns found to 0.7°, of ${COUNT}: ${name}`, near, { atLeast: 12 })
    return tried.filter(({ disc }) => disc)
  })
  const missesDeg = suns.map(({ missDeg }) => missDeg)
  degrees('Mean error of all that were found', mean(missesDeg))
  degrees('  the worst', Math.max(...missesDeg), { atMost: 1.5 })
  const overSure = suns.filter(({ disc, missDeg }) => missDeg > 3 * disc.sigmaDeg)
  count('  out by over three times their stated error', overSure, { atMost: 0 })
  const decoys = Object.values(DECOYS).flatMap(trials)
  const [taken, asked] = [
    decoys.filter(({ disc }) => disc),
    decoys.filter(({ isAsked }) => isAsked),
  ]
  count(`Of ${decoys.length} clouds, lamps, glints and the like, taken for the sun`, taken, {
    atMost: 0,
  })
  count('  shown to the user, who is asked', asked)
}
