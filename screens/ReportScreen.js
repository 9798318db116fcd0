import { useIsFocused } from '@react-navigation/native'
import { useEffect, useRef, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'
import ActionButton from '../components/common/ActionButton'
import DateField from '../components/common/DateField'
import IconTabs from '../components/common/IconTabs'
import ScreenFrame from '../components/common/ScreenFrame'
import { Waiting } from '../components/common/StateMessage'
import SurveyGate from '../components/common/SurveyGate'
import DayTab from '../components/report/DayTab'
import ExportButton from '../components/report/ExportButton'
import SeasonsTab from '../components/report/SeasonsTab'
import SolarTab from '../components/report/SolarTab'
import { NothingToReport, UnfinishedNotice } from '../components/report/Unfinished'
import YearTab from '../components/report/YearTab'
import { surveyGaps } from '../engine/app'
import { useAfterPaint } from '../utils/afterPaint'
import { useChosenDate } from '../utils/useChosenDate'
import { useReport } from '../utils/useReport'

const TABS = {
  day: { icon: 'sunny-outline', Content: DayTab, hasDate: true },
  year: { icon: 'grid-outline', Content: YearTab, hasDate: true },
  seasons: { icon: 'leaf-outline', Content: SeasonsTab },
  solar: { icon: 'flash-outline', Content: SolarTab },
}

function scrollToTop(scroller) {
  scroller.current?.scrollTo({ y: 0, animated: false })
}

// Under the editor or the camera, the report waits rather than being rebuilt at every change.
function useWhileFocused(survey) {
  const [held, setHeld] = useState(survey)
  const isFocused = useIsFocused()
  if (isFocused && held !== survey) setHeld(survey)
  return isFocused ? survey : held
}

function Report({ latestSurvey, askedDate, navigation }) {
  const { t } = useTranslation('report')
  const survey = useWhileFocused(latestSurvey)
  const { project } = survey
  const [date, setDate] = useChosenDate(askedDate, project.tzId)
  const answer = useReport(survey, date)
  const scroller = useRef(null)
  const [tab, setTab] = useState('day')
  // The tab lights up at once, and its year is worked out behind a spinner.
  const isTabReady = useAfterPaint(tab) === tab
  const { Content, hasDate } = TABS[tab]

  // New photos give a new answer, which is at the top, far from the button that asked for them.
  const photoIds = survey.photos.map(({ id }) => id).join()
  useEffect(() => scrollToTop(scroller), [photoIds])

  function openTab(name) {
    setTab(name)
    scrollToTop(scroller)
  }
  function openDay(chosenDate) {
    setDate(chosenDate)
    openTab('day')
  }

  const tabs = Object.entries(TABS).map(([value, { icon }]) => ({
    value,
    icon,
    label: t(`tabs.${value}`),
  }))
  const footer = (
    <View className='flex-row flex-wrap gap-x-3 gap-y-2'>
      <ActionButton
        tone='secondary'
        icon='videocam-outline'
        label={t('projects:detail.liveSun')}
        className='grow'
        onPress={() => navigation.navigate('LiveSun', { projectId: project.id, date })}
      />
      <ExportButton project={project} answer={answer} className='grow' />
    </View>
  )

  return (
    <ScreenFrame
      title={project.name}
      subheader={<IconTabs tabs={tabs} value={tab} onChange={openTab} />}
      footer={footer}
      scrollRef={scroller}
    >
      {!answer.sky.gaps.isFinished && (
        <UnfinishedNotice projectId={project.id} gaps={answer.sky.gaps} />
      )}
      {hasDate && <DateField date={date} onChange={setDate} />}
      {isTabReady ? (
        <Content
          project={project}
          answer={answer}
          year={Number(date.slice(0, 4))}
          onDate={setDate}
          onOpenDay={openDay}
        />
      ) : (
        <Waiting />
      )}
    </ScreenFrame>
  )
}

export default function ReportScreen({ navigation, route }) {
  const { projectId, date } = route.params
  return (
    <SurveyGate projectId={projectId}>
      {(survey) =>
        survey.photos.some(({ reviewed }) => reviewed) ? (
          <Report latestSurvey={survey} askedDate={date} navigation={navigation} />
        ) : (
          <ScreenFrame title={survey.project.name}>
            <NothingToReport projectId={projectId} gaps={surveyGaps(survey.photos)} />
          </ScreenFrame>
        )
      }
    </SurveyGate>
  )
}
