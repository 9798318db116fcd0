import { useEffect, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { ScrollView, View } from 'react-native'
import { geomagneticField } from '../../engine/app'
import { watchCompassVerdict } from '../../services/motion'
import ActionButton from '../controls/ActionButton'
import AppText from '../display/AppText'
import Notice from '../display/Notice'
import Panel from '../display/Panel'
import FigureEight from './FigureEight'
import MeasurementTips from './MeasurementTips'

const TONES = { good: 'success', unchecked: 'info' }

function Verdict({ verdict }) {
  const { t } = useTranslation('sensors')
  if (!verdict) return <Notice title={t('compass.checking')} />
  const state = verdict.cause ?? (verdict.isChecked ? 'good' : 'unchecked')
  return (
    <Notice
      tone={TONES[state] ?? 'warning'}
      title={t(`compass.${state}.title`)}
      text={t(`compass.${state}.text`, { angle: Math.round(verdict.uncertaintyDeg) })}
    />
  )
}

// How the compass is doing at a place, and how to mend it. Calls onLeave(verdict, isSkipped).
export default function CompassCheck({ place: { lat, lon }, onLeave }) {
  const { t } = useTranslation('sensors')
  const [verdict, setVerdict] = useState(null)
  useEffect(
    () => watchCompassVerdict(geomagneticField({ lat, lon }, Date.now()), setVerdict),
    [lat, lon]
  )
  return (
    <>
      <ScrollView tabIndex={0} contentContainerClassName='gap-3 px-4 pb-4'>
        <Panel title={t('compass.title')}>
          <FigureEight />
          <AppText className='text-center'>{t('compass.how')}</AppText>
        </Panel>
        <Verdict verdict={verdict} />
        <MeasurementTips />
      </ScrollView>
      <View className='gap-2 px-4 py-3'>
        <AppText variant='detail' maxFontSizeMultiplier={1.3} className='text-center'>
          {t('compass.skipHint')}
        </AppText>
        <View className='flex-row gap-2'>
          <ActionButton
            tone='secondary'
            className='grow'
            label={t('common:skip')}
            onPress={() => onLeave(verdict, true)}
          />
          <ActionButton
            className='grow-[2]'
            label={t('common:continue')}
            onPress={() => onLeave(verdict, false)}
          />
        </View>
      </View>
    </>
  )
}
