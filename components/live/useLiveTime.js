import { useEffect, useState } from 'react'
import { localClock } from '../../engine/app'
import { useChosenDate } from '../../utils/useChosenDate'

const TICK_MS = 15_000

// The { date, minutes } on show, by the place's clock. Each follows the present until it is chosen,
// and `nowMs` is the present while neither is, and otherwise null.
export function useLiveTime(tzId, askedDate) {
  const [nowMs, setNowMs] = useState(Date.now)
  const now = localClock(nowMs, tzId)
  const [firstDate] = useChosenDate(askedDate, tzId)
  const [chosen, setChosen] = useState(firstDate === now.date ? {} : { date: firstDate })
  useEffect(() => {
    const isSameMinute = (shownMs) =>
      Math.floor(shownMs / 60_000) === Math.floor(Date.now() / 60_000)
    const timer = setInterval(() => isSameMinute(nowMs) || setNowMs(Date.now()), TICK_MS)
    return () => clearInterval(timer)
  }, [nowMs])
  return {
    ...now,
    ...chosen,
    nowMs: Object.keys(chosen).length === 0 ? nowMs : null,
    choose: (patch) => setChosen((before) => ({ ...before, ...patch })),
    backToNow: () => setChosen({}),
  }
}
