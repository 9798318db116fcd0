import { useNavigation } from '@react-navigation/native'
import { useMemo } from 'react'
import { panelVerdict, skyYear, yearOf } from '../../engine/app'
import { useAfterPaint } from '../../utils/afterPaint'
import { useDeviceMutation } from '../../utils/mutations'
import { useSurveyActions } from '../../utils/surveys'
import { useWords } from '../../utils/useWords'
import { LinkRow } from '../controls/Rows'
import AppText from '../display/AppText'
import Panel from '../display/Panel'
import { totalWords } from '../words/totalWords'
import { panelFigures } from '../words/verdictWords'
import { Figures } from './FiguresPanel'
import Headline from './Headline'
import MonthRows from './MonthRows'
import PanelFields from './PanelFields'
import { accessByMonth } from './tabFigures'

export default function SolarTab({ survey: { project }, sky, date }) {
  const words = useWords()
  const { t } = words
  const { navigate } = useNavigation()
  const { updateProject } = useSurveyActions()
  const { mutate: storePanel } = useDeviceMutation((panel) => updateProject(project.id, { panel }))
  const year = yearOf(date)
  const verdict = useMemo(() => panelVerdict(skyYear(sky, year), project), [sky, year, project])
  // The answer goes up first.
  const hasRest = useAfterPaint(true, false)
  return (
    <>
      <Panel>
        <Headline
          testID='solar-access'
          {...totalWords(verdict, true, words)}
          subject={t('solar.access')}
        />
        <Figures figures={panelFigures(verdict, words)} />
        {hasRest && (
          <>
            <PanelFields panel={verdict.panel} onChange={storePanel} />
            <AppText variant='detail'>{t('solar.meaning')}</AppText>
          </>
        )}
      </Panel>
      {hasRest && (
        <>
          <Panel title={t('solar.monthly')}>
            <MonthRows months={accessByMonth(verdict, words)} />
          </Panel>
          <Panel>
            <LinkRow
              icon='download-outline'
              label={t('handOver:files.title')}
              onPress={() => navigate('HandOver', { projectId: project.id })}
            />
          </Panel>
        </>
      )}
    </>
  )
}
