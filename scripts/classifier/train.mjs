// node scripts/classifier/train.mjs
// Trains the tracer's networks on painted scenes, and writes engine/trace/weights.js. No photograph
// is used. Run it after any change to the features or the scenes.
import { writeFileSync } from 'node:fs'
import { deserialize, serialize } from 'node:v8'
import { sigmoid, parseNetwork, runNetwork } from '../../engine/trace/network.js'
import { seededChance } from '../../testing/scenes/chance.mjs'
import { featuresOf, paintLesson, roundExamples, tapExamples } from './examples.mjs'
import { learnNetwork } from './learn.mjs'

// Tests paint the seeds below this one.
const FIRST_SEED = 100000
const SCENE_COUNT = 4200
const ROUND_COUNT = 3
const ROUND_NETWORK = { hidden: [32, 16], batches: 55000, jitter: 0.15 }
const TAP_NETWORK = { hidden: [16, 8], batches: 30000, jitter: 0.15 }

const chance = seededChance(1)
console.log(`Painting ${SCENE_COUNT} scenes`)
// As bytes, the lessons take a third of the memory and stay out of the heap.
const lessons = Array.from({ length: SCENE_COUNT }, (_, index) => ({
  bytes: serialize(paintLesson(FIRST_SEED + index)),
}))

// Goes through the lessons, first letting the newest network classifier each.
const gather = (examplesOf, networkText) => {
  const network = networkText && parseNetwork(networkText)
  return lessons.flatMap((kept) => {
    const lesson = deserialize(kept.bytes)
    if (network) {
      kept.probabilities = featuresOf(lesson.scene, kept.probabilities).map((features) =>
        sigmoid(runNetwork(network, features))
      )
    }
    return examplesOf({ ...lesson, probabilities: kept.probabilities }, chance)
  })
}

const rounds = []
while (rounds.length < ROUND_COUNT) {
  console.log(`Learning round ${rounds.length + 1}`)
  rounds.push(learnNetwork(gather(roundExamples, rounds.at(-1)), ROUND_NETWORK, chance))
}
console.log('Learning taps')
const tap = learnNetwork(gather(tapExamples, rounds.at(-1)), TAP_NETWORK, chance)

const quote = (text) => `\`\n${text}\n\``
writeFileSync(
  new URL('../../engine/trace/weights.js', import.meta.url),
  `// Written by scripts/classifier/train.mjs, from painted scenes alone. network.js reads the format.

export const ROUND_NETWORKS = [
${rounds.map((text) => `  ${quote(text)},`).join('\n')}
]

export const TAP_NETWORK = ${quote(tap)}
`
)
