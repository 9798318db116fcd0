import { useTranslation } from 'react-i18next'
import { drawPhoto } from './drawPhoto'
import { guideShapes, renewShapes } from './shapes'
import ZoomCanvas from './ZoomCanvas'

function dispose({ guides, shapes }) {
  guides.dispose()
  shapes.forEach(({ edge }) => edge.dispose())
}

function prepare(shown, last) {
  const { photo, lat, polygons, image, t } = shown
  const kept = last?.photo === photo ? last : null
  if (last && !kept) dispose(last)
  const guides = kept?.guides ?? guideShapes(photo, lat)
  const shapes = renewShapes(kept?.shapes ?? [], photo, polygons)
  const names = t('guides', { returnObjects: true })
  return { ...shown, guides, shapes, names, isReady: Boolean(image) }
}

const PAINTER = { prepare, draw: drawPhoto, dispose }

// One photo with its outlines. `content` is { photo, image, lat, polygons, tint, selectedId, tool,
// room }, and ZoomCanvas describes `edits`.
export default function PhotoCanvas({ label, edits, ...content }) {
  const { t } = useTranslation('editor')
  const shown = { ...content, t }
  return <ZoomCanvas testID='editor-photo' painter={PAINTER} {...{ label, shown, edits }} />
}
