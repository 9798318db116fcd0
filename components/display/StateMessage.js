import { useTranslation } from 'react-i18next'
import { ActivityIndicator, ScrollView, View } from 'react-native'
import { PALETTE } from '../../utils/palette'
import AppText, { Heading } from './AppText'
import Icon from './Icon'

// Fills a screen that is empty, blocked or broken. Children are the buttons that lead on.
export default function StateMessage({ icon, picture, title, text, children }) {
  return (
    <View className='grow items-center justify-center gap-3 py-4'>
      {picture ?? <Icon name={icon} size={56} color='sun' />}
      <Heading variant='title' className='text-center'>
        {title}
      </Heading>
      {text && (
        <AppText color='muted' className='text-center'>
          {text}
        </AppText>
      )}
      <View className='mt-2 gap-2 self-stretch'>{children}</View>
    </View>
  )
}

// A StateMessage that scrolls, shown in place of a picture or a camera that is unavailable.
export function Blocked(messageProps) {
  return (
    <ScrollView className='w-full' contentContainerClassName='grow px-4'>
      <StateMessage {...messageProps} />
    </ScrollView>
  )
}

export function Waiting() {
  const { t } = useTranslation()
  return (
    <View className='grow items-center justify-center p-6'>
      <ActivityIndicator size='large' color={PALETTE.sun} aria-label={t('loading')} />
    </View>
  )
}
