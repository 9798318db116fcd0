// Trace sky against photos whose sky people have labelled.
import { traceInSteps } from '../../engine/app.js'
import { outlineMask } from '../../engine/trace/outlines.js'
import { classPixels } from '../../engine/trace/pixels.js'
import { finish } from '../../engine/trace/steps.js'
import { mean, printFigure } from '../figures.mjs'
import { readCsv, readImage } from './reference.mjs'
import { afterTaps, rightPct } from './traces.mjs'

const BAD_BELOW_PCT = 95
// The values among which the two tuned thresholds were chosen.
const TUNINGS = [0.5, 0.65, 0.8, 0.9].flatMap((skyThreshold) =>
  [0.7, 1, 1.4].map((skyLean) => ({ skyThreshold, skyLean }))
)

function traceSample(referenceDir, name) {
  const read = (suffix) => readImage(referenceDir, 'skylines', name + suffix)
  const sample = { image: read('.jpg'), labels: read('.png').data.filter((_, at) => at % 4 === 0) }
  const trace = finish(traceInSteps(sample.image))
  const tuned = TUNINGS.map((tuning) => {
    const outlines = finish(
      outlineMask(finish(classPixels(trace.scene, trace.probabilities, tuning)))
    )
    return { outlines, pct: rightPct(sample, outlines) }
  })
  return { source: name.split('-')[0], sample, trace, tuned, pct: rightPct(sample, trace.outlines) }
}

// A photo's trace under the thresholds that do best on the photos of the other sources.
function heldOut(photo, photos) {
  const others = photos.filter(({ source }) => source !== photo.source)
  const scores = TUNINGS.map((_, index) => mean(others.map(({ tuned }) => tuned[index].pct)))
  return { ...photo, ...photo.tuned[scores.indexOf(Math.max(...scores))] }
}

function printDoubts(photos) {
  const bad = photos.filter(({ pct }) => pct < BAD_BELOW_PCT)
  const good = photos.filter(({ pct }) => pct >= BAD_BELOW_PCT)
  const doubted = (some) => some.filter(({ trace }) => trace.doubtful).length
  const count = (name, some) =>
    printFigure(name, doubted(some), { digits: 0, unit: `of ${some.length}` })
  count(`Bad traces (under ${BAD_BELOW_PCT}% right) called doubtful`, bad)
  count('Good traces called doubtful', good)
  const ranked = bad.flatMap((a) =>
    good.map((b) => Number(a.trace.confidence < b.trace.confidence))
  )
  printFigure('Chance that a bad trace is doubted more than a good one', mean(ranked))
}

export default function checkSkylines(referenceDir) {
  const photos = readCsv(referenceDir, 'skylines', 'index.csv').map(({ name }) =>
    traceSample(referenceDir, name)
  )
  const validated = photos.map((photo) => heldOut(photo, photos))
  const printMean = (name, pcts, atLeast) => printFigure(name, mean(pcts), { unit: '%', atLeast })
  const tappedPcts = (undoes) =>
    validated.map(({ sample, trace, outlines }) =>
      rightPct(sample, afterTaps(sample, { ...trace, outlines }, { taps: 3, undoes }))
    )
  console.log(
    `  ${photos.length} photos. None is learned from, but they were in view as the features were made.`
  )
  printMean(
    'Pixels right, cross-validated by source',
    validated.map(({ pct }) => pct),
    96.5
  )
  printMean(
    'Pixels right, with the thresholds as shipped',
    photos.map(({ pct }) => pct)
  )
  printFigure('Worst photo, as shipped', Math.min(...photos.map(({ pct }) => pct)), { unit: '%' })
  printMean('After three taps, cross-validated', tappedPcts(false), 98)
  printMean('After three taps, undoing any that does harm', tappedPcts(true))
  const counts = photos.map(({ trace }) => trace.outlines.length)
  printFigure('Most outlines on a photo', Math.max(...counts), { digits: 0, atMost: 24 })
  printFigure('Mean outlines a photo', mean(counts), { digits: 1 })
  printDoubts(photos)
}
