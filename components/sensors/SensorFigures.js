import { View } from 'react-native'
import { useWords } from '../../utils/useWords'
import { FactRow } from '../controls/Rows'
import AppText from '../display/AppText'
import Notice from '../display/Notice'
import Panel from '../display/Panel'
import { useSensorFigures } from './useSensorFigures'

const POSE_FIGURES = ['headingDeg', 'pitchDeg', 'rollDeg']

export default function SensorFigures({ hasGyroscope }) {
  const { t, formats } = useWords('sensors')
  const figures = useSensorFigures()
  const degrees = (value) => `${formats.number(value, 1)}°`
  const rows = {
    rateHz: (value) => `${value}\u00a0Hz`,
    strengthUt: (value) => `${formats.number(value, 1)}\u00a0µT`,
    dipDeg: degrees,
    fieldGapDeg: degrees,
    gyroGapDeg: degrees,
    level: (level) => t('check.levelOf', { level }),
    heightM: formats.length,
  }
  const show = (name, format, otherwise) =>
    figures[name] === undefined ? otherwise : format(figures[name])
  return (
    <>
      {!hasGyroscope && <Notice tone='warning' text={t('capture:noGyroscope')} />}
      <Panel>
        <View className='flex-row flex-wrap gap-y-2'>
          {POSE_FIGURES.map((name) => (
            <View key={name} className='grow basis-20 items-center'>
              <AppText testID={name} variant='title' style={{ fontVariant: ['tabular-nums'] }}>
                {show(name, degrees, '–')}
              </AppText>
              <AppText variant='caption'>{t(`check.${name}`)}</AppText>
            </View>
          ))}
        </View>
        <AppText variant='detail'>{t('check.poseHint')}</AppText>
      </Panel>
      <Panel>
        {Object.entries(rows).map(([name, format]) => (
          <FactRow
            key={name}
            testID={name}
            label={t(`check.${name}`)}
            value={show(name, format, t('check.noReading'))}
          />
        ))}
      </Panel>
    </>
  )
}
