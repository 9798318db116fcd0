// From a photo to its outlines: read the scene, classify its regions, then its pixels, outline them.
// An image is { data, width, height }, with RGBA bytes. `photo` is its record, whose pose helps.
import { CodedError } from '../errors.js'
import { traceConfidence } from './confidence.js'
import { classifyRegions, smoothProbabilities } from './classifier.js'
import { outlineMask } from './outlines.js'
import { classPixels } from './pixels.js'
import { readScene } from './scene.js'
import { between, finish } from './steps.js'

const POSE_FIELDS = ['pitchDeg', 'hFovDeg', 'vFovDeg']

// Throws 'invalidImage' unless the bytes fit the size.
export function checkImage(image) {
  const { data, width, height } = image ?? {}
  const hasSize = [width, height].every((side) => Number.isInteger(side) && side > 0)
  if (!hasSize || data?.length !== 4 * width * height) {
    throw new CodedError(
      'invalidImage',
      'An image needs a width, a height and four bytes for each pixel.'
    )
  }
}

// The tracer needs only the tilt and the lens. A photo without them is traced as if it had no pose.
const viewOf = (photo) =>
  POSE_FIELDS.every((field) => Number.isFinite(photo?.[field]))
    ? { ...photo, headingDeg: 0, rollDeg: photo.rollDeg || 0 }
    : undefined

// A generator: yields progress, and returns a trace: { outlines, confidence, doubtful, risks,
// scene, probabilities }. confidence.js describes the middle three, and flipPatch reads the last
// two.
export function* outlineScene(scene, rounds, probabilities) {
  const mask = yield* between(0, 0.5, classPixels(scene, probabilities))
  const outlines = yield* between(0.5, 1, outlineMask(mask))
  return { outlines, ...traceConfidence(scene, rounds, probabilities), scene, probabilities }
}

// A generator: yields progress, and returns the trace of one photo by itself.
export function* traceInSteps(image, photo) {
  checkImage(image)
  const scene = yield* between(0, 0.35, readScene(image, viewOf(photo)))
  const rounds = yield* between(0.35, 0.85, classifyRegions(scene))
  return yield* between(0.85, 1, outlineScene(scene, rounds, smoothProbabilities(scene, rounds)))
}

// The outlines of what blocks the sky, as [{ points, overhead }]. Given a photo with a pose and an
// id, each also has its `photoId`, and so is ready for buildHorizon.
export function traceSkyline(image, photo) {
  const { outlines, scene } = finish(traceInSteps(image, photo))
  const photoId = scene.photo?.id
  return photoId === undefined ? outlines : outlines.map((outline) => ({ ...outline, photoId }))
}
