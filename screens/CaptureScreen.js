import { useTranslation } from 'react-i18next'
import SourceGate from '../components/camera/SourceGate'
import CaptureSession from '../components/capture/CaptureSession'
import RoundButton from '../components/controls/RoundButton'
import ScreenFrame from '../components/shell/ScreenFrame'
import SurveyGate from '../components/shell/SurveyGate'

export default function CaptureScreen({ navigation, route: { params } }) {
  const { t } = useTranslation('capture')
  const { projectId } = params
  const openEditor = (photoId) => navigation.replace('Editor', { projectId, photoId })
  const link = (route, icon, label) => (
    <RoundButton bare icon={icon} label={label} onPress={() => navigation.navigate(route)} />
  )
  return (
    <SurveyGate projectId={projectId}>
      {(survey) => (
        <ScreenFrame
          title={survey.project.name}
          scroll={false}
          actions={
            <>
              {!survey.project.practice && link('LensCalibration', 'aperture-outline', t('lens'))}
              {link('Tips', 'help-circle-outline', t('tips'))}
            </>
          }
        >
          <SourceGate key={projectId} project={survey.project} isSurvey>
            {(source, { lacksGyroscope }) => (
              <CaptureSession
                {...{ survey, source, lacksGyroscope }}
                request={params}
                onFinish={openEditor}
                onLeave={navigation.goBack}
              />
            )}
          </SourceGate>
        </ScreenFrame>
      )}
    </SurveyGate>
  )
}
