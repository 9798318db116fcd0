// The one pinhole projection between a picture and the sky.
// A view is { headingDeg, pitchDeg, rollDeg, hFovDeg, vFovDeg }, so a photo is a view.
// A point is { x, y } from 0 to 1, x to the right and y down.
import { RAD_PER_DEG } from './angles.js'
import { cross, directionVector, dot, vectorBetween } from './vectors.js'

// A view's camera, { forward, right, up, width, height }, worked out once for many projections.
export function pinholeCamera({ headingDeg, pitchDeg, rollDeg = 0, hFovDeg, vFovDeg }) {
  const forward = directionVector(headingDeg, pitchDeg)
  const levelRight = directionVector(headingDeg + 90, 0)
  const levelUp = cross(levelRight, forward)
  const cos = Math.cos(rollDeg * RAD_PER_DEG)
  const sin = Math.sin(rollDeg * RAD_PER_DEG)
  return {
    forward,
    right: levelRight.map((value, axis) => cos * value - sin * levelUp[axis]),
    up: levelRight.map((value, axis) => sin * value + cos * levelUp[axis]),
    // The picture's size on a plane one unit ahead of the lens.
    width: 2 * Math.tan((hFovDeg / 2) * RAD_PER_DEG),
    height: 2 * Math.tan((vFovDeg / 2) * RAD_PER_DEG),
  }
}

// The ray [east, north, up] through a point. It is not a unit vector, so that straight edges
// interpolate linearly.
export function pointToVector({ forward, right, up, width, height }, { x, y }) {
  const across = (x - 0.5) * width
  const above = (0.5 - y) * height
  return [
    forward[0] + across * right[0] + above * up[0],
    forward[1] + across * right[1] + above * up[1],
    forward[2] + across * right[2] + above * up[2],
  ]
}

// Where a ray meets the picture's plane, which may be outside 0 to 1. Null behind the lens.
export function vectorToPoint({ forward, right, up, width, height }, vector) {
  const depth = dot(vector, forward)
  if (depth <= 1e-9) return null
  return {
    x: 0.5 + dot(vector, right) / (depth * width),
    y: 0.5 - dot(vector, up) / (depth * height),
  }
}

// Whether vectorToPoint's answer lies inside the frame.
export const isInPicture = (point) =>
  point !== null && point.x >= 0 && point.x <= 1 && point.y >= 0 && point.y <= 1

const NEAR_DEPTH = 0.02

// Projects a list of vectors into the picture, cutting it where it passes behind the lens. Returns
// lists of points: any number for a line, and at most one for a `closed` shape.
export function projectPath(camera, vectors, { closed = false } = {}) {
  const pieces = [[]]
  const depths = vectors.map((vector) => dot(vector, camera.forward) - NEAR_DEPTH)
  vectors.forEach((vector, index) => {
    if (depths[index] > 0) pieces.at(-1).push(vectorToPoint(camera, vector))
    const next = closed ? (index + 1) % vectors.length : index + 1
    if (next === vectors.length || depths[index] > 0 === depths[next] > 0) return
    const share = depths[index] / (depths[index] - depths[next])
    const cut = vectorBetween(vector, vectors[next], share)
    pieces.at(-1).push(vectorToPoint(camera, cut))
    if (!closed && depths[index] > 0) pieces.push([])
  })
  return pieces.filter((piece) => piece.length > 1)
}
