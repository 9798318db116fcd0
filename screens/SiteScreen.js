import { useMemo, useState } from 'react'
import ChoiceChips from '../components/controls/ChoiceChips'
import RoundButton from '../components/controls/RoundButton'
import { LinkRow } from '../components/controls/Rows'
import ShortcutBar from '../components/controls/ShortcutBar'
import NameDialog from '../components/dialogs/NameDialog'
import Notice from '../components/display/Notice'
import Panel from '../components/display/Panel'
import StateMessage, { Waiting } from '../components/display/StateMessage'
import { useExport } from '../components/picture/useExport'
import ScreenFrame from '../components/shell/ScreenFrame'
import Comparison from '../components/sites/Comparison'
import { comparisonPng } from '../components/sites/comparisonPng'
import { useAddSpot } from '../components/sites/useAddSpot'
import { isFinished, useSpots } from '../components/sites/useSpots'
import { compareSpots, periodsFor } from '../engine/app'
import { useSites, useSurveyActions } from '../utils/surveys'
import { useErrorText } from '../utils/toasts'
import { useToday } from '../utils/useChosenDate'
import { yearOf } from '../utils/useReport'
import { useWords } from '../utils/useWords'

function useComparison(spots, period, year) {
  return useMemo(() => {
    const ranked = spots?.filter(isFinished) ?? []
    return ranked.length > 0 && compareSpots(ranked, period, year)
  }, [spots, period, year])
}

function Site({ site: { siteId, siteName, projects }, askedPeriod, navigation }) {
  const words = useWords()
  const { t } = words
  const errorText = useErrorText()
  const { updateProject } = useSurveyActions()
  const addSpot = useAddSpot()
  const [exportPicture, exportDialog] = useExport()
  const [isNaming, setIsNaming] = useState(false)
  const periods = periodsFor(projects)
  const period = periods.includes(askedPeriod) ? askedPeriod : periods[0]
  const year = yearOf(useToday(projects[0].tzId))
  const { data: spots, error } = useSpots(
    projects.map(({ id }) => id),
    year
  )
  const ranked = spots?.filter(isFinished) ?? []
  const comparison = useComparison(spots, period, year)
  const unfinished = spots?.filter((spot) => !isFinished(spot)) ?? []

  const open = (projectId) => navigation.navigate('Project', { projectId })
  const rename = (name) =>
    Promise.all(projects.map(({ id }) => updateProject(id, { siteName: name })))
  const exportComparison = () =>
    exportPicture(siteName, String(year), () => comparisonPng(siteName, ranked, comparison, words))
  const shortcuts = [
    { icon: 'add-circle-outline', label: t('sites:addSpot'), onPress: () => addSpot(projects[0]) },
    comparison && { icon: 'image-outline', label: t('export.button'), onPress: exportComparison },
    {
      icon: 'share-outline',
      label: t('handOver:title'),
      onPress: () => navigation.navigate('HandOver', { siteId }),
    },
  ]
  return (
    <ScreenFrame
      title={siteName}
      actions={
        <RoundButton
          bare
          icon='pencil'
          label={t('sites:rename')}
          onPress={() => setIsNaming(true)}
        />
      }
      bar={<ShortcutBar shortcuts={shortcuts.filter(Boolean)} />}
    >
      <ChoiceChips
        label={t('sites:period')}
        options={periods.map((value) => ({ value, label: t(`sites:periods.${value}`) }))}
        value={period}
        onChange={(chosen) => navigation.setParams({ period: chosen })}
      />
      {error ? <Notice tone='error' text={errorText(error)} /> : !spots && <Waiting />}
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
          onSave={rename}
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
  const { data: sites, isPending } = useSites()
  const site = sites?.find(({ siteId }) => siteId === route.params.siteId)
  if (site) return <Site site={site} askedPeriod={route.params.period} navigation={navigation} />
  return (
    <ScreenFrame title={t('sites:compare')}>
      {isPending ? <Waiting /> : <StateMessage icon='albums-outline' title={t('sites:gone')} />}
    </ScreenFrame>
  )
}
