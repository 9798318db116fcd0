// Thins a run's samples to the four entries a second that north is fitted to.
// An entry is { t, carryDeg, turnedDeg, upS, east, field, gapDeg, fresh }.
//   carryDeg   turns the system's heading into the gyroscope's
//   turnedDeg  is the whole turn so far; upS, the time that each device axis has spent pointing up
//   gapDeg     is between the system's north and the field's
import { DEG_PER_RAD, dot } from '../geometry/index.js'
import { slipDeg } from './carry.js'
import { hasField } from './compass.js'
import { measuredField } from './earthField.js'
import { fieldBearingDeg } from './orientation.js'
import { isRotation, toDevice } from './quaternion.js'

export const ENTRY_S = 0.25
const UNCALIBRATED_GAP_DEG = 180
// A magnetometer's own noise is ten times this.
const HELD_UT = 0.02
const HELD_DEG = 1.5

function gapDeg(sample) {
  if (hasField(sample)) return fieldBearingDeg(sample)
  return sample.field ? UNCALIBRATED_GAP_DEG : 0
}

// iOS holds a reading of the field for seconds, turning it with the gyroscope. Such an entry says
// nothing new, so it keeps the { t, carryDeg } of the last fresh one.
function lastFresh(last, now, field) {
  const isHeld =
    Math.abs(field?.strengthUt - last.field?.strengthUt) < HELD_UT &&
    Math.abs(now.carryDeg - last.fresh.carryDeg) < HELD_DEG
  return isHeld ? last.fresh : now
}

function entryAt(sample, carryDeg, last = { t: sample.t, turnedDeg: 0, upS: [0, 0, 0] }) {
  const { t, orientation, rate } = sample
  const up = toDevice(orientation, [0, 0, 1])
  const field = hasField(sample) ? measuredField(sample) : null
  const stepS = t - last.t
  return {
    t,
    carryDeg,
    turnedDeg: last.turnedDeg + ((rate && dot(rate, up) * stepS * DEG_PER_RAD) || 0),
    upS: last.upS.map((sumS, axis) => sumS + up[axis] * stepS),
    east: toDevice(orientation, [1, 0, 0]),
    field,
    gapDeg: gapDeg(sample),
    fresh: lastFresh(last, { t, carryDeg }, field),
  }
}

// `add` takes each sample of one run, and returns its carry.
export function createRunLog() {
  const entries = []
  let carryDeg = 0
  let previous = null
  let nextEntryS = -Infinity
  return {
    entries,
    add(sample) {
      if (previous) carryDeg += slipDeg(previous, sample)
      previous = sample
      if (sample.t >= nextEntryS && isRotation(sample.orientation)) {
        entries.push(entryAt(sample, carryDeg, entries.at(-1)))
        nextEntryS = sample.t + ENTRY_S
      }
      return carryDeg
    },
  }
}
