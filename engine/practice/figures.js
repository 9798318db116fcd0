// The garden is built from figures, in metres from the lens. A figure is a patch, a solid, or a
// list of figures from back to front. A patch, { colour, corners }, is a flat shape to paint. A
// solid, { shape, ... }, is the true shape that tests check shade against (testing/solids.mjs).
import { cross, dot } from '../geometry/index.js'

export const GROUND_M = -1.2

// How much light falls on a face that looks each way along x, y and z: [negative, positive].
const LIGHT = [
  [0.9, 0.97],
  [1, 0.84],
  [0.66, 1.08],
]

// [make(0), make(1), …], `count` long.
export const times = (count, make) => Array.from({ length: count }, (_, index) => make(index))

// From 0 to 1, and always the same for a seed, so that every device grows the same garden.
export const scatter = (seed) => Math.abs(Math.sin(seed * 12.9898) * 43758.5453) % 1

// A '#rrggbb' colour, multiplied by `light`.
export const lit = (colour, light) =>
  `#${[1, 3, 5]
    .map((at) => Math.min(255, Math.round(parseInt(colour.slice(at, at + 2), 16) * light)))
    .map((value) => value.toString(16).padStart(2, '0'))
    .join('')}`

export const paint = (colour, corners) => ({ colour, corners })

// A rectangle at `at` on one axis (0, 1 or 2), spanning the other two in order.
export function panel(colour, axis, at, [firstLow, firstHigh], [secondLow, secondHigh]) {
  const corners = [
    [firstLow, secondLow],
    [firstHigh, secondLow],
    [firstHigh, secondHigh],
    [firstLow, secondHigh],
  ].map((pair) => [...pair.slice(0, axis), at, ...pair.slice(axis)])
  return paint(colour, corners)
}

// A box between two corners. Only the faces that look toward the lens are painted.
export function box(colour, min, max) {
  const faces = [0, 1, 2]
    .filter((axis) => min[axis] > 0 || max[axis] < 0)
    .map((axis) => {
      const spans = min.map((low, other) => [low, max[other]]).filter((_, other) => other !== axis)
      const [at, light] = min[axis] > 0 ? [min[axis], LIGHT[axis][0]] : [max[axis], LIGHT[axis][1]]
      return panel(lit(colour, light), axis, at, ...spans)
    })
  return [{ shape: 'box', min, max }, faces]
}

// A pitched roof with its ridge along y, seen from below its eaves: paint it before the walls.
export function gable(tiles, wall, min, max) {
  const ridgeX = (min[0] + max[0]) / 2
  const eavesX = ridgeX > 0 ? min[0] : max[0]
  const slope = [
    [eavesX, min[1], min[2]],
    [eavesX, max[1], min[2]],
    [ridgeX, max[1], max[2]],
    [ridgeX, min[1], max[2]],
  ]
  const endY = min[1] > 0 ? min[1] : max[1]
  const end = (inset) => [
    [min[0] + inset * 2, endY, min[2]],
    [max[0] - inset * 2, endY, min[2]],
    [ridgeX, endY, max[2] - inset * 1.2],
  ]
  const soffit = panel(lit(tiles, 0.6), 2, min[2], [min[0], max[0]], [min[1], max[1]])
  const seesSlope = Math.abs(eavesX) * (max[2] - min[2]) > min[2] * Math.abs(ridgeX - eavesX)
  const seesEnd = min[1] > 0 || max[1] < 0
  return [
    { shape: 'gable', min, max },
    soffit,
    seesSlope ? paint(tiles, slope) : [],
    seesEnd ? [paint(lit(tiles, 0.8), end(0)), paint(wall, end(0.2))] : [],
  ]
}

const scaledTo = (vector, length) => vector.map((value) => (value * length) / Math.hypot(...vector))

// The rim of an ellipsoid as the lens sees it. `ruffle` is how ragged it is, as a share of its size.
export function blob(colour, centre, radii, { corners = 28, ruffle = 0 } = {}) {
  const toCentre = centre.map((value, axis) => value / radii[axis])
  const hidden = 1 / dot(toCentre, toCentre)
  const right = scaledTo(cross(toCentre, [0, 0, 1]), Math.sqrt(1 - hidden))
  const up = scaledTo(cross(right, toCentre), Math.sqrt(1 - hidden))
  const rim = times(corners, (index) => {
    const angle = (2 * Math.PI * index) / corners
    const reach = 1 + ruffle * (index % 2 ? 1 : -1) * scatter(index + centre[0] * 7 + centre[1])
    const [across, above] = [Math.cos(angle) * reach, Math.sin(angle) * reach]
    return radii.map(
      (radius, axis) =>
        radius * (toCentre[axis] * (1 - hidden) + right[axis] * across + up[axis] * above)
    )
  })
  return [{ shape: 'ellipsoid', centre, radii }, paint(colour, rim)]
}

// A round patch lying on the ground.
export function pool(colour, [x, y], radiusM) {
  const onRim = (angle) => [x + radiusM * Math.cos(angle), y + radiusM * Math.sin(angle), GROUND_M]
  const rim = times(20, (index) => onRim((Math.PI * index) / 10))
  return paint(colour, rim)
}
