// Only a photo tells the focal length, so the last one's is kept for the previews that follow.
import { readValue, writeValue } from '../store'

const NAME = 'cameraFocal'

// Resolves to the 35 mm equivalent focal length, or null before the first photo.
export const readCameraFocal = () => readValue(NAME)

// Returns the focal length in a photo's EXIF, which iOS and Android name differently.
export function noteCameraFocal(exif) {
  const focalMm = exif?.FocalLenIn35mmFilm ?? exif?.FocalLengthIn35mmFilm
  // If the store is full, saving the photo will say so.
  if (focalMm) writeValue(NAME, focalMm).catch(() => {})
  return focalMm
}
