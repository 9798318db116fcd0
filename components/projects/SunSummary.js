import { View } from 'react-native'
import { useRenewedCard } from '../../utils/useReport'
import { useWords } from '../../utils/useWords'
import AppText from '../display/AppText'
import { briefText } from '../words/totalWords'
import { verdictLine } from '../words/verdictWords'

function Summary({ project, card, isLarge }) {
  const words = useWords()
  const { t, formats } = words
  if (card?.state !== 'current') {
    return (
      <AppText variant='detail' color={card?.state === 'missing' ? 'muted' : 'caution'}>
        {t(`projects:sun.${card?.state ?? project.status}`)}
      </AppText>
    )
  }
  const total = briefText(card.day, false, words)
  return (
    <View>
      <AppText testID='card-verdict' variant={isLarge ? 'heading' : 'detail'} color='sun'>
        {verdictLine({ ...card.verdict, subject: project.subject }, words)}
      </AppText>
      <AppText variant={isLarge ? 'detail' : 'note'} color='muted'>
        {t('projects:sun.onDate', { total, date: formats.date(card.date, 'short') })}
      </AppText>
    </View>
  )
}

function RenewedSummary(props) {
  return <Summary {...props} card={useRenewedCard(props.project, props.card)} />
}

// The verdict and the day's hours of a project's card, or what is still to do.
export default function SunSummary(props) {
  return props.card?.state === 'missing' ? <RenewedSummary {...props} /> : <Summary {...props} />
}
