import { useTranslation } from 'react-i18next'
import { View } from 'react-native'
import { useFormats } from '../../utils/formats'
import ActionButton from '../common/ActionButton'
import AppDialog from '../common/AppDialog'
import OutlineDialog from './OutlineDialog'
import OutlineListDialog, { outlineName } from './OutlineListDialog'

function TraceProgress({ progress: { share, number, count }, onCancel }) {
  const { t } = useTranslation('editor')
  const percent = Math.round(share * 100)
  return (
    // Only the button cancels: the second tap of a double tap lands beside the dialog.
    <AppDialog
      title={t('tracing.title')}
      text={count > 1 ? t('tracing.photoOf', { number, total: count }) : undefined}
    >
      <View
        accessible
        role='progressbar'
        aria-label={t('tracing.title')}
        aria-valuemin={0}
        aria-valuemax={100}
        aria-valuenow={percent}
        className='h-2 overflow-hidden rounded-full bg-line'
      >
        <View className='h-2 bg-accent' style={{ width: `${percent}%` }} />
      </View>
      <ActionButton tone='secondary' label={t('common:cancel')} onPress={onCancel} />
    </AppDialog>
  )
}

// The outline is already overhead, which is how it was drawn.
function OverheadQuestion({ onSolid, onClose }) {
  const { t } = useTranslation('editor')
  function answerNo() {
    onSolid()
    onClose()
  }
  return (
    <AppDialog title={t('overhead.title')} text={t('overhead.text')} onDismiss={onClose}>
      <ActionButton label={t('overhead.yes')} onPress={onClose} />
      <ActionButton tone='secondary' label={t('overhead.no')} onPress={answerNo} />
    </AppDialog>
  )
}

// Whichever of the editor's dialogs is open.
export default function EditorDialogs({ editor, onRetake }) {
  const { t } = useTranslation('editor')
  const { photoName } = useFormats()
  const { dialog, selected, photo, sheet, progress } = editor
  const close = () => editor.setDialog(null)

  if (progress) return <TraceProgress progress={progress} onCancel={editor.cancelTracing} />
  if (dialog === 'list') {
    const name = photoName(photo, editor.survey.photos)
    return <OutlineListDialog editor={editor} photoName={name} onRetake={onRetake} />
  }
  if (!dialog || !selected) return null
  if (dialog === 'overhead') {
    const makeSolid = () => editor.updateOutline(selected.id, { overhead: false })
    return <OverheadQuestion onSolid={makeSolid} onClose={close} />
  }
  return (
    <OutlineDialog
      polygon={selected}
      title={outlineName(t, selected, sheet.polygons)}
      isExtraShot={photo.direction === 'EXTRA'}
      editor={editor}
      onClose={close}
    />
  )
}
