import { useMemo } from 'react'
import { View } from 'react-native'
import { dayTotal } from '../../engine/app'
import { useWords } from '../../utils/useWords'
import AppText from '../display/AppText'
import { answerWords, leavesText, spellWords } from '../words/dayWords'
import Headline from './Headline'
import Remedy from './Remedy'

// A day's total with its range, and its spells of sun.
export default function AnswerPanel({ project, sky, report, laterNorth }) {
  const words = useWords()
  const total = useMemo(() => dayTotal(sky, report.date), [sky, report])
  const { note, ...headline } = answerWords(report, total, words)
  const notes = [note, leavesText(sky, report.date, words)].filter(Boolean)
  return (
    <View className='gap-2'>
      <Headline testID='answer' {...headline} />
      <View className='flex-row flex-wrap gap-x-4'>
        {spellWords(report, words).map(({ text, isEstimated }) => (
          <AppText key={text} testID='sun-interval' variant='strong'>
            {isEstimated ? words.t('figures.estimated', { spell: text }) : text}
          </AppText>
        ))}
      </View>
      {notes.map((text) => (
        <AppText key={text} variant='detail' color='ink'>
          {text}
        </AppText>
      ))}
      <Remedy project={project} sky={sky} causes={total.causes} laterNorth={laterNorth} />
    </View>
  )
}
