// The exact outline of a convex solid in a photo. A site is { solids, turnDeg }, where `turnDeg`
// is the bearing of the solids' +y axis; testing/solids.mjs describes a solid.
import { cross, dot, pinholeCamera, projectPath } from '../../engine/app.js'
import { pointBetween, turnAt } from '../../engine/outline/plane.js'

const RING_POINTS = 96
const AXES = [0, 1, 2]

function facesOfBox({ min, max }) {
  const square = [
    [min, min],
    [min, max],
    [max, max],
    [max, min],
  ]
  return AXES.flatMap((axis) =>
    [min, max].map((side) =>
      square.map((ends) => AXES.map((at) => [side, ...ends][(at - axis + 3) % 3][at]))
    )
  )
}

// Squeezed along its axes an ellipsoid is a sphere, whose silhouette is a circle.
function silhouetteOfEllipsoid({ centre, radii }) {
  const toCentre = centre.map((value, axis) => value / radii[axis])
  const nearer = 1 - 1 / dot(toCentre, toCentre)
  const toRim = (vector) => vector.map((value) => (value * nearer ** 0.5) / Math.hypot(...vector))
  const across = toRim(cross(toCentre, [0, 0, 1]))
  const above = toRim(cross(toCentre, across))
  return Array.from({ length: RING_POINTS }, (_, step) => {
    const [cos, sin] = [Math.cos, Math.sin].map((wave) => wave((2 * Math.PI * step) / RING_POINTS))
    return radii.map(
      (size, at) => size * (nearer * toCentre[at] + cos * across[at] + sin * above[at])
    )
  })
}

function convexHull(points) {
  const half = (sorted) => {
    const chain = []
    for (const point of sorted) {
      while (chain.length > 1 && turnAt(chain.at(-2), chain.at(-1), point) <= 0) chain.pop()
      chain.push(point)
    }
    return chain.slice(0, -1)
  }
  const sorted = [...points].sort((a, b) => a.x - b.x || a.y - b.y)
  return [...half(sorted), ...half(sorted.reverse())]
}

const keepInside = (ring, depth) =>
  ring.flatMap((point, at) => {
    const next = ring[(at + 1) % ring.length]
    const kept = depth(point) >= 0 ? [point] : []
    if (depth(point) >= 0 === depth(next) >= 0) return kept
    return [...kept, pointBetween(point, next, depth(point) / (depth(point) - depth(next)))]
  })

const FRAME_EDGES = [({ x }) => x, ({ x }) => 1 - x, ({ y }) => y, ({ y }) => 1 - y]

// The spec's polygons for one photo of a site.
export function exactOutlines({ solids, turnDeg }, photo) {
  const camera = pinholeCamera({ ...photo, headingDeg: photo.headingDeg - turnDeg })
  return solids.flatMap((solid, index) => {
    const rings = solid.shape === 'box' ? facesOfBox(solid) : [silhouetteOfEllipsoid(solid)]
    const corners = rings.flatMap((ring) => projectPath(camera, ring, { closed: true }).flat())
    const points = FRAME_EDGES.reduce(keepInside, convexHull(corners))
    const id = `${photo.id}-${index}`
    return points.length < 3 ? [] : [{ id, photoId: photo.id, points, overhead: !!solid.overhead }]
  })
}
