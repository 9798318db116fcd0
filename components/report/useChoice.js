import debounce from 'lodash/debounce'
import { useNavigation } from '@react-navigation/native'
import { useEffect, useState } from 'react'
import { createStore } from 'zustand'
import { askedDate, askedSlot } from '../../utils/useChosenDate'

const KEEP_AFTER_MS = 300

// A zustand store of the report's { date, slot }, each undefined until it is chosen. It lies outside
// React so that only what shows them is drawn again, and is copied to the route so that a reload
// keeps them.
export function useChoice(params) {
  const { setParams } = useNavigation()
  const [choice] = useState(() =>
    createStore(() => ({ date: askedDate(params.date), slot: askedSlot(params.slot) }))
  )
  useEffect(() => {
    const keep = debounce((chosen) => setParams(chosen), KEEP_AFTER_MS)
    const unsubscribe = choice.subscribe(keep)
    return () => {
      unsubscribe()
      keep.cancel()
    }
  }, [choice, setParams])
  return choice
}
