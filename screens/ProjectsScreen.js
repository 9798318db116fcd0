import groupBy from 'lodash/groupBy'
import { useCallback, useMemo, useState } from 'react'
import { FlatList, View } from 'react-native'
import PracticeButton from '../components/camera/PracticeButton'
import ActionButton from '../components/controls/ActionButton'
import { LinkRow } from '../components/controls/Rows'
import StateMessage, { Waiting } from '../components/display/StateMessage'
import ProjectMenu from '../components/projects/ProjectMenu'
import ProjectTile from '../components/projects/ProjectTile'
import WelcomePicture from '../components/projects/WelcomePicture'
import ScreenFrame from '../components/shell/ScreenFrame'
import { useProjectList, useStoreSweep, useSurveyActions } from '../utils/surveys'
import { useToast } from '../utils/toasts'
import { useWords } from '../utils/useWords'

// The entries with each site's together, under a heading { id, siteName }, where its newest one was.
const groupedBySite = (entries = []) =>
  Object.values(groupBy(entries, ({ id, project }) => `site ${project?.siteId ?? id}`)).flatMap(
    (spots) => {
      const { siteId, siteName } = spots[0].project ?? {}
      return siteId ? [{ id: siteId, siteName }, ...spots] : spots
    }
  )

function NoProjects({ list: { isPending, error, refetch } }) {
  const { t, errorText } = useWords('projects')
  if (isPending) return <Waiting />
  if (error) {
    return (
      <StateMessage icon='alert-circle-outline' title={t('listFailed')} text={errorText(error)}>
        <ActionButton tone='secondary' label={t('common:retry')} onPress={refetch} />
      </StateMessage>
    )
  }
  return (
    <StateMessage picture={<WelcomePicture />} title={t('empty.title')} text={t('empty.text')}>
      <PracticeButton />
    </StateMessage>
  )
}

export default function ProjectsScreen({ navigation }) {
  const { t, errorText } = useWords('projects')
  useStoreSweep()
  const list = useProjectList()
  const { importProjects } = useSurveyActions()
  const showToast = useToast()
  const rows = useMemo(() => groupedBySite(list.data), [list.data])
  const [menuEntry, setMenuEntry] = useState(null)
  const open = useCallback(
    (projectId) => navigation.navigate('Project', { projectId }),
    [navigation]
  )

  async function openFile() {
    try {
      const added = await importProjects()
      if (added?.length === 1) open(added[0].id)
    } catch (error) {
      showToast(t('notOpened', { cause: errorText(error) }))
    }
  }

  const renderRow = ({ item }) =>
    item.siteName ? (
      <View className='py-1.5 pr-3'>
        <LinkRow
          icon='albums-outline'
          label={item.siteName}
          hint={t('sites:compare')}
          onPress={() => navigation.navigate('Site', { siteId: item.id })}
        />
      </View>
    ) : (
      <ProjectTile entry={item} onOpen={open} onMenu={setMenuEntry} />
    )

  const goTo = (screen) => () => navigation.navigate(screen)
  const shortcuts = [
    { icon: 'videocam-outline', label: t('report:links.liveSun'), onPress: goTo('LiveSunHere') },
    { icon: 'car-outline', label: t('routeSun'), onPress: goTo('Route') },
    { icon: 'folder-open-outline', label: t('openFile'), onPress: openFile },
    { icon: 'settings-outline', label: t('preferences:title'), onPress: goTo('Preferences') },
  ]

  return (
    <ScreenFrame
      isHome
      title={t('common:appName')}
      footer={<ActionButton icon='add' label={t('new')} onPress={goTo('ProjectForm')} />}
      shortcuts={shortcuts}
      scroll={false}
    >
      <FlatList
        data={rows}
        renderItem={renderRow}
        initialNumToRender={9}
        windowSize={5}
        onEndReached={() => list.hasNextPage && !list.isFetching && list.fetchNextPage()}
        ListEmptyComponent={<NoProjects list={list} />}
        contentContainerStyle={{ flexGrow: 1, paddingHorizontal: 16, paddingTop: 4 }}
      />
      {menuEntry && <ProjectMenu entry={menuEntry} onClose={() => setMenuEntry(null)} />}
    </ScreenFrame>
  )
}
