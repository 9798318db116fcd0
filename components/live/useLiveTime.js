import { useEffect, useState } from 'react'
import { localClock, SLOT_MINUTES } from '../../engine/app'
import { askedDate, askedSlot } from '../../utils/useChosenDate'

const TICK_MS = 15_000

// { date, minutes, today, nowMs, choose(patch), backToNow() }, by the place's clock. The date and
// the minutes each follow the present until they are chosen. `nowMs` is null once either is.
export function useLiveTime(tzId, params) {
  const [nowMs, setNowMs] = useState(Date.now)
  const now = localClock(nowMs, tzId)
  const [chosen, setChosen] = useState(() => {
    const [date, slot] = [askedDate(params.date), askedSlot(params.slot)]
    return {
      ...(date && date !== now.date && { date }),
      ...(slot !== undefined && { minutes: slot * SLOT_MINUTES }),
    }
  })
  useEffect(() => {
    const isSameMinute = (shownMs) =>
      Math.floor(shownMs / 60_000) === Math.floor(Date.now() / 60_000)
    const timer = setInterval(() => isSameMinute(nowMs) || setNowMs(Date.now()), TICK_MS)
    return () => clearInterval(timer)
  }, [nowMs])
  return {
    ...now,
    ...chosen,
    today: now.date,
    nowMs: Object.keys(chosen).length === 0 ? nowMs : null,
    choose: (patch) => setChosen((before) => ({ ...before, ...patch })),
    backToNow: () => setChosen({}),
  }
}
