// Skia paths for one photo. They are built once, in the photo's own pixels, and drawn at any zoom.
import { photoGuides } from '../../engine/app'
import { pathOf } from '../drawing/shapes'

// A { polygon, edge } for each of `polygons`, where `edge` is its Skia path. Those in `previous`
// are reused, or else disposed of.
export function renewShapes(previous, photo, polygons) {
  const spare = new Map(previous.map((shape) => [shape.polygon, shape]))
  const shapes = polygons.map((polygon) => {
    const kept = spare.get(polygon)
    spare.delete(polygon)
    return kept ?? { polygon, edge: pathOf(photo, [polygon.points], true) }
  })
  spare.forEach((shape) => shape.edge.dispose())
  return shapes
}

// photoGuides' result with its lines as Skia paths, and dispose() to free them.
export function guideShapes(photo, lat) {
  const { horizon, band, bandEdges, sunPaths, horizonAt, bandAt } = photoGuides(photo, lat)
  const paths = {
    horizon: pathOf(photo, horizon, false),
    band: pathOf(photo, band, true),
    bandEdges: pathOf(photo, bandEdges, false),
    sunPaths: pathOf(photo, sunPaths, false),
  }
  const dispose = () => Object.values(paths).forEach((path) => path.dispose())
  return { ...paths, horizonAt, bandAt, dispose }
}
