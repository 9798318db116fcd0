import { assertNear } from '../testing/checks.mjs'
import { findSpot, spottedJpeg } from '../testing/spottedPhoto'
import { samplePhoto } from '../testing/surveys.mjs'
import { joinPhotos } from './skyPicture'

// The picture is 1.5 wide and 2 high on a plane one unit ahead of the lens.
const LENS = { hFovDeg: 73.74, vFovDeg: 90 }

test.each([
  // 0.375 right and 0.5 up: atan 0.375 = 20.6° round, and atan(0.5 / hypot(1, 0.375)) = 25.1° high.
  ['heading and lens', 40, { headingDeg: 250 }, { x: 0.75, y: 0.25 }, [270.6, 25.1]],
  // 0.5 straight up the picture is atan 0.5 = 26.6° above its middle.
  ['pitch', 40, { headingDeg: 120, pitchDeg: 30 }, { x: 0.5, y: 0.25 }, [120, 56.6]],
  // Rolled 30° clockwise, that 0.5 leans 0.25 to the right and is 0.433 up: atan 0.25 = 14.0° round,
  // and atan(0.433 / hypot(1, 0.25)) = 22.8° high.
  ['roll', 40, { headingDeg: 120, rollDeg: 30 }, { x: 0.5, y: 0.25 }, [134, 22.8]],
  ['heading, with north at the foot', -34, { headingDeg: 60 }, { x: 0.5, y: 0.25 }, [60, 26.6]],
])('a photo is laid on the sky by its %s', async (_, lat, pose, point, [azimuthDeg, upDeg]) => {
  const photo = samplePhoto('EXTRA', { ...LENS, ...pose, bytes: spottedJpeg(point) })
  const spot = await findSpot(await joinPhotos(lat, [photo], '#4080c0'), lat < 0 ? 0 : 180)
  assertNear(spot.azimuthDeg, azimuthDeg, 1, 'azimuth')
  assertNear(spot.elevationDeg, upDeg, 1, 'elevation')
})
