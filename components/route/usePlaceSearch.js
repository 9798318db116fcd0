import { useQuery } from '@tanstack/react-query'
import attempt from 'lodash/attempt'
import { useEffect, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { parseCoordinates } from '../../engine/app'
import { searchQuery } from '../../services/routing/queries'
import { usePreferences } from '../../utils/preferences'

const TYPING_PAUSE_MS = 250
// A link, or two numbers with no word beside them. A postcode alone is a search.
const MEANT_AS_COORDINATES = /^(geo:|https?:|www\.)|^(?!.*[a-z]{2}).*\d\D+\d/i

function useSettled(text) {
  const [settled, setSettled] = useState(text)
  useEffect(() => {
    const timer = setTimeout(setSettled, TYPING_PAUSE_MS, text)
    return () => clearTimeout(timer)
  }, [text])
  return settled
}

// { places, isWaiting, problem, retry } for what is typed. Coordinates give one place, with no label.
export function usePlaceSearch(typed, isConnected) {
  const { t } = useTranslation('route')
  const preferences = usePreferences()
  const text = typed.trim()
  const isSettled = useSettled(text) === text
  const parsed = attempt(parseCoordinates, text, { language: preferences.language })
  const point = parsed instanceof Error ? null : parsed
  const { data, error, isFetching, refetch } = useQuery({
    ...searchQuery(preferences, text),
    enabled: isConnected && isSettled && Boolean(text) && !point,
  })

  if (point) return { places: [point] }
  if (!text || !isConnected) return { places: [] }
  if (error && !isFetching)
    return { places: [], problem: t([`errors.${error.code}`, 'common:failed']), retry: refetch }
  if (!data) return { places: [], isWaiting: true }
  if (data.length) return { places: data }
  const noMatch = preferences.photonUrl ? 'noPlace' : 'noCity'
  const cause = MEANT_AS_COORDINATES.test(text)
    ? `projects:coordinateErrors.${parsed.code}`
    : noMatch
  return { places: [], problem: t(cause) }
}
