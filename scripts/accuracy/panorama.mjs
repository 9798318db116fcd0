// Takes photographs inside an equirectangular panorama, whose left edge is north and whose top
// row is the zenith. Images are { data, width, height }, with RGBA bytes.
import { clamp, pinholeCamera, pointToVector, vectorDirection } from '../../engine/app.js'

function copyColour({ data, width, height }, { azimuthDeg, elevationDeg }, target, offset) {
  const x = (azimuthDeg / 360) * width - 0.5 + width
  const y = clamp(((90 - elevationDeg) / 180) * height - 0.5, 0, height - 1)
  const left = Math.floor(x) % width
  const right = (left + 1) % width
  const upper = Math.floor(y) * width
  const lower = Math.ceil(y) * width
  for (let channel = 0; channel < 4; channel++) {
    const along = (row) =>
      data[(row + left) * 4 + channel] * (1 - (x % 1)) + data[(row + right) * 4 + channel] * (x % 1)
    target[offset + channel] = along(upper) * (1 - (y % 1)) + along(lower) * (y % 1)
  }
}

// What a camera sees. A view is { headingDeg, pitchDeg, rollDeg, hFovDeg, vFovDeg }.
export function viewOfPanorama(panorama, view, width, height) {
  const camera = pinholeCamera(view)
  const data = new Uint8ClampedArray(width * height * 4)
  for (let row = 0; row < height; row++) {
    for (let column = 0; column < width; column++) {
      const ray = pointToVector(camera, { x: (column + 0.5) / width, y: (row + 0.5) / height })
      copyColour(panorama, vectorDirection(ray), data, (row * width + column) * 4)
    }
  }
  return { data, width, height }
}
