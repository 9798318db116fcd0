// Walks the sun across the map of the sky, slot by slot. A year is 52,560 slots and phones have no
// JIT, so the hour angle is stepped by rotation and the night is never visited.
import { RAD_PER_DEG } from '../geometry/index.js'
import { MAP_GRID } from '../sky/map.js'
import { halfDayRadAbove } from '../sun/course.js'
import { MINUTE_MS } from '../time/calendar.js'
import { SLOT_MS, SLOTS_PER_DAY } from '../time/slots.js'

// Refraction lifts the sun by 0.58°, and its declination drifts by up to 0.4° in a day.
const SURELY_NIGHT_HEIGHT = Math.sin(-1 * RAD_PER_DEG)
// A hair short, so that due north falls in the last column and not past it.
const COLUMNS_PER_RAD = (1 - 1e-12) / MAP_GRID.columnRad
const SOUTH_COLUMN = MAP_GRID.count / 2

// Adds to `stretches` the slots from `first` up to `end`.
function walkSlots(stretches, columns, course, first, end, lift) {
  const { startMs, noonMs, msPerRad, axis, axisRate, radius, radiusRate, sinLat, cosLat } = course
  const { atan2, cos, sin } = Math
  const stepRad = SLOT_MS / msPerRad
  const hourRad = (startMs + (first + 0.5) * SLOT_MS - noonMs) / msPerRad

  // The sun is the centre of its daily circle plus a spoke that turns. Level parts are scaled by
  // cosLat, which leaves the azimuth as it is and saves a product for each slot.
  const northShare = cosLat * cosLat
  let centreUp = sinLat * (axis + axisRate * hourRad) + lift
  let centreNorth = northShare * (axis + axisRate * hourRad)
  const centreUpStep = sinLat * axisRate * stepRad
  const centreNorthStep = northShare * axisRate * stepRad
  let spokeUp = (radius + radiusRate * hourRad) * cos(hourRad)
  let spokeWest = (radius + radiusRate * hourRad) * sin(hourRad)
  const growth = 1 + (radiusRate * stepRad) / radius
  const stepCos = growth * cos(stepRad)
  const stepSin = growth * sin(stepRad)

  // An interpreter reads locals faster than a module's constants.
  const columnsPerRad = COLUMNS_PER_RAD
  const southColumn = SOUTH_COLUMN
  let lastState = -1
  let stretch = { first, end, state: lastState }
  for (let slot = first; slot < end; slot++) {
    const height = centreUp + spokeUp
    const fromSouthRad = atan2(spokeWest, sinLat * spokeUp - centreNorth)
    let segment = columns[(fromSouthRad * columnsPerRad + southColumn) | 0]
    while (height <= segment.fromHeight) segment = segment.below
    const { state } = segment
    if (state !== lastState) {
      stretch.end = slot
      stretch = { first: slot, end, state }
      stretches.push(stretch)
      lastState = state
    }
    const turnedUp = spokeUp * stepCos - spokeWest * stepSin
    spokeWest = spokeWest * stepCos + spokeUp * stepSin
    spokeUp = turnedUp
    centreUp += centreUpStep
    centreNorth += centreNorthStep
  }
}

// A day's slots as stretches of one state: [{ first, end, state }], in order. Slots left out are
// night. `parts` are [{ course, first, end }], two of them when the clocks change. `lift` is added
// to the sine of the sun's elevation.
export function walkDay(columns, parts, lift = 0) {
  const stretches = []
  for (let part = 0; part < parts.length; part++) {
    const { course, first, end } = parts[part]
    const { startMs, noonMs, msPerRad, sinLat, axis, radius } = course
    const halfDayRad = halfDayRadAbove(SURELY_NIGHT_HEIGHT, sinLat * axis, radius)
    // A solar day can be half a minute short, and the midnight sun must leave no slot out.
    const halfDayMs = halfDayRad * msPerRad + MINUTE_MS
    const riseSlot = Math.round((noonMs - halfDayMs - startMs) / SLOT_MS)
    const setSlot = Math.round((noonMs + halfDayMs - startMs) / SLOT_MS)
    let from = first
    // Yesterday's evening and tomorrow's morning can fall on this date too.
    for (let shift = -SLOTS_PER_DAY; riseSlot + shift < end; shift += SLOTS_PER_DAY) {
      if (setSlot + shift <= from) continue
      const to = Math.min(end, setSlot + shift)
      walkSlots(stretches, columns, course, Math.max(from, riseSlot + shift), to, lift)
      from = to
    }
  }
  return stretches
}
