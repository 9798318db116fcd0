import attempt from 'lodash/attempt'
import { useState } from 'react'
import { addDays, localClock } from '../engine/app'

// [date, setDate], starting on the date asked for, or on today in the zone if that is no date.
// A browser's address can ask for anything.
export const useChosenDate = (askedDate, tzId) =>
  useState(() =>
    attempt(addDays, askedDate, 0) === askedDate ? askedDate : localClock(Date.now(), tzId).date
  )
