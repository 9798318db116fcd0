import { useMemo } from 'react'
import { useTranslation } from 'react-i18next'
import { drawPhoto } from './drawPhoto'
import { guideShapes, renewShapes } from './shapes'
import ZoomCanvas from './ZoomCanvas'

function dispose({ guides, shapes }) {
  guides.dispose()
  shapes.forEach(({ edge }) => edge.dispose())
}

function prepare(shown, last) {
  const { photo, lat, polygons } = shown
  const kept = last?.photo === photo ? last : null
  if (last && !kept) dispose(last)
  const guides = kept?.guides ?? guideShapes(photo, lat)
  return { ...shown, guides, shapes: renewShapes(kept?.shapes ?? [], photo, polygons) }
}

const PAINTER = { prepare, draw: drawPhoto, dispose }

// One photo with its outlines.
export default function PhotoCanvas({
  label,
  edits,
  photo,
  image,
  lat,
  polygons,
  tint,
  selectedId,
  tool,
  room,
}) {
  const { t } = useTranslation('editor')
  const shown = useMemo(() => {
    const names = t('guides', { returnObjects: true })
    return {
      photo,
      image,
      isReady: Boolean(image),
      lat,
      polygons,
      tint,
      selectedId,
      tool,
      room,
      names,
    }
  }, [photo, image, lat, polygons, tint, selectedId, tool, room, t])
  return <ZoomCanvas testID='editor-photo' painter={PAINTER} {...{ label, shown, edits }} />
}
