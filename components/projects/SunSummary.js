import { View } from 'react-native'
import { useWords } from '../../utils/useWords'
import AppText from '../display/AppText'
import { briefText } from '../words/totalWords'
import { verdictLine } from '../words/verdictWords'

// The verdict and the day's hours of a project's last report, or what is still to do.
export default function SunSummary({ project, sun, isLarge }) {
  const words = useWords()
  const { t, formats } = words
  if (!sun || sun.stale) {
    return (
      <AppText variant='detail' color='caution'>
        {t(`projects:sun.${sun ? 'stale' : project.status}`)}
      </AppText>
    )
  }
  const total = briefText(
    { value: sun.sunMinutes, range: sun.likelyMinutes ?? sun.sunMinutesRange },
    false,
    words
  )
  return (
    <View>
      {sun.verdict && (
        <AppText testID='card-verdict' variant={isLarge ? 'heading' : 'detail'} color='sun'>
          {verdictLine({ ...sun.verdict, subject: project.subject }, words)}
        </AppText>
      )}
      <AppText variant={isLarge ? 'detail' : 'note'} color='muted'>
        {t('projects:sun.onDate', { total, date: formats.date(sun.date, 'short') })}
      </AppText>
    </View>
  )
}
