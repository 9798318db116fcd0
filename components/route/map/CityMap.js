import { useCallback, useMemo, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'
import { Gesture, GestureDetector } from 'react-native-gesture-handler'
import RoundButton from '../../controls/RoundButton'
import DrawnCanvas from '../../drawing/DrawnCanvas'
import { drawMap, traceOf } from './drawMap'
import { MAP_HEIGHT, panned, pointAt, viewOf, zoomed } from './viewport'

// Less than a scroll view's own, so that a drag on the map moves the map.
const DRAG_FROM_PX = 6

// A browser would click on the dialog that a long press has just opened under the finger.
const preventClick = (event) => event.preventDefault()

// The route over the nearby cities, for where react-native-maps cannot run.
export default function CityMap({ bounds, polyline, start, dest, onLongPress, children }) {
  const { t } = useTranslation('route')
  const [size, setSize] = useState(null)
  const [moved, setMoved] = useState(null)
  const trace = useMemo(() => polyline && traceOf(polyline), [polyline])

  // The user's own view lasts until there is something new to frame.
  const viewFrom = useCallback(
    (own, canvasSize) => (own?.bounds === bounds ? own.view : viewOf(bounds, canvasSize)),
    [bounds]
  )
  const move = (change) => setMoved((own) => ({ bounds, view: change(viewFrom(own, size)) }))
  const zoom = (factor) => move((view) => zoomed(view, factor, size))

  const draw = useCallback(
    (canvas, canvasSize) =>
      drawMap(canvas, canvasSize, viewFrom(moved, canvasSize), { trace, start, dest }),
    [viewFrom, moved, trace, start, dest]
  )
  const gestures = Gesture.Simultaneous(
    Gesture.Pan()
      .runOnJS(true)
      .minDistance(DRAG_FROM_PX)
      .onChange(({ changeX, changeY }) => move((view) => panned(view, changeX, changeY))),
    Gesture.Pinch()
      .runOnJS(true)
      .onChange(({ scaleChange }) => zoom(scaleChange)),
    Gesture.LongPress()
      .runOnJS(true)
      .withTestId('map-press')
      .onStart((touch) => onLongPress(pointAt(viewFrom(moved, size), size, touch)))
  )

  return (
    <>
      <GestureDetector gesture={gestures}>
        <View collapsable={false} onTouchEnd={preventClick}>
          <DrawnCanvas
            testID='city-map'
            label={t('map')}
            height={MAP_HEIGHT}
            draw={draw}
            onSize={setSize}
          />
        </View>
      </GestureDetector>
      <View className='flex-row items-center border-t border-raised'>
        {children}
        <RoundButton bare icon='add' label={t('zoomIn')} onPress={() => zoom(2)} />
        <RoundButton bare icon='remove' label={t('zoomOut')} onPress={() => zoom(0.5)} />
      </View>
    </>
  )
}
