import { View } from 'react-native'
import { useAnnouncement } from '../../utils/useAnnouncement'
import AppText from './AppText'
import Icon from './Icon'

export const NOTICE_TONES = {
  info: { icon: 'information-circle', color: 'muted', role: 'status' },
  success: { icon: 'checkmark-circle', color: 'accent', role: 'status' },
  warning: { icon: 'warning', color: 'caution', role: 'status' },
  error: { icon: 'alert-circle', color: 'alert', role: 'alert' },
}

// A remark in the flow of a screen. Children are the buttons that deal with it.
export default function Notice({ tone = 'info', icon, title, text, children }) {
  const style = NOTICE_TONES[tone]
  useAnnouncement(tone !== 'info' && [title, text].filter(Boolean).join('. '))
  return (
    <View className='gap-2 rounded-xl border border-line bg-panel p-3'>
      <View role={style.role} className='flex-row gap-2'>
        <Icon name={icon ?? style.icon} size={20} color={style.color} />
        <View className='flex-1 gap-0.5'>
          {title && <AppText variant='strong'>{title}</AppText>}
          {text && (
            <AppText variant='detail' color={title ? 'muted' : 'ink'}>
              {text}
            </AppText>
          )}
        </View>
      </View>
      {children}
    </View>
  )
}
