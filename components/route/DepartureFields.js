import { Keyboard } from 'react-native'
import { epochAt, localClock } from '../../engine/app'
import { useToday } from '../../utils/useChosenDate'
import { useWords } from '../../utils/useWords'
import DateField from '../calendar/DateField'
import ActionButton from '../controls/ActionButton'
import ChoiceChips from '../controls/ChoiceChips'
import ParsedField from '../controls/ParsedField'
import { parseClock } from './parseClock'

// `clock` is { tzId, zones, choose(tzId) }: the zone that the trip's times are in, and those on offer.
export default function DepartureFields({ departMs, clock: { tzId, zones, choose }, onChange }) {
  const { t, formats } = useWords('route')
  const today = useToday(tzId)
  const { date, minutes } = localClock(departMs, tzId)
  // Dismissing the keyboard makes the time's field save or refuse what is typed there.
  function change(epochMs) {
    Keyboard.dismiss()
    onChange(epochMs)
  }
  // Keep the time of day, since that is what the user typed.
  function changeZone(zone) {
    choose(zone)
    change(epochAt(date, minutes, zone))
  }
  return (
    <>
      <ParsedField
        label={t('departure', { zone: formats.zone(tzId) })}
        value={minutes}
        format={formats.time}
        parse={parseClock}
        invalidText={t('invalidTime', { example: formats.time('14:30') })}
        onChange={(typed) => onChange(epochAt(date, typed, tzId))}
        keyboardType='numbers-and-punctuation'
        selectTextOnFocus
      />
      <DateField
        date={date}
        today={today}
        onChange={(chosen) => change(epochAt(chosen, minutes, tzId))}
      />
      <ActionButton
        tone='secondary'
        icon='time-outline'
        label={t('now')}
        onPress={() => change(Date.now())}
      />
      {zones.length > 1 && (
        <ChoiceChips
          label={t('projects:form.zone')}
          options={zones.map((value) => ({ value, label: formats.zone(value) }))}
          value={tzId}
          onChange={changeZone}
        />
      )}
    </>
  )
}
