import { memo } from 'react'
import { View } from 'react-native'
import { useWords } from '../../utils/useWords'
import ActionButton from '../controls/ActionButton'
import AppText from '../display/AppText'
import Icon from '../display/Icon'
import Panel from '../display/Panel'
import NorthNote from '../north/NorthNote'
import { certaintyNotes } from '../words/certaintyWords'

export default memo(function CertaintyPanel({ project, sky, onFixNorth }) {
  const words = useWords()
  return (
    <Panel title={words.t('sure.title')}>
      <AppText variant='detail'>{words.t('sure.range')}</AppText>
      <NorthNote project={project} photos={sky.photos} />
      {onFixNorth && (
        <ActionButton
          tone='secondary'
          icon='sunny-outline'
          label={words.t('sure.fixNorth')}
          onPress={onFixNorth}
        />
      )}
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
