// The phone's height, from the barometer. 0.3 m is only 0.036 hPa, so readings are averaged.
const WINDOW_S = 3
// The spec's limit.
export const DRIFT_LIMIT_M = 0.3

// The International Standard Atmosphere. Only differences mean anything, and only for minutes.
const altitudeM = (pressureHpa) => 44_330 * (1 - (pressureHpa / 1013.25) ** 0.190_263)

// Returns a function that takes each time and pressure, and gives the mean height of late.
export function createHeightAverage() {
  const recent = []
  return (t, pressureHpa) => {
    recent.push({ t, heightM: altitudeM(pressureHpa) })
    while (t - recent[0].t > WINDOW_S) recent.shift()
    return recent.reduce((sumM, { heightM }) => sumM + heightM, 0) / recent.length
  }
}

// { heightDeltaM, hasDrifted } since the first shot. The change is null without both heights.
export function heightDrift(heightM, firstHeightM) {
  const isKnown = Number.isFinite(heightM) && Number.isFinite(firstHeightM)
  const heightDeltaM = isKnown ? Math.round((heightM - firstHeightM) * 100) / 100 : null
  return { heightDeltaM, hasDrifted: Math.abs(heightDeltaM) > DRIFT_LIMIT_M }
}
