import { createPicture, SkiaPictureView } from '@shopify/react-native-skia'
import { useMemo } from 'react'

// DrawnCanvas's picture: draw(canvas, size), recorded again whenever either changes.
export default function StillSurface({ draw, size }) {
  const picture = useMemo(() => createPicture((canvas) => draw(canvas, size), size), [draw, size])
  return <SkiaPictureView picture={picture} style={size} pointerEvents='none' />
}
