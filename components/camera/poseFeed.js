import { createStore } from 'zustand'

// { latest(), publish(reading), subscribe(listener) }: carries pose readings to whatever draws or
// judges them, with no React render. `subscribe` returns a function that stops it.
export function createPoseFeed() {
  const { getState, setState, subscribe } = createStore(() => null)
  return { latest: getState, publish: (reading) => setState(reading, true), subscribe }
}
