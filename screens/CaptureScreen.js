import { useTranslation } from 'react-i18next'
import CaptureSession from '../components/capture/CaptureSession'
import SourceGate from '../components/capture/SourceGate'
import RoundButton from '../components/common/RoundButton'
import ScreenFrame from '../components/common/ScreenFrame'
import SurveyGate from '../components/common/SurveyGate'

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
