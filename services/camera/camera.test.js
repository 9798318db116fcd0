import { render } from '@testing-library/react-native'
import { createRef } from 'react'
import { Platform } from 'react-native'
import { backCamera } from '../../testing/backCamera'
import { disk } from '../../testing/disk'
import { CameraPreview, readCameraFocal } from '.'

async function takePicture(settings) {
  disk.reset()
  backCamera.reset(settings)
  const camera = createRef()
  render(<CameraPreview ref={camera} />)
  return camera.current.takePicture()
}

const stored = () => [...backCamera.pictures.values()].at(-1)

// Android cannot tell an upside-down phone from a sensor mounted that way; the lock rules it out.
const HELD_DEG = Platform.OS === 'ios' ? [0, 90, 180, 270] : [0, 90, 270]

test.each(HELD_DEG)('a phone thought to be rolled by %i gives portrait pixels', async (heldDeg) => {
  const picture = await takePicture({ heldDeg })
  expect(picture).toMatchObject({ widthPx: 1536, heightPx: 2048, focalMm: 26 })
  expect(stored().topDeg).toBe(0)
})

test('pixels that the phone has already turned are not turned again', async () => {
  await takePicture({ turnsPixels: true })
  expect(stored()).toEqual({ width: 1536, height: 2048, topDeg: 0 })
})

test('no file and no native image is left behind, and the focal length is remembered', async () => {
  await takePicture({ focalMm: 24 })
  expect([...disk.files.keys()]).toEqual([])
  expect(backCamera.unreleased).toBe(0)
  expect(await readCameraFocal()).toBe(24)
})

test('a failed write rejects, though iOS itself resolves', async () => {
  await expect(takePicture({ fault: 'write' })).rejects.toThrow()
})

test('no picture of over 12 megapixels is decoded, though Android has one of 50', async () => {
  await takePicture()
  const [{ width, height }] = backCamera.pictures.values()
  expect(width * height).toBeLessThan(Platform.OS === 'ios' ? 12.5e6 : 3.5e6)
})

test('the phone is free to move once the camera has answered, while its picture is developed', async () => {
  backCamera.reset()
  const camera = createRef()
  render(<CameraPreview ref={camera} />)
  let picturesThen
  await camera.current.takePicture(() => (picturesThen = backCamera.pictures.size))
  expect([picturesThen, backCamera.pictures.size]).toEqual([1, 2])
})
