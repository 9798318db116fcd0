// What the canvas shows, kept outside React so that a moving finger renders nothing. The photo and
// its outlines lie on one layer, and whatever follows the finger on another.
import { createPictureLayer } from '../../common/pictureLayer'
import { drawPhoto } from './drawPhoto'
import { guideShapes, renewShapes } from './shapes'
import { fittedView, movedView } from './viewport'

export function createStage() {
  const photoLayer = createPictureLayer()
  const touchLayer = createPictureLayer()
  let scene = null
  let view = null
  let liftedId = null

  function redraw() {
    if (scene?.image) photoLayer.draw((canvas) => drawPhoto(canvas, scene, view, liftedId))
    else photoLayer.clear()
  }

  function dropScene() {
    scene?.guides.dispose()
    scene?.shapes.forEach((shape) => shape.edge.dispose())
    scene = null
  }

  // `props` are { photo, image, lat, polygons, tint, selectedId, tool, names, room }.
  function show(props) {
    const { photo, lat, polygons, room } = props
    if (photo.id !== scene?.photo.id || room !== scene.room) view = fittedView(photo, room)
    if (photo !== scene?.photo) dropScene()
    const guides = scene?.guides ?? guideShapes(photo, lat)
    scene = { ...props, guides, shapes: renewShapes(scene?.shapes ?? [], photo, polygons) }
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
    // A lifted outline goes back beneath, as `moved` if it is given.
    clearTouch(moved) {
      touchLayer.clear()
      if (liftedId === null) return
      const polygons = scene.polygons.map((each) => (each.id === moved?.id ? moved : each))
      liftedId = null
      show({ ...scene, polygons })
    },
    dispose() {
      dropScene()
      photoLayer.clear()
      touchLayer.clear()
    },
  }
}
