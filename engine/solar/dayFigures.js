// What gardeners ask of a day's report.
import { clockMinutes, DAY_MINUTES } from '../time/calendar.js'
import { SLOT_MINUTES } from '../time/slots.js'

const CLASSES = [
  { name: 'fullSun', fromMinutes: 360 },
  { name: 'partSun', fromMinutes: 240 },
  { name: 'partShade', fromMinutes: 120 },
  { name: 'shade', fromMinutes: 0 },
]

// The class on plant labels: 'fullSun', 'partSun', 'partShade' or 'shade'.
export const gardenClass = (sunMinutes) =>
  CLASSES.find(({ fromMinutes }) => sunMinutes >= fromMinutes).name

// { morningMinutes, afternoonMinutes } of sun. Morning is the twelve hours before solar noon,
// which the clock can put hours away from 12:00.
export function splitAtSolarNoon({ slots, sunMinutes, solarNoonLocal }) {
  const isMorning = (slot) => {
    const afterNoonMinutes = (slot + 0.5) * SLOT_MINUTES - clockMinutes(solarNoonLocal)
    return (afterNoonMinutes + DAY_MINUTES) % DAY_MINUTES >= DAY_MINUTES / 2
  }
  const morningMinutes =
    slots.filter((state, slot) => state === 'sun' && isMorning(slot)).length * SLOT_MINUTES
  return { morningMinutes, afternoonMinutes: sunMinutes - morningMinutes }
}
