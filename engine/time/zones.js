// A zone is an IANA name or a fixed offset such as '+05:30'. Only this file asks Intl.
import { CodedError, quoted } from '../errors.js'
import { checkInstant, clockText, MINUTE_MS } from './calendar.js'

// Pairs that keep the same clock today. A phone may know only one of the two.
const SAME_CLOCK = [
  ['Africa/Asmara', 'Africa/Asmera'],
  ['America/Argentina/Buenos_Aires', 'America/Buenos_Aires'],
  ['America/Argentina/Catamarca', 'America/Catamarca'],
  ['America/Argentina/Cordoba', 'America/Cordoba'],
  ['America/Argentina/Jujuy', 'America/Jujuy'],
  ['America/Argentina/Mendoza', 'America/Mendoza'],
  ['America/Atikokan', 'America/Coral_Harbour'],
  ['America/Ciudad_Juarez', 'America/Denver'],
  ['America/Coyhaique', 'America/Punta_Arenas'],
  ['America/Indiana/Indianapolis', 'America/Indianapolis'],
  ['America/Kentucky/Louisville', 'America/Louisville'],
  ['America/Nuuk', 'America/Godthab'],
  ['Asia/Ho_Chi_Minh', 'Asia/Saigon'],
  ['Asia/Kathmandu', 'Asia/Katmandu'],
  ['Asia/Kolkata', 'Asia/Calcutta'],
  ['Asia/Yangon', 'Asia/Rangoon'],
  ['Atlantic/Faroe', 'Atlantic/Faeroe'],
  ['Europe/Kyiv', 'Europe/Kiev'],
  ['Pacific/Chuuk', 'Pacific/Truk'],
  ['Pacific/Kanton', 'Pacific/Enderbury'],
  ['Pacific/Pohnpei', 'Pacific/Ponape'],
]

const OFFSET = /^(?:UTC|GMT)?\s*([+\-−])\s*(\d\d?)(?::?([0-5]\d))?$/i
const MAX_OFFSET_MINUTES = 14 * 60

const NUMERIC_PARTS = {
  year: 'numeric',
  month: 'numeric',
  day: 'numeric',
  hour: 'numeric',
  minute: 'numeric',
  second: 'numeric',
  hour12: false,
}

// Making a formatter is slow on Hermes, so each zone is opened once.
const openZones = new Map()

// The zone, such as '+05:30', that is so many minutes ahead of UTC. Null beyond 14 hours.
export function offsetZone(minutes) {
  const size = Math.round(Math.abs(minutes))
  return size > MAX_OFFSET_MINUTES ? null : (minutes < 0 ? '-' : '+') + clockText(size)
}

function fixedZone([, sign, hours, minutes = 0]) {
  const offsetMinutes = (hours * 60 + Number(minutes)) * (sign === '+' ? 1 : -1) || 0
  const name = offsetZone(offsetMinutes)
  return name && { name, offsetMsAt: () => offsetMinutes * MINUTE_MS }
}

function namedZone(name) {
  let formatter
  try {
    formatter = new Intl.DateTimeFormat('en-US', { ...NUMERIC_PARTS, timeZone: name })
  } catch {
    return null
  }
  // Hermes has had faults in formatToParts and the offset styles, so read the plain digits.
  function offsetMsAt(epochMs) {
    const wholeMs = Math.floor(epochMs / 1000) * 1000
    const [month, day, year, hour, minute, second] = formatter.format(wholeMs).match(/\d+/g)
    return Date.UTC(year, month - 1, day, hour % 24, minute, second) - wholeMs
  }
  return { name, offsetMsAt }
}

function openZone(text) {
  const offset = OFFSET.exec(text)
  if (offset) return fixedZone(offset)
  // Newer engines take offsets of their own, which would differ from one device to the next.
  if (!/^[a-z]/i.test(text)) return null
  const otherName = SAME_CLOCK.find((pair) => pair.includes(text))?.find((name) => name !== text)
  return namedZone(text) ?? (otherName ? namedZone(otherName) : null)
}

function findZone(tzId) {
  if (typeof tzId !== 'string') return null
  const zone = openZones.get(tzId) ?? openZone(tzId.trim())
  if (zone) openZones.set(tzId, zone)
  return zone
}

// The name under which this device knows a zone, or null. An offset comes back as '+05:30'.
export const usableZone = (tzId) => findZone(tzId)?.name ?? null

// '+05:30' from "UTC+5:30", "5h30" or "5.5" as typed, or null.
export function parseOffset(text) {
  const bare = text.replace(/UTC|GMT|\s/gi, '').replace(/[−–]/, '-')
  // "5.30" could be half past or three tenths, so only quarters are taken as fractions.
  if (/^[+-]?\d\d?([.,](25|50?|75))?$/.test(bare)) return offsetZone(bare.replace(',', '.') * 60)
  const signed = bare.replace(/^(?=\d)/, '+').replace(/h/i, ':')
  return /^[+-]/.test(signed) ? usableZone(signed) : null
}

// { name, offsetMsAt(epochMs) } of a zone. Throws 'unknownZone' if the device does not know it.
export function zoneNamed(tzId) {
  const zone = findZone(tzId)
  if (zone) return zone
  const wanted = 'a name such as "Europe/Paris" or an offset such as "+05:30"'
  throw new CodedError('unknownZone', `Unknown time zone ${quoted(tzId)}: give ${wanted}`)
}

// Minutes that the zone's clocks are ahead of UTC at an instant.
export function zoneOffsetMinutes(epochMs, tzId) {
  checkInstant(epochMs)
  return zoneNamed(tzId).offsetMsAt(epochMs) / MINUTE_MS
}
