import { checkCoordinates, checkNumber } from '../errors.js'
import { RAD_PER_DEG, vectorDirection } from '../geometry/index.js'
import { checkInstant } from '../time/calendar.js'
import { SLOT_MS, slotEpochs, SLOTS_PER_DAY } from '../time/slots.js'
import { ephemerisAt, hourAngleRadAt } from './ephemeris.js'
import { apparentDegOf } from './refraction.js'

// The sun's declination at the solstices.
export const TROPIC_DEG = 23.44

// The unit vector [east, north, up] toward the sun, without refraction.
function sunVector(lat, { sinDeclination, cosDeclination }, hourAngleRad) {
  const sinLat = Math.sin(lat * RAD_PER_DEG)
  const cosLat = Math.cos(lat * RAD_PER_DEG)
  const towardNoon = cosDeclination * Math.cos(hourAngleRad)
  return [
    -cosDeclination * Math.sin(hourAngleRad),
    cosLat * sinDeclination - sinLat * towardNoon,
    sinLat * sinDeclination + cosLat * towardNoon,
  ]
}

// { azimuthDeg, elevationDeg } of the sun's centre, refracted.
export function sunPosition(epochMs, lat, lon) {
  checkInstant(epochMs)
  checkCoordinates(lat, lon)
  const ephemeris = ephemerisAt(epochMs)
  const hourAngleRad = hourAngleRadAt(epochMs, lon, ephemeris)
  const sun = vectorDirection(sunVector(lat, ephemeris, hourAngleRad))
  return { azimuthDeg: sun.azimuthDeg, elevationDeg: apparentDegOf(sun.elevationDeg) }
}

// The sun's { azimuthDeg, elevationDeg } at some times of a date, counted in slots from midnight:
// 0.5 is the middle of the first slot.
export function sunAtSlots(place, date, atSlots) {
  const midpointsMs = slotEpochs(date, place?.tzId)
  return atSlots.map((atSlot) => {
    const slot = Math.min(Math.floor(atSlot), SLOTS_PER_DAY - 1)
    return sunPosition(midpointsMs[slot] + (atSlot - slot - 0.5) * SLOT_MS, place.lat, place.lon)
  })
}

const STEPS_PER_SLOT = 4
const MIDPOINTS = Array.from({ length: SLOTS_PER_DAY }, (_, slot) => slot + 0.5)
const STEPS = Array.from(
  { length: SLOTS_PER_DAY * STEPS_PER_SLOT + 1 },
  (_, at) => at / STEPS_PER_SLOT
)

// { azimuthDeg, elevationDeg } at the midpoint of each of a date's 144 slots.
export const sunTrack = (place, date) => sunAtSlots(place, date, MIDPOINTS)

// [{ atSlot, azimuthDeg, elevationDeg }] from slot 0 to 144, in steps fine enough to draw.
export const sunPath = (place, date) =>
  sunAtSlots(place, date, STEPS).map((sun, at) => ({ atSlot: STEPS[at], ...sun }))

// The point of such a path at the middle of a slot.
export const sunInSlot = (path, slot) => path[(slot + 0.5) * STEPS_PER_SLOT]

// Unit vectors round the sun's daily circle, from midnight to midnight, without refraction.
export function declinationCircle(lat, declinationDeg, steps = 144) {
  checkCoordinates(lat, 0)
  checkNumber('invalidAngle', 'Declination', declinationDeg, -90, 90)
  const sinDeclination = Math.sin(declinationDeg * RAD_PER_DEG)
  const cosDeclination = Math.cos(declinationDeg * RAD_PER_DEG)
  return Array.from({ length: steps + 1 }, (_, step) =>
    sunVector(lat, { sinDeclination, cosDeclination }, (step / steps - 0.5) * 2 * Math.PI)
  )
}
