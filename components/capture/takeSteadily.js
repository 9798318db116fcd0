import { aimGapDeg, turnDeg } from '../../engine'

const LARGEST_SLIP_DEG = 3

const failure = (code, cause) => Object.assign(new Error(code, { cause }), { code })

const slipDeg = (from, to) =>
  Math.max(aimGapDeg(from, to), Math.abs(turnDeg(from.rollDeg, to.rollDeg)))

// A picture that matches the pose at the press. No camera says when it exposes, so the phone must
// hold that pose until the picture has arrived. Throws with the code 'moved' or 'cameraFailed'.
export async function takeSteadily(camera, feed) {
  const atPress = feed.latest()
  let hasSlipped = false
  const stopWatching = feed.subscribe((reading) => {
    hasSlipped ||= slipDeg(atPress, reading) > LARGEST_SLIP_DEG
  })
  const picture = await camera
    .takePicture(stopWatching)
    .catch((error) => Promise.reject(failure('cameraFailed', error)))
    .finally(stopWatching)
  if (hasSlipped) throw failure('moved')
  return picture
}
