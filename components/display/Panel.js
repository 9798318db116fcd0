import { View } from 'react-native'
import AppText from './AppText'

export default function Panel({ title, className = '', children, ...viewProps }) {
  return (
    <View className={`gap-3 rounded-2xl bg-panel p-4 ${className}`} {...viewProps}>
      {title && (
        <AppText role='heading' aria-level={2} variant='heading'>
          {title}
        </AppText>
      )}
      {children}
    </View>
  )
}
