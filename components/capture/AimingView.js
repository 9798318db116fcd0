import { useCallback, useMemo } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'
import { usePreferences } from '../../utils/preferences'
import { useErrorText } from '../../utils/toasts'
import ActionButton from '../common/ActionButton'
import Caption from './Caption'
import CoverageMap from './CoverageMap'
import { drawAimGuide } from './drawAimGuide'
import Instruction from './Instruction'
import { AutoSwitch, Shutter } from './Shutter'
import Viewfinder from './Viewfinder'

const BUSY = { action: 'busy' }

// The live picture with its guide, and the shutter. Children are the advice at the picture's foot.
export default function AimingView({ capture, source, children }) {
  const { survey, feed, target, plan, cue, isBusy, failure, setCamera } = capture
  const { t, i18n } = useTranslation('capture')
  const errorText = useErrorText()
  const { autoShutter, setPreferences } = usePreferences()
  const isSighting = target.direction === 'SHADOW'
  const isReady = cue.action === 'ready' && !isBusy
  const drawOverlay = useCallback((...frame) => drawAimGuide(...frame, target), [target])
  const dots = useMemo(() => (target.headingDeg === null ? [] : [target]), [target])
  const describe = (error) =>
    i18n.exists(`capture:errors.${error.code}`) ? t(`errors.${error.code}`) : errorText(error)

  return (
    <>
      <Viewfinder ref={setCamera} {...{ source, feed, target, drawOverlay }}>
        <Instruction cue={isBusy ? BUSY : cue} {...{ target, plan }} photos={survey.photos} />
        <View className='gap-1.5' pointerEvents='box-none'>
          {failure && <Caption tone='error' text={describe(failure)} />}
          {children}
        </View>
      </Viewfinder>
      <View className='flex-row items-center px-4 py-3'>
        <View className='flex-1 items-start'>
          <CoverageMap
            width={72}
            lat={survey.project.lat}
            photos={survey.photos}
            targets={dots}
            label={t('map', { count: survey.photos.length })}
          />
        </View>
        <Shutter
          label={t(isSighting ? 'sighting.shutter' : 'shutter')}
          {...{ isReady, isBusy }}
          onPress={capture.shoot}
        />
        <View className='flex-1 items-end'>
          {isSighting ? (
            <ActionButton tone='secondary' label={t('common:skip')} onPress={capture.moveOn} />
          ) : (
            <AutoSwitch isOn={autoShutter} onChange={(on) => setPreferences({ autoShutter: on })} />
          )}
        </View>
      </View>
    </>
  )
}
