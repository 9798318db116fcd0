import { ActivityIndicator, View } from 'react-native'
import { PALETTE } from '../../utils/palette'
import AppText from '../display/AppText'

export default function Progress({ text }) {
  return (
    <View role='status' className='min-h-11 flex-row items-center gap-3 px-3'>
      <ActivityIndicator color={PALETTE.accent} aria-hidden />
      <AppText variant='detail'>{text}</AppText>
    </View>
  )
}
