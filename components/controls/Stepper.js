import { useTranslation } from 'react-i18next'
import { View } from 'react-native'
import AppText from '../display/AppText'
import RoundButton from './RoundButton'

// A value that is changed a step at a time. It calls onStep(-1) or onStep(1).
export default function Stepper({ label, value, lessLabel, moreLabel, onStep }) {
  const { t } = useTranslation()
  return (
    <View className='flex-row items-center gap-2'>
      <View className='flex-1'>
        <AppText variant='detail'>{label}</AppText>
        <AppText variant='heading' aria-live='polite'>
          {value}
        </AppText>
      </View>
      <RoundButton
        icon='remove'
        label={lessLabel ?? t('less', { label })}
        onPress={() => onStep(-1)}
      />
      <RoundButton icon='add' label={moreLabel ?? t('more', { label })} onPress={() => onStep(1)} />
    </View>
  )
}
