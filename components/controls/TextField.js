import { View } from 'react-native'
import { TextInput } from 'react-native-paper'
import { PALETTE } from '../../utils/palette'
import { useAnnouncement } from '../../utils/useAnnouncement'
import AppText from '../display/AppText'

// The label stays above the field, and the error or else the hint under it.
export default function TextField({ label, hint, error, ...inputProps }) {
  useAnnouncement(error)
  return (
    <View className='gap-1'>
      <AppText variant='detail' color='ink' aria-hidden>
        {label}
      </AppText>
      <TextInput
        mode='outlined'
        aria-label={label}
        error={Boolean(error)}
        keyboardAppearance='dark'
        placeholderTextColor={PALETTE.muted}
        style={{ backgroundColor: PALETTE.raised, ...(!inputProps.multiline && { height: 48 }) }}
        outlineStyle={{ borderRadius: 12 }}
        {...inputProps}
      />
      {error ? (
        <AppText role='alert' variant='detail' color='alert'>
          {error}
        </AppText>
      ) : (
        Boolean(hint) && <AppText variant='detail'>{hint}</AppText>
      )}
    </View>
  )
}
