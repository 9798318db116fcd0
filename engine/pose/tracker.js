// Turns samples into the live pose, and keeps each unbroken run of them for the fit of north.
// A sample is { t, orientation, rate?, field? }: seconds, [w, x, y, z], rad/s and microtesla.
import { wrapDeg } from '../geometry/index.js'
import { PAUSE_S } from './carry.js'
import { createLiveNorth } from './liveNorth.js'
import { poseFromOrientation } from './orientation.js'
import { blend, isRotation, turnOrientation } from './quaternion.js'
import { createStillnessWatch } from './stillness.js'

const SMOOTHING_S = 0.04
// Bounds the memory that a screen left open can take.
const LONGEST_RUN_S = 900

function startRun(earth) {
  return {
    startS: null,
    samples: [],
    north: createLiveNorth(earth),
    watchStillness: createStillnessWatch(),
    orientation: null,
    reading: null,
  }
}

function read(run, sample, earth) {
  const { carryDeg, offsetDeg } = run.north.update(sample)
  // Smoothed in the gyroscope's frame, where only real turns show.
  const measured = turnOrientation(sample.orientation, carryDeg)
  run.orientation =
    run.reading && sample.rate
      ? blend(run.orientation, measured, 1 - Math.exp((run.reading.t - sample.t) / SMOOTHING_S))
      : measured
  const { headingDeg, pitchDeg, rollDeg } = poseFromOrientation(run.orientation, offsetDeg)
  return {
    t: sample.t,
    headingDeg,
    pitchDeg,
    rollDeg,
    rawHeadingDeg: wrapDeg(headingDeg - offsetDeg - carryDeg + earth.declinationDeg),
    gyroHeadingDeg: wrapDeg(headingDeg - offsetDeg),
    isStill: run.watchStillness(sample.t, run.orientation),
  }
}

// `earth` is geomagneticField's. `update` gives { t, headingDeg, pitchDeg, rollDeg, rawHeadingDeg,
// gyroHeadingDeg, isStill }. The raw heading is the system's plus the declination; the gyroscope's
// owes nothing to the compass after the first sample, and so measures turns.
// `currentRun` gives the list of the run's samples, and after a pause a new list.
export function createPoseTracker(earth, { keepsSamples = true } = {}) {
  let run = startRun(earth)

  const endsRun = ({ t }) =>
    Math.abs(t - run.reading.t) > PAUSE_S || (keepsSamples && t - run.startS > LONGEST_RUN_S)

  return {
    update(sample) {
      if (run.reading && endsRun(sample)) run = startRun(earth)
      // A source may repeat a time, and a rate means nothing over no time at all.
      const isStale = sample.rate && sample.t <= run.reading?.t
      if (isStale || !isRotation(sample.orientation)) return run.reading
      run.startS ??= sample.t
      if (keepsSamples) run.samples.push(sample)
      run.reading = read(run, sample, earth)
      return run.reading
    },
    currentRun: () => run.samples,
  }
}
