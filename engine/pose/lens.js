// The lens, as a focal length in 35 mm terms: millimetres across a 4:3 frame 34.6 mm long.
import { CodedError } from '../errors.js'
import {
  angleBetweenDeg,
  DEG_PER_RAD,
  pinholeCamera,
  pointToVector,
  turnDeg,
} from '../geometry/index.js'

const LONG_SIDE_MM = 34.6
const ASSUMED_MM = 26
// Main cameras lie in this range; EXIF outside it is 0 or wrong.
const EXIF_RANGE_MM = [20, 35]
const CALIBRATION_RANGE_MM = [16, 45]
const PREVIEW = { widthPx: 3, heightPx: 4 }
// Beyond this the two aims cannot have been at one landmark.
const LARGEST_MISS_DEG = 3

// Where the landmark goes in the 3:4 preview: near the edges, for the longest turn.
export const LENS_GUIDES = { left: { x: 0.05, y: 0.5 }, right: { x: 0.95, y: 0.5 } }

const isWithin = (value, [low, high]) => value >= low && value <= high

function fieldOfView(focalMm, { widthPx, heightPx }) {
  const focalPx = (focalMm * Math.max(widthPx, heightPx)) / LONG_SIDE_MM
  const acrossDeg = (sizePx) => 2 * Math.atan(sizePx / 2 / focalPx) * DEG_PER_RAD
  return { hFovDeg: acrossDeg(widthPx), vFovDeg: acrossDeg(heightPx) }
}

// { hFovDeg, vFovDeg, lensSource } of a picture of `size`. A calibration overrides EXIF.
export function lensFromExif(exifFocalMm, size, calibratedFocalMm) {
  const lens = (focalMm, lensSource) => ({ ...fieldOfView(focalMm, size), lensSource })
  if (isWithin(calibratedFocalMm, CALIBRATION_RANGE_MM))
    return lens(calibratedFocalMm, 'calibrated')
  if (isWithin(exifFocalMm, EXIF_RANGE_MM)) return lens(exifFocalMm, 'exif')
  return lens(ASSUMED_MM, 'assumed')
}

// The least of a function with one dip, by cutting the range in thirds.
function lowestAt(cost, [low, high]) {
  while (high - low > 1e-3) {
    const third = (high - low) / 3
    if (cost(low + third) < cost(high - third)) high -= third
    else low += third
  }
  return (low + high) / 2
}

// The focal length under which two poses, with one far landmark on the left guide and then on the
// right, see it in the same direction: { focalMm, hFovDeg, vFovDeg }. The phone may be tilted.
// Throws with the code 'noTurn', 'wrongTurn' or 'differentLandmarks'.
export function calibrateLens(leftPose, rightPose) {
  if (Math.abs(turnDeg(leftPose.headingDeg, rightPose.headingDeg)) < LARGEST_MISS_DEG) {
    throw new CodedError('noTurn', 'The phone did not turn between the two aims')
  }
  const missDeg = (focalMm) => {
    const lens = fieldOfView(focalMm, PREVIEW)
    const ray = (pose, guide) => pointToVector(pinholeCamera({ ...pose, ...lens }), guide)
    return angleBetweenDeg(ray(leftPose, LENS_GUIDES.left), ray(rightPose, LENS_GUIDES.right))
  }
  const focalMm = lowestAt(missDeg, [5, 200])
  if (!isWithin(focalMm, CALIBRATION_RANGE_MM)) {
    throw new CodedError('wrongTurn', "The turn between the two aims fits no phone's main lens")
  }
  if (!(missDeg(focalMm) <= LARGEST_MISS_DEG)) {
    throw new CodedError('differentLandmarks', 'The two aims were not at the same landmark')
  }
  return { focalMm, ...fieldOfView(focalMm, PREVIEW) }
}
