import { checkNumber } from '../errors.js'
import { turnDeg, wrapDeg } from '../geometry/index.js'
import { sunPosition } from '../sun/position.js'
import { checkRoute, positionsAt } from './timeline.js'

const SAMPLE_EVERY_S = 300
const SHARE_MOMENTS = 1000
const SIDES = ['Left', 'Right', 'Front', 'Behind', 'Night']
const CLOCKWISE_SIDES = ['Front', 'Right', 'Behind', 'Left']

function sampleAt(route, departMs, timesS) {
  checkNumber('invalidTime', 'departMs', departMs)
  return positionsAt(route, timesS).map(({ t, lat, lon, headingDeg }) => {
    const { azimuthDeg, elevationDeg } = sunPosition(departMs + t * 1000, lat, lon)
    const relativeDeg = turnDeg(headingDeg, azimuthDeg)
    const sector = Math.floor(wrapDeg(relativeDeg + 45) / 90)
    const side = elevationDeg > 0 ? CLOCKWISE_SIDES[sector] : 'Night'
    return { t, lat, lon, sunAzDeg: azimuthDeg, sunElDeg: elevationDeg, side, relativeDeg }
  })
}

// [{ t, lat, lon, sunAzDeg, sunElDeg, side, relativeDeg }] at departure and every 5 minutes after.
// `t` is in seconds since departure. `relativeDeg` is the turn from the direction of travel to the
// sun, clockwise. A route that goes nowhere has no direction, and so no samples.
export function routeSamples(route, departMs) {
  checkRoute(route)
  const length = Math.floor(route.durationS / SAMPLE_EVERY_S) + 1
  const timesS = Array.from({ length }, (_, index) => index * SAMPLE_EVERY_S)
  return sampleAt(route, departMs, timesS)
}

// { Left, Right, Front, Behind, Night } as whole percentages of the travel time. They add up to
// 100, or to 0 for a route that goes nowhere. The 5-minute samples would miss most bends of a
// short trip, so these come from a thousand evenly spaced moments.
export function sideShares(route, departMs) {
  checkRoute(route)
  const stepS = route.durationS / SHARE_MOMENTS
  const timesS = Array.from({ length: SHARE_MOMENTS }, (_, index) => (index + 0.5) * stepS)
  const moments = sampleAt(route, departMs, timesS)
  const exact = SIDES.map(
    (side) => (100 * moments.filter((moment) => moment.side === side).length) / SHARE_MOMENTS
  )
  const whole = roundKeepingSum(exact)
  return Object.fromEntries(SIDES.map((side, index) => [side, whole[index]]))
}

// Rounds down, then gives what is left to the largest remainders.
function roundKeepingSum(values) {
  const whole = values.map(Math.floor)
  const spare = Math.round(values.reduce((sum, value) => sum + (value % 1), 0))
  const byRemainder = [...values.keys()].sort((a, b) => (values[b] % 1) - (values[a] % 1))
  for (const index of byRemainder.slice(0, spare)) whole[index]++
  return whole
}
