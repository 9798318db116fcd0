import { useState } from 'react'
import { useTranslation } from 'react-i18next'
import SourceGate from '../components/camera/SourceGate'
import ActionButton from '../components/controls/ActionButton'
import RoundButton from '../components/controls/RoundButton'
import { Blocked, Waiting } from '../components/display/StateMessage'
import LiveSunView from '../components/live/LiveSunView'
import { useLiveTime } from '../components/live/useLiveTime'
import ScreenFrame from '../components/shell/ScreenFrame'
import SurveyGate from '../components/shell/SurveyGate'
import { usePreferences } from '../utils/preferences'
import { useLocating } from '../utils/useLocating'

function LiveSun({ survey, params }) {
  const { t } = useTranslation('live')
  const time = useLiveTime(survey.project.tzId, params)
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

// With no project, the place is wherever the phone is, and nothing there is surveyed.
function LiveSunHere() {
  const { t } = useTranslation('live')
  const { tzId } = usePreferences()
  const [survey, setSurvey] = useState(null)
  const { state, locate } = useLocating({
    atOnce: true,
    onFound: (position) =>
      setSurvey({ project: { ...position, tzId }, photos: [], polygons: [], marks: [] }),
  })
  if (survey) return <LiveSun survey={survey} params={{}} />
  return (
    <ScreenFrame title={t('title')} scroll={false}>
      {state && state !== 'locating' ? (
        <Blocked
          icon='location-outline'
          title={t('noPlace')}
          text={t(state === 'denied' ? 'denied' : 'notFound')}
        >
          <ActionButton label={t('common:retry')} onPress={locate} />
        </Blocked>
      ) : (
        <Waiting />
      )}
    </ScreenFrame>
  )
}

export default function LiveSunScreen({ route: { params } }) {
  if (!params?.projectId) return <LiveSunHere />
  return (
    <SurveyGate projectId={params.projectId}>
      {(survey) => <LiveSun key={params.projectId} survey={survey} params={params} />}
    </SurveyGate>
  )
}
