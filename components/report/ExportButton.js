import { useState } from 'react'
import { Linking } from 'react-native'
import { surveyDay } from '../../engine/app'
import { savePicture } from '../../services/gallery'
import { safeFileName, shareFile } from '../../services/share'
import { afterPaint } from '../../utils/afterPaint'
import { useToast } from '../../utils/toasts'
import ActionButton from '../common/ActionButton'
import AppDialog from '../common/AppDialog'
import { reportPng } from './sheet'
import { useWords } from './wording'

// Saves the report as a picture, then offers to share it.
export default function ExportButton({ project, answer, className }) {
  const words = useWords()
  const { t } = words
  const showToast = useToast()
  const [exported, setExported] = useState(null)
  const close = () => setExported(null)

  async function exportPicture() {
    await afterPaint()
    const file = {
      name: `${safeFileName(project.name)} ${answer.report.date}.png`,
      mimeType: 'image/png',
      bytes: reportPng(project, surveyDay(answer.sky, answer.report.date), words),
    }
    const outcome = await savePicture(file)
    if (outcome === 'downloaded') showToast(t('export.downloaded'))
    else setExported({ file, outcome })
  }

  return (
    <>
      <ActionButton
        icon='share-outline'
        label={t('export.button')}
        className={className}
        onPress={exportPicture}
      />
      {exported && (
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
      )}
    </>
  )
}
