import { useEffect, useState } from 'react'
import LayerView from '../drawing/LayerView'
import { createPictureLayer } from '../drawing/pictureLayer'

// Less than half a pixel.
const VISIBLE_TURN_DEG = 0.05

const hasTurned = (from, to) =>
  ['headingDeg', 'pitchDeg', 'rollDeg'].some(
    (angle) => Math.abs(from[angle] - to[angle]) > VISIBLE_TURN_DEG
  )

// Fills its parent with draw(canvas, pose), at most once a frame and with no React render.
export default function PoseCanvas({ feed, draw }) {
  const [layer] = useState(createPictureLayer)
  useEffect(() => layer.clear, [layer])

  useEffect(() => {
    let drawnPose = null
    let frame = null
    function drawLatest() {
      frame = null
      drawnPose = feed.latest()
      layer.draw((canvas) => draw(canvas, drawnPose))
    }
    function follow(pose) {
      if (pose && (!drawnPose || hasTurned(drawnPose, pose))) {
        frame ??= requestAnimationFrame(drawLatest)
      }
    }
    follow(feed.latest())
    const unsubscribe = feed.subscribe(follow)
    return () => {
      unsubscribe()
      if (frame !== null) cancelAnimationFrame(frame)
    }
  }, [feed, draw, layer])

  return <LayerView picture={layer.picture} />
}
