import { Pressable, View } from 'react-native'
import AppText from '../display/AppText'

// tabs: [{ value, label }]
export default function Tabs({ tabs, value, onChange }) {
  return (
    <View role='tablist' className='mx-4 mb-1 flex-row border-b border-raised'>
      {tabs.map((tab) => {
        const isOpen = tab.value === value
        const color = isOpen ? 'accent' : 'muted'
        return (
          <Pressable
            key={tab.value}
            role='tab'
            aria-label={tab.label}
            aria-selected={isOpen}
            onPress={() => onChange(tab.value)}
            className={`min-h-11 flex-1 items-center justify-center gap-0.5 border-b-2 py-1 active:opacity-60 ${isOpen ? 'border-accent' : 'border-transparent'}`}
          >
            <AppText variant='caption' color={color} numberOfLines={1} maxFontSizeMultiplier={1.2}>
              {tab.label}
            </AppText>
          </Pressable>
        )
      })}
    </View>
  )
}
