import { offsetZone, parseOffset, zoneOffsetMinutes } from '../../engine/app'
import { usePreferences } from '../../utils/preferences'
import { useWords } from '../../utils/useWords'
import ChoiceChips from '../controls/ChoiceChips'
import ParsedField from '../controls/ParsedField'
import { SettingRow } from '../controls/Rows'

export default function ZoneSetting() {
  const { t, formats } = useWords('preferences')
  const { deviceZone, zoneOffset, setPreferences } = usePreferences()
  const options = [
    { value: false, label: t('zone.device', { zone: formats.zone(deviceZone) }) },
    { value: true, label: t('zone.manual') },
  ]
  const deviceOffset = () => offsetZone(zoneOffsetMinutes(Date.now(), deviceZone))
  const choose = (isManual) =>
    setPreferences({ zoneOffset: isManual ? (zoneOffset ?? deviceOffset()) : null })
  return (
    <SettingRow label={t('zone.label')} hint={t('zone.hint')}>
      <ChoiceChips
        label={t('zone.label')}
        options={options}
        value={zoneOffset !== null}
        onChange={choose}
      />
      {zoneOffset !== null && (
        <ParsedField
          label={t('zone.offset')}
          hint={t('zone.offsetHint')}
          invalidText={t('zone.invalid')}
          value={zoneOffset}
          parse={parseOffset}
          onChange={(offset) => setPreferences({ zoneOffset: offset })}
        />
      )}
    </SettingRow>
  )
}
