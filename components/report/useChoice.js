import { useNavigation } from '@react-navigation/native'
import { useEffect, useState } from 'react'
import { createStore } from 'zustand'
import { askedDate, askedSlot } from '../../utils/useChosenDate'

const KEEP_AFTER_MS = 300

// A zustand store of the report's { date, slot }, each null until it is chosen. It lies outside React
// so that only what shows them is drawn again, and is copied to the route so that a reload keeps them.
export function useChoice(params) {
  const { setParams } = useNavigation()
  const [choice] = useState(() =>
    createStore(() => ({ date: askedDate(params.date), slot: askedSlot(params.slot) }))
  )
  useEffect(() => {
    let timer
    const stop = choice.subscribe(({ date, slot }) => {
      clearTimeout(timer)
      timer = setTimeout(
        () => setParams({ date: date ?? undefined, slot: slot ?? undefined }),
        KEEP_AFTER_MS
      )
    })
    return () => {
      stop()
      clearTimeout(timer)
    }
  }, [choice, setParams])
  return choice
}
