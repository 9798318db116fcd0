import partition from 'lodash/partition'
import { useMemo, useState } from 'react'
import ChoiceChips from '../components/controls/ChoiceChips'
import RoundButton from '../components/controls/RoundButton'
import { LinkRow } from '../components/controls/Rows'
import NameDialog from '../components/dialogs/NameDialog'
import Notice from '../components/display/Notice'
import Panel from '../components/display/Panel'
import { Waiting } from '../components/display/StateMessage'
import { useExport } from '../components/picture/useExport'
import LoadFailure from '../components/shell/LoadFailure'
import ScreenFrame from '../components/shell/ScreenFrame'
import Comparison from '../components/sites/Comparison'
import { comparisonPng } from '../components/sites/comparisonPng'
import { useAddSpot } from '../components/sites/useAddSpot'
import { isSpotFinished, useSpots } from '../components/sites/useSpots'
import { compareSpots, periodsFor, yearOf } from '../engine/app'
import { useDeviceMutation } from '../utils/mutations'
import { useSites, useSurveyActions } from '../utils/surveys'
import { useToday } from '../utils/useChosenDate'
import { useWords } from '../utils/useWords'

const useComparison = (spots, period, year) =>
  useMemo(() => spots.length > 0 && compareSpots(spots, period, year), [spots, period, year])

function Site({ site, navigation }) {
  const { id: siteId, name: siteName, projects, unreadCount } = site
  const words = useWords()
  const { t, errorText } = words
  const { updateSite } = useSurveyActions()
  const { mutate: keepPeriod } = useDeviceMutation((period) => updateSite(siteId, { period }))
  // Kept here as well as stored, so that a choice shows at once, even on a full disk.
  const [askedPeriod, setAskedPeriod] = useState(site.period)
  const addSpot = useAddSpot()
  const [exportPicture, exportDialog] = useExport()
  const [isNaming, setIsNaming] = useState(false)
  const periods = periodsFor(projects)
  const period = periods.includes(askedPeriod) ? askedPeriod : periods[0]
  const year = yearOf(useToday(projects[0].tzId))
  const projectIds = projects.map(({ id }) => id)
  const { data: spots, error } = useSpots(projectIds, year)
  const [ranked, unfinished] = useMemo(() => partition(spots, isSpotFinished), [spots])
  const comparison = useComparison(ranked, period, year)

  const open = (projectId) => navigation.navigate('Project', { projectId })
  function choosePeriod(chosen) {
    setAskedPeriod(chosen)
    keepPeriod(chosen)
  }
  const exportComparison = () =>
    exportPicture(siteName, String(year), () => comparisonPng(siteName, ranked, comparison, words))
  const handOver = () => navigation.navigate('HandOver', { siteId })
  const rename = () => setIsNaming(true)
  const shortcuts = [
    { icon: 'add-circle-outline', label: t('sites:addSpot'), onPress: () => addSpot(projects[0]) },
    comparison && { icon: 'image-outline', label: t('export.button'), onPress: exportComparison },
    { icon: 'share-outline', label: t('handOver:title'), onPress: handOver },
  ]
  return (
    <ScreenFrame
      title={siteName}
      actions={<RoundButton bare icon='pencil' label={t('sites:rename')} onPress={rename} />}
      shortcuts={shortcuts.filter(Boolean)}
    >
      <ChoiceChips
        label={t('sites:period')}
        options={periods.map((value) => ({ value, label: t(`sites:periods.${value}`) }))}
        value={period}
        onChange={choosePeriod}
      />
      {error ? <Notice tone='error' text={errorText(error)} /> : !spots && <Waiting />}
      {unreadCount > 0 && (
        <Notice tone='warning' text={t('sites:unread', { count: unreadCount })} />
      )}
      {comparison && <Comparison comparison={comparison} onOpen={open} />}
      {unfinished.length > 0 && (
        <Panel title={t('sites:unfinished')}>
          {unfinished.map(({ project }) => (
            <LinkRow
              key={project.id}
              icon='hourglass-outline'
              label={project.name}
              onPress={() => open(project.id)}
            />
          ))}
        </Panel>
      )}
      {isNaming && (
        <NameDialog
          title={t('sites:rename')}
          name={siteName}
          onSave={(name) => updateSite(siteId, { name })}
          onClose={() => setIsNaming(false)}
        />
      )}
      {exportDialog}
    </ScreenFrame>
  )
}

// Compare: the spots of one site, ranked.
export default function SiteScreen({ navigation, route }) {
  const { t } = useWords()
  const { data: sites, isPending, error } = useSites()
  const site = sites?.find(({ id }) => id === route.params.siteId)
  if (site) return <Site site={site} navigation={navigation} />
  return (
    <ScreenFrame title={t('sites:compare')}>
      {isPending ? (
        <Waiting />
      ) : (
        <LoadFailure title={t('sites:unavailable')} error={error ?? { code: 'siteNotFound' }} />
      )}
    </ScreenFrame>
  )
}
