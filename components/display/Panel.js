import { View } from 'react-native'
import { Heading } from './AppText'

export default function Panel({ title, className = '', children, ...viewProps }) {
  return (
    <View className={`gap-3 rounded-2xl bg-panel p-4 ${className}`} {...viewProps}>
      {title && <Heading>{title}</Heading>}
      {children}
    </View>
  )
}
