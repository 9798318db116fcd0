// One slot of a day: which to show first, and what happens in it.
import maxBy from 'lodash/maxBy'
import { useState } from 'react'
import { useStore } from 'zustand'
import { localClock, streaksWhere, SLOT_MINUTES, sunInSlot, sunlightInSlot } from '../../engine/app'

// The middle of the longest spell of sun, or else the sun's highest point.
export function brightestSlot(day) {
  const { slots } = day.report
  const sunny = streaksWhere(slots, (state) => state === 'sun')
  const longest = maxBy(sunny, ([first, end]) => end - first)
  if (longest) return Math.floor((longest[0] + longest[1]) / 2)
  return maxBy([...slots.keys()], (slot) => sunInSlot(day.path, slot).elevationDeg)
}

// The chosen slot. Until there is one: now, if the report is today's and the sun is up.
export function useSlot(day, choice) {
  const chosen = useStore(choice, ({ slot }) => slot)
  const [clock] = useState(() => localClock(Date.now(), day.sky.place.tzId))
  const slot = Math.floor(clock.minutes / SLOT_MINUTES)
  const isNow = clock.date === day.report.date && day.report.slots[slot] !== 'night'
  return chosen ?? (isNow ? slot : brightestSlot(day))
}

// Why the sun shines in a slot, or what hides it.
function causeText({ polygons }, sun, t) {
  if (sun.state === 'night') return t('slot.belowHorizon')
  if (sun.state === 'sun')
    return t(sun.mark ? 'slot.bareTree' : sun.isEstimate ? 'slot.guessedSun' : 'slot.clear')
  if (sun.isEstimate) return t('slot.guessedShade')
  const outlineId = polygons.some(({ label }) => label) && sun.findOutline()?.polygonId
  const label = sun.mark?.name ?? polygons.find(({ id }) => id === outlineId)?.label
  return label ? t('slot.named', { label }) : t(sun.mark ? 'slot.tree' : 'slot.obstacle')
}

// { title, position, cause }
export function slotWords(day, slot, words) {
  const { t, formats } = words
  const sun = sunlightInSlot(day, slot)
  const { state, isEstimate } = sun
  const title = t(`slot.${isEstimate ? 'likely' : 'state'}.${state}`, {
    time: formats.time(slot * SLOT_MINUTES),
  })
  const position = t(`slot.${state === 'night' ? 'nightPosition' : 'position'}`, {
    elevation: formats.number(Math.abs(sun.elevationDeg)),
    azimuth: Math.round(sun.azimuthDeg) % 360,
    point: formats.compassPoint(sun.azimuthDeg),
  })
  return { title, position, cause: causeText(day.sky, sun, t) }
}
