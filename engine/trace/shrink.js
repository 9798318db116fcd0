// Shrinks any photo to the two working sizes, fine and coarse. A picture is { width, height, light,
// blue, red }: planes of brightness, blue against yellow and red against green, in levels of 255.
import { clamp } from '../geometry/index.js'
import { inSlices } from './steps.js'

// The tracer gains nothing from a photo with a longer side than this.
export const TRACE_SIDE_PX = 640

const COARSE_PIXELS = 160 * 120
const SHORTEST_COARSE_SIDE = 16

function blankPicture(width, height) {
  const plane = () => new Int16Array(width * height)
  return { width, height, light: plane(), blue: plane(), red: plane() }
}

// The source pixels a quarter and three quarters of the way across each of `count` pixels.
const samplePlaces = (count, sourceCount, stride) =>
  Int32Array.from(
    { length: 2 * count },
    (_, index) => Math.floor(((index + 0.5) * sourceCount) / (2 * count)) * stride
  )

// A generator: yields progress, and returns the fine picture of an RGBA image. It takes four
// samples a pixel, so the cost is the same for any size of photo.
export function* shrinkPhoto({ data, width: photoWidth, height: photoHeight }) {
  const [width, height] = [photoWidth / photoHeight, photoHeight / photoWidth].map((ratio) => {
    const side = Math.round(Math.sqrt(COARSE_PIXELS * ratio))
    return 2 * clamp(side, SHORTEST_COARSE_SIDE, COARSE_PIXELS / SHORTEST_COARSE_SIDE)
  })
  const picture = blankPicture(width, height)
  const columns = samplePlaces(width, photoWidth, 4)
  const rows = samplePlaces(height, photoHeight, 4 * photoWidth)
  yield* inSlices(height, 4, (first, end) => sampleRows(data, columns, rows, picture, first, end))
  return picture
}

function sampleRows(data, columns, rows, { width, light, blue, red }, first, end) {
  for (let row = first, pixel = first * width; row < end; row++) {
    const upper = rows[2 * row]
    const lower = rows[2 * row + 1]
    for (let place = 0; place < 2 * width; place += 2, pixel++) {
      const a = upper + columns[place]
      const b = upper + columns[place + 1]
      const c = lower + columns[place]
      const d = lower + columns[place + 1]
      const r = data[a] + data[b] + data[c] + data[d]
      const g = data[a + 1] + data[b + 1] + data[c + 1] + data[d + 1]
      const bl = data[a + 2] + data[b + 2] + data[c + 2] + data[d + 2]
      light[pixel] = (r + g + bl) / 12
      blue[pixel] = (2 * bl - r - g + 4) >> 3
      red[pixel] = (r - g + 2) >> 2
    }
  }
}

// The coarse picture: half as wide and high, with each value the sum of four, so that faint edges
// survive. Its extra plane `grain` holds the fine detail that halving loses.
export function halvePicture({ width, height, light, blue, red }) {
  const half = blankPicture(width / 2, height / 2)
  const grain = new Int16Array(half.light.length)
  for (let row = 0, pixel = 0; row < height; row += 2) {
    for (let a = row * width, end = a + width; a < end; a += 2, pixel++) {
      const c = a + width
      half.light[pixel] = light[a] + light[a + 1] + light[c] + light[c + 1]
      half.blue[pixel] = blue[a] + blue[a + 1] + blue[c] + blue[c + 1]
      half.red[pixel] = red[a] + red[a + 1] + red[c] + red[c + 1]
      const falling = light[a] - light[c + 1]
      const rising = light[c] - light[a + 1]
      grain[pixel] = (falling < 0 ? -falling : falling) + (rising < 0 ? -rising : rising)
    }
  }
  return { ...half, grain }
}
