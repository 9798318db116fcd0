import attempt from 'lodash/attempt'
import { useTranslation } from 'react-i18next'
import { Pressable, View } from 'react-native'
import ActionButton from '../components/controls/ActionButton'
import RoundButton from '../components/controls/RoundButton'
import { LinkRow } from '../components/controls/Rows'
import Panel from '../components/display/Panel'
import { useSaveFile } from '../components/handOver/useSaveFile'
import { ProjectFacts, ProjectNotices } from '../components/projects/ProjectFacts'
import SunSummary from '../components/projects/SunSummary'
import ScreenFrame from '../components/shell/ScreenFrame'
import { withSurvey } from '../components/shell/SurveyGate'
import { useAddSpot } from '../components/sites/useAddSpot'
import SkyStill from '../components/sky/SkyStill'
import { useSkyImage } from '../components/sky/useSkyImage'
import { yearOf } from '../engine/app'
import { useAfterPaint } from '../utils/afterPaint'
import { useToday } from '../utils/useChosenDate'
import { skyOf } from '../utils/useReport'
import { useShownSurvey } from '../utils/useShownSurvey'

// The first step of the survey that is not finished.
function nextStep({ project, photos }) {
  if (project.status === 'capturing') {
    const key = photos.length ? 'detail.continueCapture' : 'detail.startCapture'
    return { screen: 'Capture', icon: 'camera', key }
  }
  return photos.every(({ reviewed }) => reviewed)
    ? { screen: 'Report', icon: 'sunny', key: 'detail.report' }
    : { screen: 'Editor', icon: 'brush', key: 'detail.outline' }
}

// Mapping the sky takes a moment, so the rest of the screen goes up first.
function SkyView({ survey }) {
  const image = useSkyImage(survey)
  const today = useToday(survey.project.tzId)
  const sky = useAfterPaint(true, false) && attempt(skyOf, survey)
  if (!sky?.horizon) return <View style={{ aspectRatio: 1 }} />
  return <SkyStill sky={sky} year={yearOf(today)} image={image} />
}

function ProjectScreen({ survey: latestSurvey, navigation }) {
  const { t } = useTranslation('projects')
  const saveFile = useSaveFile()
  const addSpot = useAddSpot()
  const survey = useShownSurvey(latestSurvey)
  const { project, photos, card } = latestSurvey
  // The answer and the next step go up first.
  const hasRest = useAfterPaint(true, false)
  const step = nextStep(latestSurvey)
  const hasFive = project.status !== 'capturing'
  const open = (screen, params) => navigation.navigate(screen, { projectId: project.id, ...params })
  const edit = () => open('ProjectForm')
  const compare = () => navigation.navigate('Site', { siteId: project.siteId })
  const link = (key, icon, onPress) => <LinkRow icon={icon} label={t(key)} onPress={onPress} />

  return (
    <ScreenFrame
      title={project.name}
      actions={<RoundButton bare icon='pencil' label={t('detail.edit')} onPress={edit} />}
      footer={
        <ActionButton icon={step.icon} label={t(step.key)} onPress={() => open(step.screen)} />
      }
    >
      <SunSummary isLarge project={project} card={card} />
      {hasRest && (
        <>
          {survey.project.status !== 'capturing' && (
            <Pressable
              role='button'
              aria-label={t('detail.openSky')}
              onPress={() => open('Editor')}
              className='active:opacity-80'
            >
              <SkyView survey={survey} />
            </Pressable>
          )}
          <ProjectNotices survey={latestSurvey} onSaveFile={() => saveFile([project.id])} />
          <Panel>
            {photos.length > 0 && link('detail.editSky', 'brush-outline', () => open('Editor'))}
            {hasFive && link('detail.retake', 'camera-outline', () => open('Capture'))}
            {link('detail.liveSun', 'videocam-outline', () => open('LiveSun'))}
            {link('sites:addSpotHere', 'add-circle-outline', () => addSpot(project))}
            {project.siteId && link('sites:compare', 'albums-outline', compare)}
            {link('detail.saveFile', 'archive-outline', () => saveFile([project.id]))}
          </Panel>
          <ProjectFacts survey={latestSurvey} />
        </>
      )}
    </ScreenFrame>
  )
}

export default withSurvey(ProjectScreen)
