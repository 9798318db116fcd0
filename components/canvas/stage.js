// What the canvas shows, kept outside React so that a moving finger renders nothing. The photo and
// its outlines lie on one layer, and whatever follows the finger on another.
import { createPictureLayer } from '../drawing/pictureLayer'
import { fittedView, movedView } from './viewport'

// The canvas's two layers and its view. A painter is { prepare(shown, lastScene), draw(canvas,
// scene, view, liftedId), dispose(scene) }, where `prepare` returns the new scene.
export function createStage(painter) {
  const photoLayer = createPictureLayer()
  const touchLayer = createPictureLayer()
  let scene = null
  let view = null
  let liftedId = null

  function redraw() {
    if (scene?.isReady) photoLayer.draw((canvas) => painter.draw(canvas, scene, view, liftedId))
    else photoLayer.clear()
  }

  // `shown` holds at least { photo, image, isReady, polygons, tool, room }.
  function show(shown) {
    const { photo, room } = shown
    if (photo.id !== scene?.photo.id || room !== scene.room) view = fittedView(photo, room)
    scene = painter.prepare(shown, scene)
    redraw()
  }

  return {
    photoPicture: photoLayer.picture,
    touchPicture: touchLayer.picture,
    show,
    scene: () => scene,
    view: () => view,
    // `change` is { shift?, factor?, centre? }.
    moveView(change) {
      view = movedView(view, fittedView(scene.photo, scene.room), change)
      redraw()
    },
    lift(polygonId) {
      liftedId = polygonId
      redraw()
    },
    drawTouch: (draw) => touchLayer.draw((canvas) => draw(canvas, scene, view)),
    // Ends a touch. An outline that it moved returns to the photo's layer, as `moved` if given.
    clearTouch(moved) {
      touchLayer.clear()
      if (liftedId === null) return
      const polygons = scene.polygons.map((each) => (each.id === moved?.id ? moved : each))
      liftedId = null
      show({ ...scene, polygons })
    },
    dispose() {
      if (scene) painter.dispose(scene)
      scene = null
      photoLayer.clear()
      touchLayer.clear()
    },
  }
}
