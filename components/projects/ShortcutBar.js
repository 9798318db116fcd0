import { Pressable, View } from 'react-native'
import { usePress } from '../../utils/mutations'
import AppText from '../common/AppText'
import Icon from '../common/Icon'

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
      <AppText variant='caption' maxFontSizeMultiplier={1.2} className='text-center'>
        {label}
      </AppText>
    </Pressable>
  )
}

// shortcuts: [{ icon, label, onPress }]
export default function ShortcutBar({ shortcuts }) {
  return (
    <View className='-mx-3 -mb-2 flex-row'>
      {shortcuts.map((shortcut) => (
        <Shortcut key={shortcut.icon} {...shortcut} />
      ))}
    </View>
  )
}
