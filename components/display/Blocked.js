import { ScrollView } from 'react-native'
import StateMessage from './StateMessage'

// A StateMessage that scrolls. It takes a picture's place when it cannot be shown.
export default function Blocked(messageProps) {
  return (
    <ScrollView className='w-full' contentContainerClassName='grow px-4'>
      <StateMessage {...messageProps} />
    </ScrollView>
  )
}
