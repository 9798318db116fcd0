// Spreads values over the graph of regions and links, which regions.js describes.
import { rootOf, separateSets } from './unions.js'

// The barrier of a region that no path reaches.
export const NO_WAY_STEP = 255

// For each region, its barrier: the strongest edge on the easiest path to a region that passes
// isSource(region, index).
export function barriersFrom({ regions, links }, isSource) {
  const barriers = regions.map((region, index) => (isSource(region, index) ? 0 : NO_WAY_STEP))
  const parents = separateSets(regions.length)
  // The members of each set that has not met a source yet. Links come weakest first.
  const waiting = barriers.map((barrier, index) => (barrier === 0 ? null : [index]))
  const sizeOf = (root) => waiting[root]?.length ?? Infinity
  for (const link of links) {
    const a = rootOf(parents, link.a)
    const b = rootOf(parents, link.b)
    if (a === b) continue
    const large = sizeOf(a) >= sizeOf(b) ? a : b
    const small = a + b - large
    parents[small] = large
    if (waiting[large]) waiting[large].push(...waiting[small])
    else waiting[small]?.forEach((index) => (barriers[index] = link.step))
  }
  return barriers
}

// The links between upper and lower regions as [{ from, to, weight, step }], sorted from the top of
// the picture down, or from the bottom up.
export function verticalFlow({ regions, links }, isDownward) {
  const sign = isDownward ? 1 : -1
  const flow = []
  for (const { a, b, aOverB, bOverA, step } of links) {
    const downward = aOverB - bOverA
    if (downward * (regions[b].y - regions[a].y) <= 0) continue
    const from = downward * sign > 0 ? a : b
    const order = sign * regions[from].y
    flow.push({ from, to: a + b - from, weight: Math.abs(downward), step, order })
  }
  return flow.sort((first, second) => first.order - second.order)
}

// Carries values along a verticalFlow. Each region gets the weighted mean of pass(value, link) over
// the links that lead to it, or keeps its start value if there are none.
export function sweep(flow, startValues, pass) {
  const values = Float32Array.from(startValues)
  const weights = new Float32Array(values.length)
  for (const link of flow) {
    const { from, to, weight } = link
    weights[to] += weight
    values[to] += ((pass(values[from], link) - values[to]) * weight) / weights[to]
  }
  return values
}

// Averages each region's value with its neighbours'. `pulls` has a weight for each link, and
// `ownWeights` one for each region.
export function blurAcross(links, pulls, values, ownWeights) {
  const sums = new Float32Array(values.length)
  const weights = Float32Array.from(ownWeights)
  for (let index = 0; index < links.length; index++) {
    const { a, b } = links[index]
    const pull = pulls[index]
    sums[a] += pull * values[b]
    sums[b] += pull * values[a]
    weights[a] += pull
    weights[b] += pull
  }
  for (let index = 0; index < sums.length; index++) {
    sums[index] = (sums[index] + ownWeights[index] * values[index]) / weights[index]
  }
  return sums
}
