import assert from 'node:assert/strict'
import { test } from 'node:test'
import fc from 'fast-check'
import { mean, median } from '../../scripts/figures.mjs'
import { assertNear, SEEDED } from '../../testing/checks.mjs'
import { seededChance } from '../../testing/scenes/chance.mjs'
import { drawPracticeGarden, drawScene, rectangle } from '../../testing/scenes/drawings.mjs'
import { paintScene } from '../../testing/scenes/index.mjs'
import { assertEditable, rightShare } from '../../testing/scenes/scores.mjs'
import { buildHorizon } from '../sky/horizon.js'
import { skyAt } from '../sky/map.js'
import { finish } from './steps.js'
import { traceInSteps, traceSkyline } from './trace.js'

const LEVEL = {
  id: 'S',
  direction: 'S',
  headingDeg: 180,
  pitchDeg: 0,
  rollDeg: 0,
  hFovDeg: 53,
  vFovDeg: 67,
}
const UPWARD = { ...LEVEL, direction: 'EXTRA', pitchDeg: 55 }
const LAWN = { colour: '#4f7a35', points: rectangle(0, 0.5, 1, 1) }
const SKIES = {
  blue: ['#458fe3', '#cce6f7'],
  overcast: ['#d4d7dc', '#e6e7ea'],
  sunset: ['#5a6aa8', '#ffa050'],
}

// The classifier never saw these seeds.
const PAINTED_SEEDS = [1, 2, 3, 4, 5, 6, 7, 8]
const PAINTED = {
  'a blue sky': { weather: 'blue' },
  'an overcast sky': { weather: 'overcast' },
  'a sunset': { weather: 'sunset' },
  clouds: { weather: 'clouds' },
  'dark cloud': { weather: 'storm' },
  glare: { hasGlare: true },
  'white walls': { place: 'whiteWalls', isUpward: false },
  'a balcony overhead': { place: 'balcony' },
  'an upward shot through a canopy': { place: 'canopy', isUpward: true },
  'no sky': { place: 'noSky', isUpward: false },
  'all sky': { place: 'allSky', isUpward: true },
}

for (const [name, choices] of Object.entries(PAINTED)) {
  test(`painted scenes with ${name} are 95% right as a rule, and 90% on average`, () => {
    const shares = PAINTED_SEEDS.map((seed) => {
      const scene = paintScene(seed, choices)
      const outlines = traceSkyline(scene.image, scene.photo)
      assertEditable(outlines)
      return rightShare(scene, outlines)
    })
    assert.ok(median(shares) > 0.95 && mean(shares) > 0.9, shares.join(' '))
  })
}

for (const [name, sky] of Object.entries(SKIES)) {
  test(`a plain ${name} sky has no outline`, () => {
    const { image } = drawScene([], { sky })
    assert.deepEqual(traceSkyline(image, UPWARD), [])
    assert.deepEqual(traceSkyline(image), [])
  })

  test(`a wall under a ${name} sky is one ordinary outline, with or without a pose`, () => {
    const scene = drawScene([LAWN, { colour: '#96553f', points: rectangle(0, 0.2, 0.6, 0.6) }], {
      sky,
    })
    for (const outlines of [traceSkyline(scene.image), traceSkyline(scene.image, LEVEL)]) {
      assert.deepEqual(
        outlines.map(({ overhead }) => overhead),
        [false]
      )
      assert.ok(rightShare(scene, outlines) > 0.995)
    }
  })

  test(`a ${name} sky is found where it does not touch the top edge`, () => {
    const scene = drawScene([{ colour: '#5c554e', points: rectangle(0, 0, 1, 0.45) }], { sky })
    const outlines = traceSkyline(scene.image, UPWARD)
    assert.deepEqual(
      outlines.map(({ overhead }) => overhead),
      [true]
    )
    assert.ok(rightShare(scene, outlines) > 0.995)
  })
}

test('a traced wall and balcony give the horizon worked out on paper', () => {
  const { image } = drawScene([
    { colour: '#96553f', points: rectangle(0, 0.4, 1, 1) },
    { colour: '#5c554e', points: rectangle(0, 0, 1, 0.15) },
  ])
  const horizon = buildHorizon([LEVEL], traceSkyline(image, LEVEL))
  // atan(0.2 tan 33.5°) is 7.54°, and atan(0.7 tan 33.5°) is 24.86°.
  assertNear(horizon.elevDeg[180], 7.54, 0.3)
  assert.equal(skyAt(horizon, 180, 24.4).blocked, false)
  assert.equal(skyAt(horizon, 180, 25.3).blocked, true)
})

