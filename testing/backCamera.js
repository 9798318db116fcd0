// What the doubles of expo-camera, expo-image-manipulator and expo-keep-awake share. A test steers it.
import { disk } from './disk'

export const backCamera = {
  reset(settings) {
    Object.assign(backCamera, {
      // 'granted', 'denied' or 'undetermined', and what the user answers when asked.
      permission: 'undetermined',
      answer: 'granted',
      prompts: 0,
      // How the platform thinks the phone is held, as its clockwise roll: 0, 90, 180 or 270.
      heldDeg: 0,
      // Some Android phones turn the pixels themselves, and tag the photo as upright.
      turnsPixels: false,
      focalMm: 26,
      // The JPEG that the next photo is, in place of a plain one.
      jpeg: null,
      delayMs: 0,
      // 'mount', 'capture' or 'write'.
      fault: null,
      // The props of each mounted preview.
      previews: [],
      // Each file's uri -> { width, height, topDeg }, as decoded. topDeg is where the top of the
      // device lies in the picture, clockwise from up.
      pictures: new Map(),
      unreleased: 0,
      wakeLocks: 0,
      ...settings,
    })
  },

  writePicture(picture, bytes) {
    const uri = `file:///app/cache/picture-${backCamera.pictures.size}.jpg`
    backCamera.pictures.set(uri, picture)
    disk.files.set(uri, bytes)
    return uri
  },
}

backCamera.reset()
