// The samples of a survey made by turning in place, with a phone's faults. For tests and figures.
import {
  DEG_PER_RAD,
  dot,
  orientationFromPose,
  RAD_PER_DEG,
  turnDeg,
  turnOrientation,
} from '../engine/app.js'
import { multiply, toDevice } from '../engine/pose/quaternion.js'
import { seededChance } from './scenes/chance.mjs'

export const SIMULATED_EARTH = { declinationDeg: 8, fieldUt: 48, dipDeg: 62 }
const STEP_S = 1 / 60
const TURN_S = 3
// How long the system takes to follow its magnetometer.
const FUSION_S = 2
// Headings and pitches: a sighting, the five shots, five extra shots and a sighting.
// prettier-ignore
const AIMS = [[-20, -35], [0, 0], [90, 0], [180, 0], [270, 0], [200, 0], [180, 55], [120, 45], [70, 40], [240, 45], [290, 40], [340, -35]]

function poseAt(t, aimS) {
  const index = Math.floor(t / aimS)
  const to = AIMS[index % AIMS.length]
  const from = AIMS[Math.max(0, index - 1) % AIMS.length]
  const done = (1 - Math.cos(Math.PI * Math.min(1, (t - index * aimS) / TURN_S))) / 2
  return {
    headingDeg: from[0] + done * turnDeg(from[0], to[0]) + 0.3 * Math.sin(5 * t),
    pitchDeg: from[1] + done * (to[1] - from[1]) + 0.2 * Math.sin(7 * t),
    rollDeg: 0.5 * Math.sin(3 * t),
  }
}

function trueRate(t, aimS) {
  const [w, x, y, z] = orientationFromPose(poseAt(Math.max(0, t - 1e-4), aimS))
  const turn = multiply([w, -x, -y, -z], orientationFromPose(poseAt(t + 1e-4, aimS)))
  return turn.slice(1).map((value) => (Math.sign(turn[0]) * value) / 1e-4)
}

// Faults: `biasDegS` and `phoneUt` in device axes, `scaleError`, and `strayUtAt(t)` as east, north,
// up. Returns the samples, each one's true correction, and the index of a sample at each aim.
export function simulateSurvey({ seed = 1, durationS = 120, aimS = 10, ...faults } = {}) {
  const {
    biasDegS = [0, 0, 0],
    phoneUt = [0, 0, 0],
    scaleError = 0,
    strayUtAt = () => [0, 0, 0],
  } = faults
  const { declinationDeg, fieldUt, dipDeg } = SIMULATED_EARTH
  const earthUt = [
    0,
    fieldUt * Math.cos(dipDeg * RAD_PER_DEG),
    -fieldUt * Math.sin(dipDeg * RAD_PER_DEG),
  ]
  const noise = seededChance(seed).normal
  const survey = { samples: [], correctionsDeg: [], aimIndexes: [] }
  let errorDeg
  for (let index = 0; index < durationS / STEP_S; index++) {
    const t = index * STEP_S
    const magnetic = turnOrientation(orientationFromPose(poseAt(t, aimS)), -declinationDeg)
    const around = strayUtAt(t).map((strayUt, axis) => strayUt + earthUt[axis])
    const field = toDevice(magnetic, around).map(
      (value, axis) => value + phoneUt[axis] + noise(0.4)
    )
    const [east, north] = [
      [1, 0, 0],
      [0, 1, 0],
    ].map((axis) => dot(field, toDevice(magnetic, axis)))
    const pullDeg = -Math.atan2(east, north) * DEG_PER_RAD
    errorDeg ??= pullDeg
    errorDeg += (turnDeg(errorDeg, pullDeg) * STEP_S) / FUSION_S
    const rate = trueRate(t, aimS).map(
      (value, axis) => value * (1 + scaleError) + (biasDegS[axis] + noise(0.5)) * RAD_PER_DEG
    )
    survey.samples.push({ t, orientation: turnOrientation(magnetic, errorDeg), rate, field })
    survey.correctionsDeg.push(declinationDeg - errorDeg)
    if (index % Math.round(aimS / STEP_S) === Math.round((0.8 * aimS) / STEP_S))
      survey.aimIndexes.push(index)
  }
  return survey
}

// The faults of one phone at one spot, drawn at random. Near steel, the field also comes and goes.
export function randomFaults(seed, { isNearSteel = false } = {}) {
  const noise = seededChance(seed + 1000).normal
  const vector = (deviation) => [noise(deviation), noise(deviation), noise(deviation)]
  const steadyUt = vector(isNearSteel ? 3 : 0.8)
  const passingUt = vector(isNearSteel ? 20 : 1)
  const peakS = 60 + noise(30)
  return {
    seed,
    biasDegS: vector(0.05),
    scaleError: noise(0.005),
    phoneUt: vector(1.5),
    strayUtAt: (t) =>
      steadyUt.map((value, axis) => value + passingUt[axis] * Math.exp(-(((t - peakS) / 12) ** 2))),
  }
}

// The two poses of a lens calibration, by spherical trigonometry: with no roll, a landmark is on a
// guide 5% in from the left edge of a 3:4 picture, and then on one 5% in from the right.
export function calibrationPoses(focalMm, { azimuthDeg, elevationDeg }) {
  const asideRad = Math.atan((0.45 * 0.75 * 34.6) / focalMm)
  const pitchRad = Math.asin(Math.sin(elevationDeg * RAD_PER_DEG) / Math.cos(asideRad))
  const halfTurnDeg = Math.atan(Math.tan(asideRad) / Math.cos(pitchRad)) * DEG_PER_RAD
  return [halfTurnDeg, -halfTurnDeg].map((turnedDeg) => ({
    headingDeg: azimuthDeg + turnedDeg,
    pitchDeg: pitchRad * DEG_PER_RAD,
    rollDeg: 0,
  }))
}
