import { useTranslation } from 'react-i18next'
import MotionGate from '../components/sensors/MotionGate'
import MotionRecorder from '../components/sensors/MotionRecorder'
import SensorFigures from '../components/sensors/SensorFigures'
import ScreenFrame from '../components/shell/ScreenFrame'

export default function SensorCheckScreen() {
  const { t } = useTranslation('sensors')
  return (
    <ScreenFrame title={t('check.title')}>
      <MotionGate>
        {({ gyroscope }) => (
          <>
            <SensorFigures hasGyroscope={gyroscope} />
            <MotionRecorder />
          </>
        )}
      </MotionGate>
    </ScreenFrame>
  )
}
