import { useCallback, useEffect, useImperativeHandle, useMemo, useRef, useState } from 'react'
import { View } from 'react-native'
import { useScreenAwake } from '../../services/screenAwake'
import CameraFailed from './CameraFailed'
import PictureFrame from './PictureFrame'
import PoseCanvas from './PoseCanvas'

function LivePicture({ source, feed, size, lens, drawOverlay }) {
  const draw = useCallback(
    (canvas, pose) => {
      const view = { ...pose, ...lens }
      source.drawScene(canvas, size, view)
      drawOverlay(canvas, size, view)
    },
    [source, size, lens, drawOverlay]
  )
  return <PoseCanvas feed={feed} draw={draw} />
}

// A source's live picture, under drawOverlay(canvas, size, view) and then the children.
// `ref` is null until the camera is ready. Then its takePicture(onExposed) gives
// { bytes, widthPx, heightPx, hFovDeg, vFovDeg, lensSource }.
export default function Viewfinder({ ref, source, feed, target, drawOverlay, children }) {
  useScreenAwake()
  const camera = useRef(null)
  const [lensOf, setLensOf] = useState(null)
  const [cropFactor, setCropFactor] = useState(null)
  const [hasFailed, setHasFailed] = useState(false)

  useEffect(() => {
    if (!hasFailed) source.readLens().then((read) => setLensOf(() => read), setHasFailed)
  }, [source, hasFailed])
  const lens = useMemo(
    () => cropFactor && lensOf?.({ widthPx: 3, heightPx: 4, cropFactor }),
    [lensOf, cropFactor]
  )
  useImperativeHandle(ref, () => {
    async function takePicture(onExposed) {
      const { bytes, widthPx, heightPx, focalMm } = await camera.current.takePicture(onExposed)
      return { bytes, widthPx, heightPx, ...lensOf({ widthPx, heightPx, focalMm, cropFactor }) }
    }
    return lens ? { takePicture } : null
  }, [lens, lensOf, cropFactor])

  function fail() {
    setCropFactor(null)
    setHasFailed(true)
  }
  if (hasFailed) return <CameraFailed onRetry={() => setHasFailed(false)} />
  return (
    <PictureFrame>
      {(size) => (
        <>
          <source.Camera
            ref={camera}
            size={size}
            feed={feed}
            target={target}
            onReady={(ready) => setCropFactor(ready.cropFactor)}
            onError={fail}
          />
          {lens && <LivePicture {...{ source, feed, size, lens, drawOverlay }} />}
          <View className='absolute inset-0 z-20 justify-between p-2' pointerEvents='box-none'>
            {children}
          </View>
        </>
      )}
    </PictureFrame>
  )
}
