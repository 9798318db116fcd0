import { Skia } from '@shopify/react-native-skia'
import { useLayoutEffect, useRef } from 'react'
import { rgbaFormat } from '../../services/pixels'
import { borrow } from './shapes'

// Skia's own web view takes a WebGL context each: a browser allows about 16, and each is slow to
// start. A picture that seldom changes is drawn on the CPU instead.
export default function StillSurface({ draw, size }) {
  const element = useRef(null)
  const scale = window.devicePixelRatio
  const width = Math.ceil(size.width * scale)
  const height = Math.ceil(size.height * scale)

  useLayoutEffect(() => {
    borrow(Skia.Surface.Make(width, height), (surface) => {
      const canvas = surface.getCanvas()
      canvas.scale(scale, scale)
      draw(canvas, size)
      const { buffer } = canvas.readPixels(0, 0, rgbaFormat({ width, height }))
      const pixels = new ImageData(new Uint8ClampedArray(buffer), width)
      element.current.getContext('2d').putImageData(pixels, 0, 0)
    })
  }, [draw, size, width, height, scale])

  return (
    <canvas ref={element} width={width} height={height} style={{ ...size, position: 'absolute' }} />
  )
}
