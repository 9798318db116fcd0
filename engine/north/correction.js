// Corrects a survey's views from its sightings of the sun, by Gaussian-process regression. The
// unknowns are each photo's error of north, and one error of tilt and of focal length for them all.
import { clamp, DEG_PER_RAD, RAD_PER_DEG, turnDeg, wrapDeg } from '../geometry/index.js'
import { covarianceSolver, sumOfProducts } from '../math/regression.js'
import { asMeasured, withCorrection } from '../survey/corrections.js'
import { lensSigmaOf, northOf, TILT_SIGMA_DEG } from '../survey/gaps.js'
import { sunMiss } from './sighting.js'

// The gyroscope's random walk, as measured on the reference recordings.
const WANDER_DEG_PER_ROOT_S = 0.15
// A new run starts again from the compass, which has moved by this much, and more if it was far out.
const RESTART_DEG = 2.5
const RESTART_SHARE = 0.25
// The sky pales toward the horizon, so a glare's height is less sure than its bearing.
const HEIGHT_SIGMA_FACTOR = 2.5
// Sightings of one run that differ by more than this are not all the sun.
const AGREEMENT_DEG = 4
// A photo this little related to every sighting learns nothing from them.
const LEAST_CORRELATION = 0.05

const zoomed = (view, share) => {
  const widen = (fovDeg) =>
    2 * Math.atan(Math.tan((fovDeg / 2) * RAD_PER_DEG) * (1 + share)) * DEG_PER_RAD
  return { hFovDeg: widen(view.hFovDeg), vFovDeg: widen(view.vFovDeg) }
}
const secondsApart = (a, b) => Math.abs(Date.parse(a.capturedAt) - Date.parse(b.capturedAt)) / 1000

// An observation is { photo, isTurn, missDeg, noiseDeg, perTilt, perZoom }. The last two are what
// one standard deviation of each shared error would add to the miss.
function observationsOf(place, photo) {
  const miss = sunMiss(place, photo)
  const [tilted, widened, rolled] = [
    { pitchDeg: photo.pitchDeg + TILT_SIGMA_DEG },
    zoomed(photo, lensSigmaOf(photo)),
    { rollDeg: (photo.rollDeg ?? 0) + TILT_SIGMA_DEG },
  ].map((change) => sunMiss(place, { ...photo, ...change }))
  const observe = (part, sigmaDeg) => ({
    photo,
    isTurn: part === 'turnDeg',
    missDeg: miss[part],
    noiseDeg: Math.hypot(sigmaDeg, turnDeg(rolled[part], miss[part])),
    perTilt: turnDeg(tilted[part], miss[part]),
    perZoom: turnDeg(widened[part], miss[part]),
  })
  const { sigmaDeg } = photo.sun
  return [
    observe('turnDeg', sigmaDeg / Math.cos(miss.elevationDeg * RAD_PER_DEG)),
    observe('liftDeg', sigmaDeg * HEIGHT_SIGMA_FACTOR),
  ]
}

// An earlier correction tells of the compass's error too.
const observationOfCorrected = (photo) => ({
  photo: asMeasured(photo),
  isTurn: true,
  missDeg: turnDeg(photo.measured.headingDeg, photo.headingDeg),
  noiseDeg: northOf(photo).uncertaintyDeg + 0.1,
  perTilt: 0,
  perZoom: 0,
})

// The sightings that most others of their run agree with.
function agreeing(place, sightings) {
  const turnsDeg = sightings.map((photo) => sunMiss(place, photo).turnDeg)
  return sightings.filter((photo, at) => {
    const ofRun = turnsDeg.filter((_, other) => sightings[other].runId === photo.runId)
    const near = ofRun.filter((deg) => Math.abs(turnDeg(deg, turnsDeg[at])) <= AGREEMENT_DEG)
    return northOf(photo).method === 'compass' || near.length > ofRun.length / 2
  })
}

