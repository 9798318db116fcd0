import { useTranslation } from 'react-i18next'
import { ActivityIndicator, Pressable, View } from 'react-native'
import { PALETTE } from '../../utils/palette'
import RoundButton from '../controls/RoundButton'
import AppText from '../display/AppText'
import Icon from '../display/Icon'

export function Shutter({ label, isReady, isBusy, onPress }) {
  return (
    <Pressable
      role='button'
      aria-label={label}
      aria-busy={isBusy}
      disabled={!isReady}
      onPress={onPress}
      className={`h-[76px] w-[76px] rounded-full border-4 p-1 active:opacity-70 ${isReady ? 'border-ink' : 'border-line'}`}
    >
      <View
        className={`flex-1 items-center justify-center rounded-full ${isReady ? 'bg-accent' : 'bg-raised'}`}
      >
        {isBusy ? (
          <ActivityIndicator color={PALETTE.ink} aria-hidden />
        ) : (
          <Icon
            name={isReady ? 'camera' : 'lock-closed'}
            size={26}
            color={isReady ? 'ground' : 'muted'}
          />
        )}
      </View>
    </Pressable>
  )
}

export function AutoSwitch({ isOn, onChange }) {
  const { t } = useTranslation('capture')
  return (
    <View className='min-w-[72px] items-center gap-1'>
      <RoundButton
        icon={isOn ? 'timer' : 'timer-outline'}
        label={t('auto.label')}
        isOn={isOn}
        onPress={() => onChange(!isOn)}
      />
      <AppText variant='caption' maxFontSizeMultiplier={1.2} aria-hidden>
        {t(isOn ? 'auto.on' : 'auto.off')}
      </AppText>
    </View>
  )
}
