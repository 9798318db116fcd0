import { useTranslation } from 'react-i18next'
import { View } from 'react-native'
import { AIM_PITCH_RANGE_DEG, clamp, wrapDeg } from '../../engine/app'
import { useFormats } from '../../utils/formats'
import ActionButton from '../common/ActionButton'
import AppDialog from '../common/AppDialog'
import AppText from '../common/AppText'
import RoundButton from '../common/RoundButton'
import { CheckRow } from '../common/Rows'

const HEADING_STEP_DEG = 15
const PITCH_STEP_DEG = 5

const stepped = (valueDeg, stepDeg, steps) => (Math.round(valueDeg / stepDeg) + steps) * stepDeg

// `name` is the key of its labels.
function Stepper({ name, value, onStep }) {
  const { t } = useTranslation('capture')
  return (
    <View className='flex-row items-center gap-2'>
      <View className='flex-1'>
        <AppText variant='detail'>{t(`hillside.${name}.label`)}</AppText>
        <AppText variant='heading' aria-live='polite'>
          {value}
        </AppText>
      </View>
      <RoundButton icon='remove' label={t(`hillside.${name}.less`)} onPress={() => onStep(-1)} />
      <RoundButton icon='add' label={t(`hillside.${name}.more`)} onPress={() => onStep(1)} />
    </View>
  )
}

// The hillside shot's direction and pitch. facingDeg() is the phone's heading now.
export default function HillsideDialog({ target, facingDeg, onChange, onClose }) {
  const { t } = useTranslation('capture')
  const formats = useFormats()
  const { headingDeg, pitchDeg } = target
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
          name='heading'
          value={`${formats.number(headingDeg)}° ${formats.compassPoint(headingDeg)}`}
          onStep={(steps) => turn(headingDeg, steps)}
        />
      )}
      <Stepper name='pitch' value={`${formats.number(pitchDeg)}°`} onStep={tilt} />
      <ActionButton label={t('common:done')} onPress={onClose} />
    </AppDialog>
  )
}
