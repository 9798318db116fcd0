// True north as the gyroscope carries it from a sun shot to later shots of the same run.
// A shot here is { photo, t, gyroHeadingDeg }: its measured photo, and the tracker's reading then.
import { turnDeg } from '../geometry/index.js'
import { meanOf } from '../math/averages.js'
import { WANDER_DEG_PER_ROOT_S } from './fit.js'
import { bearingSigmaDeg, trueHeadingDeg } from './sighting.js'
import { northFromRetakes } from './skyline.js'

// The reference recordings' gyroscopes drift by up to 0.8° a second. Where gyroscope and compass part by
// more than a compass varies by itself, only a second sun shot can tell which of them is wrong.
const LARGEST_SLIP_DEG = 5
// By then the gyroscope's wander alone leaves too much doubt.
export const LONGEST_CARRY_S = 240

// The degrees to add to the gyroscope's heading to make it true, at a shot whose photo has its `sun`.
export const gyroMissDeg = (place, { photo, gyroHeadingDeg }) =>
  turnDeg(gyroHeadingDeg, trueHeadingDeg(place, photo))

// How far the gyroscope has parted from the compass since the sun shot, on average over some shots.
function slipDeg(sunShot, shots) {
  const gapDeg = ({ photo, gyroHeadingDeg }) => turnDeg(photo.rawHeadingDeg, gyroHeadingDeg)
  return meanOf(shots, (shot) => turnDeg(gapDeg(sunShot), gapDeg(shot)))
}

// { turnDeg, uncertaintyDeg } from two retakes, each a shot with its `match` as matchRetake gives it.
// Null if the gyroscope is in doubt and there is no `closing` sun shot, taken after them, to measure its
// drift. Throws as northFromRetakes does.
export function carriedNorth(place, sunShot, retakes, closing) {
  const doubtDeg = closing ? 0 : Math.abs(slipDeg(sunShot, retakes))
  if (doubtDeg > LARGEST_SLIP_DEG) return null
  const driftDeg = closing ? turnDeg(gyroMissDeg(place, sunShot), gyroMissDeg(place, closing)) : 0
  const shareOf = ({ t }) => (closing ? (t - sunShot.t) / (closing.t - sunShot.t) : 0)
  const matches = retakes.map((shot) => ({
    ...shot.match,
    turnDeg: shot.match.turnDeg + driftDeg * shareOf(shot),
  }))
  // A random walk that is pinned at both ends strays less.
  const walkedS = meanOf(retakes, (shot) => (shot.t - sunShot.t) * (1 - shareOf(shot)))
  const headingSigmaDeg = Math.hypot(
    bearingSigmaDeg(place, sunShot.photo),
    WANDER_DEG_PER_ROOT_S * Math.sqrt(walkedS),
    doubtDeg / 3
  )
  return northFromRetakes(matches, { headingSigmaDeg })
}
