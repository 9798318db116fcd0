// Skia's own web view never frees a frame's picture or its graphics context, and keeps hold of
// every screen that it was on. This one uses CanvasKit directly.
/* global CanvasKit */
import once from 'lodash/once'
import { memo, useEffect, useId, useRef } from 'react'
import { afterPaint } from '../../utils/afterPaint'

const FILL = { position: 'absolute', width: '100%', height: '100%', pointerEvents: 'none' }

// { surface, close } on a canvas element: on the GPU, or on the CPU where there is no WebGL.
function openSurface(element) {
  const handle = CanvasKit.GetWebGLContext(element)
  if (!handle) {
    const surface = CanvasKit.MakeSWCanvasSurface(element)
    return { surface, close: () => surface.dispose() }
  }
  const context = CanvasKit.MakeWebGLContext(handle)
  const { width, height } = element
  const surface = CanvasKit.MakeOnScreenGLSurface(context, width, height, CanvasKit.ColorSpace.SRGB)
  function close() {
    surface.delete()
    context.releaseResourcesAndAbandonContext()
    context.delete()
    CanvasKit.deleteContext(handle)
  }
  return { surface, close }
}

// Keeps an element showing a shared value's picture. Returns a function that stops it.
function showPicture(element, picture, listenerId, startsBlank) {
  let opened = null
  let frame = null

  function paint() {
    frame = null
    if (!opened) return
    const canvas = opened.surface.getCanvas()
    canvas.clear(CanvasKit.TRANSPARENT)
    canvas.save()
    canvas.scale(devicePixelRatio, devicePixelRatio)
    canvas.drawPicture(picture.get().ref)
    canvas.restore()
    opened.surface.flush()
  }

  const sizeWatch = new ResizeObserver(() => {
    opened?.close()
    element.width = element.clientWidth * devicePixelRatio
    element.height = element.clientHeight * devicePixelRatio
    opened = element.width && element.height ? openSurface(element) : null
    paint()
  })
  // A graphics context is slow to start, so the rest of the screen goes up first.
  let isWanted = true
  const start = once(() => isWanted && sizeWatch.observe(element))
  if (!startsBlank) afterPaint().then(start)
  picture.addListener(listenerId, () => {
    if (startsBlank) start()
    frame ??= requestAnimationFrame(paint)
  })

  return () => {
    picture.removeListener(listenerId)
    isWanted = false
    sizeWatch.disconnect()
    cancelAnimationFrame(frame)
    opened?.close()
    // A browser allows about 16 contexts, and is slow to notice that one is unused.
    if (!element.isConnected)
      element.getContext('webgl2')?.getExtension('WEBGL_lose_context')?.loseContext()
  }
}

// A layer that `startsBlank` takes no graphics context until something is drawn on it.
export default memo(function LayerView({ picture, startsBlank }) {
  const element = useRef(null)
  const listenerId = useId()
  useEffect(
    () => showPicture(element.current, picture, listenerId, startsBlank),
    [picture, listenerId, startsBlank]
  )
  return <canvas ref={element} style={FILL} />
})
