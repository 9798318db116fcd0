export { addDays, clockMinutes, clockText } from './calendar.js'
export { epochAt, localClock } from './clock.js'
export { SLOT_MINUTES, slotEpochs, SLOTS_PER_DAY } from './slots.js'
export { offsetZone, parseOffset, usableZone, zoneOffsetMinutes } from './zones.js'
