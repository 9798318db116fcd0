// The RoutingService that needs no server: bundled cities, and a straight line between them.
import { greatCircleLine, groundDistanceM } from '../../engine/app'
import { cityLabel, cityNear, searchCities } from './cities'

export const ESTIMATE_SPEED_M_PER_S = 80 / 3.6

// A RoutingService route between two { lat, lon }.
export function straightRoute(start, dest) {
  const ends = [start, dest].map(({ lat, lon }) => [lat, lon])
  const distanceM = groundDistanceM(...ends)
  const durationS = Math.round(distanceM / ESTIMATE_SPEED_M_PER_S)
  return { polyline: greatCircleLine(...ends), durationS, distanceM, isEstimate: true }
}

// All three calls of a RoutingService, with labels in 'en' or 'fr'.
export const builtInService = (language) => ({
  search: async (text) =>
    searchCities(text).map((city) => ({
      label: cityLabel(city, language),
      lat: city.lat,
      lon: city.lon,
    })),
  async reverse(lat, lon) {
    const city = cityNear(lat, lon)
    return city ? { label: cityLabel(city, language), isNearby: true } : null
  },
  route: async (start, dest) => straightRoute(start, dest),
})
