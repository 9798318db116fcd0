// Merges regions into surfaces, such as a wall, a cloud or the whole sky. A layer is
// { regions, links, surfaceOf }: its surfaces have the shape of regions, and `surfaceOf` gives the
// one that holds each region of the scene.
import { emptyLink, emptyRegion, MEANS } from './regions.js'
import { numberSets, rootOf, separateSets } from './unions.js'

// Each layer merges the one before it across borders weaker than this. Borders are averaged in
// between, so that a short weak stretch of a long edge does not join its two sides.
const STEP_LIMITS = [2.5, 4, 6.5, 10, 16]

function absorb(surface, region) {
  surface.area += region.area
  surface.top += region.top
  surface.bottom += region.bottom
  const share = region.area / surface.area
  for (const name of MEANS) surface[name] += (region[name] - surface[name]) * share
}

function mergeLinks(links, mergedOf) {
  const merged = new Map()
  for (const link of links) {
    const a = Math.min(mergedOf[link.a], mergedOf[link.b])
    const b = Math.max(mergedOf[link.a], mergedOf[link.b])
    if (a === b) continue
    const pair = a * mergedOf.length + b
    if (!merged.has(pair)) merged.set(pair, emptyLink(a, b))
    const sum = merged.get(pair)
    sum.length += link.length
    sum.step += ((link.step - sum.step) * link.length) / sum.length
    sum.sharpness += ((link.sharpness - sum.sharpness) * link.length) / sum.length
    sum.aOverB += mergedOf[link.a] === a ? link.aOverB : link.bOverA
    sum.bOverA += mergedOf[link.a] === a ? link.bOverA : link.aOverB
    sum.upright += link.upright
    sum.level += link.level
  }
  return [...merged.values()]
}

function mergeLayer({ regions, links, surfaceOf }, stepLimit) {
  const parents = separateSets(regions.length)
  for (const { a, b, step, length } of links) {
    if (step * (1 + 2 / length) < stepLimit) parents[rootOf(parents, a)] = rootOf(parents, b)
  }
  const { setOf: mergedOf, count } = numberSets(parents)
  const surfaces = Array.from({ length: count }, emptyRegion)
  regions.forEach((region, index) => absorb(surfaces[mergedOf[index]], region))
  return {
    regions: surfaces,
    links: mergeLinks(links, mergedOf),
    surfaceOf: surfaceOf.map((index) => mergedOf[index]),
  }
}

// A generator: yields progress, and returns six layers, from the regions to the broadest surfaces.
export function* mergeSurfaces({ regions, links }) {
  const layers = [{ regions, links, surfaceOf: separateSets(regions.length) }]
  for (const stepLimit of STEP_LIMITS) {
    layers.push(mergeLayer(layers.at(-1), stepLimit))
    yield (layers.length - 1) / STEP_LIMITS.length
  }
  return layers
}
