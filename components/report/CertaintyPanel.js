import { memo } from 'react'
import { View } from 'react-native'
import AppText from '../common/AppText'
import Icon from '../common/Icon'
import Panel from '../common/Panel'
import { certaintyNotes } from './certainty'
import ExtraShotsButton from './ExtraShotsButton'
import { useWords } from './wording'

function CertaintyPanel({ project, day }) {
  const words = useWords()
  const shotsLeft = day.sky.coverage().shotsLeft
  return (
    <Panel title={words.t('sure.title')}>
      {certaintyNotes(project, day, words).map(({ key, icon, isWarning, title, text }) => (
        <View key={key} testID={`note-${key}`} className='flex-row gap-3'>
          <Icon name={icon} color={isWarning ? 'caution' : 'muted'} />
          <View className='flex-1 gap-0.5'>
            <AppText variant='strong'>{title}</AppText>
            <AppText variant='detail'>{text}</AppText>
            {key === 'sky' && shotsLeft > 0 && (
              <ExtraShotsButton
                projectId={project.id}
                label={words.t('sure.takeExtras', { count: shotsLeft })}
                className='my-2'
              />
            )}
          </View>
        </View>
      ))}
    </Panel>
  )
}

export default memo(CertaintyPanel)
