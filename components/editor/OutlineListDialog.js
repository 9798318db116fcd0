import { useTranslation } from 'react-i18next'
import { View } from 'react-native'
import { pinholeCamera, pointToVector, vectorDirection } from '../../engine/app'
import { useFormats } from '../../utils/formats'
import ActionButton from '../controls/ActionButton'
import { LinkRow } from '../controls/Rows'
import AppDialog from '../dialogs/AppDialog'

const directionsOf = (photo, points) => {
  const camera = pinholeCamera(photo)
  return points.map((point) => vectorDirection(pointToVector(camera, point)))
}

// Gives a function that names an outline by its label, or else by where it stands.
export function useOutlineName(photo) {
  const formats = useFormats()
  return ({ label, points }) => label || formats.whereabouts(directionsOf(photo, points))
}

// Everything about one photo that needs no gesture on it, which also serves screen readers.
export default function OutlineListDialog({ editor, photoName, onRetake }) {
  const { t } = useTranslation('editor')
  const { sheet, picture, setDialog } = editor
  const outlineName = useOutlineName(editor.photo)
  const close = () => setDialog(null)

  function open({ id }) {
    editor.select(id)
    setDialog('outline')
  }

  const wholePhoto = { className: 'flex-1', tone: 'secondary', disabled: !picture.image }

  return (
    <AppDialog
      title={t('photoLabel', { name: photoName, count: sheet.polygons.length })}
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
