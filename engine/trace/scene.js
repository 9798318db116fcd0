// A scene is what the tracer knows of a photo before it classifies anything:
// { picture, coarse, regionOf, regions, links, layers, downflow, upflow, edgesAt, photo }.
// With a `photo`, each region also has its `elevationDeg`.
import { DEG_PER_RAD, pinholeCamera, pointToVector } from '../geometry/index.js'
import { edgeReader } from './edges.js'
import { verticalFlow } from './paths.js'
import { measureRegions } from './regions.js'
import { segmentPicture } from './segment.js'
import { halvePicture, shrinkPhoto } from './shrink.js'
import { between } from './steps.js'
import { mergeSurfaces } from './surfaces.js'

// Lower than this there is no sky, whatever the error of the pose, so no time is spent there.
export const GROUND_DEG = -3

function elevationReader(photo) {
  const camera = pinholeCamera(photo)
  return (point) => {
    const ray = pointToVector(camera, point)
    return Math.atan2(ray[2], Math.hypot(ray[0], ray[1])) * DEG_PER_RAD
  }
}

// A generator: yields progress, and returns the scene of an RGBA image { data, width, height }.
// `photo` gives its pose and lens, if they are known.
export function* readScene(image, photo) {
  const picture = yield* between(0, 0.25, shrinkPhoto(image))
  const coarse = halvePicture(picture)
  const edgesAt = edgeReader(coarse)
  yield 0.35
  const elevationAt = photo ? elevationReader(photo) : () => undefined
  const isGround = (point) => elevationAt(point) < GROUND_DEG
  const { setOf: regionOf, count } = yield* between(0.35, 0.6, segmentPicture(coarse, isGround))
  const graph = yield* between(0.6, 0.85, measureRegions(coarse, { regionOf, count }, edgesAt))
  const layers = yield* between(0.85, 1, mergeSurfaces(graph))
  for (const region of graph.regions) region.elevationDeg = elevationAt(region)
  const [downflow, upflow] = [true, false].map((isDownward) => verticalFlow(graph, isDownward))
  return { picture, coarse, regionOf, ...graph, layers, downflow, upflow, edgesAt, photo }
}

// The index of the region that holds a pixel of the fine picture.
export const regionAt = ({ regionOf, coarse }, column, row) =>
  regionOf[(row >> 1) * coarse.width + (column >> 1)]
