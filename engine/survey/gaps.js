// What a report must say about the survey behind it.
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

// Whether a view's north was sighted, and so owes nothing to the compass.
export const isSighted = ({ north }) => ['sun', 'sighting'].includes(north?.method)

// A sighting that leaves more doubt than this has not fixed a photo's north.
export const FIXED_DEG = 2.5

// { isFinished, missingShots, unreviewed (photos), hasAssumedLens }
export const surveyGaps = (photos) => ({
  isFinished: isFinished(photos),
  missingShots: missingDirections(photos).length,
  unreviewed: photos.filter(({ reviewed }) => !reviewed),
  hasAssumedLens: photos.some(({ lensSource }) => lensSource === 'assumed'),
})
