// A survey's sky, and the report that is stored from it.
import debounce from 'lodash/debounce'
import isEqual from 'lodash/isEqual'
import { useEffect, useMemo } from 'react'
import {
  dayReport,
  isWhatIf,
  likelySunMinutes,
  surveySky,
  verdictBasis,
  verdictOf,
} from '../engine/app'
import { useDeviceMutation } from './mutations'
import { useSurveyActions } from './surveys'

const SAVE_AFTER_MS = 400

// Queries keep each part of a survey the same object until it changes, so screens can share its sky.
const skies = new WeakMap()

export function skyOf({ project: { lat, lon, tzId }, photos, polygons, marks }) {
  const known = skies.get(photos)
  const place = { lat, lon, tzId }
  const facts = marks.filter((mark) => !isWhatIf(mark))
  const isSame = known?.polygons === polygons && isEqual([known.place, known.marks], [place, facts])
  if (!isSame) skies.set(photos, surveySky(place, { photos, polygons, marks }))
  return skies.get(photos)
}

export const yearOf = (date) => Number(date.slice(0, 4))

// Stores the report for the last of each flurry of dates, with the figures of the project's card.
export function useStoredReport({ project, basis }, sky, date) {
  const { saveReport } = useSurveyActions()
  const { mutate } = useDeviceMutation((shown) => {
    const { place, horizon } = shown.sky
    const { value, range } = verdictOf(shown.sky, shown.project, yearOf(shown.date))
    return saveReport(
      shown.project.id,
      horizon,
      dayReport(place, horizon, shown.date),
      shown.basis,
      {
        likelyMinutes: likelySunMinutes(place, horizon, shown.date),
        verdict: { basis: verdictBasis(shown.project), value, range },
      }
    )
  })
  const save = useMemo(() => debounce(mutate, SAVE_AFTER_MS), [mutate])
  useEffect(() => {
    if (sky.gaps.isFinished) save({ project, basis, sky, date })
  }, [save, project, basis, sky, date])
  useEffect(() => () => void save.flush(), [save])
}
