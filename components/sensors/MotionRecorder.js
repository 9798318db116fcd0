import { strToU8 } from 'fflate'
import { useEffect, useRef, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { motionCsv } from '../../engine/app'
import { watchMotion } from '../../services/motion'
import { shareFile } from '../../services/share'
import ActionButton from '../controls/ActionButton'
import AppText from '../display/AppText'
import Panel from '../display/Panel'

const LONGEST_S = 30

function share(samples) {
  const stamp = new Date().toISOString().slice(0, 19).replaceAll(':', '-')
  const bytes = strToU8(motionCsv(samples))
  return shareFile({ name: `motion-${stamp}.csv`, mimeType: 'text/csv', bytes })
}

// Records the sensors for a short while, and shares the recording when asked.
export default function MotionRecorder() {
  const { t } = useTranslation('sensors')
  const samples = useRef([])
  const [isRecording, setIsRecording] = useState(false)
  const [{ seconds, count }, setLength] = useState({ seconds: 0, count: 0 })

  useEffect(() => {
    if (!isRecording) return
    const recorded = (samples.current = [])
    const secondsTo = (sample) => Math.floor(sample.t - recorded[0].t)
    let shownS = 0
    const stop = watchMotion((sample) => {
      if (recorded.length && secondsTo(sample) >= LONGEST_S) return setIsRecording(false)
      recorded.push(sample)
      if (secondsTo(sample) > shownS) setLength({ seconds: (shownS = secondsTo(sample)), count: 0 })
    })
    return () => {
      stop()
      setLength({ seconds: 0, count: recorded.length })
    }
  }, [isRecording])

  const hasRecording = !isRecording && count > 0
  return (
    <Panel title={t('record.title')}>
      <AppText variant='detail'>{t('record.text', { seconds: LONGEST_S })}</AppText>
      {isRecording && <AppText>{t('record.running', { seconds, longest: LONGEST_S })}</AppText>}
      {hasRecording && <AppText role='status'>{t('record.ready', { count })}</AppText>}
      <ActionButton
        tone={hasRecording ? 'secondary' : 'primary'}
        icon={isRecording ? 'stop' : 'radio-button-on'}
        label={t(isRecording ? 'record.stop' : hasRecording ? 'record.again' : 'record.start')}
        onPress={() => setIsRecording(!isRecording)}
      />
      {hasRecording && (
        <ActionButton
          icon='share-outline'
          label={t('record.share')}
          onPress={() => share(samples.current)}
        />
      )}
    </Panel>
  )
}
