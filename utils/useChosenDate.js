import attempt from 'lodash/attempt'
import { useEffect, useState } from 'react'
import { addDays, localClock, SLOTS_PER_DAY } from '../engine/app'

const TICK_MS = 20_000

// A browser's address can ask for anything. These give null for what is no date, or no slot.
export const askedDate = (date) => (attempt(addDays, date, 0) === date ? date : null)
export const askedSlot = (slot) =>
  /^\d+$/.test(slot) && slot < SLOTS_PER_DAY ? Number(slot) : null

// Today's date in a zone, which changes at midnight.
export function useToday(tzId) {
  const [today, setToday] = useState(() => localClock(Date.now(), tzId).date)
  useEffect(() => {
    const timer = setInterval(() => setToday(localClock(Date.now(), tzId).date), TICK_MS)
    return () => clearInterval(timer)
  }, [tzId])
  return today
}
