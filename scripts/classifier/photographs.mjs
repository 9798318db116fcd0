// Views of the CC0 places of the reference's field/, changed at random so that a few places stand
// for many. Each is { image, blocked, photo }, as paintScene gives.
import { clamp } from '../../engine/app.js'

const [WIDTH, HEIGHT] = [240, 320]
const LENS = { hFovDeg: 53, vFovDeg: 67.3 }

// The street_* places are for research only.
export const mayTrain = (name) => !name.startsWith('street_')

// Regrades the sky and the rest apart: a white or a grey sky over walls that are paler or darker.
function regrade({ data }, sky, chance) {
  const grade = (gain, saturation) => ({ gain, saturation, tint: chance.spread(0.015) })
  const ofSky = chance.odds(0.3)
    ? grade(chance.between(0.8, 1.35), chance.between(0.05, 0.6))
    : grade(1, 1)
  const ofRest = chance.odds(0.35)
    ? grade(chance.between(0.8, 1.45), chance.between(0.5, 1.1))
    : grade(1, 1)
  const [gamma, veil] = [chance.scale(0.75, 1.3), chance.odds(0.25) ? chance.between(0, 0.2) : 0]
  const curve = Array.from(
    { length: 256 },
    (_, level) => 255 * (veil + (1 - veil) * (level / 255) ** gamma)
  )
  sky.forEach((isSky, pixel) => {
    const { gain, saturation, tint } = isSky > 127 ? ofSky : ofRest
    const grey = (data[4 * pixel] + data[4 * pixel + 1] + data[4 * pixel + 2]) / 3
    for (let channel = 0, at = 4 * pixel; channel < 3; channel++, at++) {
      const level = (grey + saturation * (data[at] - grey)) * gain * (1 + tint * (channel - 1))
      data[at] = curve[clamp(Math.round(level), 0, 255)]
    }
  })
}

// [the true pose, the one to record]. Some zoomed views of the skyline are recorded as steep ones,
// so that low buildings stand in for tall ones.
function choosePoses(chance) {
  const aim = { headingDeg: chance.between(0, 360), rollDeg: chance.spread(3) }
  if (chance.odds(0.35)) {
    const zoom = chance.between(0.45, 0.8)
    const lens = { hFovDeg: zoom * LENS.hFovDeg, vFovDeg: zoom * LENS.vFovDeg }
    const pitchDeg = lens.vFovDeg / 2 + chance.between(-3, 8)
    return [
      { ...aim, ...lens, pitchDeg },
      { ...aim, ...LENS, pitchDeg: chance.between(32, 60) },
    ]
  }
  const pose = {
    ...aim,
    ...LENS,
    pitchDeg: chance.odds(0.35) ? chance.spread(3) : chance.between(8, 60),
  }
  return [pose, pose]
}

// `phone` is the folder's phone.mjs, and `place` one of its scenes.
export function photographPlace(phone, place, seed, chance) {
  const [truePose, photo] = choosePoses(chance)
  // Zoomed in, the panorama has no more detail than the tracer's own size.
  const scale = truePose === photo ? 2 : 1
  const size = [scale * WIDTH, scale * HEIGHT]
  const image = phone.takePhoto(place, truePose, seed, ...size)
  const sky = phone.trueSky(place, truePose, ...size)
  regrade(image, sky, chance)
  const blocked = Uint8Array.from({ length: WIDTH * HEIGHT }, (_, pixel) =>
    Number(sky[scale * (Math.floor(pixel / WIDTH) * size[0] + (pixel % WIDTH))] < 128)
  )
  return { image, blocked, photo }
}
