import { Pressable } from 'react-native'
import { usePress } from '../../utils/mutations'
import AppText from '../display/AppText'
import Icon from '../display/Icon'

const TONES = {
  primary: { fill: 'bg-action', color: 'ink' },
  secondary: { fill: 'bg-raised', color: 'ink' },
  danger: { fill: 'bg-danger', color: 'ink' },
  quiet: { fill: '', color: 'accent' },
}

// An async onPress shows a spinner, ignores taps meanwhile and reports its failure.
export default function ActionButton({
  label,
  icon,
  onPress,
  tone = 'primary',
  disabled = false,
  className = '',
  ...pressableProps
}) {
  const [press, isRunning] = usePress(onPress)
  const { fill, color } = disabled ? { fill: 'bg-raised opacity-60', color: 'muted' } : TONES[tone]
  return (
    <Pressable
      role='button'
      aria-label={label}
      aria-busy={isRunning}
      disabled={disabled}
      onPress={press}
      className={`min-h-12 flex-row items-center justify-center gap-2 rounded-xl px-4 py-2 active:opacity-70 ${fill} ${className}`}
      {...pressableProps}
    >
      {(icon || isRunning) && <Icon name={icon} size={20} color={color} isBusy={isRunning} />}
      <AppText variant='strong' color={color} className='shrink text-center web:select-none'>
        {label}
      </AppText>
    </Pressable>
  )
}
