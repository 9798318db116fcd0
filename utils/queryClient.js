import { QueryClient } from '@tanstack/react-query'

// Nearly all that is asked for is on the device: it needs no network, the store retries by itself, and
// an answer is let go with its last screen. Route Sun asks only while the device is connected.
const DEFAULTS = { networkMode: 'always', retry: false, gcTime: 0 }

export const createQueryClient = () =>
  new QueryClient({ defaultOptions: { queries: DEFAULTS, mutations: DEFAULTS } })
