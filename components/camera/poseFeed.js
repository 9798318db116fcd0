// Carries readings to whatever draws or judges them, without going through React.
export function createPoseFeed() {
  const listeners = new Set()
  let latest = null
  return {
    latest: () => latest,
    publish(reading) {
      latest = reading
      listeners.forEach((listener) => listener(reading))
    },
    subscribe(listener) {
      listeners.add(listener)
      return () => listeners.delete(listener)
    },
  }
}
