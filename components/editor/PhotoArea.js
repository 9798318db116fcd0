import { useWords } from '../../utils/useWords'
import PhotoCanvas from '../canvas/PhotoCanvas'
import ActionButton from '../controls/ActionButton'
import { Blocked } from '../display/StateMessage'

// The open photo, or the reason why it cannot be shown.
export default function PhotoArea({ editor, room, onRetake }) {
  const { t, formats, errorText } = useWords('editor')
  const { survey, photo, picture, sheet } = editor
  const name = formats.photoName(photo, survey.photos)
  if (picture.error?.code === 'readFailed') {
    return (
      <Blocked icon='image-outline' title={name} text={errorText(picture.error)}>
        <ActionButton label={t('common:retry')} onPress={picture.retry} />
      </Blocked>
    )
  }
  if (picture.error) {
    return (
      <Blocked
        icon='image-outline'
        title={t('missing.title', { name })}
        text={t(sheet.polygons.length > 0 ? 'missing.withOutlines' : 'missing.text')}
      >
        <ActionButton tone='secondary' icon='camera' label={t('retake')} onPress={onRetake} />
      </Blocked>
    )
  }
  return (
    <PhotoCanvas
      label={t('photoLabel', { name, count: sheet.polygons.length })}
      photo={photo}
      image={picture.image}
      lat={survey.project.lat}
      polygons={sheet.polygons}
      tint={editor.skyView.tint}
      selectedId={editor.selected?.id}
      tool={editor.tool}
      room={room}
      edits={editor}
    />
  )
}
