// North from a shadow. Seen from the lens, the lens's own shadow lies exactly opposite the sun.
import { CodedError } from '../errors.js'
import { turnDeg, wrapDeg } from '../geometry/index.js'

// Lower, the shadow is too far off and faint to find. Higher, a small slip of aim is a large turn.
const LOWEST_SUN_DEG = 5
const HIGHEST_SUN_DEG = 55
const PITCH_TOLERANCE_DEG = 4
// No working compass is this far out, so the phone is not looking away from the sun.
const FACING_SUN_DEG = 120

const REASONS = {
  sunTooLow: `A sighting needs the sun at least ${LOWEST_SUN_DEG}° up`,
  sunTooHigh: `A sighting needs the sun at most ${HIGHEST_SUN_DEG}° up`,
  pitchMismatch: "The camera's pitch is not that of the lens's shadow",
  facingSun: 'The camera points toward the sun, not at its shadow',
}

function sunRefusal(elevationDeg) {
  if (elevationDeg > HIGHEST_SUN_DEG) return 'sunTooHigh'
  return elevationDeg >= LOWEST_SUN_DEG ? null : 'sunTooLow'
}

// Where the lens's shadow lies: { headingDeg, pitchDeg, refusal }, with null for a usable sun.
export const shadowTarget = ({ azimuthDeg, elevationDeg }) => ({
  headingDeg: wrapDeg(azimuthDeg + 180),
  pitchDeg: -elevationDeg,
  refusal: sunRefusal(elevationDeg),
})

function aimRefusal({ pitchDeg, rawHeadingDeg }, target) {
  if (!(Math.abs(pitchDeg - target.pitchDeg) <= PITCH_TOLERANCE_DEG)) return 'pitchMismatch'
  return Math.abs(turnDeg(rawHeadingDeg, target.headingDeg)) > FACING_SUN_DEG ? 'facingSun' : null
}

// The sighting { t, correctionDeg } from the tracker's reading while aimed at the shadow.
// Throws with a key of REASONS as its code.
export function shadowSighting(reading, sun, { declinationDeg }) {
  const target = shadowTarget(sun)
  const code = target.refusal ?? aimRefusal(reading, target)
  if (code) throw new CodedError(code, REASONS[code])
  const magneticDeg = reading.rawHeadingDeg - declinationDeg
  return { t: reading.t, correctionDeg: turnDeg(magneticDeg, target.headingDeg) }
}
