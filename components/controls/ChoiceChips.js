import { Pressable, View } from 'react-native'
import AppText from '../display/AppText'
import Icon from '../display/Icon'

// One choice among a few. options: [{ value, label, icon? }]. `label` names the group.
export default function ChoiceChips({ label, options, value, onChange }) {
  return (
    <View role='radiogroup' aria-label={label} className='flex-row flex-wrap gap-2'>
      {options.map((option) => {
        const isChosen = option.value === value
        const icon = isChosen ? 'checkmark' : option.icon
        return (
          <Pressable
            key={String(option.value)}
            role='radio'
            aria-label={option.label}
            aria-checked={isChosen}
            onPress={() => onChange(option.value)}
            className={`min-h-11 max-w-full flex-row items-center gap-1.5 rounded-xl px-3 py-1 active:opacity-70 ${isChosen ? 'bg-action' : 'bg-raised'}`}
          >
            {icon && <Icon name={icon} size={18} />}
            <AppText className='shrink'>{option.label}</AppText>
          </Pressable>
        )
      })}
    </View>
  )
}
