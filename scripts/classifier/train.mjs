// node scripts/classifier/train.mjs REFERENCE_FOLDER
// Trains the tracer's networks and writes engine/trace/weights.js, and beside them the folds that
// `npm run accuracy` scores each place with. Run it after any change to the features or the scenes.
import { writeFileSync } from 'node:fs'
import { resolve } from 'node:path'
import { isMainThread } from 'node:worker_threads'
import range from 'lodash/range.js'
import { classifyRound } from '../../engine/trace/classifier.js'
import { parseNetwork } from '../../engine/trace/network.js'
import { finish } from '../../engine/trace/steps.js'
import { seededChance } from '../../testing/scenes/chance.mjs'
import { openField } from '../accuracy/field.mjs'
import { inThreads } from '../inThreads.mjs'
import { appearanceReader, roundExamples, tapExamples } from './examples.mjs'
import { FOLD_COUNT, foldFile, foldOf } from './folds.mjs'
import { learnNetwork } from './learn.mjs'
import { planBatches, readBatch } from './lessons.mjs'

const ROUND_COUNT = 3
const ROUND_NETWORK = { hidden: [36, 16], batches: 32000, jitter: 0.15 }
const TAP_NETWORK = { hidden: [16, 8], batches: 30000, jitter: 0.15 }

// { rounds, tap } as text, from some batches of lessons.
export function learnAll({ batches, learnsTaps }) {
  const chance = seededChance(1)
  const probabilities = batches.map(() => [])
  // Goes through the lessons, first letting the newest network classify each.
  function gather(examplesOf, networkText) {
    const network = networkText && parseNetwork(networkText)
    return batches.flatMap((batch, at) =>
      readBatch(batch).flatMap((lesson, index) => {
        const known = probabilities[at]
        if (network) {
          const appearanceOf = appearanceReader(lesson)
          known[index] = finish(classifyRound(network, lesson.scene, appearanceOf, known[index]))
        }
        return examplesOf({ ...lesson, probabilities: known[index] }, chance)
      })
    )
  }
  const rounds = []
  while (rounds.length < ROUND_COUNT) {
    rounds.push(learnNetwork(gather(roundExamples, rounds.at(-1)), ROUND_NETWORK, chance))
  }
  const tap = learnsTaps && learnNetwork(gather(tapExamples, rounds.at(-1)), TAP_NETWORK, chance)
  return { rounds, tap }
}

function writeWeights({ rounds, tap }) {
  const quote = (text) => `\`\n${text}\n\``
  writeFileSync(
    new URL('../../engine/trace/weights.js', import.meta.url),
    `// Written by scripts/classifier/train.mjs, from painted scenes and from Poly Haven's CC0 panoramas.
// network.js reads the format.

export const ROUND_NETWORKS = [
${rounds.map((text) => `  ${quote(text)},`).join('\n')}
]

export const TAP_NETWORK = ${quote(tap)}
`
  )
}

async function train(referenceDir) {
  const { names } = await openField(referenceDir)
  const batches = planBatches(names).map((batch) => ({ ...batch, referenceDir }))
  console.log('Making lessons')
  await inThreads(new URL('lessons.mjs', import.meta.url), 'writeBatch', batches)
  console.log('Learning')
  const folds = range(FOLD_COUNT).map((fold) => ({
    batches: batches.filter(({ name }) => !name || foldOf(name, names) !== fold),
  }))
  const inputs = [{ batches, learnsTaps: true }, ...folds]
  const [shipped, ...others] = await inThreads(import.meta.url, 'learnAll', inputs)
  writeWeights(shipped)
  others.forEach(({ rounds }, fold) => writeFileSync(foldFile(fold), JSON.stringify(rounds)))
}

if (isMainThread) await train(resolve(process.argv[2]))
