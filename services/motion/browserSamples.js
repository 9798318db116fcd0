// Joins a browser's orientation and rate of turn, which come in separate events, into samples.
// The engine takes any turn that the rates do not show for a compass error, and undoes it for good.
// So where the two may not match, the sample has no rate, and the system's turn is taken.
import { DEG_PER_RAD, dot, turnOrientation } from '../../engine/app'

// After a longer wait for a rate, readings have been lost,
const LONGEST_STEP_S = 0.1
// and the orientation may take this long to catch up.
const CATCH_UP_S = 0.05
// Rates that follow such a wait more closely than this were queued during it, and are old.
const QUEUED_STEP_S = 0.01
// Neither a compass's drift nor the events' jitter comes to this much in one step.
const JUMP_DEG = 10

// The world's up in device axes.
const upOf = ([w, x, y, z]) => [2 * (x * z - w * y), 2 * (y * z + w * x), 1 - 2 * (x * x + y * y)]

function hasJumped(last, { t, orientation, rate }) {
  const closeness = last.orientation.reduce((sum, part, at) => sum + part * orientation[at], 0)
  const turnedRad = 2 * Math.acos(Math.min(1, Math.abs(closeness)))
  return (turnedRad - 2 * Math.hypot(...rate) * (t - last.t)) * DEG_PER_RAD > JUMP_DEG
}

// Returns { takeOrientation(orientation, t), takeRate(rate, t), repeat(t) }, in a sample's units.
// Each rate makes a sample. Without rates, each orientation does, and `repeat` fills a silence.
export function createBrowserSampler(onSample) {
  let [orientation, last, isSilent] = [null, null, true]
  let [orientationS, rateS, caughtUpS] = [-Infinity, -Infinity, -Infinity]

  function send(t, rate) {
    if (!orientation) return
    const sample = { t, orientation }
    if (rate && last && !hasJumped(last, { ...sample, rate })) {
      // The orientation is up to a frame older than the rate, so bring its heading up to date.
      // One that is much older means that the phone is at rest.
      const ageS = t - orientationS < LONGEST_STEP_S ? t - orientationS : 0
      const sinceDeg = -dot(rate, upOf(orientation)) * ageS * DEG_PER_RAD
      Object.assign(sample, { orientation: turnOrientation(orientation, sinceDeg), rate })
    }
    onSample((last = sample))
  }

  return {
    takeOrientation(latest, t) {
      ;[orientation, orientationS, isSilent] = [latest, t, false]
      if (t - rateS > LONGEST_STEP_S) send(t)
    },
    takeRate(rate, t) {
      if (!rate) return
      const isQueued = t < caughtUpS && t - rateS < QUEUED_STEP_S
      if (isQueued || t - rateS > LONGEST_STEP_S) caughtUpS = t + CATCH_UP_S
      ;[rateS, isSilent] = [t, false]
      send(t, t > caughtUpS ? rate : null)
    },
    repeat(t) {
      if (isSilent) send(t)
      isSilent = true
    },
  }
}
