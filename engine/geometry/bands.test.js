import assert from 'node:assert/strict'
import { test } from 'node:test'
import { containsPoint } from '../outline/plane.js'
import { bandShapes, streaksWhere } from './index.js'

test('runs reach both ends of a list', () => {
  assert.deepEqual(streaksWhere([1, 1, 0, 1], Boolean), [
    [0, 2],
    [3, 4],
  ])
})

test('bands cover their spans and nothing else, where they fork and join', () => {
  const rows = ['#######..', '#####.#.#', '##..###.#', '##.####..', '####.####']
  const columns = [...rows[0]].map((_, x) => streaksWhere(rows, (row) => row[x] === '#'))
  const shapes = bandShapes(columns, (x, y) => ({ x, y }))
  const markAt = (x, y) => (shapes.some((shape) => containsPoint(shape, { x, y })) ? '#' : '.')
  const drawn = rows.map((row, y) => [...row].map((_, x) => markAt(x, y + 0.5)).join(''))
  assert.deepEqual(drawn, rows)
  // No seam opens beside a fork.
  assert.deepEqual(
    [1.2, 1.5, 1.8].map((x) => markAt(x, 4.5)),
    ['#', '#', '#']
  )
})
