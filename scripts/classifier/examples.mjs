// What the networks learn from. A lesson is { scene, skyShares, probabilities }: a painted scene as the
// tracer reads it, the true share of sky in each region, and the last round's probabilities.
import { featuresOfRound } from '../../engine/trace/classifier.js'
import { regionFeatures } from '../../engine/trace/features.js'
import { sigmoid, toLogit } from '../../engine/trace/network.js'
import { tapFeatures } from '../../engine/trace/patch.js'
import { readScene, regionAt } from '../../engine/trace/scene.js'
import { finish } from '../../engine/trace/steps.js'
import { paintScene } from '../../testing/scenes/index.mjs'

// A region this large is always an example, and a smaller one in proportion.
const FULL_AREA_PX = 250
const MISJUDGED_LAYER = 3

export function paintLesson(seed) {
  const { image, blocked, photo } = paintScene(seed)
  // The classifier must manage with a pose and without one.
  const { picture, regionOf, coarse, ...scene } = finish(
    readScene(image, seed % 3 ? undefined : photo)
  )
  const skyShares = new Float32Array(scene.regions.length)
  blocked.forEach((isBlocked, pixel) => {
    const region = regionAt({ regionOf, coarse }, pixel % picture.width, pixel / picture.width)
    if (!isBlocked) skyShares[region] += 1 / (4 * scene.regions[region].area)
  })
  return { scene: { ...scene, coarse: { width: coarse.width, height: coarse.height } }, skyShares }
}

export const featuresOf = (scene, probabilities) =>
  featuresOfRound(scene, finish(regionFeatures(scene)), probabilities)

// Photographs are misjudged more than painted scenes, and a whole surface at a time.
function misjudge({ scene, probabilities }, deviation, chance) {
  const { regions, surfaceOf } = scene.layers[MISJUDGED_LAYER]
  const bias = chance.spread(0.7)
  const slips = regions.map(() => bias + chance.spread(deviation))
  return probabilities.map((value, index) => sigmoid(toLogit(value) + slips[surfaceOf[index]]))
}

const isDrawn = ({ area }, chance) => chance.odds((area + 15) / FULL_AREA_PX)

export function roundExamples(lesson, chance) {
  const { scene, skyShares, probabilities } = lesson
  return featuresOf(scene, probabilities && misjudge(lesson, 1.2, chance)).flatMap(
    (features, index) =>
      isDrawn(scene.regions[index], chance)
        ? { features: Float32Array.from(features), target: skyShares[index] }
        : []
  )
}

// A tap on a wrong region, and whether each other region on its side is wrong too.
export function tapExamples(lesson, chance) {
  const { scene, skyShares } = lesson
  const shown = misjudge(lesson, chance.between(1, 4), chance)
  // Now and then the user has marked the photo all blocked or all open, or has edited it.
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
