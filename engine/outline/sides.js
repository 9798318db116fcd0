// Which side of an outline is the obstacle, and whether there is sky beneath it.
import { pinholeCamera, vectorToPoint } from '../geometry/index.js'
import { cornersBetween, frameCorners, sidesFrom, UNIT_SIZE } from './frame.js'
import { containsPoint, signedArea, withoutIdlePoints } from './plane.js'
import { simplifyRing } from './simplify.js'
import { MAX_OUTLINE_POINTS } from './stroke.js'

const COLUMNS = 48
const NOTABLE_SHARE = 0.03
const NEAR_TOP = 0.06
const NEAR_BOTTOM = 0.9

// The outline of a photo that shows no sky.
export const wholePhotoOutline = () => frameCorners(UNIT_SIZE)

// The heights at which a ring crosses a column, from the top down.
function crossingsAt(points, x) {
  const heights = []
  points.forEach((a, index) => {
    const b = points[(index + 1) % points.length]
    if (a.x > x !== b.x > x) heights.push(a.y + ((x - a.x) * (b.y - a.y)) / (b.x - a.x))
  })
  return heights.sort((a, b) => a - b)
}

// Whether a notable part of the photo lies below the outline's top and yet outside it.
function leavesRoomBeneath(points) {
  let room = 0
  for (let column = 0; column < COLUMNS; column++) {
    const heights = crossingsAt(points, (column + 0.5) / COLUMNS)
    for (let exit = 1; exit < heights.length; exit += 2) {
      room += (heights[exit + 1] ?? 1) - heights[exit]
    }
  }
  return room / COLUMNS > NOTABLE_SHARE
}

// Whether an outline's points hang from the top of the photo with sky beneath, as an eave, a
// balcony or a branch does. A tower that reaches past the top does not.
export function hangsFromTop(points) {
  const startsHanging = (point, index) => {
    const next = points[(index + 1) % points.length]
    if (Math.max(point.y, next.y) > NEAR_TOP) return false
    return crossingsAt(points, (point.x + next.x) / 2)[1] < NEAR_BOTTOM
  }
  return points.some(startsHanging) && leavesRoomBeneath(points)
}

// Whether an outline's points enclose the zenith, below which lies the whole sky.
export function holdsZenith(photo, points) {
  const zenith = vectorToPoint(pinholeCamera(photo), [0, 0, 1])
  return zenith !== null && containsPoint(points, zenith)
}

// The rest of the photo, as { points, overhead }; null if nothing is left. Joining the whole
// frame to a ring swaps its inside and outside, under the even-odd rule.
export function flipOutline(points) {
  const joints = points.flatMap((point, index) =>
    sidesFrom(point, UNIT_SIZE).map((each) => ({ ...each, index }))
  )
  // Joining at the highest place leaves no seam along the top, which would block all below it.
  const { side, foot, index } = joints.sort((a, b) => a.gap - b.gap || a.foot.y - b.foot.y)[0]
  const opposite = (side + 2) % 4
  const lap = [
    ...cornersBetween(side, opposite, UNIT_SIZE),
    ...cornersBetween(opposite, side, UNIT_SIZE),
  ]
  if (signedArea(points) > 0) lap.reverse()
  const joined = [...points.slice(0, index + 1), foot, ...lap, foot, ...points.slice(index)]
  const ring = withoutIdlePoints(joined)
  if (ring.length < 3) return null
  return { points: simplifyRing(ring, 0, MAX_OUTLINE_POINTS), overhead: leavesRoomBeneath(ring) }
}
