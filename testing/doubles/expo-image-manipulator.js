// After ImageManipulatorModule.kt and .swift, which both apply EXIF orientation as they load.
import { backCamera } from '../backCamera'
import { plainJpeg } from '../surveys.mjs'

export const SaveFormat = { JPEG: 'jpeg' }

function nativeObject(members) {
  backCamera.unreleased++
  return { ...members, release: () => backCamera.unreleased-- }
}

const imageRef = (picture) =>
  nativeObject({
    width: picture.width,
    height: picture.height,
    saveAsync: async () => ({
      uri: backCamera.writePicture(
        picture,
        backCamera.jpeg ?? plainJpeg({ tint: backCamera.pictures.size })
      ),
      width: picture.width,
      height: picture.height,
    }),
  })

export const ImageManipulator = {
  manipulate(uri) {
    let picture = backCamera.pictures.get(uri)
    const context = nativeObject({
      resize({ width, height }) {
        const aspect = picture.width / picture.height
        picture = { ...picture, width: width ?? height * aspect, height: height ?? width / aspect }
        return context
      },
      // Clockwise.
      rotate(angleDeg) {
        const { width, height, topDeg } = picture
        const size = angleDeg % 180 ? { width: height, height: width } : { width, height }
        picture = { ...size, topDeg: (topDeg + angleDeg + 360) % 360 }
        return context
      },
      renderAsync: async () => imageRef(picture),
    })
    return context
  },
}
