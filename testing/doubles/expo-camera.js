// After ExpoCameraView.kt, ResolveTakenPicture.kt and CameraPhotoCapture.swift.
// testing/backCamera.js steers it.
import { Component } from 'react'
import { Platform, View } from 'react-native'
import { backCamera } from '../backCamera'

// Of 50, 12, 3 and 2 megapixels.
const SIZES = [8160, 4032, 2048, 1600].map((width) => ({ width, height: 0.75 * width }))
const EXIF_ORIENTATIONS = { 0: 6, 90: 3, 180: 8, 270: 1 }

const permission = () => ({
  status: backCamera.permission,
  granted: backCamera.permission === 'granted',
})

export const Camera = {
  getCameraPermissionsAsync: async () => permission(),
  async requestCameraPermissionsAsync() {
    backCamera.prompts++
    if (backCamera.permission === 'undetermined') backCamera.permission = backCamera.answer
    return permission()
  },
}

// Android takes the size asked for, else the next smaller, and with none its largest.
function sensorSize(pictureSize) {
  if (Platform.OS === 'ios') return SIZES[1]
  return SIZES.find(({ width }) => !pictureSize || width <= parseInt(pictureSize))
}

function shoot(options, sensor) {
  const { heldDeg, turnsPixels, focalMm, fault } = backCamera
  const isAndroid = Platform.OS === 'android'
  if (fault === 'capture' || (fault === 'write' && isAndroid)) throw new Error('Capture failed')
  const upright = heldDeg % 180 ? sensor : { width: sensor.height, height: sensor.width }
  const exif = {
    Orientation: isAndroid && turnsPixels ? 1 : EXIF_ORIENTATIONS[heldDeg],
    [isAndroid ? 'FocalLengthIn35mmFilm' : 'FocalLenIn35mmFilm']: focalMm,
  }
  const picture = { ...upright, topDeg: heldDeg }
  return {
    ...(isAndroid && options.exif && !turnsPixels ? sensor : upright),
    ...(options.exif && { exif }),
    ...(fault !== 'write' && { uri: backCamera.writePicture(picture, Uint8Array.of(0)) }),
  }
}

export class CameraView extends Component {
  componentDidMount() {
    if (backCamera.previews.length > 0) throw new Error('Only one preview may be mounted')
    backCamera.previews.push(this.props)
    Promise.resolve().then(() =>
      backCamera.fault === 'mount'
        ? this.props.onMountError?.({ message: 'Camera component could not be rendered' })
        : this.props.onCameraReady?.()
    )
  }
  componentWillUnmount() {
    backCamera.previews.pop()
  }
  async takePictureAsync(options = {}) {
    if (backCamera.delayMs) await new Promise((resolve) => setTimeout(resolve, backCamera.delayMs))
    return shoot(options, sensorSize(this.props.pictureSize))
  }
  render() {
    return <View testID='camera' style={this.props.style} />
  }
}
