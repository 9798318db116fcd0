import isEqual from 'lodash/isEqual'
import mapValues from 'lodash/mapValues'
import round from 'lodash/round'
import { useEffect, useState } from 'react'
import { createPoseTracker, fieldBearingDeg, measuredField, turnDeg } from '../../engine/app'
import { watchCompassLevel, watchHeight, watchMotion } from '../../services/motion'

// Figures that change faster than this cannot be read.
const REFRESH_MS = 250
const RATE_WINDOW_S = 2

function motionFigures(reading, sample, timesS) {
  const spanS = sample.t - timesS[0]
  return {
    headingDeg: round(reading.rawHeadingDeg, 1) % 360,
    pitchDeg: reading.pitchDeg,
    rollDeg: reading.rollDeg,
    rateHz: spanS > 0 ? Math.round((timesS.length - 1) / spanS) : undefined,
    gyroGapDeg: sample.rate && turnDeg(reading.rawHeadingDeg, reading.gyroHeadingDeg),
    ...(sample.field && { ...measuredField(sample), fieldGapDeg: fieldBearingDeg(sample) }),
  }
}

// Returns { read, stop }, where `read` gives the figures so far, to one decimal.
function followSensors() {
  const tracker = createPoseTracker({ declinationDeg: 0 }, { keepsSamples: false })
  const timesS = []
  let reading, sample, level, heightM, firstHeightM
  const stops = [
    watchMotion((latest) => {
      sample = latest
      reading = tracker.update(sample)
      timesS.push(sample.t)
      while (sample.t - timesS[0] > RATE_WINDOW_S) timesS.shift()
    }),
    watchCompassLevel((latest) => (level = latest)),
    watchHeight((latestM) => {
      firstHeightM ??= latestM
      heightM = latestM - firstHeightM
    }),
  ]
  const read = () =>
    mapValues(
      { ...(reading && motionFigures(reading, sample, timesS)), level, heightM },
      (value) => (value === undefined ? value : round(value, 1) || 0)
    )
  return { read, stop: () => stops.forEach((stop) => stop()) }
}

// The sensors' figures, each undefined until it has been measured. Readings cause no render: a
// timer does, and only when a figure has changed.
export function useSensorFigures() {
  const [figures, setFigures] = useState({})
  useEffect(() => {
    const { read, stop } = followSensors()
    let shown
    const timer = setInterval(() => {
      const latest = read()
      if (!isEqual(latest, shown)) setFigures((shown = latest))
    }, REFRESH_MS)
    return () => {
      clearInterval(timer)
      stop()
    }
  }, [])
  return figures
}
