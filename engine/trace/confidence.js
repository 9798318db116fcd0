// How far a trace should be trusted.
import { weightedMean } from './measures.js'

// A trace is doubtful if it is expected to get more than this share of the photo wrong.
const DOUBTFUL_SHARE = 0.035

// { confidence (the share of the photo expected to be right), doubtful }, from each round's
// probabilities of sky. A region counts against it if it is near a half, or changed between rounds.
export function traceConfidence({ regions }, rounds) {
  const wrongShare = weightedMean(
    regions,
    ({ area }) => area,
    (_, index) => {
      const isSky = rounds.at(-1)[index] > 0.5
      const against = rounds.reduce(
        (sum, probabilities) => sum + Math.abs(isSky - probabilities[index]),
        0
      )
      return against / rounds.length
    }
  )
  return { confidence: 1 - wrongShare, doubtful: wrongShare > DOUBTFUL_SHARE }
}
