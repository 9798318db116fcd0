// What the networks learn from. A lesson is { scene, appearance, skyShares, probabilities }: a picture
// as the tracer reads it, the true share of sky in each region, and the last round's probabilities.
import { featuresOfRound, settledProbability } from '../../engine/trace/classifier.js'
import { regionFeatures } from '../../engine/trace/features.js'
import { sigmoid, toLogit } from '../../engine/trace/network.js'
import { tapFeatures } from '../../engine/trace/patch.js'
import { readScene, regionAt } from '../../engine/trace/scene.js'
import { finish } from '../../engine/trace/steps.js'

// A region this large is always used as an example, and a smaller one with a chance in proportion.
const FULL_AREA_PX = 250
const MISJUDGED_LAYER = 3

// The lesson of a picture, holding only what training reads. `blocked` is 1 for each pixel of the
// fine picture that is not sky.
export function toLesson({ image, blocked, photo }) {
  const scene = finish(readScene(image, photo))
  const { picture, coarse, regions, links, layers, downflow, upflow } = scene
  const skyShares = new Float32Array(regions.length)
  blocked.forEach((isBlocked, pixel) => {
    const region = regionAt(scene, pixel % picture.width, pixel / picture.width)
    if (!isBlocked) skyShares[region] += 1 / (4 * regions[region].area)
  })
  const appearanceOf = finish(regionFeatures(scene))
  return {
    skyShares,
    appearance: Float32Array.from(regions.flatMap((_, index) => appearanceOf(index))),
    scene: {
      ...{ regions, downflow, upflow, coarse: { width: coarse.width, height: coarse.height } },
      links: links.map(({ a, b, length, step }) => ({ a, b, length, step })),
      layers: layers.map(({ surfaceOf }) => ({ surfaceOf })),
    },
  }
}

// A function from a region's index to its first round's features.
export function appearanceReader({ appearance, skyShares }) {
  const count = appearance.length / skyShares.length
  return (index) => Array.from(appearance.subarray(index * count, (index + 1) * count))
}

// Adds errors to a lesson's probabilities, a whole surface at a time, since the networks do worse
// on a new place than on those that they learned from.
function misjudge({ scene, probabilities }, deviation, chance) {
  const { surfaceOf } = scene.layers[MISJUDGED_LAYER]
  const bias = chance.spread(0.7)
  const slips = scene.regions.map(() => bias + chance.spread(deviation))
  return probabilities.map((value, index) => sigmoid(toLogit(value) + slips[surfaceOf[index]]))
}

const isDrawn = ({ area }, chance) => chance.odds((area + 15) / FULL_AREA_PX)

// [{ features, target }] for the lesson's next round. A target is a region's true share of sky.
export function roundExamples(lesson, chance) {
  const { scene, skyShares, probabilities } = lesson
  const shown = probabilities && misjudge(lesson, 1.2, chance)
  const featuresOf = featuresOfRound(scene, appearanceReader(lesson), shown)
  return scene.regions.flatMap((region, index) =>
    settledProbability(region, shown?.[index]) === undefined && isDrawn(region, chance)
      ? { features: Float32Array.from(featuresOf(index)), target: skyShares[index] }
      : []
  )
}

// [{ features, target }] for a simulated tap on a wrong region. A target is how wrong another
// region on the same side is, from 0 to 1.
export function tapExamples(lesson, chance) {
  const { scene, skyShares } = lesson
  const shown = misjudge(lesson, chance.between(1, 4), chance)
  // Now and then the user has made the photo all blocked or all open, or has edited it.
  const fixed = chance.odds(0.03) ? chance.pick([true, false]) : undefined
  const isBlocked = shown.map((value) => fixed ?? value < 0.5)
  const probabilities = fixed === undefined && chance.odds(0.85) ? shown : lesson.probabilities
  const wrongShare = (index) => (isBlocked[index] ? skyShares[index] : 1 - skyShares[index])
  const wrongPixels = scene.regions.flatMap(({ area }, index) =>
    wrongShare(index) > 0.8 ? Array(area).fill(index) : []
  )
  if (wrongPixels.length < 60) return []
  return tapFeatures(scene, probabilities, { tapped: chance.pick(wrongPixels), isBlocked }).flatMap(
    (region, index) =>
      region && isDrawn(scene.regions[index], chance)
        ? { features: Float32Array.from(region.features), target: wrongShare(index) }
        : []
  )
}
