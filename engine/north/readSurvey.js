// All that the app does to a survey by itself: north from the sun, and then the outlines.
import { checkCoordinates, checkList } from '../errors.js'
import {
  angleBetweenDeg,
  directionVector,
  pinholeCamera,
  pointToVector,
} from '../geometry/index.js'
import { TROPIC_DEG } from '../sun/position.js'
import { isSighted } from '../survey/gaps.js'
import { northEvidence } from '../survey/upgrades.js'
import { weightedMean } from '../trace/measures.js'
import { finish } from '../trace/steps.js'
import { traceTogether } from '../trace/together.js'
import { sightingOf, withFoundSightings } from './evidence.js'
import { checkedShot } from './shots.js'
import { isSameTurn, lookForSun, mayShowSun } from './sighting.js'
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

// A generator: yields progress, and returns { found, questions, photos, traces }. These are the new
// sightings in the shots [{ photo, pixels }], what only the user can make one of, and each shot's
// corrected photo and its trace, as traceInSteps gives it. `evidence` is { project, sightings }.
export function* readSurveyInSteps(evidence, shots, networks) {
  const { project: place, sightings } = evidence
  const looks = []
  for (const { photo, pixels } of shots) {
    yield 0
    if (sightings.some(({ photoId, sun }) => sun && photoId === photo.id)) continue
    const shot = { photo: asMeasured(photo), pixels }
    const seen = photo.sun
      ? { sun: photo.sun }
      : mayShowSun(place, shot.photo) && lookForSun(place, shot, photo)
    if (seen) looks.push({ photo, seen })
  }
  // A turn just under the limit must not answer the question that the same sun raises in another photo.
  const isAsked = ({ photo, seen }) =>
    looks.some(
      (other) =>
        other.seen.isLarge &&
        other.photo.runId === photo.runId &&
        isSameTurn(other.seen.turnDeg, seen.turnDeg)
    )
  const asked = looks.filter((look) => look.seen.glare || isAsked(look))
  const sure = looks.filter((look) => !asked.includes(look))
  const found = sure.map(({ photo, seen }) => sightingOf(photo, seen.sun))
  const questions = asked.map(({ photo, seen: { isLarge, ...seen } }) => ({
    photoId: photo.id,
    ...seen,
  }))
  const photos = correctedViews({
    ...withFoundSightings(evidence, found),
    photos: shots.map(({ photo }) => asMeasured(photo)),
  })
  const corrected = shots.map(({ pixels }, index) => ({ pixels, photo: photos[index] }))
  const traces = yield* traceTogether(corrected, networks)
  const isDoubtful = (trace) => riskOnSunPaths(trace, place.lat) > DOUBTFUL_SHARE
  return {
    found,
    questions,
    photos,
    traces: traces.map((trace) => ({ ...trace, doubtful: isDoubtful(trace) })),
  }
}

// { photos, polygons }, ready for buildHorizon, from [{ photo, pixels }]. Its `questions` are what
// lookForSun saw in photos that are left without north from the sun.
export function readSurvey(place, given, options) {
  checkCoordinates(place?.lat, place?.lon)
  checkList('invalidImage', 'Shots', given)
  const shots = given.map((shot) => checkedShot(place, shot))
  // Photos that come corrected stay so, unless their run shows the sun.
  const evidence = northEvidence(
    place,
    shots.map(({ photo: { sun, ...view } }) => view)
  )
  const { questions, photos, traces } = finish(
    readSurveyInSteps(evidence, shots, options?.networks)
  )
  return {
    photos: photos.map((photo, at) => ({
      ...photo,
      trace: traces[at].doubtful ? 'doubtful' : 'sure',
    })),
    polygons: traces.flatMap(({ outlines }, at) =>
      outlines.map((outline) => ({ ...outline, photoId: photos[at].id, source: 'traced' }))
    ),
    questions: questions.filter(
      ({ photoId }) => !isSighted(photos.find(({ id }) => id === photoId))
    ),
  }
}