test('there is no sky below the horizon, however the phone is rolled', () => {
  const { image } = drawScene([])
  for (const rollDeg of [-20, 0, 20]) {
    const [{ points }] = traceSkyline(image, { ...LEVEL, rollDeg })
    const topAt = (side) => Math.min(...points.filter(({ x }) => x === side).map(({ y }) => y))
    // Rolled clockwise, the horizon rises to the right: by 0.5 × 3/4 × tan 20° of the height.
    assertNear(topAt(0), 0.5 + (0.137 * rollDeg) / 20, 0.015)
    assertNear(topAt(1), 0.5 - (0.137 * rollDeg) / 20, 0.015)
  }
})

test('the practice garden is 99% right on average, and 95% in each view', () => {
  const shares = [LEVEL, { ...UPWARD, pitchDeg: 40 }].flatMap((view) =>
    [0, 72, 144, 216, 288].map((headingDeg) => {
      const photo = { ...view, headingDeg }
      const { image, truth } = drawPracticeGarden(photo)
      return rightShare(truth, traceSkyline(image, photo))
    })
  )
  assert.ok(mean(shares) > 0.99 && Math.min(...shares) > 0.95, shares.join(' '))
})

test('a skyline is found at any size and shape of image', () => {
  for (const [width, height] of [
    [2, 2],
    [7, 12],
    [333, 78],
    [61, 900],
    [1001, 750],
  ]) {
    const scene = drawScene([LAWN], { width, height })
    assert.ok(rightShare(scene, traceSkyline(scene.image)) > 0.99, `${width} × ${height}`)
  }
})

test('any bytes of any size give editable outlines and a confidence', () => {
  const side = fc.oneof(fc.integer({ min: 1, max: 4 }), fc.integer({ min: 1, max: 700 }))
  const holds = (width, height, seed) => {
    const { between } = seededChance(seed)
    const data = new Uint8Array(4 * width * height).map(() => between(0, 256))
    const { outlines, confidence } = finish(traceInSteps({ data, width, height }))
    assertEditable(outlines)
    assert.ok(confidence >= 0 && confidence <= 1)
  }
  fc.assert(fc.property(side, side, fc.nat(), holds), { ...SEEDED, numRuns: SEEDED.numRuns / 10 })
})

test('an image whose bytes do not match its size is refused', () => {
  const data = new Uint8Array(12)
  for (const image of [
    undefined,
    { data },
    { data, width: 2, height: 2 },
    { data, width: 1.5, height: 2 },
  ]) {
    assert.throws(() => traceSkyline(image), { code: 'invalidImage' })
  }
})

test('a photo record without a pose is traced as if there were none', () => {
  const { image } = paintScene(1)
  assert.deepEqual(traceSkyline(image, { id: 'N', pitchDeg: null }), traceSkyline(image))
})

test('progress rises in many small steps', () => {
  const shares = [0, ...traceInSteps(paintScene(1).image), 1]
  const rises = shares.slice(1).map((share, index) => share - shares[index])
  assert.ok(
    rises.every((rise) => rise > -1e-9 && rise < 0.1),
    rises.join(' ')
  )
})

test('the worst traces are doubted more than the best, and a plain one is not', () => {
  const traces = Array.from({ length: 40 }, (_, seed) => {
    const scene = paintScene(seed, { texture: 1, isUpward: false })
    const trace = finish(traceInSteps(scene.image))
    return { ...trace, share: rightShare(scene, trace.outlines) }
  }).sort((a, b) => a.share - b.share)
  const doubtOf = (some) => median(some.map(({ confidence }) => 1 - confidence))
  assert.ok(doubtOf(traces.slice(0, 5)) > 2 * doubtOf(traces.slice(-10)))
  // The line lies at 3.5% of the photo, and scenes fall close on both sides of it.
  const confidences = (isDoubtful) =>
    traces.filter(({ doubtful }) => doubtful === isDoubtful).map(({ confidence }) => confidence)
  assertNear(Math.max(...confidences(true)), 0.955, 0.01, 'the surest doubtful trace')
  assertNear(Math.min(...confidences(false)), 0.975, 0.01, 'the least sure of the others')
  assert.equal(finish(traceInSteps(drawScene([LAWN]).image, LEVEL)).doubtful, false)
})
