import assert from 'node:assert/strict'
import { test } from 'node:test'
import { pinholeCamera, pointToVector, vectorDirection } from '../geometry/index.js'
import { containsPoint } from '../outline/plane.js'
import { practiceShapes } from './site.js'
import { isPracticeSkyBlocked, meetsSolid } from '../../testing/solids.mjs'

test('rays meet a box, a sphere and a roof where they should on paper', () => {
  const wall = { shape: 'box', min: [-1, 2, -1], max: [1, 3, 2] }
  assert.ok(meetsSolid(wall, [0, 1, 0.99]))
  assert.ok(!meetsSolid(wall, [0, 1, 1.01]))
  assert.ok(!meetsSolid(wall, [0, -1, 0]))
  // A radius of 3 at a distance of 5 is grazed at a slope of 3 in 4.
  const sphere = { shape: 'ellipsoid', centre: [5, 0, 0], radii: [3, 3, 3] }
  assert.ok(meetsSolid(sphere, [4, 0, 2.99]))
  assert.ok(!meetsSolid(sphere, [4, 0, 3.01]))
  assert.ok(!meetsSolid(sphere, [-1, 0, 0]))
  const roof = { shape: 'gable', min: [-2, 10, 0], max: [2, 14, 2] }
  assert.ok(meetsSolid(roof, [1, 10, 0.99]))
  assert.ok(!meetsSolid(roof, [1, 10, 1.01]))
})

test('the balcony is overhead: there is open sky beneath it and above it', () => {
  const blocked = [14, 35, 70].map((elevationDeg) => isPracticeSkyBlocked(212, elevationDeg))
  assert.deepEqual(blocked, [false, true, false])
})

test('what is painted is what casts shade, but for the ragged edges of leaves', () => {
  const views = [0, 40].flatMap((pitchDeg) =>
    [0, 50, 100, 150, 200, 250, 300].map((headingDeg) => ({
      headingDeg,
      pitchDeg,
      hFovDeg: 53,
      vFovDeg: 67,
    }))
  )
  const points = Array.from({ length: 400 }, (_, index) => ({
    x: ((index % 20) + 0.5) / 20,
    y: (Math.floor(index / 20) + 0.5) / 20,
  }))
  for (const view of views) {
    const shapes = practiceShapes(view).filter(({ colour }) => colour !== '#ffffff')
    const wrong = points.filter((point) => {
      const { azimuthDeg, elevationDeg } = vectorDirection(
        pointToVector(pinholeCamera(view), point)
      )
      const isPainted = shapes.some((shape) => containsPoint(shape.points, point))
      return isPainted !== (elevationDeg < 0 || isPracticeSkyBlocked(azimuthDeg, elevationDeg))
    })
    assert.ok(wrong.length <= 4, `${wrong.length} of 400 differ at ${JSON.stringify(view)}`)
  }
})
