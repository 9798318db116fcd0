import { useTranslation } from 'react-i18next'
import ActionButton from '../controls/ActionButton'
import AppDialog from '../dialogs/AppDialog'
import ConfirmDialog from '../dialogs/ConfirmDialog'
import OutlineDialog from './OutlineDialog'
import OutlineListDialog, { useOutlineName } from './OutlineListDialog'
import { TreeDialog, TreeListDialog } from './TreeDialogs'

// Whichever of the editor's dialogs is open.
export default function EditorDialogs({ editor, onRetake }) {
  const { t } = useTranslation('editor')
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
  if (dialog === 'list') return <OutlineListDialog editor={editor} onRetake={onRetake} />
  if (!dialog || !selected) return null
  if (dialog === 'overhead') {
    // The outline was made overhead when it was drawn, so only "no" changes it.
    const makeSolid = () => {
      editor.updateOutline(selected.id, { overhead: false })
      close()
    }
    return (
      <AppDialog title={t('overhead.title')} text={t('overhead.text')} onDismiss={close}>
        <ActionButton label={t('overhead.yes')} onPress={close} />
        <ActionButton tone='secondary' label={t('overhead.no')} onPress={makeSolid} />
      </AppDialog>
    )
  }
  return <OutlineDialog editor={editor} title={outlineName(selected)} onClose={close} />
}
