import { ScrollView } from 'react-native'
import StateMessage from './StateMessage'

// A StateMessage that scrolls, shown in place of a picture or a camera that is unavailable.
export default function Blocked(messageProps) {
  return (
    <ScrollView className='w-full' contentContainerClassName='grow px-4'>
      <StateMessage {...messageProps} />
    </ScrollView>
  )
}
