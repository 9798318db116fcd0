// Checks the shots { photo, pixels } that a script hands over, and reads their times.
import { checkCoordinates, checkNumber, CodedError, quoted } from '../errors.js'
import { shotsOf } from '../sky/photos.js'
import { epochAt } from '../time/clock.js'
import { checkImage } from '../trace/trace.js'

// ISO 8601 or EXIF's 'YYYY:MM:DD HH:MM:SS', with an offset or without.
const TIME =
  /^(\d{4})[-:](\d\d)[-:](\d\d)[T ](\d\d):(\d\d)(?::(\d\d(?:\.\d+)?))? ?(Z|[+-]\d\d:?\d\d)?$/i
// A smaller number is a time in seconds, which would pass for January 1970.
const LEAST_EPOCH_MS = 1e11

function epochOfText(text, { tzId }, name) {
  const [isTime, year, month, day, hours, minutes, seconds = 0, offset] =
    TIME.exec(text.trim()) ?? []
  if (!isTime || hours > 23 || minutes > 59 || seconds >= 61) return NaN
  if (!offset && !tzId)
    throw new CodedError('invalidTime', `${name} has no offset, so the place needs a tzId`)
  if (!new Date(`${year}-${month}-${day}`).toJSON()?.includes(`-${day}T`)) return NaN
  const zone = offset?.replace(/^z$/i, '+0000').replace(/:?(\d\d)$/, ':$1') ?? tzId
  return epochAt(`${year}-${month}-${day}`, 60 * hours + Number(minutes), zone) + 1000 * seconds
}

// A photo's `capturedAt` in UTC. A time with no offset is on the place's own clock.
function isoTimeOf({ id, capturedAt }, place) {
  const name = `Photo ${id ?? ''}: capturedAt ${quoted(capturedAt)}`
  const epochMs =
    typeof capturedAt === 'string' ? epochOfText(capturedAt, place, name) : Number(capturedAt)
  if (epochMs >= LEAST_EPOCH_MS && new Date(epochMs).toJSON()) return new Date(epochMs).toJSON()
  throw new CodedError(
    'invalidTime',
    `${name} must be an ISO or EXIF time, a Date, or ms since 1970`
  )
}

// The shot with its time in UTC, or a CodedError. With `needsTime`, it must have one.
export function checkedShot(place, shot, { needsTime } = {}) {
  checkCoordinates(place?.lat, place?.lon)
  const { photo, pixels } = shot ?? {}
  if (!photo) throw new CodedError('invalidPose', 'A shot needs its photo')
  shotsOf([photo])
  checkImage(pixels)
  if (photo.sun) {
    for (const axis of 'xy') checkNumber('invalidSighting', `sun.${axis}`, photo.sun[axis], 0, 1)
    checkNumber('invalidSighting', 'sun.sigmaDeg', photo.sun.sigmaDeg, 0, 90)
  }
  const isTimeless = (photo.capturedAt ?? null) === null && !needsTime && !photo.sun
  return isTimeless ? shot : { pixels, photo: { ...photo, capturedAt: isoTimeOf(photo, place) } }
}
