// A survey's sky, and the report that is stored from it.
import { useIsFocused, useNavigation } from '@react-navigation/native'
import { useQuery } from '@tanstack/react-query'
import debounce from 'lodash/debounce'
import isEqual from 'lodash/isEqual'
import { useEffect, useMemo } from 'react'
import { cardReport, isFinished, isTree, localClock, surveySky } from '../engine/app'
import { createQueue } from '../services/queue'
import { loadSurvey } from '../services/store'
import { afterPaint } from './afterPaint'
import { useDeviceMutation } from './mutations'
import { useSurveyActions } from './surveys'

const SAVE_AFTER_MS = 400

// Queries keep each part of a survey the same object until it changes, so screens can share its sky.
const skies = new WeakMap()

export function skyOf({ project: { lat, lon, tzId }, photos, polygons, marks }) {
  const known = skies.get(photos)
  const place = { lat, lon, tzId }
  const trees = marks.filter(isTree)
  const isSame = known?.polygons === polygons && isEqual([known.place, known.marks], [place, trees])
  if (!isSame) skies.set(photos, surveySky(place, { photos, polygons, marks }))
  return skies.get(photos)
}

const reportOf = (survey, date) => cardReport(skyOf(survey), survey.project, date)

// Stores the report, with the figures of the project's card, once the date has stopped changing.
export function useStoredReport(survey, date) {
  const { saveReport } = useSurveyActions()
  const { mutate } = useDeviceMutation((shown) =>
    saveReport(shown.project.id, shown.key, reportOf(shown, shown.date))
  )
  const save = useMemo(() => debounce(mutate, SAVE_AFTER_MS), [mutate])
  useEffect(() => {
    if (isFinished(survey.photos)) save({ ...survey, date })
  }, [save, survey, date])
  useEffect(() => () => void save.flush(), [save])
}

// One card at a time, with a frame between, so that a list of them stays usable.
const inTurn = createQueue()

// Makes a card that is missing, as after an import or an upgrade, and gives it; until then, `card`.
// If it cannot be stored, as on a full disk, it is still shown.
export function useRenewedCard({ id, tzId }, card) {
  const { saveReport } = useSurveyActions()
  const navigation = useNavigation()
  async function renew() {
    await afterPaint()
    if (!navigation.isFocused()) return null
    const survey = await loadSurvey(id)
    if (!isFinished(survey.photos)) return { state: 'stale' }
    const date = card.date ?? localClock(Date.now(), tzId).date
    const made = reportOf(survey, date)
    await saveReport(id, survey.key, made).catch(() => {})
    return { state: 'current', date, day: made.day, verdict: made.verdict }
  }
  const { data, isError } = useQuery({
    queryKey: ['card', id, card.key],
    queryFn: () => inTurn(renew),
    enabled: useIsFocused(),
  })
  return data ?? (isError ? { state: 'stale' } : card)
}
