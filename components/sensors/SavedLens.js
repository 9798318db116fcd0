import { useEffect, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { readDeviceLens, saveDeviceLens } from '../../services/deviceLens'
import { useFormats } from '../../utils/formats'
import Caption from '../camera/Caption'
import ActionButton from '../controls/ActionButton'

// The calibration in use, if there is one, with a way to forget it.
export default function SavedLens() {
  const { t } = useTranslation('sensors')
  const { number } = useFormats()
  const [focalMm, setFocalMm] = useState(null)
  useEffect(() => {
    readDeviceLens().then(setFocalMm)
  }, [])

  if (!focalMm) return null
  const forget = () => saveDeviceLens(null).then(() => setFocalMm(null))
  return (
    <Caption icon='checkmark-circle' text={t('lens.inUse', { focal: number(focalMm, 1) })}>
      <ActionButton tone='quiet' label={t('lens.forget')} onPress={forget} />
    </Caption>
  )
}
