import { useTranslation } from 'react-i18next'
import { DRIFT_LIMIT_M, isExtraShot, isSighted } from '../../engine/app'
import { useErrorText } from '../../utils/toasts'
import { useWords } from '../../utils/useWords'
import Caption from '../camera/Caption'
import ActionButton from '../controls/ActionButton'
import HillsideDialog from './HillsideDialog'
import StepRound from './StepRound'

// The one thing most worth saying now, as Caption's props, or null. More would hide the guide.
function useAdvice(
  { survey, target, chosen, drift, last, failure, isLater, runId },
  lacksGyroscope
) {
  const { t, formats } = useWords('capture')
  const errorText = useErrorText('capture')
  if (failure) return { tone: 'error', text: errorText(failure) }
  if (target.direction === 'SUN')
    return {
      icon: 'glasses',
      text: t(`sun.${target.isClosing ? 'howAgain' : isLater ? 'howLater' : 'how'}`),
    }
  const hold = t(`projects:subjects.${survey.project.subject}.hold`)
  if (target.direction === 'VIEW')
    return { icon: 'locate', text: t(`view.how${target.number}`, { hold }) }
  if (drift)
    return { tone: 'warning', text: t(`drift.${drift}`, { limit: formats.length(DRIFT_LIMIT_M) }) }
  const old = survey.photos.find(({ id }) => id === chosen?.replacesId)
  if (old && isSighted(old) && old.runId !== runId())
    return { tone: 'warning', text: t('retake.losesNorth') }
  if (old) return { icon: 'refresh', text: t('retake.replaces') }
  if (last === 'north')
    return { icon: 'sunny', text: t(lacksGyroscope ? 'sun.lockedHere' : 'sun.locked') }
  if (target.seenDeg) {
    const point = formats.compassPoint(target.suggestedDeg)
    return { icon: 'trending-down', text: t('hillside.hint', { point }) }
  }
  if (target.direction === 'HILL') return { icon: 'trending-down', text: t('hillside.chosen') }
  if (!last && lacksGyroscope) return { tone: 'warning', text: t('noGyroscope') }
  if (!last && survey.project.practice) return { icon: 'locate', text: t('practice.hint') }
  if (!last) return { picture: <StepRound />, text: `${hold} ${t('stepRound')}` }
  return isExtraShot(target) ? { icon: 'sync', text: t('extras.hint') } : null
}

// The advice at the picture's foot, with the step's own button beside it.
export default function CaptureAdvice({ capture, lacksGyroscope, onCancelRetake, onFinish }) {
  const { target, chosen, feed, isAdjusting, setAdjusting } = capture
  const { t } = useTranslation('capture')
  const advice = useAdvice(capture, lacksGyroscope)
  const buttons = [
    chosen?.replacesId && ['common:cancel', onCancelRetake],
    target.direction === 'HILL' && ['hillside.adjust', () => setAdjusting(true)],
    isExtraShot(target) && !chosen && ['extras.stop', onFinish],
  ].filter(Boolean)
  return (
    <>
      {advice && (
        <Caption {...advice}>
          {buttons.length > 0 &&
            buttons.map(([key, onPress]) => (
              <ActionButton
                key={key}
                tone='quiet'
                label={t(key)}
                onPress={onPress}
                className='-mx-3'
              />
            ))}
        </Caption>
      )}
      {isAdjusting && (
        <HillsideDialog
          target={target}
          facingDeg={() => feed.latest()?.headingDeg ?? 0}
          onChange={capture.adjust}
          onClose={() => setAdjusting(false)}
        />
      )}
    </>
  )
}
