import { AlphaType, ColorType, Skia } from '@shopify/react-native-skia'
import { buildHorizon, directionVector, lensFromExif } from '../../engine/app'
import { pointsOf, samplePhoto, sampleWall } from '../../testing/surveys.mjs'
import { borrow } from '../drawing/shapes'
import { tintOf } from '../drawing/skyTint'
import { drawLiveSun } from './drawLiveSun'

// A 26 mm lens on 692 pixels has a focal length of exactly 520 pixels.
const SIZE = { width: 519, height: 692 }
const LENS = lensFromExif(26, { widthPx: 3, heightPx: 4 })
const FOCAL_PX = 520
const EMPTY = { isShining: true, streaks: [], solstices: [], labels: [], tint: [] }

function paint(pose, scene) {
  return borrow(Skia.Surface.Make(SIZE.width, SIZE.height), (surface) => {
    const canvas = surface.getCanvas()
    canvas.clear(Skia.Color('black'))
    drawLiveSun(canvas, SIZE, { ...pose, ...LENS }, { ...EMPTY, ...scene })
    const format = { ...SIZE, colorType: ColorType.RGBA_8888, alphaType: AlphaType.Unpremul }
    return canvas.readPixels(0, 0, format)
  })
}

// The middle of the yellow pixels, from the picture's centre: [right, up].
function findYellow(pixels) {
  let [count, right, up] = [0, 0, 0]
  for (let index = 0; index < pixels.length / 4; index++) {
    if (pixels[index * 4] < 240 || pixels[index * 4 + 2] > 60) continue
    count++
    right += (index % SIZE.width) + 0.5 - SIZE.width / 2
    up += SIZE.height / 2 - Math.floor(index / SIZE.width) - 0.5
  }
  return [right / count, up / count]
}

const toDeg = (offsetPx) => (Math.atan(offsetPx / FOCAL_PX) * 180) / Math.PI

// Each place is in focal lengths: tan 20° = 0.364, tan 15° = 0.268, tan 25° / cos 15° = 0.483.
test.each([
  ['straight ahead', [180, 30, 0], [180, 30], [0, 0]],
  ['20 degrees up', [90, 10, 0], [90, 30], [0, 0.364]],
  ['up and right, across north', [350, 0, 0], [5, 25], [0.268, 0.483]],
  ['above, with the phone rolled 30 degrees clockwise', [200, 0, 30], [200, 20], [-0.182, 0.315]],
  // Depth is sin²60° + cos²60° cos 30° = 0.9665; right is cos 60° sin 30°; up is 0.433 (1 - cos 30°).
  ['30 degrees round, both 60 up', [120, 60, 0], [150, 60], [0.2587, 0.06]],
])('the sun is drawn in its place when %s', (_, [headingDeg, pitchDeg, rollDeg], sun, place) => {
  const pixels = paint(
    { headingDeg, pitchDeg, rollDeg },
    { sun: { vector: directionVector(...sun) } }
  )
  const [right, up] = findYellow(pixels)
  expect(toDeg(Math.hypot(right - place[0] * FOCAL_PX, up - place[1] * FOCAL_PX))).toBeLessThan(
    0.05
  )
})

test('an arrow points toward a sun that is behind the phone', () => {
  const [right, up] = findYellow(
    paint({ headingDeg: 0, pitchDeg: 0 }, { sun: { vector: directionVector(200, 0) } })
  )
  expect(right).toBeLessThan(-100)
  expect(Math.abs(up)).toBeLessThan(1)
})

test('the tint covers all that the report counts as blocked, also below an outline', () => {
  const roof = sampleWall('photo-S', 0, { points: pointsOf('0,20 100,20 100,25 0,25') })
  const tint = tintOf(buildHorizon([samplePhoto('S')], [roof]), [])
  const pixels = paint({ headingDeg: 180, pitchDeg: 0 }, { sun: { vector: [0, 1, 0] }, tint })
  const isTinted = (y) => pixels[(y * SIZE.width + 400) * 4 + 2] > 50
  expect([120, 150, 300].map(isTinted)).toEqual([false, true, true])
})
