import { View } from 'react-native'
import { useWords } from '../../utils/useWords'
import AppText from '../display/AppText'
import Panel from '../display/Panel'
import { basisText, dayFigures, figuresNote } from '../words/dayWords'

// [{ key, label, value }], two to a row.
export function Figures({ figures }) {
  return (
    <View className='flex-row flex-wrap gap-y-3'>
      {figures.map(({ key, label, value }) => (
        <View key={key} accessible className='w-1/2 pr-2'>
          <AppText variant='detail'>{label}</AppText>
          <AppText testID={`figure-${key}`} variant='heading'>
            {value}
          </AppText>
        </View>
      ))}
    </View>
  )
}

export default function FiguresPanel({ project, report }) {
  const words = useWords()
  return (
    <Panel>
      <Figures figures={dayFigures(report, words)} />
      <AppText variant='detail'>{`${basisText(project, words)} ${figuresNote(report, project.tzId, words)}`}</AppText>
    </Panel>
  )
}
