// Decides what shape a stroke stands for. Everything here is in pixels on screen.
import { DEG_PER_RAD, turnDeg } from '../geometry/index.js'
import { BOTTOM, cornersBetween, sidesFrom, TOP } from './frame.js'
import { distance, pointBetween, signedArea } from './plane.js'

// A finger cannot start at the very edge of a phone, so an end this near counts as at the frame.
const SNAP_PX = 32
const LOOP_GAP_SHARE = 0.3
const LOOP_SWEEP_DEG = 300
// A line that cuts off a top corner no deeper than this is an eave.
const EAVE_SHARE = 0.25

// Where the path's last point meets the frame, as { side, foot }, or null if it stops short.
function landing(path, size) {
  const end = path.at(-1)
  const behind = [...path].reverse().find((point) => distance(point, end) > SNAP_PX) ?? path[0]
  const sidesBehind = sidesFrom(behind, size)
  const candidates = sidesFrom(end, size)
    .map((each) => {
      // 1 when heading straight for this side, 0 when running beside it.
      const aim = (sidesBehind[each.side].gap - each.gap) / (distance(behind, end) || 1)
      return { ...each, aim, cost: each.gap - aim * SNAP_PX }
    })
    // A line along a roof may end near the top edge, so it joins that edge only if it heads for it.
    .filter(({ side, gap, aim }) => gap <= SNAP_PX && (side !== TOP || gap === 0 || aim > 0.5))
  return candidates.sort((a, b) => a.cost - b.cost)[0] ?? null
}

function centreOfLine(path) {
  let centre = path[0]
  let length = 0
  for (let index = 1; index < path.length; index++) {
    const step = distance(path[index - 1], path[index])
    length += step
    const middle = pointBetween(path[index - 1], path[index], 0.5)
    centre = pointBetween(centre, middle, step / (length || 1))
  }
  return centre
}

function endsMeet(path) {
  const reach = Math.max(...path.map((point) => distance(point, path[0])))
  return distance(path[0], path.at(-1)) <= LOOP_GAP_SHARE * reach
}

// Whether the path circles its own centre, even if it goes on well past its start.
function goesRound(path) {
  const centre = centreOfLine(path)
  const bearings = path.map(({ x, y }) => Math.atan2(y - centre.y, x - centre.x) * DEG_PER_RAD)
  const sweptDeg = bearings.slice(1).reduce((sum, deg, at) => sum + turnDeg(bearings[at], deg), 0)
  return Math.abs(sweptDeg) >= LOOP_SWEEP_DEG
}

// Closes a line that has both ends on the frame, and so cuts the photo in two. A skyline (it goes
// across, or climbs out through the top) takes the lower part. Any other line, such as the side of
// a building or an eave, takes the smaller part.
function closedAlongFrame(line, startSide, endSide, size) {
  if (startSide === endSide) return line
  const ways = [
    cornersBetween(endSide, startSide, size),
    cornersBetween(startSide, endSide, size).reverse(),
  ]
  const depth = (corners) => corners.reduce((sum, { y }) => sum + y, 0) / corners.length
  const area = (corners) => Math.abs(signedArea([...line, ...corners]))
  const spansWidth = Math.abs(line[0].x - line.at(-1).x) >= size.width / 2
  const footY = Math.max(line[0].y, line.at(-1).y)
  const sides = [startSide, endSide]
  const climbsOut =
    sides.includes(TOP) && !sides.includes(BOTTOM) && footY > EAVE_SHARE * size.height
  ways.sort((a, b) => ((spansWidth || climbsOut) && depth(b) - depth(a)) || area(a) - area(b))
  return [...line, ...ways[0]]
}

// The ring that a path of { x, y } inside a frame of `size` stands for. It may cross itself.
export function closeStroke(path, size) {
  const landings = [landing([...path].reverse(), size), landing(path, size)]
  const joinsFrame = !landings.includes(null)
  if (!joinsFrame && (endsMeet(path) || goesRound(path))) return path
  const start = landings[0] ?? sidesFrom(path[0], size)[BOTTOM]
  const end = landings[1] ?? sidesFrom(path.at(-1), size)[BOTTOM]
  const isLoopNearFrame = joinsFrame && distance(path[0], path.at(-1)) <= SNAP_PX && endsMeet(path)
  if (isLoopNearFrame) return path
  return closedAlongFrame([start.foot, ...path, end.foot], start.side, end.side, size)
}
