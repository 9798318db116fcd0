import { useQuery } from '@tanstack/react-query'
import { useEffect, useMemo, useState } from 'react'
import { routeSamples, zoneAt } from '../../engine/app'
import { saveLastRoute } from '../../services/routing/lastRoute'
import { addressQuery, routeQuery } from '../../services/routing/queries'
import { newId } from '../../services/store'
import { useDeviceMutation } from '../../utils/mutations'
import { usePreferences } from '../../utils/preferences'
import { useWords } from '../../utils/useWords'

// An end is { lat, lon, label? }. `name` is 'start' or 'dest', as in the fields of a trip.
const endOf = (trip, name) =>
  trip && { label: trip[`${name}Label`], lat: trip[`${name}Lat`], lon: trip[`${name}Lon`] }
const isAt = (a, b) => a.lat === b.lat && a.lon === b.lon

// { point, label, choose } for one end. A point with no label shows its coordinates until its
// address is found.
function useEnd(initial, isConnected) {
  const { t, formats } = useWords('route')
  const [point, choose] = useState(initial)
  const { data: address } = useQuery({
    ...addressQuery(usePreferences(), point),
    enabled: isConnected && Boolean(point) && !point.label,
  })
  const found = address?.isNearby ? t('near', { place: address.label }) : address?.label
  return { point, label: point ? (point.label ?? found ?? formats.coordinates(point)) : '', choose }
}

// The newest route that was found. It stays while the next one is asked for, or fails.
function useLatestRoute(saved, start, dest, isConnected) {
  const preferences = usePreferences()
  const { osrmUrl } = preferences
  const [latest, setLatest] = useState(saved)
  const hasEnds = Boolean(start.point && dest.point)
  const isCurrent =
    hasEnds &&
    latest?.osrmUrl === osrmUrl &&
    isAt(start.point, endOf(latest, 'start')) &&
    isAt(dest.point, endOf(latest, 'dest'))
  const isWanted = isConnected && hasEnds && !isCurrent
  const { data, error, refetch } = useQuery({
    ...routeQuery(preferences, start.point, dest.point),
    enabled: isWanted,
  })

  const labels = { startLabel: start.label, destLabel: dest.label }
  if (data && !isCurrent) {
    const { lat: startLat, lon: startLon } = start.point
    const { lat: destLat, lon: destLon } = dest.point
    setLatest({ id: newId(), ...labels, startLat, startLon, destLat, destLon, osrmUrl, ...data })
  } else if (isCurrent && (latest.startLabel !== start.label || latest.destLabel !== dest.label)) {
    setLatest({ ...latest, ...labels })
  }
  const request = { isWaiting: isWanted && !error, error: isWanted ? error : null, retry: refetch }
  return { latest, isCurrent, request }
}

// The zone of the trip's times: the user's own, unless they choose that of the start.
function useClock(start, savedZone) {
  const { tzId: ownZone } = usePreferences()
  const [chosen, choose] = useState(savedZone)
  const zones = [...new Set([ownZone, ...(start.point ? [zoneAt(start.point)] : [])])]
  return { tzId: zones.includes(chosen) ? chosen : ownZone, zones, chosen, choose }
}

// Route Sun's state, starting from the `saved` trip or null. Each change of `trip` is saved.
// A departure that has passed becomes now.
export function useTrip(saved, isConnected) {
  const { mutate: save } = useDeviceMutation(saveLastRoute)
  const start = useEnd(endOf(saved, 'start'), isConnected)
  const dest = useEnd(endOf(saved, 'dest'), isConnected)
  const [departMs, setDepartMs] = useState(() =>
    Math.max(Date.now(), saved ? Date.parse(saved.departAt) : 0)
  )
  const { latest, isCurrent, request } = useLatestRoute(saved, start, dest, isConnected)

  const clock = useClock(start, saved?.chosenZone)
  const { tzId, chosen: chosenZone } = clock

  const trip = useMemo(() => {
    if (!latest) return null
    const departAt = new Date(departMs).toISOString()
    return { ...latest, departAt, tzId, chosenZone, samples: routeSamples(latest, departMs) }
  }, [latest, departMs, tzId, chosenZone])

  useEffect(() => {
    if (trip) save(trip)
  }, [trip, save])

  return { start, dest, departMs, setDepartMs, clock, trip, isCurrent, request }
}
