// Derives each photo's view from the evidence: its measured pose, the project's sightings, and the
// switch `isNorthCorrected`. Nothing else turns a photo. docs/data-format.md describes a sighting.
import { clamp, DEG_PER_RAD, RAD_PER_DEG, turnDeg, wrapDeg } from '../geometry/index.js'
import { FIXED_DEG, isSighted, lensSigmaOf, northOf, TILT_SIGMA_DEG } from '../survey/gaps.js'
import { fitSightings } from './fit.js'
import { bearingSigmaDeg, isSameTurn, sunMiss } from './sighting.js'

// The sky pales toward the horizon, so a glare's height is less sure than its bearing.
const HEIGHT_SIGMA_FACTOR = 2.5
// Every sun was within 4° of its height when it was sighted.
const HEIGHT_TOLERANCE_DEG = 5
const ANGLES = ['headingDeg', 'pitchDeg', 'rollDeg', 'hFovDeg', 'vFovDeg']

// Where a photo looks and how much it takes in, with how its north is known.
export const viewOf = (photo) =>
  Object.fromEntries([...ANGLES, 'north'].map((field) => [field, photo[field]]))

export const isSameView = (a, b) => ANGLES.every((angle) => a[angle] === b[angle])

// A photo as the sensors gave it, from one that may have been corrected.
export const asMeasured = ({ measured, ...photo }) => ({ ...photo, ...measured })

function zoomed({ hFovDeg, vFovDeg }, share) {
  const widen = (fovDeg) =>
    2 * Math.atan(Math.tan((fovDeg / 2) * RAD_PER_DEG) * (1 + share)) * DEG_PER_RAD
  return { hFovDeg: widen(hFovDeg), vFovDeg: widen(vFovDeg) }
}

const momentOf = (view) => ({
  timeS: Date.parse(view.capturedAt) / 1000,
  headingDeg: view.headingDeg,
  runId: view.runId ?? null,
  sigmaDeg: northOf(view).uncertaintyDeg,
  hasGyroscope: view.north?.method !== 'compass',
})

// fitSightings' observations of one sighting.
function observationsOf(place, sighting) {
  const { sun, skyline, given } = sighting
  const moment = momentOf({ ...sighting, ...skyline })
  if (given) {
    const missDeg = turnDeg(sighting.headingDeg, given.headingDeg)
    return [{ moment, missDeg, noiseDeg: northOf(given).uncertaintyDeg + 0.1 }]
  }
  const miss = sunMiss(place, sighting)
  // The sun shot behind a skyline may be another phone's, so it says nothing of tilt or lens.
  if (skyline) return [{ moment, missDeg: miss.turnDeg, noiseDeg: skyline.sigmaDeg }]
  const [tilted, widened, rolled] = [
    { pitchDeg: sighting.pitchDeg + TILT_SIGMA_DEG },
    zoomed(sighting, lensSigmaOf(sighting)),
    { rollDeg: (sighting.rollDeg ?? 0) + TILT_SIGMA_DEG },
  ].map((change) => sunMiss(place, { ...sighting, ...change }))
  const observe = (part, sigmaDeg) => ({
    moment,
    isLift: part === 'liftDeg',
    missDeg: miss[part],
    noiseDeg: Math.hypot(sigmaDeg, turnDeg(rolled[part], miss[part])),
    perTilt: turnDeg(tilted[part], miss[part]),
    perZoom: turnDeg(widened[part], miss[part]),
  })
  return [
    observe('turnDeg', bearingSigmaDeg(place, sighting)),
    observe('liftDeg', sun.sigmaDeg * HEIGHT_SIGMA_FACTOR),
  ]
}

// The sightings of the sun that most others of their run agree with.
function agreeing(place, sightings) {
  const turnsDeg = sightings.map((sighting) => sunMiss(place, sighting).turnDeg)
  return sightings.filter((sighting, at) => {
    const ofRun = turnsDeg.filter((_, other) => sightings[other].runId === sighting.runId)
    const near = ofRun.filter((deg) => isSameTurn(deg, turnsDeg[at]))
    return northOf(sighting).method === 'compass' || near.length > ofRun.length / 2
  })
}

// The sightings of the runs whose suns are at their true height. Wrong coordinates move that.
function fittingThePlace(place, sightings) {
  const isMisfit = (each) =>
    each.sun && Math.abs(sunMiss(place, each).liftDeg) > HEIGHT_TOLERANCE_DEG
  const misfitIds = sightings.filter(isMisfit).map(({ runId }) => runId)
  return sightings.filter(({ runId }) => !misfitIds.includes(runId))
}

// A function from a measured photo to the fields that the sightings correct, or to null.
function correctionFrom(place, sightings) {
  const suns = sightings.filter(({ given }) => !given)
  // The given views of a run all rest on one sighting, so its last stands for them.
  const givens = sightings.filter(({ given }) => given && isSighted(given))
  const lastGivens = new Map(givens.map((sighting) => [sighting.runId, sighting])).values()
  const used = [...agreeing(place, suns), ...lastGivens]
  if (used.length === 0) return () => null
  const fit = fitSightings(used.flatMap((sighting) => observationsOf(place, sighting)))
  return (photo) => {
    const moment = momentOf(photo)
    const sources = fit.sourcesOf(moment)
    if (sources.length === 0) return null
    const uncertaintyDeg = Math.ceil(10 * fit.sigmaAt(moment)) / 10
    // With no gyroscope, the sun vouches only for the photos that face about its way.
    const isReached = moment.hasGyroscope || uncertaintyDeg <= FIXED_DEG
    const isFromSun = isReached && sources.some(({ runId }) => runId === moment.runId)
    return {
      headingDeg: wrapDeg(photo.headingDeg + fit.turnAt(moment)),
      pitchDeg: clamp(photo.pitchDeg + fit.tilt * TILT_SIGMA_DEG, -90, 90),
      ...zoomed(photo, fit.zoom * lensSigmaOf(photo)),
      north: { method: isFromSun ? 'sun' : northOf(photo).method, uncertaintyDeg },
    }
  }
}

// The photos as they are to be used. One that was corrected keeps the sensors' view as `measured`,
// and one in which the sun was sighted has that `sun`.
export function correctedViews({ project, photos, sightings }) {
  const standing = sightings.filter(({ isRejected }) => !isRejected)
  const inForce = project.isNorthCorrected === false ? [] : fittingThePlace(project, standing)
  const correctionOf = correctionFrom(project, inForce)
  return photos.map((photo) => {
    const own = standing.findLast(({ photoId }) => photoId && photoId === photo.id)
    const view = { ...photo, ...((inForce.includes(own) && own.given) || correctionOf(photo)) }
    const isCorrected = !isSameView(view, photo) || view.north?.method !== photo.north?.method
    return {
      ...view,
      ...(isCorrected && { measured: viewOf(photo) }),
      ...(own?.sun && { sun: own.sun }),
    }
  })
}
