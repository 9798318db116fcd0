import assert from 'node:assert/strict'
import { test } from 'node:test'
import fc from 'fast-check'
import { SEEDED } from '../../testing/checks.mjs'
import { pointsOf } from '../../testing/surveys.mjs'
import { outerBoundary } from './boundary.js'
import { containsPoint, signedArea, turnAt } from './plane.js'
import { flipOutline, hangsFromTop, wholePhotoOutline } from './sides.js'
import { outlineFromStroke } from './stroke.js'

const SIZE = { width: 300, height: 400 }
const outlineOf = (text, size = SIZE) => outlineFromStroke(pointsOf(text), size)
const circle = (turns) =>
  Array.from({ length: 60 * turns + 1 }, (_, step) => ({
    x: 0.5 + (0.25 - step / 5000) * Math.cos((step * Math.PI) / 30),
    y: 0.4 + (0.2 - step / 5000) * Math.sin((step * Math.PI) / 30),
  }))

function assertCovers(points, inside, outside) {
  const shown = JSON.stringify(points)
  for (const { x, y } of pointsOf(inside)) {
    assert.ok(containsPoint(points, { x, y }), `${x}, ${y} is not in ${shown}`)
  }
  for (const { x, y } of pointsOf(outside)) {
    assert.ok(!containsPoint(points, { x, y }), `${x}, ${y} is in ${shown}`)
  }
}

// A name, the stroke, points that it must block and points that it must leave.
const STROKES = [
  ['a line across closes downward', '0,40 50,30 100,40', '1,99 99,99 50,31', '50,29'],
  ['ends short of the sides leave no sliver', '8,40 92,40', '0.1,41 99.9,41', '0.1,39'],
  ['a high line across is still a skyline', '7,5 93,5', '50,90 0.1,6', '50,4'],
  ['a roof alone drops to the ground', '30,40 50,30 70,40', '31,99 69,99', '29,60 71,60'],
  ['a wall at one side drops at its other end', '3,30 40,30', '0.1,31 39,99', '41,60'],
  ['a deep street stays open', '0,5 40,5 45,70 55,70 60,5 100,5', '20,50 50,80', '50,50'],
  ['an upright line takes the smaller side', '70,3 72,97', '90,0.1 90,99.9', '30,50'],
  ['a skyline may leave by the top', '0,50 70,50 75,2', '90,1 10,60', '10,10'],
  ['a branch in a corner takes the corner', '2,20 20,15 25,2', '1,1', '50,50 1,99'],
  ['an eave hangs from the top', '20,4 22,25 78,25 80,4', '50,0.1 50,24', '50,30'],
  ['a stroke follows the top edge', '0,50 30,50 30,-30 70,-30 70,50 100,50', '50,0.1', '20,9'],
  ['a stroke follows a corner', '50,30 50,-20 130,-20 130,30 55,30', '99.9,0.1', '70,40'],
  ['a loop along the frame leaves no sliver', '50,30 98,30 98,60 50,60 50,33', '99.9,45', '70,70'],
  ['a loop that starts near the frame stays a loop', '8,40 50,20 50,60 8,42', '40,40', '40,70'],
  ['a figure of eight keeps both halves', '20,20 80,50 80,20 20,50 20,22', '25,35 75,35', '50,45'],
  ['a curl in a skyline is filled', '0,50 60,50 60,70 40,70 40,40 100,40', '50,60', '20,45'],
]

for (const [name, stroke, inside, outside] of STROKES) {
  test(name, () => {
    assertCovers(outlineOf(stroke), inside, outside)
    assertCovers(outlineFromStroke(pointsOf(stroke).reverse(), SIZE), inside, outside)
  })
}

for (const turns of [0.85, 1, 1.5, 2]) {
  test(`a loop of ${turns} turns closes on itself and is solid`, () => {
    assertCovers(outlineFromStroke(circle(turns), SIZE), '50,40 50,55', '50,70 10,40')
  })
}

test('zoomed in, the frame pulls from no further on screen', () => {
  assertCovers(outlineOf('8,40 92,40', { width: 1200, height: 1600 }), '9,50', '7,50')
})

test('a tap, a slip, an upright dash and a stroke beside the photo give nothing', () => {
  assert.equal(outlineFromStroke([], SIZE), null)
  for (const stroke of ['50,50', '50,50 52,51', '50,30 50,60', '-9,10 -5,50 -9,90']) {
    assert.equal(outlineOf(stroke), null, stroke)
  }
})

test('a skyline with more detail than 200 points can hold is capped', () => {
  const comb = Array.from({ length: 900 }, (_, at) => ({ x: at / 899, y: 0.3 + (at % 2) / 9 }))
  const { length } = outlineFromStroke(comb, { width: 3000, height: 4000 })
  assert.ok(length > 150 && length <= 200, `${length} points`)
})

