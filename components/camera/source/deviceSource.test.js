import { saveDeviceLens } from '../../../services/deviceLens'
import { disk } from '../../../testing/disk'
import { sampleProject } from '../../../testing/surveys.mjs'
import { createDeviceSource } from './deviceSource'

// A browser gives a frame of 1280 by 720, of which the middle 540 by 720 is kept.
const CROPPED = { widthPx: 540, heightPx: 720, cropFactor: 1280 / 720 }
const lensOf = async (picture) => (await createDeviceSource(sampleProject()).readLens())(picture)

beforeEach(() => disk.reset())

test('a picture cut from a wider frame takes in less than the lens does', async () => {
  // 26 mm over a side of 34.6 mm is 962 px over 1280: 2 atan(270 / 962) and 2 atan(360 / 962).
  const { hFovDeg, vFovDeg } = await lensOf(CROPPED)
  expect(hFovDeg).toBeCloseTo(31.36, 1)
  expect(vFovDeg).toBeCloseTo(41.04, 1)
})

test('a calibration was made on the cut picture, so it is not narrowed again', async () => {
  await saveDeviceLens(34.6)
  // The picture is as high as the focal length, and 3/4 as wide: 2 atan(3/8) and 2 atan(1/2).
  const { hFovDeg, vFovDeg } = await lensOf(CROPPED)
  expect(hFovDeg).toBeCloseTo(41.11, 1)
  expect(vFovDeg).toBeCloseTo(53.13, 1)
})
