// When trees are in leaf, and the sky as it then is. Months are { from, to }, 1 to 12, both included.
import { TROPIC_DEG } from '../sun/position.js'
import { isInMonths } from '../time/calendar.js'
import { listSegments } from './map.js'
import { withColumnsChanged } from './repaint.js'

// The months in which most trees that drop their leaves have them, at a latitude.
export function usualLeafMonths(lat) {
  if (Math.abs(lat) < TROPIC_DEG) return { from: 1, to: 12 }
  return lat > 0 ? { from: 5, to: 10 } : { from: 11, to: 4 }
}

// The indexes of the marks whose trees are bare on 'YYYY-MM-DD'.
export const bareTreesOn = (horizon, lat, date) =>
  (horizon?.trees ?? [])
    .filter(({ leafMonths }) => !isInMonths(date, leafMonths ?? usualLeafMonths(lat)))
    .map(({ mark }) => mark)

// A year has only a few different sets of bare trees, so each is mapped once.
const bareHorizons = new WeakMap()

// The horizon with each tree as it is on 'YYYY-MM-DD' at a place. Bare, it counts as open and unseen.
export function horizonOn(place, horizon, date) {
  if (!horizon?.trees) return horizon
  const bare = bareTreesOn(horizon, place.lat, date)
  if (bare.length === 0) return horizon
  if (!bareHorizons.has(horizon)) bareHorizons.set(horizon, {})
  const shed = (column) => {
    const segments = listSegments(column)
    const isBare = ({ mark }) => bare.includes(mark)
    return (
      segments.some(isBare) &&
      segments.map((segment) => (isBare(segment) ? { ...segment, state: 0 } : segment))
    )
  }
  return (bareHorizons.get(horizon)[bare.join()] ??= withColumnsChanged(horizon, shed))
}

// Whether such trees are bare on 'YYYY-MM-DD'.
export const isBareSeason = (lat, date) => !isInMonths(date, usualLeafMonths(lat))
