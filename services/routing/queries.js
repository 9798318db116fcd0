// react-query's options for each RoutingService call. `settings` is what routingService takes.
import { CodedError } from '../../engine/app'
import { routingService } from './index'

// Asking again would not change a refusal, and would double the wait after a time-out.
const WORTH_RETRYING = ['unreachable', 'failed']

// The key holds all the inputs, so a late reply cannot replace the answer to a newer request.
const routingQuery = (settings, queryKey, call) => ({
  queryKey,
  queryFn: ({ signal }) => call(routingService(settings), signal),
  retry: (failures, { code }) => failures < 1 && WORTH_RETRYING.includes(code),
  retryDelay: 500,
  staleTime: Infinity,
  gcTime: 300_000,
})

export const searchQuery = (settings, text) =>
  routingQuery(
    settings,
    ['search', settings.photonUrl, settings.language, text],
    (service, signal) => service.search(text, signal)
  )

export const addressQuery = (settings, point) =>
  routingQuery(
    settings,
    ['address', settings.photonUrl, settings.language, point?.lat, point?.lon],
    (service, signal) => service.reverse(point.lat, point.lon, signal)
  )

export const routeQuery = (settings, start, dest) =>
  routingQuery(
    settings,
    ['route', settings.osrmUrl, start?.lat, start?.lon, dest?.lat, dest?.lon],
    async (service, signal) => {
      const route = await service.route(start, dest, signal)
      if (route.distanceM < 1) throw new CodedError('samePlace')
      return route
    }
  )
