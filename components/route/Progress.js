import { View } from 'react-native'
import AppText from '../display/AppText'
import Icon from '../display/Icon'

export default function Progress({ text }) {
  return (
    <View role='status' className='min-h-11 flex-row items-center gap-3 px-3'>
      <Icon isBusy color='accent' />
      <AppText variant='detail'>{text}</AppText>
    </View>
  )
}
