import { View } from 'react-native'
import { useRoom } from '../../utils/useRoom'
import StillSurface from './StillSurface'

// A Skia picture as wide as its parent, with a `height` or an `aspectRatio`. It is drawn by
// draw(canvas, { width, height }) whenever that function changes, so keep it in a useCallback.
// `label` is the text for screen readers; without one the picture is decoration.
export default function DrawnCanvas({ draw, height, aspectRatio, label, onSize, testID }) {
  const [size, measure] = useRoom(false, onSize)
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
