import ProjectForm from '../components/projects/ProjectForm'
import SurveyGate from '../components/shell/SurveyGate'
import { draftOf, EMPTY_DRAFT } from '../utils/projectDraft'
import { captureStack } from '../utils/routes'
import { useSurveyActions } from '../utils/surveys'
import { useWords } from '../utils/useWords'

export default function ProjectFormScreen({ navigation, route }) {
  const { t, formats } = useWords('projects')
  const { createProject, updateProject } = useSurveyActions()
  const projectId = route.params?.projectId

  if (!projectId) {
    return (
      <ProjectForm
        isNew
        title={t('new')}
        firstDraft={EMPTY_DRAFT}
        onSave={createProject}
        onSaved={({ id }) => navigation.reset(captureStack(id))}
      />
    )
  }
  return (
    <SurveyGate projectId={projectId}>
      {({ project }) => (
        <ProjectForm
          title={t('form.editTitle')}
          firstDraft={draftOf(project, formats)}
          onSave={(fields) => updateProject(projectId, fields)}
          onSaved={() => navigation.goBack()}
        />
      )}
    </SurveyGate>
  )
}
