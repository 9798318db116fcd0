// All that the app does to a survey by itself: north from the sun, and then the outlines.
import { checkCoordinates, checkList } from '../errors.js'
import {
  angleBetweenDeg,
  directionVector,
  pinholeCamera,
  pointToVector,
} from '../geometry/index.js'
import { shotsOf } from '../sky/photos.js'
import { TROPIC_DEG } from '../sun/position.js'
import { northEvidence } from '../survey/upgrades.js'
import { weightedMean } from '../trace/measures.js'
import { finish } from '../trace/steps.js'
import { traceTogether } from '../trace/together.js'
import { checkImage } from '../trace/trace.js'
import { sightingOf, withFoundSightings } from './evidence.js'
import { findSun, mayShowSun } from './sighting.js'
import { asMeasured, correctedViews } from './views.js'

// A photo needs its own look if this share of it is likely wrong where the sun passes.
const DOUBTFUL_SHARE = 0.02

// The share of a photo that is expected to be wrong on the sun's paths. Leaves are left out: no look
// would settle them twig by twig.
function riskOnSunPaths({ scene, risks }, lat) {
  const camera = pinholeCamera(scene.photo)
  const pole = directionVector(0, lat)
  const isOnPaths = (region) =>
    region.elevationDeg > 0 &&
    Math.abs(angleBetweenDeg(pointToVector(camera, region), pole) - 90) < TROPIC_DEG
  return weightedMean(
    scene.regions,
    ({ area }) => area,
    (region, index) =>
      risks[index] > 0.1 && region.tangle < region.lines + 0.15 && isOnPaths(region)
        ? risks[index]
        : 0
  )
}

// A generator: yields progress, and returns { found, photos, traces }. These are the new sightings in
// the shots [{ photo, pixels }], and each shot's corrected photo and its trace, as traceInSteps gives it.
// `evidence` is { project, sightings }.
export function* readSurveyInSteps(evidence, shots, networks) {
  const { project: place, sightings } = evidence
  const found = []
  for (const { photo, pixels } of shots) {
    const isNew = !sightings.some(({ photoId, sun }) => sun && photoId === photo.id)
    const sun =
      isNew &&
      (photo.sun ??
        (mayShowSun(place, photo) && findSun(place, { photo: asMeasured(photo), pixels })))
    if (sun) found.push(sightingOf(photo, sun))
    yield 0
  }
  const photos = correctedViews({
    ...withFoundSightings(evidence, found),
    photos: shots.map(({ photo }) => asMeasured(photo)),
  })
  const corrected = shots.map(({ pixels }, index) => ({ pixels, photo: photos[index] }))
  const traces = yield* traceTogether(corrected, networks)
  const isDoubtful = (trace) => riskOnSunPaths(trace, place.lat) > DOUBTFUL_SHARE
  return {
    found,
    photos,
    traces: traces.map((trace) => ({ ...trace, doubtful: isDoubtful(trace) })),
  }
}

// { photos, polygons }, ready for buildHorizon, from [{ photo, pixels }].
export function readSurvey(place, shots, options) {
  checkCoordinates(place?.lat, place?.lon)
  checkList('invalidImage', 'Shots', shots)
  shots.forEach(({ pixels }) => checkImage(pixels))
  shotsOf(shots.map(({ photo }) => photo))
  // Photos that come corrected stay so, unless their run shows the sun.
  const evidence = northEvidence(
    place,
    shots.map(({ photo: { sun, ...view } }) => view)
  )
  const { photos, traces } = finish(readSurveyInSteps(evidence, shots, options?.networks))
  return {
    photos: photos.map((photo, at) => ({
      ...photo,
      trace: traces[at].doubtful ? 'doubtful' : 'sure',
    })),
    polygons: traces.flatMap(({ outlines }, at) =>
      outlines.map((outline) => ({ ...outline, photoId: photos[at].id, source: 'traced' }))
    ),
  }
}