// { sigmaOf(photo), correlation(a, b) } of the error of north, before any sighting.
function northPrior(turns) {
  // A sighting far from the compass shows that the compass can be that far out.
  const provenDeg = Math.max(...turns.map(({ missDeg }) => Math.abs(missDeg)))
  const sigmaOf = (photo) => Math.max(1, provenDeg, northOf(photo).uncertaintyDeg)
  const variance = Math.max(...turns.map(({ photo }) => sigmaOf(photo))) ** 2
  const restartShare = (RESTART_DEG ** 2 + (RESTART_SHARE * provenDeg) ** 2) / variance
  const lacksGyroscope = turns.some(({ photo }) => photo.north?.method === 'compass')
  function correlation(a, b) {
    const overTime = Math.exp((-secondsApart(a, b) * WANDER_DEG_PER_ROOT_S ** 2) / (2 * variance))
    // With no gyroscope, the phone's own magnetism makes the error depend on the way it faces.
    const overTurn = lacksGyroscope
      ? (1 + Math.cos((a.headingDeg - b.headingDeg) * RAD_PER_DEG)) / 2
      : 1
    return overTime * overTurn * (a.runId === b.runId ? 1 : Math.max(0, 1 - restartShare))
  }
  return { sigmaOf, correlation }
}

// Gives a function from a measured view to its correction, or to null if the sightings do not reach it.
function fitErrors(observations) {
  const turns = observations.filter(({ isTurn }) => isTurn)
  const { sigmaOf, correlation } = northPrior(turns)
  const northLink = (photo, { photo: other, isTurn }) =>
    isTurn ? sigmaOf(photo) * sigmaOf(other) * correlation(photo, other) : 0
  const rows = observations.map((a) =>
    observations.map(
      (b) => (a.isTurn ? northLink(a.photo, b) : 0) + a.perTilt * b.perTilt + a.perZoom * b.perZoom
    )
  )
  const solve = covarianceSolver(
    rows,
    observations.map(({ noiseDeg }) => noiseDeg ** 2)
  )
  const weights = solve(observations.map(({ missDeg }) => missDeg))
  const sigmasOf = (part) =>
    sumOfProducts(
      observations.map((each) => each[part]),
      weights
    )
  return (photo) => {
    const related = turns.filter((turn) => correlation(photo, turn.photo) > LEAST_CORRELATION)
    if (related.length === 0) return null
    const links = observations.map((observation) => northLink(photo, observation))
    const sigmaDeg = Math.sqrt(sigmaOf(photo) ** 2 - sumOfProducts(links, solve(links)))
    const isOwnRun = related.some((turn) => turn.photo.runId === photo.runId)
    return {
      headingDeg: wrapDeg(photo.headingDeg + sumOfProducts(links, weights)),
      pitchDeg: clamp(photo.pitchDeg + sigmasOf('perTilt') * TILT_SIGMA_DEG, -90, 90),
      ...zoomed(photo, sigmasOf('perZoom') * lensSigmaOf(photo)),
      north: {
        method: isOwnRun ? 'sun' : northOf(photo).method,
        uncertaintyDeg: Math.ceil(10 * sigmaDeg) / 10,
      },
    }
  }
}

const isSighted = (photo) =>
  Boolean(photo.measured) && ['sun', 'sighting'].includes(photo.north?.method)

// The photos, corrected from each one's `sun` and from `sunShots`: sightings that are no part of the
// survey. A run with no sighting keeps a correction that it has, and else learns from the other runs.
// Once the user has undone a correction, none is made.
export function correctFromSun(place, photos, sunShots = []) {
  if (photos.some(({ undone }) => undone)) return photos
  const sightings = agreeing(
    place,
    [...photos, ...sunShots].filter(({ sun }) => sun).map(asMeasured)
  )
  const stays = (photo) => isSighted(photo) && !sightings.some(({ runId }) => runId === photo.runId)
  const lastOfEachRun = new Map(photos.filter(stays).map((photo) => [photo.runId, photo]))
  const observations = [
    ...sightings.flatMap((photo) => observationsOf(place, photo)),
    ...[...lastOfEachRun.values()].map(observationOfCorrected),
  ]
  if (observations.length === 0) return photos
  const correctionOf = fitErrors(observations)
  return photos.map((photo) => {
    const view = !stays(photo) && correctionOf(asMeasured(photo))
    return view ? withCorrection(photo, view) : photo
  })
}
