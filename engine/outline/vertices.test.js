import assert from 'node:assert/strict'
import { test } from 'node:test'
import {
  outlineNear,
  placeVertex,
  vertexNear,
  withVertexAdded,
  withVertexRemoved,
} from './vertices.js'

const SIZE = { width: 300, height: 400 }
const ZOOMED = { width: 1200, height: 1600 }
const at = (x, y) => ({ x, y })
const box = (id, low, high) => ({
  id,
  points: [at(low, low), at(high, low), at(high, high), at(low, high)],
})
const [large, small] = [box('large', 0.1, 0.9), box('small', 0.3, 0.7)]

test('a finger reaches 24 px on screen at any zoom', () => {
  for (const size of [SIZE, ZOOMED]) {
    const found = vertexNear([large, small], at(0.7 + 23 / size.width, 0.3), size)
    assert.deepEqual(found, { polygon: small, index: 1 })
    assert.equal(vertexNear([large, small], at(0.7 + 25 / size.width, 0.3), size), null)
  }
})

test('of two vertices together, the selected outline gives its own', () => {
  const twin = box('twin', 0.31, 0.7)
  assert.equal(vertexNear([small, twin], at(0.3, 0.3), SIZE).polygon, small)
  assert.equal(vertexNear([small, twin], at(0.3, 0.3), SIZE, 'twin').polygon, twin)
})

test('a tap finds a near edge, else the smallest outline around it, else nothing', () => {
  assert.equal(outlineNear([large, small], at(0.5, 0.27), SIZE), small)
  assert.equal(outlineNear([large, small], at(0.5, 0.5), SIZE), small)
  assert.equal(outlineNear([large, small], at(0.5, 0.2), SIZE), large)
  assert.equal(outlineNear([small], at(0.5, 0.1), SIZE), null)
})

test('a vertex stays in the photo, and sticks to the frame from nearer when zoomed in', () => {
  assert.deepEqual(placeVertex(at(-0.2, 1.4), SIZE), at(0, 1))
  assert.deepEqual(placeVertex(at(0.02, 0.123456), SIZE), at(0, 0.1235))
  assert.deepEqual(placeVertex(at(0.02, 0.5), ZOOMED), at(0.02, 0.5))
})

test('a new vertex joins the nearest edge, the closing one included', () => {
  assert.deepEqual(withVertexAdded(small.points, at(0.5, 0.28), SIZE)[1], at(0.5, 0.28))
  assert.deepEqual(withVertexAdded(small.points, at(0.28, 0.5), SIZE)[4], at(0.28, 0.5))
})

test('an outline keeps from 3 to 200 points', () => {
  const triangle = withVertexRemoved(small.points, 0)
  assert.deepEqual(triangle, small.points.slice(1))
  assert.equal(withVertexRemoved(triangle, 0), null)
  const full = Array.from({ length: 200 }, (_, index) => at(index / 200, index % 2))
  assert.equal(withVertexAdded(full, at(0.5, 0.5), SIZE), null)
  assert.equal(withVertexAdded(full.slice(1), at(0.5, 0.5), SIZE).length, 200)
})
