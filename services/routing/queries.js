// react-query's options for each RoutingService call. `settings` is what routingService takes.
import { CodedError } from '../../engine/app'
import { routingService } from './index'

// Asking again would not change a refusal, and would double the wait after a time-out.
const WORTH_RETRYING = ['unreachable', 'failed']

const ROUTING_QUERY = {
  retry: (failures, { code }) => failures < 1 && WORTH_RETRYING.includes(code),
  retryDelay: 500,
  staleTime: Infinity,
  gcTime: 300_000,
}

// Each key holds all the inputs, so a late reply cannot replace the answer to a newer request.
export const searchQuery = (settings, text) => ({
  ...ROUTING_QUERY,
  queryKey: ['search', settings.photonUrl, settings.language, text],
  queryFn: ({ signal }) => routingService(settings).search(text, signal),
})

export const addressQuery = (settings, point) => ({
  ...ROUTING_QUERY,
  queryKey: ['address', settings.photonUrl, settings.language, point?.lat, point?.lon],
  queryFn: ({ signal }) => routingService(settings).reverse(point.lat, point.lon, signal),
})

export const routeQuery = (settings, start, dest) => ({
  ...ROUTING_QUERY,
  queryKey: ['route', settings.osrmUrl, start?.lat, start?.lon, dest?.lat, dest?.lon],
  async queryFn({ signal }) {
    const route = await routingService(settings).route(start, dest, signal)
    if (route.distanceM < 1) throw new CodedError('samePlace')
    return route
  },
})
