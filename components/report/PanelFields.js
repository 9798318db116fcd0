import { useState } from 'react'
import { View } from 'react-native'
import { useWords } from '../../utils/useWords'
import ParsedField from '../controls/ParsedField'

// From 0 to `mostDeg`, typed with a decimal point or comma and perhaps a degree sign; else null.
function readAngle(text, mostDeg) {
  const [, digits] = /^\s*(\d+[.,]?\d*|[.,]\d+)\s*[°º]?\s*$/.exec(text) ?? []
  const angleDeg = Number(digits?.replace(',', '.'))
  return angleDeg <= mostDeg ? angleDeg : null
}

export default function PanelFields({ panel: stored, onChange }) {
  const { t, formats } = useWords()
  // The second field may be left before the first one's value has come back from the store.
  const [panel, setPanel] = useState(stored)
  function change(part, angleDeg) {
    setPanel({ ...panel, [part]: angleDeg })
    onChange({ ...panel, [part]: angleDeg })
  }
  const point = formats.compassPoint(panel.bearingDeg)
  const field = (name, mostDeg, hint) => (
    <View className='flex-1'>
      <ParsedField
        label={t(`solar.${name}`)}
        hint={hint}
        value={panel[`${name}Deg`]}
        format={(deg) => formats.number(deg, deg % 1 ? 1 : 0)}
        parse={(text) => readAngle(text, mostDeg)}
        invalidText={t('solar.angleInvalid', { most: mostDeg })}
        inputMode='decimal'
        selectTextOnFocus
        onChange={(angleDeg) => change(`${name}Deg`, angleDeg)}
      />
    </View>
  )
  return (
    <View className='flex-row gap-3'>
      {field('tilt', 90, t('solar.tiltHint'))}
      {field('bearing', 360, t('solar.bearingHint', { point }))}
    </View>
  )
}
