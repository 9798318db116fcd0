// Gives each region its probability of being sky. One network goes by appearance alone. The next ones
// classify again, knowing what the last took for sky in this photo.
import { contextFeatures } from './context.js'
import { regionFeatures } from './features.js'
import { sigmoid, toLogit, parseNetwork, runNetwork } from './network.js'
import { blurAcross } from './paths.js'
import { between, inSlices } from './steps.js'
import { ROUND_NETWORKS, TAP_NETWORK } from './weights.js'

const SMOOTHING_PASSES = 8
// Across a step in colour this strong, neighbours pull on each other half as hard.
const FAINT_STEP = 1.2

let parsed

// Read on first use, so that they cost nothing when the app starts.
export const trainedNetworks = () =>
  (parsed ??= { rounds: ROUND_NETWORKS.map(parseNetwork), tap: parseNetwork(TAP_NETWORK) })

function* classifyRound(network, features) {
  const probabilities = []
  yield* inSlices(features.length, 3, (first, end) => {
    for (let index = first; index < end; index++) {
      probabilities.push(sigmoid(runNetwork(network, features[index])))
    }
  })
  return probabilities
}

// The features of a round, given the last round's probabilities if there was one.
export const featuresOfRound = (scene, appearance, probabilities) =>
  probabilities
    ? contextFeatures(scene, probabilities).map((features, index) =>
        appearance[index].concat(features)
      )
    : appearance

// Steps that end in each round's probabilities.
export function* classifyRegions(scene) {
  const networks = trainedNetworks().rounds
  const appearance = yield* between(0, 0.2, regionFeatures(scene))
  const rounds = []
  const shareAt = (round) => 0.2 + (0.8 * round) / networks.length
  for (const [round, network] of networks.entries()) {
    yield shareAt(round)
    const features = featuresOfRound(scene, appearance, rounds.at(-1))
    yield shareAt(round)
    rounds.push(
      yield* between(shareAt(round), shareAt(round + 1), classifyRound(network, features))
    )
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
