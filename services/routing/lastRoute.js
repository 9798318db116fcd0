// A trip is the spec's RouteQuery, plus what the service said of the route and the `osrmUrl` asked.
import * as v from 'valibot'
import { checkRoute } from '../../engine/app'
import { readValue, writeValue } from '../store'

const STORED_AS = 'last-route'
const Trip = v.object({
  startLabel: v.string(),
  startLat: v.number(),
  startLon: v.number(),
  destLabel: v.string(),
  destLat: v.number(),
  destLon: v.number(),
  departAt: v.pipe(v.string(), v.isoTimestamp()),
  distanceM: v.number(),
})

// Resolves to the saved trip, or to null if there is none or it is unreadable.
export async function readLastRoute() {
  try {
    const trip = await readValue(STORED_AS)
    v.assert(Trip, trip)
    checkRoute(trip)
    return trip
  } catch {
    return null
  }
}

export const saveLastRoute = (trip) => writeValue(STORED_AS, trip)
