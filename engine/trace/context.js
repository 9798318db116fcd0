// The features of the later rounds, which use the previous round's probabilities: what this photo's
// sky looks like, and how each region compares with it. Changing them means training again.
import { colourGap, meanByArea, softLog, weightedMean } from './measures.js'
import { barriersFrom, blurAcross, sweep } from './paths.js'
import { nearbySkies } from './skies.js'
import { rootOf, separateSets } from './unions.js'

const SURE = 0.85

// For each region, the mean probability of the other regions in its group. A prior of 20 pixels
// pulls small groups toward a half.
function pooledProbabilities(regions, probabilities, groupOf) {
  const groups = new Map()
  regions.forEach(({ area }, index) => {
    if (!groups.has(groupOf[index])) groups.set(groupOf[index], { sky: 10, area: 20 })
    const group = groups.get(groupOf[index])
    group.sky += area * probabilities[index]
    group.area += area
  })
  return regions.map(({ area }, index) => {
    const group = groups.get(groupOf[index])
    return (group.sky - area * probabilities[index]) / (group.area - area)
  })
}

const colourBins = (regions, size) =>
  regions.map(
    ({ light, blue, red }) =>
      Math.round(light / size.light) +
      64 * Math.round(blue / size.blue) +
      4096 * Math.round(red / size.red)
  )

// Returns (region index) => the area of connected likely sky that holds it. A window's is small.
function openAreas({ regions, links }, probabilities) {
  const parents = separateSets(regions.length)
  for (const { a, b } of links) {
    if (probabilities[a] > 0.5 && probabilities[b] > 0.5)
      parents[rootOf(parents, a)] = rootOf(parents, b)
  }
  const areas = new Int32Array(regions.length)
  regions.forEach(({ area }, index) => (areas[rootOf(parents, index)] += area))
  return (index) => areas[rootOf(parents, index)]
}

// Returns (region index) => list of features, given each region's probability of being sky.
export function contextFeatures(scene, probabilities) {
  const { regions, links, layers, downflow, upflow } = scene
  const ones = regions.map(() => 1)
  const around = (pullOf) => blurAcross(links, links.map(pullOf), probabilities, ones)
  const pooled = (groupOf) => pooledProbabilities(regions, probabilities, groupOf)
  const fromAbove = (share, { from }) => 0.6 * share + 0.4 * probabilities[from]
  const fromBelow = (share, { from }) => Math.max(0.9 * share, probabilities[from])
  const shares = Object.values({
    own: probabilities,
    ofNeighbours: around(({ length }) => length),
    ofLikeNeighbours: around(({ length, step }) => (length * 30) / (10 + step * step)),
    above: sweep(downflow, probabilities, fromAbove),
    mostBelow: sweep(upflow, probabilities, fromBelow),
    ofPlainSurface: pooled(layers[1].surfaceOf),
    ofWiderSurface: pooled(layers[3].surfaceOf),
    ofWidestSurface: pooled(layers[5].surfaceOf),
    ofSameColour: pooled(colourBins(regions, { light: 20, blue: 10, red: 10 })),
    ofLikeColour: pooled(colourBins(regions, { light: 50, blue: 24, red: 24 })),
  })
  const toSky = barriersFrom(scene, (_, index) => probabilities[index] > SURE)
  const toBlocked = barriersFrom(scene, (_, index) => probabilities[index] < 1 - SURE)
  const skyArea = ({ area }, index) => area * probabilities[index] ** 2
  const skyGrain = softLog(weightedMean(regions, skyArea, ({ grain }) => grain))
  const skyY = weightedMean(regions, skyArea, ({ y }) => y)
  const skyShare = meanByArea(regions, (_, index) => probabilities[index])
  const skies = nearbySkies(scene, probabilities)
  const signedLog = (gap) => Math.asinh(gap / 6) / 1.5
  // Glass reflects less light than the sky gives, and a pale wall is seldom as bright.
  const surestSky = ({ area, light }, index) =>
    area * probabilities[index] ** 4 * (light / 255) ** 4
  const skyLight = weightedMean(regions, surestSky, ({ light }) => light)
  const openAreaOf = openAreas(scene, probabilities)
  return (index) => {
    const { light, blue, red, y } = regions[index]
    const sky = skies[index]
    const againstSky = {
      lighter: signedLog(light - sky.light),
      bluer: signedLog(blue - sky.blue),
      redder: signedLog(red - sky.red),
      colourGap: softLog(colourGap(regions[index], sky)) - 1,
      skyNearby: Math.log(sky.weight + 1e-5) / 3 + 2,
      strongestEdgeToSky: softLog(toSky[index]) / 1.5,
      strongestEdgeToBlocked: softLog(toBlocked[index]) / 1.5,
      skyTexture: skyGrain,
      depthBelowSky: 4 * (y - skyY),
      skyShare: 3 * Math.sqrt(skyShare) - 1.5,
      lighterThanSurest: signedLog(light - skyLight),
      openArea: Math.log(openAreaOf(index)) / 2 - 3,
    }
    return shares.map((share) => 2 * share[index] - 1).concat(Object.values(againstSky))
  }
}
