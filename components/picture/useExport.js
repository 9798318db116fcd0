import { useState } from 'react'
import { Linking } from 'react-native'
import { savePicture } from '../../services/gallery'
import { safeFileName, shareFile } from '../../services/share'
import { afterPaint } from '../../utils/afterPaint'
import { useToast } from '../../utils/toasts'
import { useWords } from '../../utils/useWords'
import ActionButton from '../controls/ActionButton'
import AppDialog from '../dialogs/AppDialog'

// Drawing blocks the thread, so a double tap's second half arrives after it. Stay busy that long.
const DOUBLE_TAP_MS = 500

// [exportPicture(name, suffix, makePng), dialog]. It saves the picture, then offers to share it.
export function useExport() {
  const { t } = useWords()
  const showToast = useToast()
  const [exported, setExported] = useState(null)
  const close = () => setExported(null)

  async function exportPicture(name, suffix, makePng) {
    await afterPaint()
    const file = {
      name: `${safeFileName(name)} ${suffix}.png`,
      mimeType: 'image/png',
      bytes: await makePng(),
    }
    const outcome = await savePicture(file)
    if (outcome === 'downloaded') showToast(t('export.downloaded'))
    else setExported({ file, outcome })
    await new Promise((resolve) => setTimeout(resolve, DOUBLE_TAP_MS))
  }

  const dialog = exported && (
    <AppDialog
      title={t(`export.${exported.outcome}`)}
      text={t(`export.${exported.outcome}Text`)}
      onDismiss={close}
    >
      <ActionButton label={t('export.share')} onPress={() => shareFile(exported.file)} />
      {exported.outcome === 'denied' && (
        <ActionButton
          tone='secondary'
          label={t('common:openSettings')}
          onPress={() => Linking.openSettings()}
        />
      )}
      <ActionButton tone='quiet' label={t('common:done')} onPress={close} />
    </AppDialog>
  )
  return [exportPicture, dialog]
}
