// The features that the photo at hand adds, once each region has a probability of being sky: what
// this sky looks like, and how each region lies toward it. Changing them means training again.
import { softLog, weightedMean } from './measures.js'
import { barriersFrom, blurAcross, sweep } from './paths.js'
import { nearbySkies } from './skies.js'
import { rootOf, separateSets } from './unions.js'

const SURE = 0.85

// For each region, the mean probability over the others in its group, pulled to a half in small groups.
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

// The area of the unbroken stretch of likely sky that each region is in. A window's is small.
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

// A function from a region's index to its features.
export function contextFeatures(scene, probabilities) {
  const { regions, links, layers, downflow, upflow } = scene
  const ones = regions.map(() => 1)
  const around = (pullOf) => blurAcross(links, links.map(pullOf), probabilities, ones)
  const pooled = (groupOf) => pooledProbabilities(regions, probabilities, groupOf)
  const shares = Object.values({
    own: probabilities,
    ofNeighbours: around(({ length }) => length),
    ofLikeNeighbours: around(({ length, step }) => (length * 30) / (10 + step * step)),
    above: sweep(
      downflow,
      probabilities,
      (share, { from }) => 0.6 * share + 0.4 * probabilities[from]
    ),
    mostBelow: sweep(upflow, probabilities, (share, { from }) =>
      Math.max(0.9 * share, probabilities[from])
    ),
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
  const skyShare = weightedMean(
    regions,
    ({ area }) => area,
    (_, index) => probabilities[index]
  )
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
    const gaps = [light - sky.light, blue - sky.blue, red - sky.red]
    const againstSky = {
      lighter: signedLog(gaps[0]),
      bluer: signedLog(gaps[1]),
      redder: signedLog(gaps[2]),
      colourGap: softLog(Math.abs(gaps[0]) + Math.abs(gaps[1]) + Math.abs(gaps[2])) - 1,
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
