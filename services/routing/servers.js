// The parts of RoutingService that the user's own OSRM and Photon servers answer.
// Both write a position as longitude, then latitude.
import axios from 'axios'
import uniq from 'lodash/uniq'
import uniqWith from 'lodash/uniqWith'
import * as v from 'valibot'
import { checkRoute, CodedError, groundDistanceM, thinRoute } from '../../engine/app'
import { MOST_RESULTS } from './cities'

const TIMEOUT_MS = 10_000
// Without a limit, OSRM moves a point outside its map to the nearest road in it, however far.
const NEAREST_ROAD_M = 5000
// The last route must fit in one row of AsyncStorage, which is 2 MB on Android.
const MOST_POINTS = 20_000
const SAME_PLACE_M = 10_000
const OSRM_ERRORS = { NoRoute: 'noRoute', NoSegment: 'noSegment' }

const degrees = (limit) => v.pipe(v.number(), v.minValue(-limit), v.maxValue(limit))
const Position = v.tuple([degrees(180), degrees(90)])
const OsrmRoute = v.object({
  duration: v.number(),
  distance: v.number(),
  // checkRoute reads these long lists, several times faster than a schema would.
  geometry: v.object({ coordinates: v.custom(Array.isArray) }),
  legs: v.tuple([
    v.object({ annotation: v.optional(v.object({ duration: v.custom(Array.isArray) })) }),
  ]),
})
const OsrmReply = v.object({ routes: v.tuple([OsrmRoute]) })
const PhotonReply = v.object({
  features: v.array(
    v.object({ geometry: v.object({ coordinates: Position }), properties: v.looseObject({}) })
  ),
})

function failureCode({ code, response }) {
  if (!response) return code === 'ECONNABORTED' ? 'timeout' : 'unreachable'
  if (response.status >= 500) return 'failed'
  return OSRM_ERRORS[response.data?.code] ?? 'refused'
}

async function ask(url, schema, request) {
  const { data } = await axios.get(url, { ...request, timeout: TIMEOUT_MS }).catch((error) => {
    throw new CodedError(failureCode(error), error.message, error)
  })
  const { success, output } = v.safeParse(schema, data)
  if (!success) throw new CodedError('invalidReply')
  return output
}

// RoutingService's `route`, from the server at `url`.
export const osrmService = (url) => ({
  async route(start, dest, signal) {
    const ends = [start, dest].map(({ lat, lon }) => `${lon.toFixed(6)},${lat.toFixed(6)}`)
    const params = {
      overview: 'full',
      geometries: 'geojson',
      annotations: 'duration',
      radiuses: `${NEAREST_ROAD_M};${NEAREST_ROAD_M}`,
    }
    const address = `${url}/route/v1/driving/${ends.join(';')}`
    const { routes } = await ask(address, OsrmReply, { params, signal })
    const [{ duration, distance, geometry, legs }] = routes
    const polyline = geometry.coordinates.map((position) => [position?.[1], position?.[0]])
    const durationsS = legs[0].annotation?.duration
    const route = {
      polyline,
      durationS: Math.round(duration),
      distanceM: distance,
      // They leave out the time spent at turns, so the engine scales them to the total.
      segmentDurationsS: durationsS?.length === polyline.length - 1 ? durationsS : undefined,
    }
    checkRoute(route)
    return thinRoute(route, MOST_POINTS)
  },
})

function placeOf({ geometry, properties }) {
  const [lon, lat] = geometry.coordinates
  const { name, housenumber, street, city, county, state, country } = properties
  const address = street && [housenumber, street].filter(Boolean).join(' ')
  const parts = [name, address, city, state ?? county, country].filter(Boolean)
  return { label: uniq(parts).join(', '), lat, lon }
}

// A town comes back as its point and as its boundary, a little apart.
const isSamePlace = (a, b) =>
  a.label === b.label && groundDistanceM([a.lat, a.lon], [b.lat, b.lon]) < SAME_PLACE_M

// RoutingService's `search` and `reverse`, from the server at `url`.
export function photonService(url, language) {
  // Unlike `lang`, the header cannot be refused by a server that lacks the language.
  const headers = { 'Accept-Language': language }
  async function findPlaces(path, params, signal) {
    const { features } = await ask(url + path, PhotonReply, { params, headers, signal })
    const named = features.map(placeOf).filter(({ label }) => label)
    return uniqWith(named, isSamePlace).slice(0, MOST_RESULTS)
  }
  return {
    search: (text, signal) => findPlaces('/api', { q: text, limit: MOST_RESULTS }, signal),
    reverse: async (lat, lon, signal) =>
      (await findPlaces('/reverse', { lat, lon }, signal))[0] ?? null,
  }
}
