import { useCallback, useMemo } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'
import { isAimedByEye } from '../../engine/app'
import { usePreferences } from '../../utils/preferences'
import Viewfinder from '../camera/Viewfinder'
import ActionButton from '../controls/ActionButton'
import { withPaint } from '../drawing/shapes'
import { usePhotoImage } from '../drawing/usePhotoImage'
import CoverageMap from './CoverageMap'
import { drawAimGuide } from './drawAimGuide'
import Instruction from './Instruction'
import { AutoSwitch, Shutter } from './Shutter'

const BUSY = { action: 'busy' }
const OLD_PHOTO_OPACITY = 0.4

function drawFaintly(canvas, { width, height }, image) {
  withPaint({ opacity: OLD_PHOTO_OPACITY }, (paint) => canvas.saveLayer(paint))
  image.draw(canvas, width, height)
  canvas.restore()
}

// The live picture with its guide, and the shutter. Children are the advice at the picture's foot.
export default function AimingView({ capture, source, onSkip, children }) {
  const { survey, feed, target, cue, isBusy, setCamera } = capture
  const { t } = useTranslation('capture')
  const { autoShutter, setPreferences } = usePreferences()
  const isSunShot = target.direction === 'SUN'
  const isReady = cue.action === 'ready' && !isBusy
  const { image: oldPhoto } = usePhotoImage(target.photo ?? {})
  const drawOverlay = useCallback(
    (canvas, size, view) => {
      if (oldPhoto) drawFaintly(canvas, size, oldPhoto)
      drawAimGuide(canvas, size, view, target)
    },
    [target, oldPhoto]
  )
  const dots = useMemo(() => (target.headingDeg === null ? [] : [target]), [target])

  return (
    <>
      <Viewfinder ref={setCamera} {...{ source, feed, target, drawOverlay }}>
        <Instruction cue={isBusy ? BUSY : cue} target={target} />
        {children}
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
          label={t(isSunShot ? 'sun.shutter' : 'shutter')}
          {...{ isReady, isBusy }}
          onPress={capture.shoot}
        />
        <View className='flex-1 items-end'>
          {isAimedByEye(target) ? (
            <ActionButton
              tone='secondary'
              label={t(capture.isLater ? 'common:cancel' : 'common:skip')}
              onPress={onSkip}
            />
          ) : (
            <AutoSwitch isOn={autoShutter} onChange={(on) => setPreferences({ autoShutter: on })} />
          )}
        </View>
      </View>
    </>
  )
}
