import lookUpZone from '@photostructure/tz-lookup'
import { checkCoordinates } from '../errors.js'
import { clamp, RAD_PER_DEG, turnDeg } from '../geometry/index.js'
import { offsetZone, usableZone } from '../time/zones.js'

// The zone of a place, by a name that this device accepts. If it knows none, the offset of the
// place's longitude.
export function zoneAt({ lat, lon }) {
  checkCoordinates(lat, lon)
  return usableZone(lookUpZone(lat, lon)) ?? offsetZone(60 * Math.round(lon / 15))
}

const NEAR_KM = [7.5, 15, 22.5, 30]
const KM_PER_DEG = 111.2

// The zones within about 30 km, likeliest first. The map of zones is coarse, so by a border the one
// at the place itself may be the neighbour's.
export function zonesNear({ lat, lon }) {
  const own = zoneAt({ lat, lon })
  const around = NEAR_KM.flatMap((km) =>
    Array.from({ length: 16 }, (_, step) => {
      const [north, east] = [Math.cos, Math.sin].map(
        (wave) => (wave((step * Math.PI) / 8) * km) / KM_PER_DEG
      )
      const narrowing = Math.max(0.01, Math.cos(lat * RAD_PER_DEG))
      return zoneAt({ lat: clamp(lat + north, -90, 90), lon: turnDeg(0, lon + east / narrowing) })
    })
  )
  // Leave out the zones of the open sea.
  return [...new Set([own, ...around.filter((zone) => !/^(Etc\/|[+-])/.test(zone))])]
}
