import { useEffect, useLayoutEffect, useRef, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'
import { GestureDetector } from 'react-native-gesture-handler'
import { useShallow } from 'zustand/react/shallow'
import RoundButton from '../controls/RoundButton'
import LayerView from '../drawing/LayerView'
import { createPhotoGestures } from './photoGestures'
import { createStage } from './stage'
import { fittedView } from './viewport'
import { watchWheel } from './watchWheel'

const BUTTON_ZOOM = 2.5

// The gestures are made only once, so connect(edits) gives them the latest callbacks at each
// render.
function createControls(painter) {
  const stage = createStage(painter)
  const edits = {}
  const connect = (latest) => Object.assign(edits, latest)
  return { stage, connect, gestures: createPhotoGestures(stage, edits) }
}

// A picture to zoom and to draw on, filling `shown.room`. stage.js describes `painter` and `shown`.
// `edits` are { addStroke, tap } and, for outlines, { reshape, holdVertex, removeVertex, doubleTap }.
export default function ZoomCanvas({ label, testID, painter, shown: latest, edits }) {
  // The same object while its fields are the same, so that a render alone redraws nothing.
  const shown = useShallow(() => latest)()
  const { photo, image, room } = shown
  const { t } = useTranslation('editor')
  const [{ stage, connect, gestures }] = useState(() => createControls(painter))
  const [zoomed, setZoomed] = useState(null)
  const surface = useRef(null)
  const fitted = fittedView(photo, room)
  const view = zoomed?.photoId === photo.id && zoomed.room === room ? zoomed.view : fitted
  const isZoomed = view.width > fitted.width + 1

  const commitView = (moved) => setZoomed({ photoId: photo.id, room, view: moved })
  function zoom(change) {
    stage.moveView(change)
    commitView(stage.view())
  }
  const middle = { x: room.width / 2, y: fitted.y + fitted.height * (photo.focusY ?? 1 / 3) }

  useLayoutEffect(() => void connect({ ...edits, commitView }))
  useLayoutEffect(() => stage.show(shown), [stage, shown])
  useEffect(() => watchWheel(surface.current, zoom))
  useEffect(() => stage.dispose, [stage])
  // The stage starts each photo fitted.
  if (zoomed && zoomed.photoId !== photo.id) setZoomed(null)

  return (
    <View ref={surface} style={room} className='absolute overflow-hidden'>
      <GestureDetector gesture={gestures}>
        <View collapsable={false} style={room}>
          <LayerView picture={stage.photoPicture} />
          <LayerView startsBlank picture={stage.touchPicture} />
          <View
            accessible
            role='img'
            aria-label={label}
            aria-busy={!image}
            testID={testID}
            className='absolute'
            style={{ left: view.x, top: view.y, width: view.width, height: view.height }}
          />
        </View>
      </GestureDetector>
      <View className='absolute bottom-1 right-2'>
        <RoundButton
          icon={isZoomed ? 'contract' : 'search'}
          label={t(isZoomed ? 'zoom.fit' : 'zoom.in')}
          onPress={() => zoom({ factor: isZoomed ? 0 : BUTTON_ZOOM, centre: middle })}
        />
      </View>
    </View>
  )
}
