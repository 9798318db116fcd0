import { memo } from 'react'
import { View } from 'react-native'
import AppText from '../common/AppText'
import Icon from '../common/Icon'
import NorthNote from '../common/NorthNote'
import Panel from '../common/Panel'
import { certaintyNotes } from './certainty'
import { useWords } from './wording'

export default memo(function CertaintyPanel({ project, sky }) {
  const words = useWords()
  return (
    <Panel title={words.t('sure.title')}>
      <AppText variant='detail'>{words.t('sure.range')}</AppText>
      <NorthNote projectId={project.id} photos={sky.photos} />
      {certaintyNotes(project, sky, words).map(({ key, icon, isWarning, title, text }) => (
        <View key={key} testID={`note-${key}`} className='flex-row gap-3'>
          <Icon name={icon} color={isWarning ? 'caution' : 'muted'} />
          <View className='flex-1 gap-0.5'>
            <AppText variant='strong'>{title}</AppText>
            {text && <AppText variant='detail'>{text}</AppText>}
          </View>
        </View>
      ))}
    </Panel>
  )
})