const scribbles = (min, max, maxLength) => {
  const coordinate = fc.integer({ min, max }).map((value) => value / 100)
  return fc.array(fc.record({ x: coordinate, y: coordinate }), { maxLength, size: 'max' })
}
// Off the grid of hundredths, so that none lies on an edge.
const PROBES = Array.from({ length: 150 }, (_, index) => ({
  x: ((index + 1) * 0.7548776662) % 1,
  y: ((index + 1) * 0.569840291) % 1,
}))

function crossesItself(ring) {
  const edges = ring.map((point, index) => [point, ring[(index + 1) % ring.length]])
  const straddles = ([a, b], [c, d]) => turnAt(a, b, c) * turnAt(a, b, d) < -1e-6
  return edges.some((one) => edges.some((other) => straddles(one, other) && straddles(other, one)))
}

test('any scribble gives nothing, or 3 to 200 points inside the photo', () => {
  const isValid = (stroke) => {
    const points = outlineFromStroke(stroke, SIZE)
    if (points === null) return
    assert.ok(points.length >= 3 && points.length <= 200)
    assert.ok(points.every(({ x, y }) => x >= 0 && x <= 1 && y >= 0 && y <= 1))
    assert.ok(signedArea(points) > 0)
  }
  fc.assert(fc.property(scribbles(-30, 130, 250), isValid), { ...SEEDED, numRuns: 60 })
})

test('the boundary of a self-crossing ring holds all that the ring did, and does not cross', () => {
  const holdsAll = (unitRing) => {
    const inPixels = ({ x, y }) => ({ x: x * 300, y: y * 400 })
    const ring = unitRing.map(inPixels)
    const boundary = outerBoundary(ring)
    assert.ok(!crossesItself(boundary))
    const enclosed = PROBES.map(inPixels).filter((probe) => containsPoint(ring, probe))
    assert.ok(enclosed.every((probe) => containsPoint(boundary, probe)))
  }
  fc.assert(fc.property(scribbles(0, 100, 30), holdsAll), SEEDED)
  // A coarse grid makes lines overlap and meet at their ends.
  const coarse = scribbles(0, 5, 30).map((ring) =>
    ring.map(({ x, y }) => ({ x: x * 20, y: y * 20 }))
  )
  fc.assert(fc.property(coarse, holdsAll), SEEDED)
})

test('a flip swaps inside and outside, and a second flip swaps them back', () => {
  const swaps = (stroke) => {
    const points = outlineFromStroke(stroke, SIZE)
    const flipped = points && flipOutline(points)?.points
    fc.pre(Boolean(flipped))
    const back = flipOutline(flipped).points
    for (const probe of PROBES) {
      assert.notEqual(containsPoint(flipped, probe), containsPoint(points, probe))
      assert.equal(containsPoint(back, probe), containsPoint(points, probe))
    }
  }
  fc.assert(fc.property(scribbles(-20, 120, 12), swaps), SEEDED)
})

test('a flipped skyline is overhead, and flips back to an ordinary outline', () => {
  const skyline = outlineOf('0,40 50,30 100,40')
  const flipped = flipOutline(skyline)
  const back = flipOutline(flipped.points)
  assert.deepEqual([flipped.overhead, flipped.points.length], [true, 5])
  assert.deepEqual([back.overhead, back.points.length], [false, 5])
})

test('a flipped loop leaves a hole of sky, and the whole photo has no other side', () => {
  assert.equal(flipOutline(outlineFromStroke(circle(1), SIZE)).overhead, true)
  assert.equal(flipOutline(wholePhotoOutline()), null)
})

test('an eave or a twig hangs from the top; a tower, a crown and a full photo do not', () => {
  assert.equal(hangsFromTop(outlineOf('20,4 22,25 78,25 80,4')), true)
  assert.equal(hangsFromTop(outlineOf('30,30 30,4 70,4 70,30 33,30')), true)
  assert.equal(hangsFromTop(outlineOf('40,0 45,20 50,0')), true)
  assert.equal(hangsFromTop(outlineOf('0,50 30,50 30,-30 70,-30 70,50 100,50')), false)
  assert.equal(hangsFromTop(outlineFromStroke(circle(1), SIZE)), false)
  assert.equal(hangsFromTop(wholePhotoOutline()), false)
})

test('a skyline that climbs out through the top has the obstacle beneath it, and an eave does not', () => {
  assertCovers(outlineOf('0,45 20,40 30,20 35,-5'), '70,30 10,80', '10,15')
  assertCovers(outlineOf('100,45 80,40 70,20 65,-5'), '30,30 90,80', '90,15')
  assertCovers(outlineOf('0,20 20,15 35,-5'), '5,5', '70,30 10,80')
})
