import { View } from 'react-native'
import AppText from '../display/AppText'

// A large figure with what it counts, and its range right under it.
export default function Headline({ headline, subject, range, testID }) {
  return (
    <View testID={testID}>
      <View
        accessible
        role='heading'
        aria-level={2}
        className='flex-row flex-wrap items-baseline gap-x-2'
      >
        <AppText
          testID={`${testID}-figure`}
          variant='figure'
          color='sun'
          maxFontSizeMultiplier={1.2}
        >
          {headline}
        </AppText>
        {subject && <AppText color='muted'>{subject}</AppText>}
      </View>
      {range && (
        <AppText testID={`${testID}-range`} variant='detail' color='ink'>
          {range}
        </AppText>
      )}
    </View>
  )
}
