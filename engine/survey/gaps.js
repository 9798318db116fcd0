// What a report must say about the survey behind it.
import { meanOf } from '../math/averages.js'
import { isFinished, missingDirections } from './shots.js'

// Photos that do not say how north was found had a bare compass, which is often this far off.
const BARE_COMPASS = { method: 'compass', uncertaintyDeg: 10 }

// Standard deviations: of a phone's tilt, and of its focal length as a share, by where that came from.
export const TILT_SIGMA_DEG = 0.5
const LENS_SIGMAS = { practice: 0.001, calibrated: 0.012, exif: 0.02, assumed: 0.08 }
export const lensSigmaOf = ({ lensSource }) => LENS_SIGMAS[lensSource] ?? LENS_SIGMAS.exif

// A photo's { method, uncertaintyDeg }.
export const northOf = ({ north }) => ({
  method: north?.method ?? BARE_COMPASS.method,
  uncertaintyDeg: Math.min(180, north?.uncertaintyDeg ?? BARE_COMPASS.uncertaintyDeg),
})

// A survey's standard deviations { northDeg, lensShare }, and the `doubtfulShare` of its traces.
export function sigmasOf(photos) {
  const counted = photos.length > 0 ? photos : [{}]
  const rms = (sigmaOf) => Math.sqrt(meanOf(counted, (photo) => sigmaOf(photo) ** 2))
  return {
    northDeg: rms((photo) => northOf(photo).uncertaintyDeg),
    lensShare: rms(lensSigmaOf),
    doubtfulShare: meanOf(counted, ({ trace }) => Number(trace === 'doubtful')),
  }
}

const worse = (a, b) => (b.uncertaintyDeg > a.uncertaintyDeg ? b : a)

// { isFinished, missingShots, unreviewed (photos), north, hasAssumedLens }. `north` is that of the least
// certain photo, or null with none.
export const surveyGaps = (photos) => ({
  isFinished: isFinished(photos),
  missingShots: missingDirections(photos).length,
  unreviewed: photos.filter(({ reviewed }) => !reviewed),
  north: photos.length ? photos.map(northOf).reduce(worse) : null,
  hasAssumedLens: photos.some(({ lensSource }) => lensSource === 'assumed'),
})
