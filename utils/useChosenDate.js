import attempt from 'lodash/attempt'
import { useEffect, useState } from 'react'
import { addDays, localClock, SLOTS_PER_DAY } from '../engine/app'

const TICK_MS = 20_000

// A date ('YYYY-MM-DD') or a slot (0 to 143) from a route's parameters, or undefined if it is not
// one. In a browser, they come from the address and can be anything.
export const askedDate = (date) => (attempt(addDays, date, 0) === date ? date : undefined)
export const askedSlot = (slot) =>
  /^\d+$/.test(slot) && slot < SLOTS_PER_DAY ? Number(slot) : undefined

// Today's date in a zone, as 'YYYY-MM-DD'. It changes at midnight.
export function useToday(tzId) {
  const [today, setToday] = useState(() => localClock(Date.now(), tzId).date)
  useEffect(() => {
    const timer = setInterval(() => setToday(localClock(Date.now(), tzId).date), TICK_MS)
    return () => clearInterval(timer)
  }, [tzId])
  return today
}
