// Simulations: lens calibrations with an unsteady aim, and whole surveys with
// a faulty compass and gyroscope. They read no reference data.
import meanBy from 'lodash/meanBy.js'
import times from 'lodash/times.js'
import { calibrateLens, fitRunHeadings, turnDeg } from '../../engine/app.js'
import { seededChance } from '../../testing/scenes/chance.mjs'
import {
  calibrationPoses,
  randomFaults,
  SIMULATED_EARTH,
  simulateSurvey,
} from '../../testing/simulatedMotion.mjs'
import { mean, printFigure } from '../figures.mjs'

const TRIALS = 2000
const SURVEYS = 60
const CALIBRATION_NOISE_DEG = 0.3
const DEG = { unit: '°' }

function printCalibrations() {
  const noise = seededChance(2).normal
  const shaken = ({ headingDeg, pitchDeg, rollDeg }) => ({
    headingDeg: headingDeg + noise(CALIBRATION_NOISE_DEG),
    pitchDeg: pitchDeg + noise(CALIBRATION_NOISE_DEG),
    rollDeg: rollDeg + noise(CALIBRATION_NOISE_DEG),
  })
  const errors = times(TRIALS, (trial) => {
    const focalMm = 22 + (trial % 12)
    const poses = calibrationPoses(focalMm, { azimuthDeg: trial % 360, elevationDeg: trial % 20 })
    return 100 * Math.abs(calibrateLens(...poses.map(shaken)).focalMm / focalMm - 1)
  })
  const withinShare = mean(errors.map((error) => (error <= 2 ? 100 : 0)))
  printFigure('Lens calibration with 0.3° of noise: mean error', mean(errors), {
    unit: '%',
    atMost: 2,
  })
  printFigure('  calibrations within 2%', withinShare, { unit: '%', digits: 1 })
}

// For each photo of a survey: the system's error, and ours with the uncertainty that we state.
function surveyErrors({ samples, correctionsDeg, aimIndexes }) {
  // A magnetic heading of 0 makes each fitted heading its own correction.
  const rawHeadingDeg = SIMULATED_EARTH.declinationDeg
  const indexes = aimIndexes.slice(1, -1)
  const shots = indexes.map((index) => ({ t: samples[index].t, rawHeadingDeg }))
  return fitRunHeadings(samples, shots, SIMULATED_EARTH).map(({ headingDeg, north }, at) => ({
    systemDeg: Math.abs(turnDeg(correctionsDeg[indexes[at]], rawHeadingDeg)),
    errorDeg: Math.abs(turnDeg(correctionsDeg[indexes[at]], headingDeg)),
    statedDeg: north.uncertaintyDeg,
  }))
}

function printSurveys(label, options) {
  const photos = times(SURVEYS, (seed) =>
    surveyErrors(simulateSurvey(randomFaults(seed + 100, options)))
  ).flat()
  printFigure(`${label}: the system's mean error`, meanBy(photos, 'systemDeg'), DEG)
  printFigure('  fitted', meanBy(photos, 'errorDeg'), DEG)
  const covered = meanBy(photos, ({ errorDeg, statedDeg }) => (errorDeg <= 2 * statedDeg ? 100 : 0))
  printFigure('  photos within twice the stated uncertainty', covered, { unit: '%', digits: 1 })
}

export default function checkAiming() {
  printCalibrations()
  printSurveys('Simulated surveys in the open')
  printSurveys('Simulated surveys near steel', { isNearSteel: true })
}
