import { View } from 'react-native'
import { pinholeCamera, pointToVector, vectorDirection } from '../../engine/app'
import { useFormats } from '../../utils/formats'
import { useWords } from '../../utils/useWords'
import ActionButton from '../controls/ActionButton'
import { LinkRow } from '../controls/Rows'
import AppDialog from '../dialogs/AppDialog'

// Returns (outline) => its label, or else its direction and height in words.
export function useOutlineName(photo) {
  const formats = useFormats()
  const directionOf = (point) => vectorDirection(pointToVector(pinholeCamera(photo), point))
  return ({ label, points }) => label || formats.whereabouts(points.map(directionOf))
}

// A photo's outlines and actions as a list, for screen readers and for anyone who cannot use
// gestures.
export default function OutlineListDialog({ editor, onRetake }) {
  const { t, formats } = useWords('editor')
  const { sheet, photo, picture, survey, setDialog } = editor
  const name = formats.photoName(photo, survey.photos)
  const outlineName = useOutlineName(photo)
  const close = () => setDialog(null)

  function open({ id }) {
    editor.select(id)
    setDialog('outline')
  }

  const wholePhoto = { className: 'flex-1', tone: 'secondary', disabled: !picture.image }

  return (
    <AppDialog
      title={t('photoLabel', { name, count: sheet.polygons.length })}
      text={sheet.polygons.length === 0 ? t('list.empty') : undefined}
      onDismiss={close}
    >
      {sheet.polygons.map((polygon) => (
        <LinkRow
          key={polygon.id}
          icon={polygon.source === 'traced' ? 'sparkles' : 'brush'}
          label={outlineName(polygon)}
          hint={polygon.overhead ? t('overhead.label') : undefined}
          onPress={() => open(polygon)}
        />
      ))}
      <View className='flex-row gap-2'>
        <ActionButton {...wholePhoto} label={t('openSky')} onPress={editor.confirmOpenSky} />
        <ActionButton {...wholePhoto} label={t('allBlocked')} onPress={editor.confirmAllBlocked} />
      </View>
      <ActionButton tone='secondary' icon='camera' label={t('retake')} onPress={onRetake} />
      <ActionButton label={t('common:done')} onPress={close} />
    </AppDialog>
  )
}
