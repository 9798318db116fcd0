import { useNavigation } from '@react-navigation/native'
import { useWords } from '../../utils/useWords'
import ActionButton from '../controls/ActionButton'
import Notice from '../display/Notice'
import StateMessage from '../display/StateMessage'
import { unfinishedNote } from '../words/certaintyWords'

function NextStep({ projectId, gaps, tone }) {
  const { t } = useWords()
  const navigation = useNavigation()
  const [label, route] =
    gaps.missingShots > 0
      ? ['projects:detail.continueCapture', ['Capture', { projectId }]]
      : ['unfinished.review', ['Editor', { projectId, photoId: gaps.unreviewed[0].id }]]
  return <ActionButton tone={tone} label={t(label)} onPress={() => navigation.navigate(...route)} />
}

// Above a report that leaves some photos out.
export function UnfinishedNotice({ projectId, gaps }) {
  const { title, text } = unfinishedNote(gaps, useWords())
  return (
    <Notice tone='warning' title={title} text={text}>
      <NextStep projectId={projectId} gaps={gaps} tone='secondary' />
    </Notice>
  )
}

// In place of a report, while no photo is reviewed.
export function NothingToReport({ projectId, gaps }) {
  const { t } = useWords()
  return (
    <StateMessage
      icon='partly-sunny-outline'
      title={t('unfinished.emptyTitle')}
      text={t('unfinished.emptyText')}
    >
      <NextStep projectId={projectId} gaps={gaps} />
    </StateMessage>
  )
}
