import { useTranslation } from 'react-i18next'
import CameraGate from '../components/camera/CameraGate'
import { Blocked } from '../components/display/StateMessage'
import LensCalibrator from '../components/sensors/LensCalibrator'
import MotionGate from '../components/sensors/MotionGate'
import SavedLens from '../components/sensors/SavedLens'
import ScreenFrame from '../components/shell/ScreenFrame'

export default function LensCalibrationScreen({ navigation }) {
  const { t } = useTranslation('sensors')
  const leave = () => navigation.isFocused() && navigation.goBack()
  return (
    <ScreenFrame title={t('lens.title')} scroll={false}>
      <MotionGate>
        {({ gyroscope }) =>
          gyroscope ? (
            <CameraGate>
              <LensCalibrator onSaved={leave}>
                <SavedLens />
              </LensCalibrator>
            </CameraGate>
          ) : (
            <Blocked
              icon='sync-outline'
              title={t('lens.noGyroscope.title')}
              text={t('lens.noGyroscope.text')}
            />
          )
        }
      </MotionGate>
    </ScreenFrame>
  )
}
