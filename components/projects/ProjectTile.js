import { memo } from 'react'
import { Pressable, View } from 'react-native'
import { useWords } from '../../utils/useWords'
import RoundButton from '../controls/RoundButton'
import AppText from '../display/AppText'
import PhotoThumbnail from './PhotoThumbnail'
import SunSummary from './SunSummary'

// An entry of the project list. A damaged one has only its menu.
export default memo(function ProjectTile({ entry, onOpen, onMenu }) {
  const { t, formats } = useWords('projects')
  const { project, thumbnail, card, problem } = entry
  const name = entry.name ?? t('unnamed')
  const openMenu = () => onMenu({ ...entry, name })
  return (
    <View
      className={`mb-1.5 flex-row items-center rounded-2xl bg-panel ${project?.siteId ? 'ml-3' : ''}`}
    >
      <Pressable
        role='button'
        testID='project'
        onPress={problem && problem !== 'readFailed' ? openMenu : () => onOpen(entry.id)}
        onLongPress={openMenu}
        className='flex-1 flex-row items-center gap-3 py-1.5 pl-2 active:opacity-70'
      >
        <PhotoThumbnail
          photo={thumbnail}
          icon={problem && 'alert-circle-outline'}
          className='h-14 w-14 rounded-full'
        />
        <View className='flex-1'>
          <View className='flex-row items-baseline justify-between gap-x-2'>
            <AppText variant='strong' numberOfLines={2} className='flex-1'>
              {name}
            </AppText>
            {project && (
              <AppText
                variant='note'
                color='muted'
                className='shrink-0'
                maxFontSizeMultiplier={1.2}
              >
                {project.practice ? t('practice.badge') : formats.day(project.createdAt)}
              </AppText>
            )}
          </View>
          {problem ? (
            <AppText variant='detail' color='alert'>
              {t(problem === 'readFailed' ? 'unread' : `storage:errors.${problem}`)}
            </AppText>
          ) : (
            <SunSummary project={project} card={card} />
          )}
        </View>
      </Pressable>
      <RoundButton
        bare
        icon='ellipsis-vertical'
        label={t('menu.open', { name })}
        onPress={openMenu}
      />
    </View>
  )
})
