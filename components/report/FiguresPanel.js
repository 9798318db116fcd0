import { memo } from 'react'
import { View } from 'react-native'
import { runsWhere, SLOT_MINUTES } from '../../engine/app'
import AppText from '../common/AppText'
import Panel from '../common/Panel'
import { dayFigures, useWords } from './wording'

function Spells({ report }) {
  const { t, formats } = useWords()
  const runs = runsWhere(report.slots, (state) => state === 'sun')
  if (runs.length === 0) return null
  return (
    <View className='gap-1 border-t border-raised pt-3'>
      <AppText variant='caption'>{t('figures.spells')}</AppText>
      {report.intervals.map((interval, at) => {
        const [first, end] = runs[at]
        const duration = formats.duration((end - first) * SLOT_MINUTES)
        const isEstimated = report.estimatedSlots.slice(first, end).includes(true)
        return (
          <View key={first} className='flex-row flex-wrap items-baseline justify-between gap-x-3'>
            <AppText testID='sun-interval' variant='heading'>
              {formats.interval(interval)}
            </AppText>
            <AppText variant='detail'>
              {isEstimated ? t('figures.estimated', { duration }) : duration}
            </AppText>
          </View>
        )
      })}
    </View>
  )
}

function FiguresPanel({ report, tzId }) {
  const words = useWords()
  const { t, formats } = words
  return (
    <Panel title={t('figures.title')}>
      <View className='flex-row flex-wrap gap-y-3'>
        {dayFigures(report, words).map(({ key, label, value }) => (
          <View key={key} accessible className='w-1/2 pr-2'>
            <AppText variant='detail'>{label}</AppText>
            <AppText testID={`figure-${key}`} variant='heading'>
              {value}
            </AppText>
          </View>
        ))}
      </View>
      <Spells report={report} />
      <AppText variant='detail'>{t('figures.footnote', { zone: formats.zone(tzId) })}</AppText>
    </Panel>
  )
}

export default memo(FiguresPanel)
