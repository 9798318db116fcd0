import { useTranslation } from 'react-i18next'
import { DRIFT_LIMIT_M } from '../../engine/app'
import { useFormats } from '../../utils/formats'
import ActionButton from '../common/ActionButton'
import Caption from './Caption'
import HillsideDialog from './HillsideDialog'

const linkButton = (label, onPress) => (
  <ActionButton tone='quiet' label={label} onPress={onPress} className='-mr-3' />
)

// What the user should know about this step: any warnings, then the step's own hint and choice.
export default function CaptureAdvice({ capture, source, lacksGyroscope, onCancelRetake }) {
  const { survey, target, chosen, feed, drift, last, isAdjusting, setAdjusting } = capture
  const { t } = useTranslation('capture')
  const formats = useFormats()
  const { direction } = target
  if (direction === 'SHADOW') {
    return <Caption icon='sunny' text={t('sighting.how', { distance: formats.length(1.5) })} />
  }
  const losesOutlines = survey.polygons.some(({ photoId }) => photoId === chosen?.replacesId)
  return (
    <>
      {lacksGyroscope && <Caption tone='warning' text={t('noGyroscope')} />}
      {drift && (
        <Caption
          tone='warning'
          text={t(`drift.${drift}`, { limit: formats.length(DRIFT_LIMIT_M) })}
        />
      )}
      {chosen?.replacesId && (
        <Caption
          icon='refresh'
          tone={losesOutlines ? 'warning' : null}
          text={t(losesOutlines ? 'retake.clears' : 'retake.replaces')}
        >
          {linkButton(t('common:cancel'), onCancelRetake)}
        </Caption>
      )}
      {last === 'sighting' && <Caption icon='checkmark-circle' text={t('sighting.taken')} />}
      {last !== 'shot' && <Caption icon='locate' text={t(source.firstHint)} />}
      {capture.canSight && !last && (
        <Caption icon='sunny' text={t('sighting.offer')}>
          {linkButton(t('sighting.start'), capture.startSighting)}
        </Caption>
      )}
      {direction === 'HILL' && (
        <Caption icon='trending-down' text={t('hillside.hint')}>
          {linkButton(t('hillside.adjust'), () => setAdjusting(true))}
        </Caption>
      )}
      {direction === 'EXTRA' && !chosen?.replacesId && (
        <Caption icon='sync' text={t('extras.hint')}>
          {linkButton(t('extras.stop'), () => capture.setExtras(false))}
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
