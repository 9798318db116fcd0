import { memo, useCallback, useMemo, useState } from 'react'
import { useWindowDimensions, View } from 'react-native'
import { Gesture, GestureDetector } from 'react-native-gesture-handler'
import { clamp } from '../../engine/app'
import { useRoom } from '../../utils/useRoom'
import { useWords } from '../../utils/useWords'
import DrawnCanvas from '../drawing/DrawnCanvas'
import { layOutLegend } from './legend'
import { drawSun, SUN_RADIUS } from './parts'

const MOST_TEXT_SCALE = 1.3

// A chart is drawn this much larger, so that its text follows the system's size.
const useChartScale = () => clamp(useWindowDimensions().fontScale, 1, MOST_TEXT_SCALE)

// Shows draw(canvas, size, data, formats), redrawn only when `data` changes. children(size) are
// laid over it, so that a marker can move without a redraw. Give `isInner` to a chart among the
// children, since they are already scaled.
export default function Chart({ draw, data, height, isInner, onWidth, children, ...canvasProps }) {
  const { formats } = useWords()
  const ownScale = useChartScale()
  const scale = isInner ? 1 : ownScale
  const [box, setBox] = useState(null)
  const drawData = useCallback(
    (canvas, outer) => {
      canvas.scale(scale, scale)
      draw(canvas, { width: outer.width / scale, height: outer.height / scale }, data, formats)
    },
    [draw, data, formats, scale]
  )
  function measure(measured) {
    if (children) setBox(measured)
    onWidth?.(measured.width / scale)
  }
  const size = box && { width: box.width / scale, height: box.height / scale }
  return (
    <View>
      <DrawnCanvas
        draw={drawData}
        height={height && height * scale}
        onSize={measure}
        {...canvasProps}
      />
      {size && (
        <View
          pointerEvents='none'
          className='absolute'
          style={{ ...size, transformOrigin: 'top left', transform: [{ scale }] }}
        >
          {children(size)}
        </View>
      )}
    </View>
  )
}

const drawMarker = (canvas, _size, state) => drawSun(canvas, [SUN_RADIUS, SUN_RADIUS], state)

// The sun at a point [x, y] over a chart, in a slot's `state`.
export function SunMarker({ point: [x, y], state, testID }) {
  const place = { left: x - SUN_RADIUS, top: y - SUN_RADIUS, width: 2 * SUN_RADIUS }
  return (
    <View testID={testID} className='absolute' style={place}>
      <Chart isInner draw={drawMarker} data={state} height={2 * SUN_RADIUS} />
    </View>
  )
}

// An upright line that shows a time or a date.
export function Cursor({ x, top = 0, height }) {
  return (
    <View
      className='absolute w-1.5 rounded-full border border-ground bg-ink'
      style={{ left: x - 3, top: top - 4, height: height + 8 }}
    />
  )
}

// The legend for some of legend.js's keys.
export const Legend = memo(function Legend({ keys }) {
  const { t } = useWords()
  const [width, setWidth] = useState(Infinity)
  const { height, draw } = useMemo(() => layOutLegend(keys, width, t), [keys, width, t])
  const label = t('legend.label', { keys: keys.map((key) => t(`legend.${key}`)).join(', ') })
  return <Chart draw={draw} height={height} label={label} onWidth={setWidth} />
})

// Calls onScrub(x, width) for a tap or a sideways drag. An upright drag still scrolls the page.
export function Scrubber({ onScrub, testID, children }) {
  const [room, measure] = useRoom()
  const scale = useChartScale()
  const report = ({ x }) => room && onScrub(x / scale, room.width / scale)
  const drag = Gesture.Pan().runOnJS(true).withTestId(testID).activeOffsetX([-6, 6])
  const gesture = Gesture.Race(
    drag.failOffsetY([-12, 12]).onStart(report).onUpdate(report),
    Gesture.Tap().runOnJS(true).maxDistance(12).onStart(report)
  )
  return (
    <GestureDetector gesture={gesture} touchAction='pan-y'>
      <View collapsable={false} testID={testID} onLayout={measure}>
        {children}
      </View>
    </GestureDetector>
  )
}
