import { useTranslation } from 'react-i18next'
import { Pressable, Text, View } from 'react-native'
import ActionButton from '../controls/ActionButton'
import AppText from '../display/AppText'
import { isUntouched } from './machine/work'

function nextStep(editor) {
  const { sheet, picture } = editor
  const next = { name: 'next', icon: 'arrow-forward', onPress: editor.showNext }
  const traceAll = { name: 'traceAll', icon: 'sparkles', onPress: editor.traceUntouched }
  if (!sheet) {
    if (editor.plainPhotos().length > 0)
      return { name: 'looksRight', icon: 'checkmark', onPress: editor.confirmSky }
    return editor.photosWhere(isUntouched).length === editor.survey.photos.length ? traceAll : next
  }
  if (sheet.reviewed) return next
  if (isUntouched(sheet) && !picture.error) return traceAll
  // If the photo cannot be shown, the user can confirm only outlines that were drawn earlier.
  const isUnseen = !picture.image && (!picture.error || sheet.polygons.length === 0)
  const name = sheet.polygons.length > 0 ? 'confirm' : 'confirmOpenSky'
  return { name, icon: 'checkmark', onPress: editor.confirm, isUnseen }
}

function TraceProgress({ share, onCancel }) {
  const { t } = useTranslation('editor')
  const percent = Math.round(share * 100)
  return (
    <>
      {/* On the left, away from where the last screen's button was. */}
      <ActionButton tone='secondary' label={t('tracing.stop')} onPress={onCancel} />
      <View
        accessible
        role='progressbar'
        aria-label={t('tracing.title')}
        aria-valuemin={0}
        aria-valuemax={100}
        aria-valuenow={percent}
        className='flex-1 justify-center gap-1 px-2'
      >
        <AppText variant='detail' maxFontSizeMultiplier={1.3}>
          {t('tracing.title')}
        </AppText>
        <View className='h-2 overflow-hidden rounded-full bg-line'>
          <View className='h-2 bg-accent' style={{ width: `${percent}%` }} />
        </View>
      </View>
    </>
  )
}

function LockedReport({ count }) {
  const { t } = useTranslation('editor')
  const line = { numberOfLines: 1, maxFontSizeMultiplier: 1.2, adjustsFontSizeToFit: true }
  return (
    <View className='flex-1 rounded-xl bg-panel'>
      <Pressable disabled role='button' className='min-h-12 grow justify-center pb-4'>
        <Text {...line} className='text-center text-xs text-ink'>
          {t('generate')}
        </Text>
      </Pressable>
      <Text {...line} className='absolute inset-x-1 bottom-2 text-center text-xs text-muted'>
        {t('toReview', { count })}
      </Text>
    </View>
  )
}

// The button for the next step of the review, beside the report's, which is locked until the end.
export default function ReviewBar({ editor, onGenerate, onCapture }) {
  const { t } = useTranslation('editor')
  const { unreviewed, isPaused, survey, progress } = editor
  const step = nextStep(editor)
  const last =
    survey.project.status === 'capturing'
      ? { label: t('takeRest'), icon: 'camera', onPress: onCapture }
      : { label: t('generate'), icon: 'sunny', onPress: onGenerate }
  return (
    <View className='flex-row gap-2 px-3 py-2'>
      {progress !== null ? (
        <TraceProgress share={progress} onCancel={editor.cancelTracing} />
      ) : unreviewed.length === 0 ? (
        <ActionButton className='flex-1' disabled={isPaused} {...last} />
      ) : (
        <>
          <LockedReport count={unreviewed.length} />
          <ActionButton
            className='flex-1'
            style={{ paddingLeft: 4, paddingRight: 4 }}
            label={t(`steps.${step.name}`)}
            icon={step.icon}
            disabled={isPaused || step.isUnseen}
            onPress={step.onPress}
          />
        </>
      )}
    </View>
  )
}
