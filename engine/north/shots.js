// Checks the shots { photo, pixels } that a script hands over, and reads their times.
import { checkCoordinates, checkNumber, CodedError, quoted } from '../errors.js'
import { shotsOf } from '../sky/photos.js'
import { epochAt } from '../time/clock.js'
import { checkImage } from '../trace/trace.js'
import { tappedSun, usableSun } from './sighting.js'

// ISO 8601 or EXIF's 'YYYY:MM:DD HH:MM:SS', with an offset or without.
const TIME =
  /^(\d{4})[-:](\d\d)[-:](\d\d)[T ](\d\d):(\d\d)(?::(\d\d(?:\.\d+)?))? ?(Z|UTC|GMT|[+-]\d\d(?::?\d\d)?)?\0?$/i
// As a Date writes itself.
const DATE_TEXT = /^[a-z]{3},? .* GMT/i
// A smaller number is a time in seconds, and a larger one a date's digits run together.
const EPOCHS_MS = [1e11, 1e13]

function epochOfText(text, { tzId }, name) {
  if (DATE_TEXT.test(text)) return Date.parse(text)
  const [isTime, year, month, day, hours, minutes, seconds = 0, offset] =
    TIME.exec(text.trim()) ?? []
  if (!isTime || hours > 23 || minutes > 59 || seconds >= 61) return NaN
  if (!offset && !tzId)
    throw new CodedError('invalidTime', `${name} has no offset, so the place needs a tzId`)
  if (!new Date(`${year}-${month}-${day}`).toJSON()?.includes(`-${day}T`)) return NaN
  const zone =
    offset
      ?.replace(/^[a-z]+$/i, '+00')
      .padEnd(5, '0')
      .replace(/:?(\d\d)$/, ':$1') ?? tzId
  return epochAt(`${year}-${month}-${day}`, 60 * hours + Number(minutes), zone) + 1000 * seconds
}

// A photo's `capturedAt` in UTC. A time with no offset is on the place's own clock.
function isoTimeOf({ id, capturedAt }, place) {
  const name = `Photo ${id ?? ''}: capturedAt ${quoted(capturedAt)}`
  const epochMs =
    typeof capturedAt === 'string' ? epochOfText(capturedAt, place, name) : Number(capturedAt)
  if (epochMs >= EPOCHS_MS[0] && epochMs < EPOCHS_MS[1]) return new Date(epochMs).toJSON()
  throw new CodedError(
    'invalidTime',
    `${name} must be an ISO or EXIF time, a Date, or ms since 1970`
  )
}

function checkSun(place, photo) {
  for (const axis of 'xy') checkNumber('invalidSighting', `sun.${axis}`, photo.sun[axis], 0, 1)
  checkNumber('invalidSighting', 'sun.sigmaDeg', photo.sun.sigmaDeg, 0, 90)
  if (!usableSun(place, photo.capturedAt) || !tappedSun(place, photo, photo.sun))
    throw new CodedError(
      'invalidSighting',
      `Photo ${photo.id ?? ''}: at its time the sun was not at that height, or was too high or low to use`
    )
}

// The shot with its time in UTC, or a CodedError. With `needsTime`, it must have one.
export function checkedShot(place, shot, { needsTime } = {}) {
  checkCoordinates(place?.lat, place?.lon)
  const { photo, pixels } = shot ?? {}
  if (!photo) throw new CodedError('invalidPose', 'A shot needs its photo')
  shotsOf([photo])
  checkImage(pixels)
  if ((photo.capturedAt ?? null) === null && !needsTime && !photo.sun) return shot
  const timed = { ...photo, capturedAt: isoTimeOf(photo, place) }
  if (photo.sun) checkSun(place, timed)
  return { pixels, photo: timed }
}
