import { useMemo } from 'react'
import { useTranslation } from 'react-i18next'
import ActionButton from '../components/common/ActionButton'
import Panel from '../components/common/Panel'
import RoundButton from '../components/common/RoundButton'
import { LinkRow } from '../components/common/Rows'
import ScreenFrame from '../components/common/ScreenFrame'
import SurveyGate from '../components/common/SurveyGate'
import PhotoGrid from '../components/projects/PhotoGrid'
import { ProjectFacts, ProjectNotices } from '../components/projects/ProjectFacts'
import { sunSkySeenShare } from '../engine/app'
import { useFormats } from '../utils/formats'
import { useSurveyActions } from '../utils/surveys'

// The first step of the survey that is not finished.
function nextStep({ project, photos }) {
  if (project.status === 'capturing') {
    const key = photos.length ? 'continueCapture' : 'startCapture'
    return { screen: 'Capture', icon: 'camera', key }
  }
  return photos.every(({ reviewed }) => reviewed)
    ? { screen: 'Report', icon: 'sunny', key: 'report' }
    : { screen: 'Editor', icon: 'brush', key: 'outline' }
}

function ProjectDetail({ survey, open }) {
  const { t } = useTranslation('projects')
  const formats = useFormats()
  const { exportProject } = useSurveyActions()
  const { project, photos } = survey
  const step = nextStep(survey)
  const seenShare = useMemo(() => sunSkySeenShare(project, photos), [project, photos])
  const link = (key, icon, onPress, figures) => (
    <LinkRow
      icon={icon}
      label={t(`detail.${key}`)}
      hint={t(`detail.${key}Hint`, figures)}
      onPress={onPress}
    />
  )

  return (
    <ScreenFrame
      title={project.name}
      actions={
        <RoundButton icon='pencil' label={t('detail.edit')} onPress={() => open('ProjectForm')} />
      }
      footer={
        <ActionButton
          icon={step.icon}
          label={t(`detail.${step.key}`)}
          onPress={() => open(step.screen)}
        />
      }
    >
      <ProjectNotices survey={survey} onSaveFile={() => exportProject(project.id)} />
      <ProjectFacts survey={survey} />
      <PhotoGrid
        photos={photos}
        onEdit={(photoId) => open('Editor', { photoId })}
        onRetake={(retakePhotoId) => open('Capture', { retakePhotoId })}
      />
      <Panel>
        {project.status !== 'capturing' &&
          seenShare < 0.995 &&
          link('extraShots', 'camera-outline', () => open('Capture', { extras: true }), {
            share: formats.coverage(seenShare),
          })}
        {link('liveSun', 'sunny-outline', () => open('LiveSun'))}
        {link('saveFile', 'share-outline', () => exportProject(project.id))}
      </Panel>
    </ScreenFrame>
  )
}

export default function ProjectScreen({ navigation, route }) {
  const { projectId } = route.params
  const open = (screen, params) => navigation.navigate(screen, { projectId, ...params })
  return (
    <SurveyGate projectId={projectId}>
      {(survey) => <ProjectDetail survey={survey} open={open} />}
    </SurveyGate>
  )
}
