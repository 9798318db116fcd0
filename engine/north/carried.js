// True north as the gyroscope carries it between two sun shots of one run.
// A shot here is { photo, t, gyroHeadingDeg }: its measured photo, and the tracker's reading then.
import { turnDeg } from '../geometry/index.js'
import { meanOf } from '../math/averages.js'
import { WANDER_DEG_PER_ROOT_S } from './fit.js'
import { bearingSigmaDeg, trueHeadingDeg } from './sighting.js'
import { northFromRetakes } from './skyline.js'

// What is left in the reference recordings, taken on foot, once a steady drift is taken out.
export const WALK_SIGMA_DEG = 1.5
// Over longer, a drift cannot be taken for steady.
export const LONGEST_CARRY_S = 240

// The degrees to add to the gyroscope's heading to make it true, at a shot whose photo has its `sun`.
export const gyroTurnDeg = (place, { photo, gyroHeadingDeg }) =>
  turnDeg(gyroHeadingDeg, trueHeadingDeg(place, photo))

// { turnDeg, uncertaintyDeg } from two retakes, each a shot with its `match` as matchRetake gives it by
// the north of the `opening` sun shot. Throws as northFromRetakes does.
// A gyroscope may drift by 0.8° a second, and the compass may hide that. So a `closing` shot measures it.
export function carriedNorth(place, opening, retakes, closing) {
  const driftDeg = turnDeg(gyroTurnDeg(place, opening), gyroTurnDeg(place, closing))
  const shareOf = ({ t }) => (t - opening.t) / (closing.t - opening.t)
  const matches = retakes.map((shot) => ({
    ...shot.match,
    turnDeg: shot.match.turnDeg + driftDeg * shareOf(shot),
  }))
  const share = meanOf(retakes, shareOf)
  const headingSigmaDeg = Math.hypot(
    (1 - share) * bearingSigmaDeg(place, opening.photo),
    share * bearingSigmaDeg(place, closing.photo),
    // A random walk that is pinned at both ends.
    WANDER_DEG_PER_ROOT_S * Math.sqrt(share * (1 - share) * (closing.t - opening.t)),
    WALK_SIGMA_DEG
  )
  return northFromRetakes(matches, { headingSigmaDeg })
}
