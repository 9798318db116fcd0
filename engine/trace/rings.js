// Follows the borders of a mask. A ring is { points, area } in pixels. It runs clockwise round
// what is blocked, so the ring of a gap has a negative area.
import { simplifyPath } from '../outline/simplify.js'
import { BLOCKED, findStrips } from './mask.js'

// Walks once round a border, along the lines between pixels, with blocked on its right. It starts
// at the left side of a blocked pixel, and notes in `walkedUp` each such side that it passes.
function followBorder({ cells, width, height }, startX, startY, walkedUp) {
  const isBlocked = (x, y) =>
    x >= 0 && y >= 0 && x < width && y < height && cells[y * width + x] === BLOCKED
  const points = []
  let [x, y, dx, dy, area] = [startX, startY + 1, 0, -1, 0]
  do {
    if (dy < 0) walkedUp[(y - 1) * width + x] = 1
    x += dx
    y += dy
    area += x * dy
    const isLeftBlocked = isBlocked(x + ((dx + dy - 1) >> 1), y + ((dy - dx - 1) >> 1))
    if (!isLeftBlocked && isBlocked(x + ((dx - dy - 1) >> 1), y + ((dy + dx - 1) >> 1))) continue
    const turnedX = isLeftBlocked ? dy : -dy
    const turnedY = isLeftBlocked ? -dx : dx
    if (x === 0 || y === 0 || x === width || y === height) points.push({ x, y, isOnFrame: true })
    // Cutting each corner turns a staircase into the slope that it stands for.
    else points.push({ x: x + (turnedX - dx) / 4, y: y + (turnedY - dy) / 4, isOnFrame: false })
    dx = turnedX
    dy = turnedY
  } while (x !== startX || y !== startY + 1 || dy >= 0)
  return { points, area }
}

// The rings round all that a mask blocks, and round the gaps in it.
export function findRings(mask) {
  const walkedUp = new Uint8Array(mask.cells.length)
  const rings = []
  for (const { row, start } of findStrips(mask, BLOCKED)) {
    if (!walkedUp[start]) rings.push(followBorder(mask, start - row * mask.width, row, walkedUp))
  }
  return rings
}

// A ring with fewer points, within `tolerancePx`. It keeps every point that lies on the frame.
export function simplifyBorder({ points, area }, tolerancePx) {
  const onFrame = points.findIndex((point) => point.isOnFrame)
  const first = Math.max(0, onFrame)
  const path = [...points.slice(first), ...points.slice(0, first + 1)]
  // A small gap would otherwise fold into a line.
  const tolerance = Math.min(tolerancePx, Math.sqrt(Math.abs(area)) / 4)
  const kept = []
  let start = 0
  for (let end = 1; end < path.length; end++) {
    if (!path[end].isOnFrame && end < path.length - 1) continue
    kept.push(...simplifyPath(path.slice(start, end + 1), tolerance).slice(1))
    start = end
  }
  return { points: kept, area }
}
