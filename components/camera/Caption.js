import { View } from 'react-native'
import { useAnnouncement } from '../../utils/useAnnouncement'
import AppText from '../display/AppText'
import Icon from '../display/Icon'
import { NOTICE_TONES } from '../display/Notice'

// A remark over the live picture. `tone` is 'warning', 'error' or absent. Children are controls
// that go beside it.
export default function Caption({ tone, icon, picture, text, children }) {
  const style = NOTICE_TONES[tone] ?? { icon, color: 'ink' }
  useAnnouncement(tone && text)
  return (
    <View
      pointerEvents={children ? 'auto' : 'none'}
      className='flex-row items-center gap-2 rounded-xl bg-ground/80 px-3'
    >
      {picture ?? <Icon name={style.icon} size={18} color={style.color} />}
      <AppText
        role={tone ? 'alert' : undefined}
        variant='note'
        maxFontSizeMultiplier={1.3}
        className='flex-1 py-2'
      >
        {text}
      </AppText>
      {children}
    </View>
  )
}
