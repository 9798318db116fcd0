import { memo, useCallback, useEffect, useRef, useState } from 'react'
import { useStore } from 'zustand'
import Tabs from '../components/controls/Tabs'
import { Waiting } from '../components/display/StateMessage'
import { useExport } from '../components/picture/useExport'
import DayTab from '../components/report/DayTab'
import { tabPng } from '../components/report/reportPng'
import SeasonsTab from '../components/report/SeasonsTab'
import SolarTab from '../components/report/SolarTab'
import { NothingToReport, UnfinishedNotice } from '../components/report/Unfinished'
import { useChoice } from '../components/report/useChoice'
import YearTab from '../components/report/YearTab'
import ScreenFrame from '../components/shell/ScreenFrame'
import { withSurvey } from '../components/shell/SurveyGate'
import { withSkyImage } from '../components/sky/useSkyImage'
import { surveyGaps, yearOf } from '../engine/app'
import { useAfterPaint } from '../utils/afterPaint'
import { useSurveyActions } from '../utils/surveys'
import { useToday } from '../utils/useChosenDate'
import { skyOf, useStoredReport } from '../utils/useReport'
import { useShownSurvey } from '../utils/useShownSurvey'
import { useWords } from '../utils/useWords'

const TABS = { day: DayTab, year: YearTab, seasons: SeasonsTab, solar: SolarTab }

function scrollToTop(scroller) {
  scroller.current?.scrollTo({ y: 0, animated: false })
}

// The part of the screen that follows the date.
const OpenTab = memo(function OpenTab({ tab, survey, choice, today, onOpenTab }) {
  const sky = skyOf(survey)
  const date = useStore(choice, (chosen) => chosen.date) ?? today
  useStoredReport(survey, date)
  // Today is not kept, so that a report left open overnight moves on.
  const onDate = (chosen) => choice.setState({ date: chosen === today ? undefined : chosen })
  function onOpenDay(chosen) {
    onDate(chosen)
    onOpenTab('day')
  }
  const Content = TABS[tab]
  return (
    <>
      {!sky.gaps.isFinished && <UnfinishedNotice projectId={survey.project.id} gaps={sky.gaps} />}
      <Content {...{ survey, sky, date, today, choice, onDate, onOpenDay }} />
    </>
  )
})

function Report({ latestSurvey, params, navigation }) {
  const words = useWords()
  const { t } = words
  const actions = useSurveyActions()
  const survey = useShownSurvey(latestSurvey)
  const { project } = survey
  const choice = useChoice(params)
  const today = useToday(project.tzId)
  const [exportPicture, exportDialog] = useExport()
  const scroller = useRef(null)
  const [tab, setTab] = useState('day')
  // The tab lights up at once, and its year is worked out behind a spinner.
  const isTabReady = useAfterPaint(tab) === tab

  // New photos change the answer, so scroll back up to it.
  const photoIds = survey.photos.map(({ id }) => id).join()
  useEffect(() => scrollToTop(scroller), [photoIds])

  const openTab = useCallback((name) => {
    setTab(name)
    scrollToTop(scroller)
  }, [])

  function exportTab() {
    const date = choice.getState().date ?? today
    const draw = (image) => tabPng(tab, { project, sky: skyOf(survey), date, image }, words)
    const suffix = tab === 'day' ? date : `${t(`tabs.${tab}`)} ${yearOf(date)}`
    return exportPicture(project.name, suffix, () =>
      tab === 'day' ? withSkyImage(survey, actions, draw) : draw()
    )
  }
  const link = (screen, icon, key) => ({
    icon,
    label: t(key),
    onPress: () => navigation.navigate(screen, { projectId: project.id, ...choice.getState() }),
  })
  const shortcuts = [
    link('LiveSun', 'videocam-outline', 'links.liveSun'),
    link('WhatIf', 'cut-outline', 'whatIf:title'),
    { icon: 'image-outline', label: t('export.button'), onPress: exportTab },
    link('HandOver', 'share-outline', 'handOver:title'),
  ]
  const tabs = Object.keys(TABS).map((value) => ({ value, label: t(`tabs.${value}`) }))

  return (
    <ScreenFrame
      title={project.name}
      subheader={<Tabs tabs={tabs} value={tab} onChange={openTab} />}
      shortcuts={shortcuts}
      scrollRef={scroller}
    >
      {isTabReady ? (
        <OpenTab {...{ tab, survey, choice, today }} onOpenTab={openTab} />
      ) : (
        <Waiting />
      )}
      {exportDialog}
    </ScreenFrame>
  )
}

function ReportScreen({ survey, navigation, route }) {
  if (survey.photos.some(({ reviewed }) => reviewed)) {
    return <Report latestSurvey={survey} params={route.params} navigation={navigation} />
  }
  return (
    <ScreenFrame title={survey.project.name}>
      <NothingToReport projectId={survey.project.id} gaps={surveyGaps(survey.photos)} />
    </ScreenFrame>
  )
}

export default withSurvey(ReportScreen)
