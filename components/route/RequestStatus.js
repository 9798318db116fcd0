import { useTranslation } from 'react-i18next'
import ActionButton from '../controls/ActionButton'
import Notice from '../display/Notice'
import Progress from './Progress'

// Retrying cannot help with these: only another start or destination can.
const FINAL_ERRORS = ['samePlace', 'noRoute', 'noSegment', 'routeTooLong']

// The progress or the failure of useTrip's `request`.
export default function RequestStatus({ isWaiting, error, retry }) {
  const { t } = useTranslation('route')
  if (isWaiting) return <Progress text={t('finding')} />
  if (!error) return null
  return (
    <Notice tone='error' text={t([`errors.${error.code}`, 'errors.invalidReply'])}>
      {!FINAL_ERRORS.includes(error.code) && (
        <ActionButton tone='secondary' label={t('common:retry')} onPress={retry} />
      )}
    </Notice>
  )
}
