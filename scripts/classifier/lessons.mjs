// Makes the lessons, a batch to a file, so that every thread can read them all.
import { mkdirSync, readFileSync, writeFileSync } from 'node:fs'
import { deserialize, serialize } from 'node:v8'
import range from 'lodash/range.js'
import { seededChance } from '../../testing/scenes/chance.mjs'
import { paintScene } from '../../testing/scenes/index.mjs'
import { openField } from '../accuracy/field.mjs'
import { toLesson } from './examples.mjs'
import { TRAINING_DIR } from './folds.mjs'
import { mayTrain, photographPlace } from './photographs.mjs'

// Tests paint the seeds below this one.
const FIRST_SEED = 100000
const BATCH_SIZE = 110
const PAINTED_BATCHES = 26

const fileOf = ({ firstSeed }) => new URL(`lessons-${firstSeed}.bin`, TRAINING_DIR)

// [{ firstSeed, name? }]: one batch for each place that may be learned, and the painted ones.
export const planBatches = (names) =>
  [...names.filter(mayTrain), ...Array(PAINTED_BATCHES)].map((name, index) => ({
    name,
    firstSeed: FIRST_SEED + index * BATCH_SIZE,
  }))

async function photographer(referenceDir, name) {
  const { open, phone } = await openField(referenceDir)
  const place = open(name)
  return (seed) => photographPlace(phone, place, seed, seededChance(seed))
}

// Writes one of planBatches' batches to .training/.
export async function writeBatch({ referenceDir, name, firstSeed }) {
  const pictureOf = name ? await photographer(referenceDir, name) : paintScene
  const lessons = range(firstSeed, firstSeed + BATCH_SIZE).map((seed) => {
    const { photo, ...picture } = pictureOf(seed)
    // The classifier must manage with a pose and without one.
    return toLesson({ ...picture, photo: seed % 3 ? photo : undefined })
  })
  mkdirSync(TRAINING_DIR, { recursive: true })
  writeFileSync(fileOf({ firstSeed }), serialize(lessons))
}

// The lessons that writeBatch wrote.
export const readBatch = (batch) => deserialize(readFileSync(fileOf(batch)))
