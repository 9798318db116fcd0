// Chooses the regions that a tap should flip. A tap is { tapped, isBlocked }: the index of the
// region under the finger, and whether each region is blocked now. Errors come in groups, so a
// network judges which other regions are wrong too, from their likeness and the classifier's doubt.
import { trainedNetworks } from './classifier.js'
import { colourGap, softLog } from './measures.js'
import { toLogit, networkLogit } from './network.js'
import { barriersFrom, NO_WAY_STEP } from './paths.js'

// Near an edge, only a region whose logit is weaker than this may flip.
const UNSURE_LOGIT = 2.5
// Too small a patch costs another tap, but too large a one spoils what was right.
const LEAST_ALIKE_LOGIT = 0.4
const TANGLED = 0.2
const TANGLE_REACH = 0.15
// The layer whose surfaces have no visible edge inside them.
const PLAIN_LAYER = 1
const SMALL_SURFACE_PX = 200
const ON_EDGE_PX = 2.5
export const BESIDE_EDGE_PX = 10

// How sure the classifier was, as a logit, of the side (sky or blocked) that a region is on now.
const marginOf = (probability, isBlocked) => (isBlocked ? -1 : 1) * toLogit(probability)

// The strongest edge on the way from the tap to each region, through those that pass `isOpen`.
const barriersWithin = ({ regions, links }, tapped, isOpen) =>
  barriersFrom(
    { regions, links: links.filter(({ a, b }) => isOpen[a] && isOpen[b]) },
    (_, index) => index === tapped
  )

// For each region, { features, margin } if it is on the same side as the tapped one, else null.
// Changing the features means training again.
export function tapFeatures(scene, probabilities, { tapped, isBlocked }) {
  const { regions, layers } = scene
  const isSameSide = isBlocked.map((value) => value === isBlocked[tapped])
  const fromTap = barriersWithin(scene, tapped, isSameSide)
  const fromOtherSide = barriersFrom(scene, (_, index) => !isSameSide[index])
  const margin = probabilities.map((probability) => marginOf(probability, isBlocked[tapped]))
  const tap = regions[tapped]
  return regions.map((region, index) => {
    if (!isSameSide[index]) return null
    const named = {
      side: isBlocked[tapped] ? -1 : 1,
      margin: margin[index] / 3,
      tappedMargin: margin[tapped] / 3,
      strongestEdgeToTap: softLog(fromTap[index]),
      strongestEdgeToOtherSide: softLog(fromOtherSide[index]),
      tappedEdgeToOtherSide: softLog(fromOtherSide[tapped]),
      colourGap: softLog(colourGap(region, tap)),
      lighter: (region.light - tap.light) / 60,
      texture: softLog(region.grain),
      tappedTexture: softLog(tap.grain),
      across: 4 * Math.abs(region.x - tap.x),
      below: Math.asinh(12 * (region.y - tap.y)),
    }
    const sharesSurface = layers
      .slice(1)
      .map(({ surfaceOf }) => (surfaceOf[index] === surfaceOf[tapped] ? 1 : -1))
    const features = Object.values(named).concat(sharesSurface)
    return { features, margin: margin[index] }
  })
}

// For each region, whether the network judges it wrong along with the tapped one.
function likelyAlsoWrong(scene, probabilities, tap, largestMargin) {
  const classified = tapFeatures(scene, probabilities, tap)
  const network = trainedNetworks().tap
  const isWrong = classified.map(
    (region, index) =>
      index === tap.tapped ||
      // Leave out the ground, which would connect everything that stands on it.
      (region?.margin < largestMargin &&
        !(scene.regions[index].elevationDeg < 0) &&
        networkLogit(network, region.features) > LEAST_ALIKE_LOGIT)
  )
  const reach = barriersWithin(scene, tap.tapped, isWrong)
  const finger = scene.regions[tap.tapped]
  const isNear = ({ x, y }) => Math.hypot(x - finger.x, y - finger.y) < TANGLE_REACH
  // Leaves have no clear edges to stop the patch, so there it stays near the finger.
  return scene.regions.map(
    (region, index) =>
      isWrong[index] && reach[index] < NO_WAY_STEP && (isNear(region) || region.tangle < TANGLED)
  )
}

// { isInPatch, isNudge }: whether each region should flip, and whether to flip only the part of
// them near the finger. `clearancePx` is the tap's distance from the nearest outline's edge.
export function choosePatch(scene, probabilities, tap, clearancePx) {
  const { tapped, isBlocked } = tap
  const { regions, surfaceOf } = scene.layers[PLAIN_LAYER]
  const isSimilar = isBlocked.map(
    (blocked, index) => blocked === isBlocked[tapped] && surfaceOf[index] === surfaceOf[tapped]
  )
  // A surface can have separate parts of one colour, so keep only the part that holds the tap.
  const isOnSurface = Array.from(
    barriersWithin(scene, tapped, isSimilar),
    (step) => step < NO_WAY_STEP
  )
  const wasSure = marginOf(probabilities[tapped], isBlocked[tapped]) > UNSURE_LOGIT
  // People tap the middle of what is wrong, so a tap beside an edge only moves that edge.
  if (clearancePx < (wasSure ? BESIDE_EDGE_PX : ON_EDGE_PX)) {
    return { isInPatch: isOnSurface, isNudge: regions[surfaceOf[tapped]].area > SMALL_SURFACE_PX }
  }
  const isAlike = likelyAlsoWrong(
    scene,
    probabilities,
    tap,
    clearancePx < BESIDE_EDGE_PX ? UNSURE_LOGIT : Infinity
  )
  const isInPatch = isAlike.map((alike, index) => alike || (wasSure && isOnSurface[index]))
  return { isInPatch, isNudge: false }
}
