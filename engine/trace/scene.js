// A scene is what the tracer knows of a photo before it classifies anything:
// { picture, coarse, regionOf, regions, links, layers, downflow, upflow, photo }.
import { verticalFlow } from './paths.js'
import { measureRegions } from './regions.js'
import { segmentPicture } from './segment.js'
import { halvePicture, shrinkPhoto } from './shrink.js'
import { between } from './steps.js'
import { mergeSurfaces } from './surfaces.js'

// Steps that end in the scene of an RGBA image. `photo` is its view, if that is known.
export function* readScene(image, photo) {
  const picture = yield* between(0, 0.25, shrinkPhoto(image))
  const coarse = halvePicture(picture)
  yield 0.3
  const segments = yield* between(0.3, 0.6, segmentPicture(coarse))
  const graph = yield* between(0.6, 0.85, measureRegions(coarse, segments))
  const layers = yield* between(0.85, 1, mergeSurfaces(graph))
  const [downflow, upflow] = [true, false].map((isDownward) => verticalFlow(graph, isDownward))
  return { picture, coarse, regionOf: segments.regionOf, ...graph, layers, downflow, upflow, photo }
}

// The region that holds a pixel of the fine picture.
export const regionAt = ({ regionOf, coarse }, column, row) =>
  regionOf[(row >> 1) * coarse.width + (column >> 1)]
