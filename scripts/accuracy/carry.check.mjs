// North as real gyroscopes carry it between two sun shots. The shots and the matches are exact, so that
// all of the error is the gyroscope's.
import attempt from 'lodash/attempt.js'
import meanBy from 'lodash/meanBy.js'
import range from 'lodash/range.js'
import {
  carriedNorth,
  createPoseTracker,
  poseFromOrientation,
  sunPosition,
  turnDeg,
} from '../../engine/app.js'
import { samplePhoto } from '../../testing/surveys.mjs'
import { median, printFigure } from '../figures.mjs'
import { EARTH, readRecordings } from './recordings.mjs'

const PLACE = { lat: 40, lon: -3.7 }
const WALKS_S = [10, 15, 25, 40]
const BETWEEN_VIEWS_S = 8
// Radians a second. The shutter waits for a phone that is held still.
const STILL_RATE = 0.35

// The moments at which a photo could be taken, as { t, gyroErrorDeg }.
function stillMoments(samples) {
  const tracker = createPoseTracker(EARTH)
  return samples.flatMap((sample) => {
    const { gyroHeadingDeg, pitchDeg } = tracker.update(sample)
    const isStill = Math.hypot(...sample.rate) < STILL_RATE && Math.abs(pitchDeg) < 70
    if (sample.trueDeg === null || !isStill) return []
    const trueDeg = poseFromOrientation(sample.orientation).headingDeg + sample.trueDeg
    return { t: sample.t, gyroErrorDeg: turnDeg(trueDeg, gyroHeadingDeg) }
  })
}

function sunShot({ t, gyroErrorDeg }) {
  const capturedAt = '2027-01-06T12:00:00.000Z'
  const sun = sunPosition(Date.parse(capturedAt), PLACE.lat, PLACE.lon)
  const aim = { headingDeg: sun.azimuthDeg, pitchDeg: sun.elevationDeg }
  const photo = samplePhoto('EXTRA', { ...aim, capturedAt, sun: { x: 0.5, y: 0.5, sigmaDeg: 0.3 } })
  return { t, photo, gyroHeadingDeg: sun.azimuthDeg + gyroErrorDeg }
}

// { turnDeg, uncertaintyDeg, unclosedDeg } for a survey that needs no turn, or an Error.
function carry([opening, first, second, closing]) {
  const retakes = [first, second].map(({ t, gyroErrorDeg }, at) => {
    const lens = { sizeDeg: 0, liftDeg: 0, sigmaDeg: 0.1 }
    const driftDeg = turnDeg(opening.gyroErrorDeg, gyroErrorDeg)
    return { t, match: { turnDeg: driftDeg, sigmaDeg: 0.2, bearingDeg: 180 * at, lens } }
  })
  const found = carriedNorth(PLACE, sunShot(opening), retakes, sunShot(closing))
  return { ...found, unclosedDeg: meanBy(retakes, ({ match }) => match.turnDeg) }
}

function carriesOf({ samples }) {
  const moments = stillMoments(samples)
  const momentAt = (wantedS) => moments.find(({ t }) => t >= wantedS && t < wantedS + 4)
  return range(0, samples.at(-1).t, 2)
    .flatMap((fromS) =>
      WALKS_S.map((walkS) =>
        [0, walkS, walkS + BETWEEN_VIEWS_S, 2 * walkS + BETWEEN_VIEWS_S].map((afterS) =>
          momentAt(fromS + afterS)
        )
      )
    )
    .filter((four) => four.every(Boolean))
    .map((four) => attempt(carry, four))
}

export default function checkCarry(referenceDir) {
  const trials = readRecordings(referenceDir).flatMap(carriesOf)
  const answers = trials.filter((trial) => !(trial instanceof Error))
  const errorsDeg = (field) => answers.map((answer) => Math.abs(answer[field]))
  const DEG = { unit: '°', digits: 1 }
  printFigure(`Of ${trials.length} carries, those that are answered`, answers.length, { digits: 0 })
  printFigure('Their median error', median(errorsDeg('turnDeg')), { ...DEG, atMost: 1.5 })
  printFigure('  the worst', Math.max(...errorsDeg('turnDeg')), DEG)
  printFigure('Median error with no closing sun shot', median(errorsDeg('unclosedDeg')), DEG)
  const spread = meanBy(answers, (answer) => (answer.turnDeg / answer.uncertaintyDeg) ** 2)
  printFigure('Their error over their uncertainty, as a root mean square', Math.sqrt(spread), {
    unit: 'times',
    atMost: 1.2,
  })
}
