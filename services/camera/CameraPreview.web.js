// expo-camera's web view mirrors a camera that does not say which way it faces, and takes the
// browser's default of 640 by 480, so this twin opens the stream itself.
import { useEffect, useEffectEvent, useImperativeHandle, useRef } from 'react'
import { JPEG_QUALITY, LONG_SIDE_PX, PICTURE_ASPECT } from './format'

const BACK_CAMERA = {
  facingMode: { ideal: 'environment' },
  width: { ideal: LONG_SIDE_PX },
  height: { ideal: LONG_SIDE_PX * PICTURE_ASPECT },
  // A frame that the browser has cropped would have an unknown field of view.
  resizeMode: 'none',
}
const FILL = { position: 'absolute', width: '100%', height: '100%', objectFit: 'cover' }

// The middle of the frame, as `objectFit: 'cover'` shows it.
function shownPart({ videoWidth, videoHeight }) {
  const height = Math.min(videoHeight, videoWidth / PICTURE_ASPECT)
  const width = height * PICTURE_ASPECT
  return { left: (videoWidth - width) / 2, top: (videoHeight - height) / 2, width, height }
}

const cropFactorOf = (video) =>
  Math.max(video.videoWidth, video.videoHeight) / shownPart(video).height

async function grabFrame(video, onExposed) {
  const { left, top, width, height } = shownPart(video)
  const heightPx = Math.round(Math.min(height, LONG_SIDE_PX))
  const widthPx = Math.round(heightPx * PICTURE_ASPECT)
  const canvas = new OffscreenCanvas(widthPx, heightPx)
  canvas.getContext('2d').drawImage(video, left, top, width, height, 0, 0, widthPx, heightPx)
  onExposed?.()
  const blob = await canvas.convertToBlob({ type: 'image/jpeg', quality: JPEG_QUALITY })
  return { bytes: new Uint8Array(await blob.arrayBuffer()), widthPx, heightPx }
}

// The same props and `ref` as CameraPreview.js. A browser gives no focal length.
export default function CameraPreview({ ref, onReady, onError }) {
  const video = useRef(null)
  const fail = useEffectEvent((error) => onError?.(error))
  useImperativeHandle(ref, () => ({
    takePicture: (onExposed) => grabFrame(video.current, onExposed),
  }))

  useEffect(() => {
    const element = video.current
    const opening = navigator.mediaDevices.getUserMedia({ video: BACK_CAMERA }).then(
      (stream) => {
        element.srcObject = stream
        stream.getTracks().forEach((track) => track.addEventListener('ended', fail))
        return stream
      },
      (error) => fail(error)
    )
    return () => {
      opening.then((stream) => stream?.getTracks().forEach((track) => track.stop()))
    }
  }, [])

  const announce = ({ target }) => {
    if (target.videoWidth) onReady?.({ cropFactor: cropFactorOf(target) })
  }
  return (
    <video
      ref={video}
      style={FILL}
      onLoadedData={announce}
      onResize={announce}
      aria-hidden
      autoPlay
      muted
      playsInline
    />
  )
}
