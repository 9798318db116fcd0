import { useEffect, useState } from 'react'
import { readDeviceLens, saveDeviceLens } from '../../services/deviceLens'
import { useErrorToast } from '../../utils/toasts'
import { useWords } from '../../utils/useWords'
import Caption from '../camera/Caption'
import ActionButton from '../controls/ActionButton'

// The calibration in use, if there is one, with a way to forget it.
export default function SavedLens() {
  const { t, formats } = useWords('sensors')
  const [focalMm, setFocalMm] = useState(null)
  const showError = useErrorToast()
  useEffect(() => {
    readDeviceLens().then(setFocalMm, showError)
  }, [showError])

  if (!focalMm) return null
  const forget = () => saveDeviceLens(null).then(() => setFocalMm(null))
  return (
    <Caption icon='checkmark-circle' text={t('lens.inUse', { focal: formats.number(focalMm, 1) })}>
      <ActionButton tone='quiet' label={t('lens.forget')} onPress={forget} />
    </Caption>
  )
}
