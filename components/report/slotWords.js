// One slot of a day: which to show first, and what happens in it.
import maxBy from 'lodash/maxBy'
import { runsWhere, SLOT_MINUTES, sunInSlot, sunlightInSlot } from '../../engine/app'

// The middle of the longest spell of sun, or else the sun's highest point.
export function brightestSlot(day) {
  const { slots } = day.report
  const sunny = runsWhere(slots, (state) => state === 'sun')
  const longest = maxBy(sunny, ([first, end]) => end - first)
  if (longest) return Math.floor((longest[0] + longest[1]) / 2)
  return maxBy([...slots.keys()], (slot) => sunInSlot(day.path, slot).elevationDeg)
}

// Now, if the report is today's and the sun is up. `clock` is { date, minutes }.
export function openingSlot(day, clock) {
  const slot = Math.floor(clock.minutes / SLOT_MINUTES)
  const isNow = clock.date === day.report.date && day.report.slots[slot] !== 'night'
  return isNow ? slot : brightestSlot(day)
}

function shadeCause({ photos, polygons }, sun, { t, formats }) {
  const blocker = sun.findOutline()
  if (!blocker) return { cause: t(sun.mark ? 'slot.tree' : 'slot.guessedShade') }
  const { label, overhead } = polygons.find(({ id }) => id === blocker.polygonId)
  const photo = photos.find(({ id }) => id === blocker.photoId)
  const kind = label ? 'named' : sun.mark ? 'tree' : overhead ? 'overhead' : 'plain'
  return {
    cause: t(`slot.blocker.${kind}`, { label, photo: formats.photoName(photo, photos) }),
    blocker,
  }
}

// { title, position, cause, blocker ({ photoId, polygonId } of the outline in the way, if any) }
export function slotWords(day, slot, words) {
  const { t, formats } = words
  const sun = sunlightInSlot(day, slot)
  const { state, isEstimate, mark } = sun
  const title = t(`slot.${isEstimate ? 'likely' : 'state'}.${state}`, {
    time: formats.time(slot * SLOT_MINUTES),
  })
  const position = t(`slot.${state === 'night' ? 'nightPosition' : 'position'}`, {
    elevation: formats.number(Math.abs(sun.elevationDeg)),
    azimuth: Math.round(sun.azimuthDeg) % 360,
    point: formats.compassPoint(sun.azimuthDeg),
  })
  if (state === 'night') return { title, position, cause: t('slot.belowHorizon') }
  if (state === 'shade') return { title, position, ...shadeCause(day.sky, sun, words) }
  return {
    title,
    position,
    cause: t(mark ? 'slot.bareTree' : isEstimate ? 'slot.guessedSun' : 'slot.clear'),
  }
}
