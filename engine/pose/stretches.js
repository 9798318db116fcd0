// What the compass says about north during a run, in a few dozen stretches.
// An offset is the degrees to add to the gyroscope's heading to get the true one.
import { deflectionDeg } from './compass.js'
import { fieldAnomalyUt } from './earthField.js'
import { ENTRY_S } from './runLog.js'
import { meanOf, median } from '../math/averages.js'

// The system's filter keeps about half of a bent field out of its heading.
const SIGMA_SHARE = 0.5
// Errors smaller than this hardly change how much a stretch counts.
const USUAL_SIGMA_DEG = 8

// Where the Earth's dip is not given, the run's usual dip stands for it.
function expectedField(entries, earth) {
  if (earth.dipDeg !== undefined) return earth
  const dipsDeg = entries.filter(({ field }) => field).map(({ field }) => field.dipDeg)
  return dipsDeg.length ? { ...earth, dipDeg: median(dipsDeg) } : earth
}

function stretchOf(entries, earth) {
  const rms = (measure) => Math.sqrt(meanOf(entries, (entry) => measure(entry) ** 2))
  const anomalyUt = rms(({ field }) => (field ? fieldAnomalyUt(field, earth) : 0))
  const gapDeg = rms((entry) => entry.gapDeg)
  const sigmaDeg = SIGMA_SHARE * Math.hypot(deflectionDeg(anomalyUt, earth), gapDeg)
  return {
    ...entries[entries.length >> 1],
    t: meanOf(entries, ({ fresh }) => fresh.t),
    lengthS: entries.length * ENTRY_S,
    offsetDeg: earth.declinationDeg - meanOf(entries, ({ carryDeg }) => carryDeg),
    anomalyUt,
    sigmaDeg,
    trust: 1 / (1 + (sigmaDeg / USUAL_SIGMA_DEG) ** 2),
  }
}

// Each stretch is its middle entry with { lengthS, offsetDeg, anomalyUt, sigmaDeg, trust }.
// `sigmaDeg` is the likely error, from the field's strength and dip, and from the gap between the two norths.
export function compassStretches(entries, earth, mostStretches) {
  const expected = expectedField(entries, earth)
  const size = Math.ceil(entries.length / mostStretches)
  return Array.from({ length: Math.ceil(entries.length / size) }, (_, index) =>
    stretchOf(entries.slice(index * size, (index + 1) * size), expected)
  )
}
