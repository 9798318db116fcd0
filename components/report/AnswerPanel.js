import { memo } from 'react'
import { View } from 'react-native'
import { splitAtSolarNoon } from '../../engine/app'
import AppText from '../common/AppText'
import Icon from '../common/Icon'
import Panel from '../common/Panel'
import AnswerText from './AnswerText'
import { projectFlags } from './certainty'
import DayArc from './DayArc'
import ExtraShotsButton from './ExtraShotsButton'
import { answerWords, basisText, isEstimate, leavesText, useWords } from './wording'

function Tag({ icon, title, isWarning }) {
  const color = isWarning ? 'caution' : 'ink'
  return (
    <View className='max-w-full flex-row items-center gap-1.5 rounded-full bg-raised px-2.5 py-1'>
      <Icon name={icon} size={15} color={color} />
      <AppText variant='detail' color={color} className='shrink'>
        {title}
      </AppText>
    </View>
  )
}

const Tags = memo(function Tags({ project, day }) {
  const words = useWords()
  const { gardenClass, polarDay } = answerWords(day.report, words)
  const tags = [
    ...projectFlags(project, words),
    { key: 'polarDay', icon: 'infinite-outline', title: polarDay },
    { key: 'class', icon: 'flower-outline', title: gardenClass },
    { key: 'leaves', icon: 'leaf-outline', title: day.sky && leavesText(day, words) },
  ].filter(({ title }) => title)
  if (tags.length === 0) return null
  return (
    <View className='flex-row flex-wrap gap-2'>
      {tags.map(({ key, ...tag }) => (
        <Tag key={key} {...tag} />
      ))}
    </View>
  )
})

const Halves = memo(function Halves({ report }) {
  const { t, formats } = useWords()
  const { morningMinutes, afternoonMinutes } = splitAtSolarNoon(report)
  const half = (name, minutes) => (
    <AppText variant='detail'>
      {`${t(`answer.${name}`)} `}
      <AppText variant='detail' color='ink'>
        {formats.duration(minutes)}
      </AppText>
    </AppText>
  )
  return (
    <View className='-mt-1 flex-row flex-wrap justify-between gap-x-2'>
      {half('morning', morningMinutes)}
      {half('afternoon', afternoonMinutes)}
    </View>
  )
})

// The first screenful: the answer in words and the day's arc.
function AnswerPanel({ project, report, day, slot, onSlot }) {
  const words = useWords()
  return (
    <Panel>
      <AnswerText report={report} />
      <DayArc day={day} slot={slot} onSlot={onSlot} />
      {report.sunMinutes > 0 && <Halves report={report} />}
      <Tags project={project} day={day ?? { report }} />
      <AppText variant='detail'>{basisText(project, words)}</AppText>
      {isEstimate(report) && day?.sky.coverage().shotsLeft > 0 && (
        <ExtraShotsButton projectId={project.id} label={words.t('answer.narrow')} />
      )}
    </Panel>
  )
}

export default memo(AnswerPanel)
