import { useMemo, useState } from 'react'
import { View } from 'react-native'
import { defaultPanel, directSunlight, solarAccess } from '../../engine/app'
import { useDeviceMutation } from '../../utils/mutations'
import { useSurveyActions } from '../../utils/surveys'
import AppText from '../common/AppText'
import Panel from '../common/Panel'
import ExtraShotsButton from './ExtraShotsButton'
import Headline from './Headline'
import HorizonFilesPanel from './HorizonFilesPanel'
import MonthRows from './MonthRows'
import PanelFields from './PanelFields'
import { useWords } from './wording'

// As MonthRows takes it.
function accessRow(access, { t, formats }) {
  if (!access) return { text: t('solar.noSun'), rangeText: null, bar: [0, 0, 0] }
  const [low, high] = access.range
  const [lowText, highText] = access.range.map((share) => formats.number(share * 100))
  const rangeText = lowText === highText ? null : `${lowText}–${highText}`
  return { text: formats.percent(access.share), rangeText, bar: [low, access.share, high] }
}

function YearAccess({ access, year }) {
  const words = useWords()
  const { t, formats } = words
  const { text, rangeText, bar } = accessRow(access, words)
  const [low, , high] = bar.map(formats.percent)
  return (
    <View testID='solar-access' className='gap-0.5'>
      <Headline
        qualifier={rangeText && t('answer.qualifier')}
        headline={text}
        subject={access && t('solar.access')}
        range={rangeText && t('answer.estimate', { range: t('answer.between', { low, high }) })}
      />
      <AppText variant='detail'>{t('solar.meaning', { year })}</AppText>
    </View>
  )
}

export default function SolarTab({ project, answer: { sky }, year }) {
  const words = useWords()
  const { updateProject } = useSurveyActions()
  const { mutate: storePanel } = useDeviceMutation((panel) => updateProject(project.id, { panel }))
  const [panel, setPanel] = useState(project.panel ?? defaultPanel(project))
  const sunlight = useMemo(() => directSunlight(sky.place, sky.horizon, year), [sky, year])
  const access = solarAccess(sunlight, panel)
  const isEstimate = accessRow(access.year, words).rangeText !== null

  function changePanel(changed) {
    setPanel(changed)
    storePanel(changed)
  }

  return (
    <>
      <Panel>
        <YearAccess access={access.year} year={year} />
        <PanelFields panel={panel} onChange={changePanel} />
        {isEstimate && sky.coverage().shotsLeft > 0 && (
          <ExtraShotsButton projectId={project.id} label={words.t('answer.narrow')} />
        )}
      </Panel>
      <Panel title={words.t('solar.monthly')}>
        <MonthRows months={access.months.map((month) => accessRow(month, words))} />
      </Panel>
      <HorizonFilesPanel name={project.name} horizon={sky.horizon} />
    </>
  )
}
