import { Pressable, View } from 'react-native'
import { usePress } from '../../utils/mutations'
import AppText from '../display/AppText'
import Icon from '../display/Icon'

function Shortcut({ icon, label, onPress }) {
  const [press, isRunning] = usePress(onPress)
  return (
    <Pressable
      role='button'
      aria-label={label}
      aria-busy={isRunning}
      onPress={press}
      className='min-h-12 flex-1 items-center gap-0.5 pt-1 active:opacity-60'
    >
      <Icon name={icon} isBusy={isRunning} />
      <AppText variant='note' color='muted' maxFontSizeMultiplier={1.2} className='text-center'>
        {label}
      </AppText>
    </Pressable>
  )
}

// shortcuts: [{ icon, label, onPress }]
export default function ShortcutBar({ shortcuts }) {
  return (
    <View className='flex-row px-1 pb-1'>
      {shortcuts.map((shortcut) => (
        <Shortcut key={shortcut.icon} {...shortcut} />
      ))}
    </View>
  )
}
