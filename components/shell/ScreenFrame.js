import { useNavigation } from '@react-navigation/native'
import { useTranslation } from 'react-i18next'
import { KeyboardAvoidingView, ScrollView, View } from 'react-native'
import { useSafeAreaInsets } from 'react-native-safe-area-context'
import RoundButton from '../controls/RoundButton'
import ShortcutBar from '../controls/ShortcutBar'
import AppText from '../display/AppText'

// The title bar, safe areas and keyboard handling of every screen. `actions` go right of the title,
// and `subheader` stays under it. `footer` stays at the bottom, above any `shortcuts`, which are
// ShortcutBar's. With `scroll` off, children fill the space between with no padding.
export default function ScreenFrame({
  title,
  actions,
  subheader,
  footer,
  shortcuts,
  isHome = false,
  scroll = true,
  scrollRef,
  children,
}) {
  const { t } = useTranslation()
  const navigation = useNavigation()
  const { top, bottom } = useSafeAreaInsets()
  return (
    <View className='flex-1 bg-ground' style={{ paddingTop: top, paddingBottom: bottom }}>
      {/* Android draws edge to edge, so it too needs the padding. */}
      <KeyboardAvoidingView behavior='padding' style={{ flex: 1 }}>
        <View role='main' className='w-full max-w-xl flex-1 self-center'>
          <View className='min-h-14 flex-row items-center gap-1 px-2'>
            {!isHome && (
              <RoundButton bare icon='arrow-back' label={t('back')} onPress={navigation.goBack} />
            )}
            <AppText
              role='heading'
              variant={isHome ? 'title' : 'heading'}
              numberOfLines={1}
              className={isHome ? 'flex-1 px-2' : 'flex-1'}
            >
              {title}
            </AppText>
            {actions}
          </View>
          {subheader}
          {scroll ? (
            <ScrollView
              ref={scrollRef}
              tabIndex={0}
              keyboardShouldPersistTaps='handled'
              contentContainerClassName='grow gap-3 px-4 pb-6 pt-1'
            >
              {children}
            </ScrollView>
          ) : (
            <View className='flex-1'>{children}</View>
          )}
          {footer && <View className='gap-2 px-4 py-2'>{footer}</View>}
          {shortcuts && <ShortcutBar shortcuts={shortcuts} />}
        </View>
      </KeyboardAvoidingView>
    </View>
  )
}
