// Solids are in metres, with the lens at the origin and z up:
// { shape: 'box', min, max }, { shape: 'ellipsoid', centre, radii }, and
// { shape: 'gable', min, max }, a pitched roof in that box with its ridge along y.
import { directionVector, dot } from '../engine/app.js'
import { growGarden } from '../engine/practice/garden.js'

const AXES = [
  [1, 0, 0],
  [0, 1, 0],
  [0, 0, 1],
]

// The inside of a flat-sided solid is where dot(normal, point) <= offset for each of its planes.
function planesOf({ shape, min, max }) {
  const sides = AXES.flatMap((axis, index) => [
    { normal: axis, offset: max[index] },
    { normal: axis.map((value) => -value), offset: -min[index] },
  ])
  if (shape === 'box') return sides
  const ridge = [(min[0] + max[0]) / 2, 0, max[2]]
  const slopes = [1, -1].map((side) => [side * (max[2] - min[2]), 0, (max[0] - min[0]) / 2])
  return [...sides, ...slopes.map((normal) => ({ normal, offset: dot(normal, ridge) }))]
}

function meetsPlanes(planes, ray) {
  let enters = 0
  let leaves = Infinity
  for (const { normal, offset } of planes) {
    const approach = dot(normal, ray)
    if (approach > 0) leaves = Math.min(leaves, offset / approach)
    else if (approach < 0) enters = Math.max(enters, offset / approach)
    else if (offset < 0) return false
  }
  return enters <= leaves
}

// Squeezed along its axes, an ellipsoid is a sphere of radius 1.
function meetsEllipsoid({ centre, radii }, ray) {
  const toCentre = [centre[0] / radii[0], centre[1] / radii[1], centre[2] / radii[2]]
  const along = [ray[0] / radii[0], ray[1] / radii[1], ray[2] / radii[2]]
  const reach = Math.max(0, dot(toCentre, along))
  return dot(toCentre, toCentre) - (reach * reach) / dot(along, along) <= 1
}

// Whether the ray from the origin along [x, y, z] meets a solid.
export const meetsSolid = (solid, ray) =>
  solid.shape === 'ellipsoid' ? meetsEllipsoid(solid, ray) : meetsPlanes(planesOf(solid), ray)

const GARDEN_SOLIDS = growGarden()
  .flat(Infinity)
  .filter(({ shape }) => shape)

// The practice garden's true shade: whether anything stands between the lens and a direction.
export function isPracticeSkyBlocked(azimuthDeg, elevationDeg) {
  const ray = directionVector(azimuthDeg, elevationDeg)
  return GARDEN_SOLIDS.some((solid) => meetsSolid(solid, ray))
}
