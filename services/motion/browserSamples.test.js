import { createPoseTracker, orientationFromPose, RAD_PER_DEG, turnDeg } from '../../engine/app'
import { createBrowserSampler } from './browserSamples'

const FRAME_S = 1 / 60
// Upright, the phone speeds up steadily to the right, and has turned 90° after 2 s.
const headingAt = (t) => 22.5 * t * t
const rateAt = (t) => [0, -45 * t * RAD_PER_DEG, 0]
const isStalled = (t) => t > 0.5 && t < 1.5

// The gyroscope's heading error after the turn. `deliver(t)` gives the frame's events, each as
// [kind, time of arrival], and `errorAt(t)` is the compass's error.
function errorAfterTurn(deliver, errorAt = () => 0) {
  const tracker = createPoseTracker({ declinationDeg: 0 })
  let reading
  const sampler = createBrowserSampler((sample) => (reading = tracker.update(sample)))
  for (let t = 0; t < 2; t += FRAME_S) {
    const orientation = orientationFromPose({ headingDeg: headingAt(t) + errorAt(t) })
    for (const [kind, atS] of deliver(t)) {
      if (kind === 'rate') sampler.takeRate(rateAt(t), atS)
      else sampler.takeOrientation(orientation, atS)
    }
  }
  return turnDeg(reading.rawHeadingDeg, reading.gyroHeadingDeg) + errorAt(2)
}

const inOrder =
  (...kinds) =>
  (t) =>
    kinds.map((kind) => [kind, t])
const rateFirst = inOrder('rate', 'orientation')
const rateLast = inOrder('orientation', 'rate')

test.each([
  ['a stall, with the rate first', (t) => (isStalled(t) ? [] : rateFirst(t))],
  ['a stall, with the rate last', (t) => (isStalled(t) ? [] : rateLast(t))],
  ['a short stall', (t) => (t > 0.5 && t < 0.7 ? [] : rateFirst(t))],
  ['a queue', (t) => rateFirst(t > 0.5 ? Math.max(t, 1.5 + (t - 0.5) / 10) : t)],
  ['rates that stop', (t) => (isStalled(t) ? [['orientation', t]] : rateLast(t))],
])('%s leaves no error in the heading', (_, deliver) => {
  expect(Math.abs(errorAfterTurn(deliver))).toBeLessThan(0.2)
})

test('a drift of the compass is taken out, and a jump is believed', () => {
  expect(Math.abs(errorAfterTurn(rateFirst, (t) => 3 * t))).toBeLessThan(0.5)
  expect(errorAfterTurn(rateFirst, (t) => (t > 1 ? 40 : 0))).toBeCloseTo(40, 0)
})
