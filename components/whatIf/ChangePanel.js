import { useMemo } from 'react'
import { View } from 'react-native'
import { useWords } from '../../utils/useWords'
import AppText from '../display/AppText'
import Panel from '../display/Panel'
import { changeRows } from './changes'

// "7 h 40 → 3 h 50": as it is, and as it would be.
export default function ChangePanel({ project, sky, changed, date }) {
  const words = useWords()
  const rows = useMemo(
    () => changeRows(project, [sky, changed], date, words),
    [project, sky, changed, date, words]
  )
  return (
    <Panel style={{ gap: 6 }}>
      <AppText variant='caption'>{words.t('whatIf:heading')}</AppText>
      {rows.map(({ key, label, before, after }) => (
        <View
          key={key}
          accessible
          className='flex-row flex-wrap items-center justify-between gap-x-3'
        >
          <AppText variant='detail'>{label}</AppText>
          <View className='grow items-end'>
            <AppText testID={`change-${key}`} variant='heading'>
              {`${before.figure} → `}
              <AppText variant='heading' color='caution'>
                {after.figure}
              </AppText>
            </AppText>
            <AppText variant='note' color='muted'>
              {[before, after].map((side) => side.range ?? side.figure).join(' → ')}
            </AppText>
          </View>
        </View>
      ))}
    </Panel>
  )
}
