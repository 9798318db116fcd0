import { useIsFocused } from '@react-navigation/native'
import { useEffect, useEffectEvent } from 'react'
import { Waiting } from '../display/StateMessage'
import CompassCheck from '../sensors/CompassCheck'
import AimingView from './AimingView'
import CaptureAdvice from './CaptureAdvice'
import CaptureSummary from './CaptureSummary'
import DirectionSteps from './DirectionSteps'
import ShotQuestion from './ShotQuestion'
import { useCapture } from './useCapture'

// One visit to the spot. `request` is the route's { retakePhotoId, extras, sunPhoto }. onFinish(photoId?)
// leads on to the editor, and onLeave() goes back.
export default function CaptureSession({
  survey,
  source,
  lacksGyroscope,
  request,
  onFinish,
  onLeave,
}) {
  const capture = useCapture({ survey, source, request, hasGyroscope: !lacksGyroscope })
  const { phase, target, question, retakenId, isLater } = capture
  const isFocused = useIsFocused()
  const finish = useEffectEvent(onFinish)
  useEffect(() => {
    if (retakenId && isFocused && !question) finish(retakenId)
  }, [retakenId, isFocused, question])

  // Only one camera may be open, and another screen may want it.
  if (!isFocused) return null
  if (phase === 'checking') return <Waiting />
  if (phase === 'compassCheck')
    return <CompassCheck place={survey.project} onLeave={capture.leaveCompassCheck} />
  const cancel = isLater || capture.isLoneRetake() ? onLeave : capture.moveOn
  if (question) return <ShotQuestion capture={capture} onKeepOld={cancel} />
  return (
    <source.Gate>
      {!isLater && (
        <DirectionSteps
          photos={survey.photos}
          current={target?.direction}
          onChoose={capture.chooseDirection}
        />
      )}
      {target ? (
        <AimingView capture={capture} source={source} onSkip={cancel}>
          <CaptureAdvice
            {...{ capture, lacksGyroscope }}
            onCancelRetake={cancel}
            onFinish={() => capture.stopExtras() || onFinish()}
          />
        </AimingView>
      ) : (
        <CaptureSummary
          {...{ capture, lacksGyroscope }}
          onFinish={isLater ? onLeave : () => onFinish()}
        />
      )}
    </source.Gate>
  )
}
