// Fits north to a whole run of readings, so that later ones correct earlier ones.
import { checkList, checkNumber, CodedError } from '../errors.js'
import { turnDeg, wrapDeg } from '../geometry/index.js'
import { fitSightings } from '../north/fit.js'
import { isCarried, PAUSE_S } from './carry.js'
import { compassErrorDeg } from './compass.js'
import { fitNorth } from './northFit.js'
import { poseFromOrientation } from './orientation.js'
import { createRunLog } from './runLog.js'
import { nearestIndex, straightBetween } from './timeSeries.js'

const MOST_STRETCHES = 40
const MOST_KNOTS = 80
// A script's sightings are taken to be all but exact. A bare compass jitters from one reading to the
// next, though, and the fit must not take that for an error that depends on the way the phone faces.
const NOISE_DEG = { carried: 0.01, bare: 2 }

// The fit is slow, so evaluate it at a few points and interpolate.
function fitRun(samples, earth) {
  const { entries, add } = createRunLog()
  const carriesDeg = samples.map(add)
  if (entries.length === 0) return { carriesDeg, offsetAt: () => earth.declinationDeg }
  const fit = fitNorth(entries, earth, MOST_STRETCHES)
  const stride = Math.ceil(entries.length / MOST_KNOTS)
  const knots = entries
    .filter((_, index) => index % stride === 0 || index === entries.length - 1)
    .map((entry) => ({ t: entry.t, offsetDeg: fit.offsetAt(entry) }))
  return {
    carriesDeg,
    offsetAt: straightBetween(knots),
    uncertaintyAt: (t) => fit.uncertaintyAt(entries[nearestIndex(entries, t)]),
  }
}

const hasGyroscope = (samples) =>
  samples.filter((sample, index) => index && isCarried(samples[index - 1], sample)).length >
  samples.length / 2

// The compass's fit, made straight between the first and last sighting, where they know better.
function withoutCompassBetween(offsetAt, sightings) {
  const ends = [sightings[0], sightings.at(-1)].map(({ t }) => ({ t, offsetDeg: offsetAt(t) }))
  const lineAt = straightBetween(ends)
  return (t) => (t > ends[0].t && t < ends[1].t ? lineAt(t) : offsetAt(t))
}

function runCorrections(samples, sightings, earth) {
  const { carriesDeg, offsetAt: fittedAt, uncertaintyAt } = fitRun(samples, earth)
  const isCarriedOn = sightings.length > 0 && hasGyroscope(samples)
  const offsetAt = isCarriedOn ? withoutCompassBetween(fittedAt, sightings) : fittedAt
  const correctionsDeg = samples.map(({ t }, index) => turnDeg(0, carriesDeg[index] + offsetAt(t)))
  if (sightings.length === 0) return correctionsDeg

  const sigmaDeg = uncertaintyAt?.(sightings[0].t) ?? 0
  const momentOf = ({ t, orientation }) => ({
    timeS: t,
    headingDeg: isCarriedOn ? 0 : poseFromOrientation(orientation).headingDeg || 0,
    sigmaDeg,
    hasGyroscope: isCarriedOn,
  })
  // Each miss is taken the short way from the last, so that a drift may pass half a turn.
  let missDeg = 0
  const { turnAt } = fitSightings(
    sightings.map(({ t, correctionDeg }) => {
      const at = nearestIndex(samples, t)
      missDeg += turnDeg(correctionsDeg[at] + missDeg, correctionDeg)
      const noiseDeg = isCarriedOn ? NOISE_DEG.carried : NOISE_DEG.bare
      return { moment: momentOf(samples[at]), missDeg, noiseDeg }
    })
  )
  return samples.map((sample, at) => turnDeg(0, correctionsDeg[at] + turnAt(momentOf(sample))))
}

function splitAtPauses(samples) {
  const starts = []
  for (let index = 0; index < samples.length; index++) {
    if (index === 0 || Math.abs(samples[index].t - samples[index - 1].t) > PAUSE_S)
      starts.push(index)
  }
  return starts.map((start, index) => samples.slice(start, starts[index + 1]))
}

const sightingsDuring = (samples, sightings) =>
  sightings
    .filter(
      ({ t, correctionDeg }) =>
        Number.isFinite(correctionDeg) &&
        t > samples[0].t - PAUSE_S / 2 &&
        t < samples.at(-1).t + PAUSE_S / 2
    )
    .sort((a, b) => a.t - b.t)

function checkSamples(samples) {
  checkList('invalidSample', 'Samples', samples)
  const at = samples.findIndex(
    ({ t, orientation }) => !Number.isFinite(t) || orientation?.length !== 4
  )
  if (at < 0) return
  throw new CodedError(
    'invalidSample',
    `Sample ${at} needs a time t and an orientation [w, x, y, z]`
  )
}

// The field's strength and dip may be left out, or null.
function checkedEarth(earth) {
  const { declinationDeg, fieldUt, dipDeg } = earth ?? {}
  checkNumber('invalidDeclination', 'The declination', declinationDeg)
  checkNumber('invalidField', 'fieldUt', fieldUt ?? 0)
  checkNumber('invalidField', 'dipDeg', dipDeg ?? 0, -90, 90)
  return { declinationDeg, fieldUt: fieldUt ?? undefined, dipDeg: dipDeg ?? undefined }
}

// For each sample { t, orientation, rate, field }, the degrees to add to its magnetic heading to get
// the true one. A sighting is { t, correctionDeg }. Each unbroken run is fitted by itself.
export function headingCorrections(samples, earth, sightings) {
  checkSamples(samples)
  checkList('invalidSighting', 'Sightings', sightings ?? [])
  const known = checkedEarth(earth)
  const runs = splitAtPauses(samples).map((run) =>
    runCorrections(run, sightingsDuring(run, sightings ?? []), known)
  )
  return [].concat(...runs)
}

// The headings of the shots { t, rawHeadingDeg } of one of the tracker's runs, as
// { headingDeg, north: { method, uncertaintyDeg } }. The uncertainty is one standard deviation.
export function fitRunHeadings(samples, shots, earth) {
  if (shots.length === 0) return []
  const { carriesDeg, offsetAt, uncertaintyAt } = fitRun(samples, earth)
  const method = hasGyroscope(samples) ? 'gyroscope' : 'compass'
  // Without a gyroscope, nothing averages out the compass's error at the moment of the shot.
  const momentaryDeg = method === 'compass' ? compassErrorDeg(0, earth) : 0
  return shots.map(({ t, rawHeadingDeg }) => ({
    headingDeg: wrapDeg(
      rawHeadingDeg - earth.declinationDeg + carriesDeg[nearestIndex(samples, t)] + offsetAt(t)
    ),
    north: {
      method,
      uncertaintyDeg: Math.round(10 * Math.hypot(uncertaintyAt(t), momentaryDeg)) / 10,
    },
  }))
}
