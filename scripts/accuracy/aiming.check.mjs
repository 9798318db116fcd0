// Simulations: shadow sightings and lens calibrations with an unsteady aim, and whole surveys with
// a faulty compass and gyroscope. They read no reference data.
import meanBy from 'lodash/meanBy.js'
import times from 'lodash/times.js'
import {
  calibrateLens,
  RAD_PER_DEG,
  fitRunHeadings,
  shadowSighting,
  turnDeg,
} from '../../engine/app.js'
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
const SIGHTING_NOISE_DEG = 1
const CALIBRATION_NOISE_DEG = 0.3
const DEG = { unit: '°' }

// A slip of aim across the sky is a larger turn of heading, the steeper the aim.
const headingSlipDeg = (noise, pitchDeg) =>
  noise(SIGHTING_NOISE_DEG) / Math.cos(pitchDeg * RAD_PER_DEG)

function printSightings(label, elevationAt) {
  const noise = seededChance(1).normal
  const errorsDeg = times(TRIALS, (trial) => {
    const sun = { azimuthDeg: (trial * 37) % 360, elevationDeg: elevationAt(trial / TRIALS) }
    const compassErrorDeg = noise(15)
    const reading = {
      rawHeadingDeg:
        sun.azimuthDeg + 180 + compassErrorDeg + headingSlipDeg(noise, sun.elevationDeg),
      pitchDeg: -sun.elevationDeg + noise(SIGHTING_NOISE_DEG),
    }
    const { correctionDeg } = shadowSighting(reading, sun, { declinationDeg: 0 })
    return Math.abs(turnDeg(-compassErrorDeg, correctionDeg))
  })
  printFigure(`Sighting with 1° of noise, ${label}: mean error`, mean(errorsDeg), {
    ...DEG,
    atMost: 2,
  })
}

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
function surveyErrors({ samples, correctionsDeg, aimIndexes }, sightingCount, noise) {
  const sightings = [aimIndexes[0], aimIndexes.at(-1)].slice(0, sightingCount).map((index) => ({
    t: samples[index].t,
    correctionDeg: correctionsDeg[index] + headingSlipDeg(noise, 35),
  }))
  // A magnetic heading of 0 makes each settled heading its own correction.
  const rawHeadingDeg = SIMULATED_EARTH.declinationDeg
  const shots = aimIndexes.slice(1, -1).map((id) => ({ id, t: samples[id].t, rawHeadingDeg }))
  return fitRunHeadings({ samples, sightings }, shots, SIMULATED_EARTH).map(
    ({ id, headingDeg, north }) => ({
      systemDeg: Math.abs(turnDeg(correctionsDeg[id], rawHeadingDeg)),
      errorDeg: Math.abs(turnDeg(correctionsDeg[id], headingDeg)),
      statedDeg: north.uncertaintyDeg,
    })
  )
}

function printSurveys(label, options) {
  const noise = seededChance(3).normal
  const surveys = times(SURVEYS, (seed) => simulateSurvey(randomFaults(seed + 100, options)))
  for (const count of [0, 1, 2]) {
    const photos = surveys.flatMap((survey) => surveyErrors(survey, count, noise))
    if (count === 0)
      printFigure(`${label}: the system's mean error`, meanBy(photos, 'systemDeg'), DEG)
    printFigure(`  settled, with ${count} of 2 sightings`, meanBy(photos, 'errorDeg'), DEG)
    const covered = meanBy(photos, ({ errorDeg, statedDeg }) =>
      errorDeg <= 2 * statedDeg ? 100 : 0
    )
    printFigure('    photos within twice the stated uncertainty', covered, { unit: '%', digits: 1 })
  }
}

export default function checkAiming() {
  printSightings('sun 5° to 55° up', (share) => 5 + 50 * share)
  printSightings('sun 55° up', () => 55)
  printCalibrations()
  printSurveys('Simulated surveys in the open')
  printSurveys('Simulated surveys near steel', { isNearSteel: true })
}
