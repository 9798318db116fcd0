import { Pressable, View } from 'react-native'
import { usePress } from '../../utils/mutations'
import AppText from '../display/AppText'
import Icon from '../display/Icon'

function RowText({ label, hint, color }) {
  return (
    <View className='shrink grow'>
      <AppText color={color}>{label}</AppText>
      {hint && <AppText variant='detail'>{hint}</AppText>}
    </View>
  )
}

function PressableRow({ onPress, children, ...pressableProps }) {
  const [press, isRunning] = usePress(onPress)
  return (
    <Pressable
      onPress={press}
      className='min-h-11 flex-row items-center gap-3 active:opacity-60'
      {...pressableProps}
    >
      {children}
      {isRunning && <Icon isBusy />}
    </Pressable>
  )
}

// A label, a grey line that explains it, and its control.
export function SettingRow({ label, hint, children }) {
  return (
    <View className='gap-2'>
      <RowText label={label} hint={hint} />
      {children}
    </View>
  )
}

// A row that opens something. `color` is a name in the palette.
export function LinkRow({ icon, label, hint, color, onPress }) {
  return (
    <PressableRow role='button' onPress={onPress}>
      <Icon name={icon} color={color ?? 'accent'} />
      <RowText label={label} hint={hint} color={color} />
      <Icon name='chevron-forward' size={18} color='muted' />
    </PressableRow>
  )
}

// The whole row is the target, since a bare switch is too small for a thumb.
export function CheckRow({ label, hint, value, onChange }) {
  return (
    <PressableRow role='checkbox' aria-checked={value} onPress={() => onChange(!value)}>
      <RowText label={label} hint={hint} />
      <Icon
        name={value ? 'checkbox' : 'square-outline'}
        size={28}
        color={value ? 'accent' : 'muted'}
      />
    </PressableRow>
  )
}

// A name on the left and its value on the right.
export function FactRow({ label, value, testID }) {
  return (
    <View className='flex-row flex-wrap items-baseline justify-between gap-x-4'>
      <AppText variant='detail'>{label}</AppText>
      <AppText testID={testID} className='shrink'>
        {value}
      </AppText>
    </View>
  )
}
