import { aimGapDeg, CodedError, turnDeg } from '../../../engine/app'

const LARGEST_SLIP_DEG = 3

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
    .catch((error) => Promise.reject(new CodedError('cameraFailed', error.message, error)))
    .finally(stopWatching)
  if (hasSlipped) throw new CodedError('moved')
  return picture
}
