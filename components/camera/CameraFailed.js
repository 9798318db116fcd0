import { useTranslation } from 'react-i18next'
import ActionButton from '../controls/ActionButton'
import { Blocked } from '../display/StateMessage'

export default function CameraFailed({ onRetry }) {
  const { t } = useTranslation('capture')
  return (
    <Blocked icon='camera-outline' title={t('camera.failed.title')} text={t('camera.failed.text')}>
      <ActionButton label={t('common:retry')} onPress={onRetry} />
    </Blocked>
  )
}
