import { AIM_PITCH_RANGE_DEG, clamp, wrapDeg } from '../../engine/app'
import { useWords } from '../../utils/useWords'
import ActionButton from '../controls/ActionButton'
import { CheckRow } from '../controls/Rows'
import Stepper from '../controls/Stepper'
import AppDialog from '../dialogs/AppDialog'

const HEADING_STEP_DEG = 15
const PITCH_STEP_DEG = 5

const stepped = (valueDeg, stepDeg, steps) => (Math.round(valueDeg / stepDeg) + steps) * stepDeg

// The hillside shot's direction and pitch. facingDeg() is the phone's heading now.
export default function HillsideDialog({ target, facingDeg, onChange, onClose }) {
  const { t, formats } = useWords('capture')
  const { headingDeg, pitchDeg } = target
  const labels = (name) => t(`hillside.${name}`, { returnObjects: true })
  const turn = (fromDeg, steps) =>
    onChange({ headingDeg: wrapDeg(stepped(fromDeg, HEADING_STEP_DEG, steps)) })
  const tilt = (steps) =>
    onChange({ pitchDeg: clamp(stepped(pitchDeg, PITCH_STEP_DEG, steps), ...AIM_PITCH_RANGE_DEG) })
  return (
    <AppDialog title={t('hillside.title')} text={t('hillside.text')} onDismiss={onClose}>
      <CheckRow
        label={t('hillside.free')}
        value={headingDeg === null}
        onChange={(isFree) => (isFree ? onChange({ headingDeg: null }) : turn(facingDeg(), 0))}
      />
      {headingDeg !== null && (
        <Stepper
          {...labels('heading')}
          value={`${formats.number(headingDeg)}° ${formats.compassPoint(headingDeg)}`}
          onStep={(steps) => turn(headingDeg, steps)}
        />
      )}
      <Stepper {...labels('pitch')} value={`${formats.number(pitchDeg)}°`} onStep={tilt} />
      <ActionButton label={t('common:done')} onPress={onClose} />
    </AppDialog>
  )
}
