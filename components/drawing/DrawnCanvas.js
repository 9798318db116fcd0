import { useState } from 'react'
import { View } from 'react-native'
import StillSurface from './StillSurface'

// A Skia picture as wide as its parent, with a `height` or an `aspectRatio`. It is drawn by
// draw(canvas, { width, height }) whenever that function changes, so keep it in a useCallback.
// `label` is the text for screen readers; without one the picture is decoration.
export default function DrawnCanvas({ draw, height, aspectRatio, label, onSize, testID }) {
  const [size, setSize] = useState(null)
  function measure({ nativeEvent: { layout } }) {
    // A screen further down the stack measures 0 in a browser.
    if (!layout.width || (layout.width === size?.width && layout.height === size.height)) return
    const measured = { width: layout.width, height: layout.height }
    setSize(measured)
    onSize?.(measured)
  }
  const access = label
    ? { accessible: true, role: 'img', 'aria-label': label }
    : { 'aria-hidden': true }
  return (
    <View
      style={{ width: '100%', height, aspectRatio }}
      onLayout={measure}
      testID={testID}
      {...access}
    >
      {size && <StillSurface draw={draw} size={size} />}
    </View>
  )
}
