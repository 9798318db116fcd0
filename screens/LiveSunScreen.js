import { useState } from 'react'
import { useTranslation } from 'react-i18next'
import SourceGate from '../components/capture/SourceGate'
import ActionButton from '../components/common/ActionButton'
import RoundButton from '../components/common/RoundButton'
import ScreenFrame from '../components/common/ScreenFrame'
import SurveyGate from '../components/common/SurveyGate'
import LiveSunView from '../components/live/LiveSunView'
import { useLiveTime } from '../components/live/useLiveTime'

function LiveSun({ survey, askedDate }) {
  const { t } = useTranslation('live')
  const time = useLiveTime(survey.project.tzId, askedDate)
  const [isTinted, setIsTinted] = useState(true)
  const actions = (
    <>
      {!time.nowMs && <ActionButton tone='quiet' label={t('now')} onPress={time.backToNow} />}
      {survey.polygons.length > 0 && (
        <RoundButton
          icon={isTinted ? 'layers' : 'layers-outline'}
          label={t('outlines')}
          isOn={isTinted}
          onPress={() => setIsTinted(!isTinted)}
        />
      )}
    </>
  )
  return (
    <ScreenFrame title={t('title')} scroll={false} actions={actions}>
      <SourceGate project={survey.project}>
        {(source, { lacksGyroscope }) => (
          <source.Gate>
            <LiveSunView {...{ survey, source, time, isTinted, lacksGyroscope }} />
          </source.Gate>
        )}
      </SourceGate>
    </ScreenFrame>
  )
}

export default function LiveSunScreen({ route: { params } }) {
  return (
    <SurveyGate projectId={params.projectId}>
      {(survey) => <LiveSun key={params.projectId} survey={survey} askedDate={params.date} />}
    </SurveyGate>
  )
}
