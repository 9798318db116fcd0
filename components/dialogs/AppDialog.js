import { useIsFocused } from '@react-navigation/native'
import { useLayoutEffect } from 'react'
import { useTranslation } from 'react-i18next'
import { Keyboard, KeyboardAvoidingView, ScrollView } from 'react-native'
import { Modal, Portal } from 'react-native-paper'
import { PALETTE } from '../../utils/palette'
import { useAnnouncement } from '../../utils/useAnnouncement'
import { useWindowEvent } from '../../utils/useWindowEvent'
import AppText, { Heading } from '../display/AppText'
import { useCoverScreen } from './DialogHost'

const AROUND_CARD = { paddingVertical: 24 }
const CARD = {
  alignSelf: 'center',
  width: '94%',
  maxWidth: 420,
  // On iOS this limits an inner view, so anything less would cut off the foot of every dialog.
  maxHeight: '100%',
  borderRadius: 20,
  borderWidth: 1,
  borderColor: PALETTE.line,
  backgroundColor: PALETTE.panel,
}

function DialogCard({ title, text, onDismiss, children }) {
  const { t } = useTranslation()
  // KeyboardAvoidingView does not know of a keyboard that was already open.
  useLayoutEffect(() => Keyboard.dismiss(), [])
  useCoverScreen()
  // Captured, since a text field stops its keys. On a phone, Paper's Modal handles Back instead.
  useWindowEvent('keydown', ({ key }) => key === 'Escape' && onDismiss?.(), { capture: true })
  useAnnouncement(title)
  return (
    <Portal>
      <KeyboardAvoidingView behavior='height' style={{ flex: 1 }}>
        <Modal
          visible
          onDismiss={onDismiss}
          overlayAccessibilityLabel={t('close')}
          style={AROUND_CARD}
          contentContainerStyle={CARD}
        >
          <ScrollView
            role='dialog'
            aria-label={title}
            keyboardShouldPersistTaps='handled'
            contentContainerClassName='gap-3 p-5'
          >
            <Heading>{title}</Heading>
            {text && <AppText color='muted'>{text}</AppText>}
            {children}
          </ScrollView>
        </Modal>
      </KeyboardAvoidingView>
    </Portal>
  )
}

// Open for as long as it is rendered. Children are drawn outside the navigator, so they cannot
// call useNavigation: hand them callbacks. Their props also arrive a render late, so give a text
// field a defaultValue: with a value, a phone would take back each letter and then retype it.
export default function AppDialog(cardProps) {
  // A browser's Forward button can cover the screen that the dialog belongs to.
  return useIsFocused() && <DialogCard {...cardProps} />
}
