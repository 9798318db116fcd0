import { useTranslation } from 'react-i18next'
import { useFormats } from '../../utils/formats'
import ActionButton from '../controls/ActionButton'
import AppDialog from '../dialogs/AppDialog'
import ConfirmDialog from '../dialogs/ConfirmDialog'
import OutlineDialog from './OutlineDialog'
import OutlineListDialog, { useOutlineName } from './OutlineListDialog'
import { TreeDialog, TreeListDialog } from './TreeDialogs'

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
  const { dialog, selected, photo } = editor
  const outlineName = useOutlineName(photo)
  const close = () => editor.setDialog(null)

  if (dialog === 'trees') return <TreeListDialog editor={editor} onClose={close} />
  if (dialog === 'tree') return <TreeDialog editor={editor} onClose={close} />
  if (dialog === 'bare') {
    return (
      <AppDialog title={t('bare.title')} text={t('bare.text')} onDismiss={close}>
        <ActionButton icon='leaf' label={t('bare.yes')} onPress={editor.circleTrees} />
        <ActionButton tone='secondary' label={t('bare.no')} onPress={editor.confirmSky} />
      </AppDialog>
    )
  }
  if (dialog === 'openSky' || dialog === 'allBlocked') {
    const onConfirm = dialog === 'openSky' ? editor.confirmOpenSky : editor.confirmAllBlocked
    return (
      <ConfirmDialog
        title={t('erase.title')}
        confirmLabel={t(`erase.${dialog}`)}
        onConfirm={onConfirm}
        onDismiss={close}
      />
    )
  }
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
      title={outlineName(selected)}
      isExtraShot={photo.direction === 'EXTRA'}
      editor={editor}
      onClose={close}
    />
  )
}
