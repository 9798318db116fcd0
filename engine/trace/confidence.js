// How far a trace should be trusted.
import { meanOf } from '../math/averages.js'
import { meanByArea } from './measures.js'

// A trace is doubtful if it is expected to get more than this share of the photo wrong.
const DOUBTFUL_SHARE = 0.035
// A photo with less colour and fewer edges than this could be an overcast sky or a white ceiling.
const BLANK = { colour: 14, edges: 0.01 }

function isBlank({ regions, edgesAt }) {
  const { lines, tangle } = edgesAt({ x: 0.5, y: 0.5 }, Infinity)
  const colour = meanByArea(regions, ({ blue, red }) => Math.abs(blue) + Math.abs(red))
  return colour < BLANK.colour && lines + tangle < BLANK.edges
}

// { confidence, doubtful, risks }, from each round's probabilities of sky and the final ones.
// `confidence` is the share of the photo expected to be right, and `risks` has each region's chance
// of being wrong, which is high where the rounds were unsure or disagreed.
export function traceConfidence(scene, rounds, probabilities) {
  const isUnknowable = isBlank(scene)
  const risks = probabilities.map((probability, index) =>
    isUnknowable ? 0.5 : meanOf(rounds, (round) => Math.abs((probability > 0.5) - round[index]))
  )
  const wrongShare = meanByArea(scene.regions, (_, index) => risks[index])
  return { confidence: 1 - wrongShare, doubtful: wrongShare > DOUBTFUL_SHARE, risks }
}
