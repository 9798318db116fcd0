import { useState } from 'react'
import { View } from 'react-native'
import { CameraPreview } from '../../services/camera'
import { saveDeviceLens } from '../../services/deviceLens'
import { useToast } from '../../utils/toasts'
import { useAnnouncement } from '../../utils/useAnnouncement'
import { useWords } from '../../utils/useWords'
import CameraFailed from '../camera/CameraFailed'
import Caption from '../camera/Caption'
import PictureFrame from '../camera/PictureFrame'
import ActionButton from '../controls/ActionButton'
import AppText from '../display/AppText'
import { Blocked } from '../display/StateMessage'
import LensGuides from './LensGuides'
import { useLensCalibration } from './useLensCalibration'

function LensResult({ lens, onSaved, onRestart }) {
  const { t, formats } = useWords('sensors')
  const showToast = useToast()
  async function save() {
    await saveDeviceLens(lens.focalMm)
    showToast(t('lens.saved'))
    onSaved()
  }
  const [across, tall] = [lens.hFovDeg, lens.vFovDeg].map((deg) => formats.number(deg, 1))
  return (
    <Blocked
      icon='aperture-outline'
      title={t('lens.result', { across, tall })}
      text={t('lens.resultText', { focal: formats.number(lens.focalMm, 1) })}
    >
      <ActionButton label={t('common:save')} onPress={save} />
      <ActionButton tone='secondary' label={t('lens.again')} onPress={onRestart} />
    </Blocked>
  )
}

function LensPicture({ step, children }) {
  const [hasFailed, setHasFailed] = useState(false)
  if (hasFailed) return <CameraFailed onRetry={() => setHasFailed(false)} />
  return (
    <PictureFrame>
      {({ height }) => (
        <>
          <CameraPreview onError={() => setHasFailed(true)} />
          <LensGuides step={step} height={height} />
          <View className='absolute inset-0 justify-between p-2' pointerEvents='box-none'>
            {children}
          </View>
        </>
      )}
    </PictureFrame>
  )
}

// Measures the lens from one far landmark, put on the left ring and then on the right.
// Children are a remark for the foot of the picture, shown before the first aim.
export default function LensCalibrator({ onSaved, children }) {
  const { t, formats } = useWords('sensors')
  const { step, isStill, lens, problem, takeAim, restart } = useLensCalibration()
  useAnnouncement(!lens && t(`lens.${step}.title`))
  if (lens) return <LensResult lens={lens} onSaved={onSaved} onRestart={restart} />
  return (
    <View className='flex-1 gap-3 px-4 pb-3'>
      <LensPicture step={step}>
        <View role='status' className='items-center rounded-2xl bg-ground/80 px-3 py-2'>
          <AppText variant='heading' className='text-center'>
            {t(`lens.${step}.title`)}
          </AppText>
          <AppText variant='detail' color='ink' maxFontSizeMultiplier={1.3} className='text-center'>
            {t(`lens.${step}.text`, { distance: formats.length(30, 0) })}
          </AppText>
        </View>
        {problem ? (
          <Caption tone='error' text={t(`lens.${problem}`)} />
        ) : (
          step === 'left' && children
        )}
      </LensPicture>
      <View className='flex-row gap-2'>
        {step === 'right' && (
          <ActionButton tone='secondary' label={t('lens.restart')} onPress={restart} />
        )}
        <ActionButton
          className='flex-1'
          label={t(isStill ? `lens.${step}.aim` : 'capture:cues.holdStill')}
          disabled={!isStill}
          onPress={takeAim}
        />
      </View>
    </View>
  )
}
