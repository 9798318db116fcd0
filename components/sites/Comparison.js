import { Pressable, View } from 'react-native'
import { useWords } from '../../utils/useWords'
import Chart from '../charts/Chart'
import AppText from '../display/AppText'
import Panel from '../display/Panel'
import { RangeBar } from '../report/MonthRows'
import { comparisonWords } from './comparisonWords'
import { drawMonthLines, lineColor } from './monthLines'

// compareSpots' answer, as a table and a chart by month.
export default function Comparison({ comparison, onOpen }) {
  const words = useWords()
  const { title, rows, summary } = comparisonWords(comparison, words)
  return (
    <>
      <Panel title={title}>
        {rows.map(({ project, rank, total, bar }, index) => (
          <Pressable
            key={project.id}
            role='button'
            testID='spot-row'
            onPress={() => onOpen(project.id)}
            className='min-h-11 flex-row items-center gap-3 active:opacity-60'
          >
            <View
              className='min-w-8 items-center rounded-full px-1.5 py-1'
              style={{ backgroundColor: lineColor(index) }}
            >
              <AppText variant='strong' color='ground'>
                {rank}
              </AppText>
            </View>
            <View className='flex-1 gap-1'>
              <View className='flex-row flex-wrap items-baseline justify-between gap-x-2'>
                <AppText variant='strong' className='max-w-full shrink'>
                  {project.name}
                </AppText>
                <AppText variant='detail' color='ink'>
                  {total}
                </AppText>
              </View>
              <View className='flex-row'>
                <RangeBar bar={bar} />
              </View>
            </View>
          </Pressable>
        ))}
        {Boolean(summary) && <AppText variant='detail'>{summary}</AppText>}
      </Panel>
      <Panel title={words.t('sites:byMonth')}>
        <Chart
          testID='month-lines'
          draw={drawMonthLines}
          data={comparison}
          height={200}
          label={words.t('sites:chart')}
        />
      </Panel>
    </>
  )
}
