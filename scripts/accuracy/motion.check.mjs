// North on recordings of real phones, against an optical tracker.
import { createPoseTracker, headingCorrections, fitRunHeadings, turnDeg } from '../../engine/app.js'
import { mean, median, printFigure } from '../figures.mjs'
import { EARTH, readRecordings } from './recordings.mjs'

const WINDOW_S = 60
const WINDOW_STEP_S = 10
const DEG = { unit: '°' }

const isScored = ({ trueDeg }) => trueDeg !== null

const meanErrorDeg = (samples, correctionsDeg) =>
  mean(
    samples.flatMap((sample, index) =>
      isScored(sample) ? [Math.abs(turnDeg(sample.trueDeg, correctionsDeg[index]))] : []
    )
  )

function liveCorrections(samples) {
  const tracker = createPoseTracker(EARTH)
  return samples.map((sample) => {
    const { headingDeg, rawHeadingDeg } = tracker.update(sample)
    return headingDeg - rawHeadingDeg + EARTH.declinationDeg
  })
}

function errorsOf(samples) {
  const sightings = [samples.find(isScored), samples.findLast(isScored)].map(({ t, trueDeg }) => ({
    t,
    correctionDeg: trueDeg,
  }))
  return {
    systemDeg: meanErrorDeg(
      samples,
      samples.map(() => EARTH.declinationDeg)
    ),
    aloneDeg: meanErrorDeg(samples, headingCorrections(samples, EARTH)),
    sightedDeg: meanErrorDeg(samples, headingCorrections(samples, EARTH, sightings)),
  }
}

function claimedDeg(samples) {
  const shots = samples.filter((_, index) => index % 500 === 250)
  const settled = fitRunHeadings(samples, shots, EARTH)
  return mean(settled.map(({ north }) => north.uncertaintyDeg))
}

function printRecording({ name, samples }) {
  const { systemDeg, aloneDeg, sightedDeg } = errorsOf(samples)
  const atLeast = /clean|NoDist/.test(name) ? 1.8 : 1
  printFigure(`${name}: the system's mean error`, systemDeg, DEG)
  printFigure('  live, while guiding', meanErrorDeg(samples, liveCorrections(samples)), DEG)
  printFigure('  settled, with no sighting', aloneDeg, DEG)
  printFigure('    the uncertainty that it states', claimedDeg(samples), DEG)
  printFigure('    better than the system by', systemDeg / aloneDeg, { unit: 'times', atLeast })
  printFigure('  settled, with a sighting at each end', sightedDeg, DEG)
  return sightedDeg
}

function windowsOf({ samples }) {
  const windows = []
  for (let fromS = samples[0].t; fromS + WINDOW_S <= samples.at(-1).t; fromS += WINDOW_STEP_S) {
    windows.push(samples.filter(({ t }) => t >= fromS && t < fromS + WINDOW_S))
  }
  return windows
}

export default function checkMotion(referenceDir) {
  const recordings = readRecordings(referenceDir)
  const sightedDeg = median(recordings.map(printRecording))
  printFigure('Median recording, with a sighting at each end', sightedDeg, { ...DEG, atMost: 2.5 })

  const windows = recordings.flatMap(windowsOf).map(errorsOf)
  const gains = windows.map(({ systemDeg, aloneDeg }) => systemDeg / aloneDeg)
  const label = `${windows.length} windows of ${WINDOW_S} s`
  printFigure(`${label}, no sighting: median gain`, median(gains), { unit: 'times' })
  printFigure(`${label}, no sighting: least gain`, Math.min(...gains), { unit: 'times' })
  printFigure(
    `${label}, two sightings: median error`,
    median(windows.map((each) => each.sightedDeg)),
    DEG
  )
}
