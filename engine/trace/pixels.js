// Classifies each pixel of the fine picture from its region. Where sky and obstacle
// meet, each pixel joins the side whose colour it is nearer, which also opens gaps in foliage.
import { pinholeCamera, pointToVector, RAD_PER_DEG } from '../geometry/index.js'
import { BLOCKED, openMask, SKY } from './mask.js'
import { blendIn, colourGap, emptyBlend } from './measures.js'
import { nearbySkies } from './skies.js'
import { inSlices } from './steps.js'

// The probability above which a region is sky, and a factor on LEANS. A photo with no pose is taken
// for a level snapshot, on which the second pair was tuned.
const POSED_TUNING = { skyThreshold: 0.6, skyLean: 1.2 }
const SNAPSHOT_TUNING = { skyThreshold: 0.65, skyLean: 1 }
// Nearer in colour than this, the two sides cannot be told apart pixel by pixel.
const LEAST_CONTRAST = 24
// A region away from the sky may hold gaps only if it is this rough, and this likely to be sky.
const FOLIAGE_GRAIN = 14
const LEAST_GAP_PROBABILITY = 0.02
// A pixel is sky if its distance from the sky's colour is less than `lean` times its distance from
// the obstacle's. The lean depends on how its region was classified.
const LEANS = { sky: 1.5, blocked: 0.6, gap: 0.35 }
// Pixels below this are blocked. The margin allows for a small error in the pose.
const LOWEST_SKY_DEG = -0.3

// For each region, the blends { sky, blocked } of itself and its neighbours.
function neighbourColours({ regions, links }, isSky) {
  const sides = regions.map(() => ({ sky: emptyBlend(), blocked: emptyBlend() }))
  const add = (index, other, weight) => {
    const region = regions[other]
    // Smooth sky counts for more, since it has no twigs mixed into its colour.
    if (isSky[other]) blendIn(sides[index].sky, region, weight * (0.1 + region.calm))
    else blendIn(sides[index].blocked, region, weight)
  }
  for (const { a, b, length } of links) {
    add(a, b, length)
    add(b, a, length)
  }
  regions.forEach(({ area }, index) => add(index, index, area))
  return sides
}

// For each region, the colours and bias { sky, blocked, lean } that decide its pixels one by one,
// or null if they all follow the region.
function pixelTests(scene, probabilities, isSky, skyLean) {
  const skies = nearbySkies(scene, probabilities)
  return neighbourColours(scene, isSky).map(({ sky, blocked }, index) => {
    const region = scene.regions[index]
    if (blocked.weight === 0) return null
    const touchesSky = sky.weight > 0
    const isFoliage = region.grain >= FOLIAGE_GRAIN && region.lines <= region.tangle / 2
    if (!touchesSky && (!isFoliage || probabilities[index] < LEAST_GAP_PROBABILITY)) return null
    const open = touchesSky ? sky : skies[index]
    if (open.weight < 1e-4 || colourGap(open, blocked) < LEAST_CONTRAST) return null
    // Twigs darken far more pixels than they really shade, so lean toward sky among them.
    const twigs = 1 + (scene.photo ? Math.min(1, 2 * region.tangle) : 0)
    const lean =
      skyLean * twigs * (isSky[index] ? LEANS.sky : touchesSky ? LEANS.blocked : LEANS.gap)
    return { sky: open, blocked, lean }
  })
}

function classifyRows({ picture, coarse, regionOf }, isSky, tests, cells, first, end) {
  const { width, light, blue, red } = picture
  const { abs } = Math
  for (let row = first, pixel = first * width; row < end; row++) {
    const coarseRow = (row >> 1) * coarse.width
    for (let column = 0; column < width; column++, pixel++) {
      const region = regionOf[coarseRow + (column >> 1)]
      if (tests[region] === null) {
        cells[pixel] = isSky[region] ? SKY : BLOCKED
        continue
      }
      const { sky, blocked, lean } = tests[region]
      const l = light[pixel]
      const b = blue[pixel]
      const r = red[pixel]
      const fromSky = abs(l - sky.light) + abs(b - sky.blue) + abs(r - sky.red)
      const fromBlocked = abs(l - blocked.light) + abs(b - blocked.blue) + abs(r - blocked.red)
      cells[pixel] = fromSky < lean * fromBlocked ? SKY : BLOCKED
    }
  }
}

// The horizon is a straight line in a photo, so it crosses each row at most once.
function blockBelowHorizon({ cells, width, height }, photo) {
  const camera = pinholeCamera(photo)
  const rise = (x, y) => pointToVector(camera, { x, y })[2] - LOWEST_SKY_DEG * RAD_PER_DEG
  for (let row = 0; row < height; row++) {
    const [left, right] = [0, 1].map((x) => rise(x, (row + 0.5) / height))
    if (left >= 0 && right >= 0) continue
    const crossing = Math.round((width * left) / (left - right))
    const line = cells.subarray(row * width, (row + 1) * width)
    line.fill(BLOCKED, left < 0 ? 0 : crossing, right < 0 ? width : crossing)
  }
}

// A generator: yields progress, and returns the scene's mask, given each region's probability of
// being sky. `tuning`, { skyThreshold, skyLean }, is for the accuracy checks.
export function* classPixels(scene, probabilities, tuning) {
  const { skyThreshold, skyLean } = tuning ?? (scene.photo ? POSED_TUNING : SNAPSHOT_TUNING)
  const isSky = probabilities.map((probability) => probability > skyThreshold)
  const tests = pixelTests(scene, probabilities, isSky, skyLean)
  const mask = openMask(scene.picture)
  yield 0
  yield* inSlices(mask.height, 3, (first, end) =>
    classifyRows(scene, isSky, tests, mask.cells, first, end)
  )
  if (scene.photo) blockBelowHorizon(mask, scene.photo)
  return mask
}
