import { AlphaType, ColorType, Skia } from '@shopify/react-native-skia'
import { useLayoutEffect, useRef } from 'react'

// Skia's own web view takes a WebGL context each: a browser allows about 16, and each is slow to
// start. A picture that seldom changes is drawn on the CPU instead.
export default function StillSurface({ draw, size }) {
  const element = useRef(null)
  const scale = window.devicePixelRatio
  const width = Math.ceil(size.width * scale)
  const height = Math.ceil(size.height * scale)

  useLayoutEffect(() => {
    const surface = Skia.Surface.Make(width, height)
    try {
      const canvas = surface.getCanvas()
      canvas.scale(scale, scale)
      draw(canvas, size)
      const format = {
        width,
        height,
        colorType: ColorType.RGBA_8888,
        alphaType: AlphaType.Unpremul,
      }
      const { buffer } = canvas.readPixels(0, 0, format)
      const pixels = new ImageData(new Uint8ClampedArray(buffer), width)
      element.current.getContext('2d').putImageData(pixels, 0, 0)
    } finally {
      surface.dispose()
    }
  }, [draw, size, width, height, scale])

  return (
    <canvas ref={element} width={width} height={height} style={{ ...size, position: 'absolute' }} />
  )
}
