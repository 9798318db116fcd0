import { useMemo } from 'react'
import { useTranslation } from 'react-i18next'
import { fromDome, ringFromStroke } from '../../engine/app'
import { SKY_PICTURE_PX } from '../../services/skyPicture'
import { useFormats } from '../../utils/formats'
import ZoomCanvas from '../canvas/ZoomCanvas'
import { createSkyDrawing } from './skyDrawing'

// The canvas takes the sky view for a square photo with no outlines.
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
    return {
      ...shown,
      drawing: isSame ? last.drawing : createSkyDrawing(shown.skyView, shown.formats),
    }
  },
  draw: (canvas, { drawing, image }, view) => drawing.draw(canvas, view, image),
  dispose: ({ drawing }) => drawing.dispose(),
}

// The sky view, to pan and zoom. With `onRing` a finger circles something, and that hears of the ring,
// or of null if the line enclosed nothing. onTap hears of a direction.
export default function SkyCanvas({ skyView, image, room, onTap, onRing }) {
  const { t } = useTranslation('editor')
  const formats = useFormats()
  const { lat } = skyView.place
  const tool = onRing ? 'draw' : 'fix'
  const shown = useMemo(
    () => ({
      photo: PICTURE,
      polygons: NO_POLYGONS,
      isReady: true,
      image,
      tool,
      room,
      skyView,
      formats,
    }),
    [image, tool, room, skyView, formats]
  )
  const edits = {
    tap: (point) => onTap?.(fromDome(lat, point)),
    doubleTap: () => {},
    addStroke: (stroke, size) => onRing(ringFromStroke(lat, stroke, size)),
  }
  return (
    <ZoomCanvas testID='sky-view' label={t('sky.label')} painter={PAINTER} {...{ shown, edits }} />
  )
}
