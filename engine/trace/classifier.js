// Gives each region its probability of being sky, in rounds. The first round's network sees only
// appearance. Each later one also sees what the round before took for sky.
import { meanOf } from '../math/averages.js'
import { contextFeatures } from './context.js'
import { regionFeatures } from './features.js'
import { networkLogit, parseNetwork, sigmoid, toLogit } from './network.js'
import { blurAcross } from './paths.js'
import { GROUND_DEG } from './scene.js'
import { between, inSlices } from './steps.js'
import { ROUND_NETWORKS, TAP_NETWORK } from './weights.js'

const GROUND_PROBABILITY = 0.002
// A region whose probability is this near to 0 or 1 is not classified again.
const CERTAIN = 0.002
const SMOOTHING_PASSES = 8
// A step in colour this strong halves the smoothing between two neighbours.
const FAINT_STEP = 1.2

let parsed

// { rounds: [network], tap: network }. Parsed on first use, to keep the app's start quick.
export const trainedNetworks = () =>
  (parsed ??= { rounds: ROUND_NETWORKS.map(parseNetwork), tap: parseNetwork(TAP_NETWORK) })

// The probability of a region that needs no classifying, because it lies below the horizon or the
// round before (`last`) was certain. Undefined for any other region.
export function settledProbability({ elevationDeg }, last) {
  if (elevationDeg < GROUND_DEG) return GROUND_PROBABILITY
  return last < CERTAIN || last > 1 - CERTAIN ? last : undefined
}

// A generator: yields progress, and returns one round's probability of sky for each region. `last`
// is the previous round's result, if there was one.
export function* classifyRound(network, scene, appearanceOf, last) {
  const featuresOf = featuresOfRound(scene, appearanceOf, last)
  const probabilities = []
  yield 0.25
  const classify = (first, end) => {
    for (let index = first; index < end; index++) {
      probabilities[index] =
        settledProbability(scene.regions[index], last?.[index]) ??
        sigmoid(networkLogit(network, featuresOf(index)))
    }
  }
  yield* between(0.25, 1, inSlices(scene.regions.length, 3, classify))
  return probabilities
}

// Returns (region index) => list of features, for the round that follows the probabilities `last`.
export function featuresOfRound(scene, appearanceOf, last) {
  if (!last) return appearanceOf
  const contextOf = contextFeatures(scene, last)
  return (index) => appearanceOf(index).concat(contextOf(index))
}

// A generator: yields progress, and returns a list of probabilities for each round.
export function* classifyRegions(scene, networks = trainedNetworks().rounds) {
  const appearanceOf = yield* between(0, 0.2, regionFeatures(scene))
  const rounds = []
  const shareAt = (round) => 0.2 + (0.8 * round) / networks.length
  for (const [round, network] of networks.entries()) {
    const steps = classifyRound(network, scene, appearanceOf, rounds.at(-1))
    rounds.push(yield* between(shareAt(round), shareAt(round + 1), steps))
  }
  return rounds
}

// One probability for each region: the mean of the rounds, blurred wherever no edge separates two
// regions, so that the skyline follows edges in the photo and not the borders of tiles.
export function smoothProbabilities({ regions, links }, rounds) {
  const pulls = links.map(({ length, step }) => length / (1 + (step / FAINT_STEP) ** 2))
  const ownWeights = regions.map(({ area }) => area / 10)
  let logits = regions.map((_, index) => meanOf(rounds, (round) => toLogit(round[index])))
  for (let pass = 0; pass < SMOOTHING_PASSES; pass++) {
    logits = blurAcross(links, pulls, logits, ownWeights)
  }
  return Array.from(logits, sigmoid)
}
