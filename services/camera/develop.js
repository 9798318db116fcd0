import { File } from 'expo-file-system'
import { ImageManipulator, SaveFormat } from 'expo-image-manipulator'
import { Platform } from 'react-native'
import { noteCameraFocal } from './focal'
import { JPEG_QUALITY, LONG_SIDE_PX } from './format'

// EXIF orientations of a back camera, by how the platform thought the phone was held.
const TOP_TO_THE_RIGHT = 3
const UPSIDE_DOWN = 8

// How far to turn a decoded picture clockwise to match the device's portrait axes. It is decoded
// upright for the way that the platform thought the phone was held.
function turnToPortraitDeg({ width, height }, orientation) {
  if (width > height) return orientation === TOP_TO_THE_RIGHT ? 270 : 90
  // On Android the same tag is an upright phone whose sensor is mounted the other way round.
  return orientation === UPSIDE_DOWN && Platform.OS === 'ios' ? 180 : 0
}

// Encoding the bare pixels leaves out all EXIF, the position included.
async function savePortraitCopy({ uri, exif }) {
  const context = ImageManipulator.manipulate(uri)
  const held = [context]
  try {
    // The size that the camera reports may be the sideways one.
    const decoded = await context.renderAsync()
    held.push(decoded)
    const longSidePx = Math.min(LONG_SIDE_PX, Math.max(decoded.width, decoded.height))
    context.resize(decoded.width > decoded.height ? { width: longSidePx } : { height: longSidePx })
    const turnDeg = turnToPortraitDeg(decoded, exif?.Orientation)
    if (turnDeg) context.rotate(turnDeg)
    const portrait = await context.renderAsync()
    held.push(portrait)
    return await portrait.saveAsync({ format: SaveFormat.JPEG, compress: JPEG_QUALITY })
  } finally {
    held.forEach((nativeObject) => nativeObject.release())
  }
}

// Resolves to { bytes, widthPx, heightPx, focalMm? } from expo-camera's shot, and deletes its
// files.
export async function developPicture(shot) {
  if (!shot?.uri) throw new Error('The camera could not write the photo')
  const files = [new File(shot.uri)]
  try {
    const { uri, width, height } = await savePortraitCopy(shot)
    const copy = new File(uri)
    files.push(copy)
    return {
      bytes: await copy.bytes(),
      widthPx: width,
      heightPx: height,
      focalMm: noteCameraFocal(shot.exif),
    }
  } finally {
    files.forEach((file) => file.delete())
  }
}
