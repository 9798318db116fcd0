import { createPicture, SkiaPictureView } from '@shopify/react-native-skia'
import { useMemo } from 'react'

export default function StillSurface({ draw, size }) {
  const picture = useMemo(() => createPicture((canvas) => draw(canvas, size), size), [draw, size])
  return <SkiaPictureView picture={picture} style={size} pointerEvents='none' />
}
