import { useMemo, useState } from 'react'
import { View } from 'react-native'
import { PICTURE_ASPECT } from '../../services/camera'

// The largest box of the photo's shape that fits. Its content is children({ width, height }).
export default function PictureFrame({ children }) {
  const [width, setWidth] = useState(0)
  const size = useMemo(() => ({ width, height: width / PICTURE_ASPECT }), [width])
  function measure({ nativeEvent: { layout } }) {
    const fitting = Math.min(layout.width, layout.height * PICTURE_ASPECT)
    // A multiple of 3 makes the height whole, and so the shape exact.
    setWidth(3 * Math.floor(fitting / 3))
  }
  return (
    <View testID='picture-frame' className='flex-1 items-center justify-center' onLayout={measure}>
      {width > 0 && (
        <View className='absolute overflow-hidden rounded-2xl bg-panel' style={size}>
          {children(size)}
        </View>
      )}
    </View>
  )
}
