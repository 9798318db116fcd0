// Gives each region its probability of being sky. One network goes by appearance alone. The next ones
// classify again, knowing what the last took for sky in this photo.
import { contextFeatures } from './context.js'
import { regionFeatures } from './features.js'
import { sigmoid, toLogit, parseNetwork, runNetwork } from './network.js'
import { blurAcross } from './paths.js'
import { GROUND_DEG } from './scene.js'
import { between, inSlices } from './steps.js'
import { ROUND_NETWORKS, TAP_NETWORK } from './weights.js'

const GROUND_PROBABILITY = 0.002
// A region this near to 0 or 1 is not classified again.
const CERTAIN = 0.002
const SMOOTHING_PASSES = 8
// Across a step in colour this strong, neighbours pull on each other half as hard.
const FAINT_STEP = 1.2

let parsed

// Read on first use, so that they cost nothing when the app starts.
export const trainedNetworks = () =>
  (parsed ??= { rounds: ROUND_NETWORKS.map(parseNetwork), tap: parseNetwork(TAP_NETWORK) })

// A region's probability if a round need not look at it, else undefined. `last` is from the round before.
export function foregone({ elevationDeg }, last) {
  if (elevationDeg < GROUND_DEG) return GROUND_PROBABILITY
  return last < CERTAIN || last > 1 - CERTAIN ? last : undefined
}

// Steps that end in one round's probabilities, given the last round's if there was one.
export function* classifyRound(network, scene, appearanceOf, last) {
  const featuresOf = featuresOfRound(scene, appearanceOf, last)
  const probabilities = []
  yield 0.25
  const classify = (first, end) => {
    for (let index = first; index < end; index++) {
      probabilities[index] =
        foregone(scene.regions[index], last?.[index]) ??
        sigmoid(runNetwork(network, featuresOf(index)))
    }
  }
  yield* between(0.25, 1, inSlices(scene.regions.length, 3, classify))
  return probabilities
}

// A function from a region's index to its features in the round after `last`.
export function featuresOfRound(scene, appearanceOf, last) {
  if (!last) return appearanceOf
  const contextOf = contextFeatures(scene, last)
  return (index) => appearanceOf(index).concat(contextOf(index))
}

// Steps that end in each round's probabilities.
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

// Pools the rounds' probabilities, and evens them out wherever no edge parts two regions, so that the
// skyline follows edges in the photo and not the borders of tiles.
export function smoothProbabilities({ regions, links }, rounds) {
  const pulls = links.map(({ length, step }) => length / (1 + (step / FAINT_STEP) ** 2))
  const ownWeights = regions.map(({ area }) => area / 10)
  let logits = regions.map(
    (_, index) =>
      rounds.reduce((sum, probabilities) => sum + toLogit(probabilities[index]), 0) / rounds.length
  )
  for (let pass = 0; pass < SMOOTHING_PASSES; pass++) {
    logits = blurAcross(links, pulls, logits, ownWeights)
  }
  return Array.from(logits, sigmoid)
}
