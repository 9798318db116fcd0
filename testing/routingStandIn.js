// The RoutingService of screen tests: fixed places and a straight line at a constant speed.
import { CodedError } from '../engine/app'
import { straightRoute } from '../services/routing/builtIn'

const PLACES = [
  { label: 'Madrid', lat: 40.417, lon: -3.703 },
  { label: 'Castellón', lat: 39.986, lon: -0.049 },
  { label: 'Bilbao', lat: 43.263, lon: -2.925 },
]
const FAULTS = { fail: 'failed', refuse: 'refused', timeOut: 'timeout' }

let behaviour = {}

// Steers later calls: { delayMs, fault: 'fail' | 'refuse' | 'timeOut' }. With nothing, they succeed at once.
export function steerRouting(next = {}) {
  behaviour = next
}

// It ignores the abort signal, like a reply that is already on its way.
const answering = (answer) =>
  jest.fn(async (...question) => {
    const { delayMs, fault } = behaviour
    if (delayMs) await new Promise((resolve) => setTimeout(resolve, delayMs))
    if (fault) throw new CodedError(FAULTS[fault])
    return answer(...question)
  })

export const routingStandIn = {
  search: answering((text) => PLACES.filter(({ label }) => label.startsWith(text))),
  reverse: answering((lat) => ({ label: `${Math.round(lat)} Test Street` })),
  route: answering(straightRoute),
}
