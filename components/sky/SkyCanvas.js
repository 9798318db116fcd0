import { fromDome, ringFromStroke } from '../../engine/app'
import { SKY_PICTURE_PX } from '../../services/skyPicture'
import { useWords } from '../../utils/useWords'
import ZoomCanvas from '../canvas/ZoomCanvas'
import { createSkyDrawing } from './skyDrawing'

// ZoomCanvas treats the sky view as a square photo with no outlines.
const PICTURE = {
  id: 'sky',
  widthPx: SKY_PICTURE_PX,
  heightPx: SKY_PICTURE_PX,
  isCentred: true,
  focusY: 0.85,
}
const NO_POLYGONS = []

const PAINTER = {
  prepare(shown, last) {
    const isSame = last?.skyView === shown.skyView && last.formats === shown.formats
    if (!isSame) last?.drawing.dispose()
    const drawing = isSame ? last.drawing : createSkyDrawing(shown.skyView, shown.formats)
    return { ...shown, drawing, isReady: true }
  },
  draw: (canvas, { drawing, image }, view) => drawing.draw(canvas, view, image),
  dispose: ({ drawing }) => drawing.dispose(),
}

// The sky view, to pan and zoom. A tap calls onTap({ azimuthDeg, elevationDeg }). With `onRing`, a
// finger draws instead, and it calls onRing(ring), or onRing(null) if the line enclosed nothing.
export default function SkyCanvas({ skyView, image, room, onTap, onRing }) {
  const { t, formats } = useWords('editor')
  const { lat } = skyView.place
  const tool = onRing ? 'draw' : 'fix'
  const shown = { photo: PICTURE, polygons: NO_POLYGONS, image, tool, room, skyView, formats }
  const edits = {
    tap: (point) => onTap?.(fromDome(lat, point)),
    doubleTap: () => {},
    addStroke: (stroke, size) => onRing(ringFromStroke(lat, stroke, size)),
  }
  return (
    <ZoomCanvas testID='sky-view' label={t('sky.label')} painter={PAINTER} {...{ shown, edits }} />
  )
}
