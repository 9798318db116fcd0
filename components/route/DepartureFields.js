import { useTranslation } from 'react-i18next'
import { epochAt, localClock } from '../../engine/app'
import { useFormats } from '../../utils/formats'
import { usePreferences } from '../../utils/preferences'
import DateField from '../common/DateField'
import ParsedField from '../common/ParsedField'
import { parseClock } from './parseClock'

export default function DepartureFields({ departMs, onChange }) {
  const { t } = useTranslation('route')
  const formats = useFormats()
  const { tzId } = usePreferences()
  const { date, minutes } = localClock(departMs, tzId)
  const tidy = (text) => (parseClock(text) === null ? null : formats.time(parseClock(text)))
  return (
    <>
      <ParsedField
        label={t('departure', { zone: formats.zone(tzId) })}
        value={formats.time(minutes)}
        parse={tidy}
        invalidText={t('invalidTime', { example: formats.time('14:30') })}
        onChange={(text) => onChange(epochAt(date, parseClock(text), tzId))}
        keyboardType='numbers-and-punctuation'
        selectTextOnFocus
      />
      <DateField date={date} onChange={(chosen) => onChange(epochAt(chosen, minutes, tzId))} />
    </>
  )
}
