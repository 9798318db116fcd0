import { CameraView } from 'expo-camera'
import { useImperativeHandle, useRef } from 'react'
import { Platform, StyleSheet } from 'react-native'
import { developPicture } from './develop'
import { LONG_SIDE_PX, PICTURE_ASPECT } from './format'

// Android would take its largest picture, which at 50 MP needs 200 MB to decode. iOS takes only the
// names of presets here, and its default is the 4:3 one.
const PICTURE_SIZE = Platform.select({
  android: `${LONG_SIDE_PX}x${LONG_SIDE_PX * PICTURE_ASPECT}`,
})

// The back camera's main lens. It fills its parent, which must have PICTURE_ASPECT, and only one
// may be mounted at a time. `ref.takePicture(onExposed)` calls back once the phone may move, then
// gives { bytes, widthPx, heightPx, focalMm? } in the device's portrait axes. `onReady` gets
// { cropFactor }: the long side of the camera's frame over the long side of what is shown.
export default function CameraPreview({ ref, onReady, onError }) {
  const camera = useRef(null)
  useImperativeHandle(ref, () => ({
    async takePicture(onExposed) {
      // Android would otherwise decode and encode the whole photo once more.
      const shot = await camera.current.takePictureAsync({ exif: true, skipProcessing: true })
      onExposed?.()
      return developPicture(shot)
    },
  }))
  return (
    <CameraView
      ref={camera}
      style={StyleSheet.absoluteFill}
      facing='back'
      ratio='4:3'
      pictureSize={PICTURE_SIZE}
      zoom={0}
      animateShutter={false}
      onCameraReady={() => onReady?.({ cropFactor: 1 })}
      onMountError={onError}
    />
  )
}
