import { useTranslation } from 'react-i18next'
import PracticeButton from '../components/camera/PracticeButton'
import MeasurementTips from '../components/sensors/MeasurementTips'
import ScreenFrame from '../components/shell/ScreenFrame'

export default function TipsScreen() {
  const { t } = useTranslation('preferences')
  return (
    <ScreenFrame title={t('tips.title')}>
      <MeasurementTips />
      <PracticeButton />
    </ScreenFrame>
  )
}
