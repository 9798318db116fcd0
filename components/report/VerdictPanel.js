import { memo, useMemo, useState } from 'react'
import { View } from 'react-native'
import { growingMonthsOf, verdictOf } from '../../engine/app'
import { useSurveyActions } from '../../utils/surveys'
import { useWords } from '../../utils/useWords'
import MonthsField from '../controls/MonthsField'
import RoundButton from '../controls/RoundButton'
import ConfirmDialog from '../dialogs/ConfirmDialog'
import AppText from '../display/AppText'
import Panel from '../display/Panel'
import { flagTitles } from '../words/certaintyWords'
import { verdictWords } from '../words/verdictWords'
import Headline from './Headline'

function SeasonDialog({ project, onClose }) {
  const { t } = useWords()
  const { updateProject } = useSurveyActions()
  const [growingMonths, setGrowingMonths] = useState(growingMonthsOf(project))
  return (
    <ConfirmDialog
      title={t('verdict.season')}
      tone='primary'
      confirmLabel={t('common:save')}
      onConfirm={() => updateProject(project.id, { growingMonths }).then(onClose)}
      onDismiss={onClose}
    >
      <MonthsField
        labels={{ from: t('verdict.from'), to: t('verdict.to') }}
        months={growingMonths}
        onChange={setGrowingMonths}
      />
    </ConfirmDialog>
  )
}

// The answer to what the project's subject asks, whatever the date.
export default memo(function VerdictPanel({ project, sky, year }) {
  const words = useWords()
  const [isChoosing, setIsChoosing] = useState(false)
  const verdict = useMemo(() => verdictOf(sky, project, year), [sky, project, year])
  const { title, lines, ...total } = verdictWords(verdict, words)
  const flags = flagTitles(project, sky, words)
  return (
    <Panel testID='verdict' style={{ gap: 4 }}>
      <View className='flex-row items-center gap-2'>
        <AppText testID='verdict-title' variant='heading' className='flex-1'>
          {title}
        </AppText>
        {verdict.months && (
          <View className='-m-3'>
            <RoundButton
              bare
              icon='calendar-number-outline'
              label={words.t('verdict.changeSeason')}
              onPress={() => setIsChoosing(true)}
            />
          </View>
        )}
      </View>
      <Headline testID='verdict-total' {...total} />
      {lines.length > 0 && <AppText variant='detail'>{lines.join(' ')}</AppText>}
      {flags.length > 0 && (
        <AppText variant='detail' color='caution'>
          {flags.join(' · ')}
        </AppText>
      )}
      {isChoosing && <SeasonDialog project={project} onClose={() => setIsChoosing(false)} />}
    </Panel>
  )
})
