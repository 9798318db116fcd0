// Traces a survey's photos together. Overlapping photos combine their sky probabilities.
import {
  clamp,
  dot,
  isInPicture,
  pinholeCamera,
  pointToVector,
  vectorToPoint,
} from '../geometry/index.js'
import { classifyRegions, smoothProbabilities } from './classifier.js'
import { sigmoid, toLogit } from './network.js'
import { GROUND_DEG, readScene, regionAt } from './scene.js'
import { between } from './steps.js'
import { outlineScene } from './trace.js'

// The greatest weight of the overlapping photos together, where a photo's own is 1.
const OTHERS_WEIGHT = 1
// Clamp each photo's logit, so that none outvotes the rest.
const SUREST_LOGIT = 5
const SAME_HUE = 0.12
const SAME_LOG_LIGHT = 0.4
// The rule for windows, whose constants were chosen on the reference's real places.
const LEVELS_PER_LOGIT = 6
const FULLY_RULED = 0.08
const UNRULED = 0.2
// A smooth gradient of sky scores up to this for straight lines, and is one surface only in
// BROAD_LAYER.
const GRADIENT_LINES = 0.12
const BROAD_LAYER = 4
const LARGEST_PANE_SHARE = 0.05
const DIMMEST_SHARE = 0.3
const MOST_WINDOW_LOGIT = 6
// Two photos cannot overlap if the cosine of the angle between their aims is below this.
const OVERLAP_COSINE = 0.2

// Whether two regions look like one thing at two exposures, and not the two sides of an edge.
function areAlike(a, b) {
  const hueGap = (name) => Math.abs(a[name] / (a.light + 40) - b[name] / (b.light + 40))
  const lightGap = Math.abs(Math.log((a.light + 40) / (b.light + 40)))
  return hueGap('blue') + hueGap('red') < SAME_HUE && lightGap < SAME_LOG_LIGHT
}

// How much a region's surroundings are ruled with straight lines, as a façade is, from 0 to 1.
function ruledShare({ edgesAt }, region) {
  const { lines, tangle } = edgesAt(region, 3)
  return clamp((lines - tangle / 4) / FULLY_RULED, 0, 1)
}

// The lightness that 70% of the survey's plain open sky reaches.
function dimmestSky(views) {
  const lights = views.flatMap(({ scene, logits }) =>
    scene.regions
      .filter(
        (region, index) =>
          logits[index] > 2 && region.area > 50 && ruledShare(scene, region) < UNRULED
      )
      .map(({ light }) => light)
  )
  return Float32Array.from(lights).sort()[Math.floor(lights.length * DIMMEST_SHARE)] ?? 0
}

// Lowers the logits of windows. Glass is dimmer than any open sky, so a dim patch among straight
// lines is a window. Deep blue sky beside a roof is dim too, but is part of a large open area.
function withoutWindows({ scene, logits }, skyLight) {
  const { regions, surfaceOf } = scene.layers[BROAD_LAYER]
  const openAreas = regions.map(() => 0)
  scene.regions.forEach((region, index) => {
    const isOpenSky = logits[index] > 2 && scene.edgesAt(region, 3).lines < GRADIENT_LINES
    if (isOpenSky) openAreas[surfaceOf[index]] += region.area
  })
  const largestPane = LARGEST_PANE_SHARE * scene.coarse.width * scene.coarse.height
  return logits.map((logit, index) => {
    const dimness = (skyLight - scene.regions[index].light) / LEVELS_PER_LOGIT
    if (logit <= -2 || openAreas[surfaceOf[index]] > largestPane) return logit
    return logit - ruledShare(scene, scene.regions[index]) * clamp(dimness, 0, MOST_WINDOW_LOGIT)
  })
}

// One photo's probabilities, each averaged with those of the same spot in overlapping photos.
function combineWithOverlaps(view, views) {
  const { scene, camera, logits } = view
  const others = views.filter(
    (other) => other !== view && dot(other.camera.forward, camera.forward) > OVERLAP_COSINE
  )
  return scene.regions.map((region, index) => {
    let [sum, count] = [0, 0]
    const ray = region.elevationDeg > GROUND_DEG && pointToVector(camera, region)
    for (let at = 0; ray && at < others.length; at++) {
      const { scene: other, camera: otherCamera, logits: otherLogits } = others[at]
      const point = vectorToPoint(otherCamera, ray)
      if (!isInPicture(point)) continue
      const { width, height } = other.picture
      const same = regionAt(other, point.x * (width - 1), point.y * (height - 1))
      if (!areAlike(region, other.regions[same])) continue
      sum += otherLogits[same]
      count++
    }
    const weight = (OTHERS_WEIGHT * count) / (count + 1)
    return sigmoid((logits[index] + (weight * sum) / (count || 1)) / (1 + weight))
  })
}

// A generator: yields progress, and returns a trace (see trace.js) for each of [{ photo, pixels }].
// `networks` replaces the shipped ones, for the accuracy checks.
export function* traceTogether(shots, networks) {
  const part = (from, to, index) =>
    [index, index + 1].map((done) => from + ((to - from) * done) / shots.length)
  const views = []
  for (const [index, { photo, pixels }] of shots.entries()) {
    const [from, to] = part(0, 0.85, index)
    const scene = yield* between(from, (from + to) / 2, readScene(pixels, photo))
    const rounds = yield* between((from + to) / 2, to, classifyRegions(scene, networks))
    const logits = smoothProbabilities(scene, rounds).map((probability) =>
      clamp(toLogit(probability), -SUREST_LOGIT, SUREST_LOGIT)
    )
    views.push({ scene, rounds, logits, camera: pinholeCamera(photo) })
  }
  const skyLight = dimmestSky(views)
  for (const view of views) view.logits = withoutWindows(view, skyLight)
  const traces = []
  for (const [index, view] of views.entries()) {
    const steps = outlineScene(view.scene, view.rounds, combineWithOverlaps(view, views))
    traces.push(yield* between(...part(0.85, 1, index), steps))
  }
  return traces
}
