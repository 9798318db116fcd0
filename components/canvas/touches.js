// The three things that one finger can do: draw a stroke, drag a vertex, or pan. Each is {
// move(finger), finish(), hold?() }, where a finger is { x, y } in the canvas. Nothing is edited
// until it lifts. `hold` returns the action to take if it then lifts without having moved.
import { placeVertex, vertexNear, withVertexMoved } from '../../engine/app'
import { drawHeldOutline, drawStroke } from './drawTouch'
import { toPhoto } from './viewport'

const STROKE_STEP_PX = 1

function strokeTouch(stage, edits, start) {
  const { room } = stage.scene()
  const stroke = [toPhoto(stage.view(), start)]
  let last = start
  return {
    move(finger) {
      if (Math.hypot(finger.x - last.x, finger.y - last.y) < STROKE_STEP_PX) return
      last = finger
      const point = toPhoto(stage.view(), finger)
      stroke.push(point)
      stage.drawTouch((...on) => drawStroke(...on, { point, finger, room }, stroke))
    },
    finish() {
      stage.clearTouch()
      edits.addStroke(stroke, stage.view())
    },
  }
}

function vertexTouch(stage, edits, start, { polygon, index }) {
  const { room } = stage.scene()
  const origin = polygon.points[index]
  let moved = polygon
  function draw(finger) {
    const focus = { point: moved.points[index], finger, room }
    stage.drawTouch((...on) => drawHeldOutline(...on, focus, moved))
  }
  draw(start)
  return {
    // The vertex keeps its offset from the finger, so that it neither jumps nor hides under it.
    move(finger) {
      if (moved === polygon) stage.lift(polygon.id)
      const view = stage.view()
      const x = origin.x + (finger.x - start.x) / view.width
      const y = origin.y + (finger.y - start.y) / view.height
      const points = withVertexMoved(polygon.points, index, placeVertex({ x, y }, view))
      moved = { ...polygon, points }
      draw(finger)
    },
    finish() {
      stage.clearTouch(moved)
      edits.reshape(polygon.id, moved.points)
    },
    hold() {
      edits.holdVertex()
      return () => edits.removeVertex(polygon, index)
    },
  }
}

function panTouch(stage, edits, start) {
  let last = start
  return {
    move(finger) {
      stage.moveView({ shift: { x: finger.x - last.x, y: finger.y - last.y } })
      last = finger
    },
    finish: () => edits.commitView(stage.view()),
  }
}

// The touch that begins with a finger at `start`.
export function beginTouch(stage, edits, start) {
  const { tool, polygons, selectedId } = stage.scene()
  if (tool === 'draw') return strokeTouch(stage, edits, start)
  const view = stage.view()
  const vertex = tool === 'edit' && vertexNear(polygons, toPhoto(view, start), view, selectedId)
  return vertex ? vertexTouch(stage, edits, start, vertex) : panTouch(stage, edits, start)
}
