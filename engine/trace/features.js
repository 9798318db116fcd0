// The features by which a region is first classified: how it and its surfaces look, and where it
// lies. Each is a number of about -2 to 2. Changing one, or their order, means training again.
import { onDemand, softLog, weightedMean } from './measures.js'
import { barriersFrom, sweep } from './paths.js'

const DESCRIBED_LAYERS = [0, 2, 4]

// For each surface of a layer, sums along its border. Sky is usually brighter and bluer than its
// neighbours, which `outshines` measures.
function sumBorders({ regions, links }) {
  const sums = regions.map(() => ({
    length: 0.01,
    softness: 0,
    sharpness: 0,
    outshines: 0,
    over: 0,
    under: 0,
    upright: 0,
    level: 0,
    grain: 0,
    lines: 0,
    tangle: 0,
  }))
  const add = (index, other, link, over, under, outshines) => {
    const { length, step, sharpness, upright, level } = link
    const sum = sums[index]
    sum.length += length
    sum.softness += (length * 10) / (10 + step)
    sum.sharpness += length * sharpness
    sum.outshines += length * outshines
    sum.over += over
    sum.under += (under * step) / (10 + step)
    sum.upright += upright
    sum.level += level
    sum.grain += length * regions[other].grain
    sum.lines += length * regions[other].lines
    sum.tangle += length * regions[other].tangle
  }
  for (const link of links) {
    const { a, b, aOverB, bOverA } = link
    const lead = regions[a].light - regions[b].light + (regions[a].blue - regions[b].blue) * 0.67
    const outshines = lead / (Math.abs(lead) + 20)
    add(a, b, link, aOverB, bOverA, outshines)
    add(b, a, link, bOverA, aOverB, -outshines)
  }
  return sums
}

// From -2 among leaves to 2 among straight edges, and 0 with no edges at all.
const straightness = ({ lines, tangle }, length = 1) =>
  (2 * (2 * lines - tangle)) / (2 * lines + tangle + 0.02 * length)
const edginess = ({ lines, tangle }) => 3 * Math.sqrt(lines + tangle) - 1.5

function describeLayer(layer, { width }, brightest) {
  const borders = sumBorders(layer)
  return onDemand((index) => {
    const { area, y, light, blue, red, grain, calm, top, bottom } = layer.regions[index]
    const border = borders[index]
    return Object.values({
      size: Math.log(area) / 2 - 2.5,
      depthInFrame: 4 * y - 2,
      brightness: (4 * (light + 0.67 * blue)) / brightest - 2.5,
      blueness: (6 * blue) / (light + 40),
      redness: (8 * red) / (light + 40),
      texture: softLog((200 * grain) / (light + 50)),
      smoothShare: 2 * calm - 1,
      topContact: 2 * Math.sqrt(top / width),
      bottomContact: 2 * Math.sqrt(bottom / width),
      borderSoftness: 4 * (border.softness / border.length) - 2,
      borderSharpness: 5 * (border.sharpness / border.length) - 3,
      brighterThanNeighbours: (2 * border.outshines) / border.length,
      shareAboveNeighbours: (4 * border.over) / border.length - 1,
      shareUnderEdges: (8 * border.under) / border.length - 1,
      edgesAboveByArea: 4 * Math.sqrt(border.under / area) - 1,
      uprightEdges: 4 * Math.sqrt(border.upright / border.length) - 1,
      levelEdges: 4 * Math.sqrt(border.level / border.length) - 1,
      neighbourTexture: softLog(border.grain / border.length),
      borderStraightness: straightness(border, border.length),
    })
  })
}

// The blue level that the brightest 2% of the photo reaches, as a measure of its exposure.
function brightestLevel({ regions, coarse }) {
  const areas = new Int32Array(257)
  for (const { light, blue, area } of regions) areas[Math.round(light + 0.67 * blue)] += area
  let [level, left] = [256, (coarse.width * coarse.height) / 50]
  while (level > 60 && left > 0) left -= areas[level--]
  return level
}

// A generator: yields progress, and returns (region index) => list of features.
export function* regionFeatures(scene) {
  const { regions, layers, coarse, downflow, upflow, edgesAt } = scene
  const brightest = brightestLevel(scene)
  const described = []
  for (const depth of DESCRIBED_LAYERS) {
    described.push(describeLayer(layers[depth], coarse, brightest))
    yield described.length / 5
  }
  const zeros = regions.map(() => 0)
  const addEdge = (sum, { step }) => sum + Math.max(0, step - 4)
  const distances = Object.values({
    strongestEdgeToTop: barriersFrom(scene, ({ top }) => top > 0),
    strongestEdgeToBottom: barriersFrom(scene, ({ bottom }) => bottom > 0),
    edgesAbove: sweep(downflow, zeros, addEdge),
    edgesBelow: sweep(upflow, zeros, addEdge),
  })
  yield 0.8
  const lights = regions.map(({ light }) => light)
  const darkestAbove = sweep(downflow, lights, (light, { to }) => Math.min(light, lights[to]))
  // The colour cast is measured mostly in the lower part, where there is little sky.
  const lowArea = ({ area, y }) => area * y * y
  const cast = ['blue', 'red'].map((name) =>
    weightedMean(regions, lowArea, (region) => (6 * region[name]) / (region.light + 40))
  )
  return onDemand((index) => {
    const region = regions[index]
    const { elevationDeg } = region
    const [around, wide] = [3, 8].map((reach) => edgesAt(region, reach))
    return Object.values({
      hasPose: elevationDeg === undefined ? 0 : 1,
      elevation: Math.tanh((elevationDeg ?? 0) / 15) * 2,
      lightness: lights[index] / 64 - 2.5,
      exposure: brightest / 64 - 3,
      blueCast: cast[0],
      redCast: cast[1],
      lighterThanAbove: (lights[index] - darkestAbove[index]) / 50,
      straightBeside: straightness(region),
      straightAround: straightness(around),
      straightWide: straightness(wide),
      edgesAround: edginess(around),
      edgesWide: edginess(wide),
    }).concat(
      distances.map((distance) => softLog(distance[index]) / 1.5),
      ...DESCRIBED_LAYERS.map((depth, at) => described[at](layers[depth].surfaceOf[index]))
    )
  })
}
