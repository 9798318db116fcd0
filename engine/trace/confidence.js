// How far a trace should be trusted.
import { weightedMean } from './measures.js'

// A trace is doubtful if it is expected to get more than this share of the photo wrong.
const DOUBTFUL_SHARE = 0.035
// A photo with less colour and fewer edges than this is an overcast sky or a white ceiling.
const BLANK = { colour: 14, edges: 0.01 }

function isBlank({ regions, edgesAt }) {
  const { lines, tangle } = edgesAt({ x: 0.5, y: 0.5 }, Infinity)
  const colour = weightedMean(
    regions,
    ({ area }) => area,
    ({ blue, red }) => Math.abs(blue) + Math.abs(red)
  )
  return colour < BLANK.colour && lines + tangle < BLANK.edges
}

// { confidence (the share of the photo expected to be right), doubtful, risks }, from each round's
// probabilities of sky and the final ones. A region's risk is its chance of being wrong: it is high
// near a half, and if the rounds disagreed.
export function traceConfidence(scene, rounds, probabilities) {
  const isUnknowable = isBlank(scene)
  const risks = probabilities.map((probability, index) => {
    const against = rounds.reduce(
      (sum, round) => sum + Math.abs((probability > 0.5) - round[index]),
      0
    )
    return isUnknowable ? 0.5 : against / rounds.length
  })
  const wrongShare = weightedMean(
    scene.regions,
    ({ area }) => area,
    (_, index) => risks[index]
  )
  return { confidence: 1 - wrongShare, doubtful: wrongShare > DOUBTFUL_SHARE, risks }
}
