import lookUpZone from '@photostructure/tz-lookup'
import { checkCoordinates } from '../errors.js'
import { DAY_MS } from '../time/calendar.js'
import { offsetZone, usableZone, zoneOffsetMinutes } from '../time/index.js'

const MONTH_MS = 30 * DAY_MS

// The zone of a place, by a name that this device accepts. If it knows none, the offset of the
// place's longitude.
export function zoneAt({ lat, lon }) {
  checkCoordinates(lat, lon)
  return usableZone(lookUpZone(lat, lon)) ?? offsetZone(60 * Math.round(lon / 15))
}

// Whether two zones show the same time all through the year after epochMs, as Paris and Madrid do.
export const zonesAgree = (tzId, otherTzId, epochMs) =>
  Array.from({ length: 12 }, (_, month) => epochMs + month * MONTH_MS).every(
    (atMs) => zoneOffsetMinutes(atMs, tzId) === zoneOffsetMinutes(atMs, otherTzId)
  )
