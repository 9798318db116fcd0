// Follows a red spot from a photo to the round picture of the sky.
import jpeg from 'jpeg-js'
import { readPhotoPixels } from '../services/pixels'
import { atanDeg, tan } from './onPaper.mjs'

const [WIDTH, HEIGHT, RADIUS] = [96, 128, 5]
const READ_PX = 300

// A blue JPEG with a red spot at a point, from 0 to 1.
export function spottedJpeg({ x, y }) {
  const data = Buffer.alloc(4 * WIDTH * HEIGHT).fill(Buffer.from([0, 90, 200, 255]))
  for (let at = 0; at < WIDTH * HEIGHT; at++) {
    const [column, row] = [(at % WIDTH) + 0.5, Math.floor(at / WIDTH) + 0.5]
    if (Math.hypot(column - x * WIDTH, row - y * HEIGHT) < RADIUS) data.set([255, 0, 0], 4 * at)
  }
  return Uint8Array.from(jpeg.encode({ data, width: WIDTH, height: HEIGHT }, 95).data)
}

// Resolves to the spot's { azimuthDeg, elevationDeg } in a JPEG of the sky, whose foot is at the
// bearing `footDeg`. The picture is stereographic: the distance from its middle goes as the tangent
// of half the angle from the zenith, which is 97° at the rim. Bearings grow from the foot to the right.
export async function findSpot(bytes, footDeg) {
  const { data, width } = await readPhotoPixels({ bytes }, READ_PX)
  let [right, down, count] = [0, 0, 0]
  for (let at = 0; at < width * width; at++) {
    if (data[4 * at] - data[4 * at + 2] < 60) continue
    right += (at % width) + 0.5 - width / 2
    down += Math.floor(at / width) + 0.5 - width / 2
    count++
  }
  const shareOfRadius = Math.hypot(right, down) / count / (width / 2)
  return {
    azimuthDeg: (footDeg + 360 + (Math.atan2(right, down) * 180) / Math.PI) % 360,
    elevationDeg: 90 - 2 * atanDeg(shareOfRadius * tan(97 / 2)),
  }
}
