// The project form's rules. A draft holds the fields as typed:
// { name, note, subject, height, knownHeight, coordinates, known, tzId, zonePlace }. `known` and
// `knownHeight` are what those fields were filled from, and tzId is null until a zone is chosen for `zonePlace`.
import uniq from 'lodash/uniq'
import { safeParse } from 'valibot'
import {
  groundDistanceM,
  parseCoordinates,
  parseLength,
  ProjectName,
  ProjectNote,
  zonesNear,
} from '../engine/app'

const MAX_LENS_HEIGHT_M = 300
const SAME_PLACE_M = 30_000

// The draft's fields for a position from the phone or from a project.
export function placeFields({ lat, lon, altitudeM }) {
  const coordinates = `${lat.toFixed(5)}, ${lon.toFixed(5)}`
  return { coordinates, known: { coordinates, lat, lon, altitudeM } }
}

export const EMPTY_DRAFT = {
  name: '',
  note: '',
  subject: 'bed',
  height: '',
  coordinates: '',
  known: null,
  tzId: null,
}

// The draft that edits a project.
export function draftOf(project, formats) {
  const { name, note, subject, lensHeightM, tzId } = project
  const height = lensHeightM === null ? '' : formats.length(lensHeightM, 2)
  return {
    name,
    note: note ?? '',
    subject,
    height,
    knownHeight: { height, lensHeightM },
    tzId,
    ...placeFields(project),
  }
}

// A corrected digit leaves the place where it was, as far as its altitude and its zone go.
const isNear = (place, known) =>
  Boolean(known) && groundDistanceM([place.lat, place.lon], [known.lat, known.lon]) < SAME_PLACE_M

function readPlace({ coordinates, known }, language) {
  if (coordinates === known?.coordinates) {
    return { place: { lat: known.lat, lon: known.lon, altitudeM: known.altitudeM } }
  }
  try {
    const typed = parseCoordinates(coordinates, { language })
    return { place: { ...typed, altitudeM: isNear(typed, known) ? known.altitudeM : null } }
  } catch ({ code }) {
    return { error: `projects:coordinateErrors.${code}` }
  }
}

// The zones worth offering, the suggested one first. The device's own is taken if it lies near, or if
// the phone stands at the place, since it knows better than a coarse map. An offset in Settings wins.
function offerZones(draft, place, { tzId, zoneOffset }) {
  const near = zonesNear(place)
  const isTyped = draft.coordinates !== draft.known?.coordinates
  const isOwnFirst = zoneOffset || near.includes(tzId) || !isTyped
  return {
    placeZone: near.includes(tzId) ? null : near[0],
    zones: uniq(isOwnFirst ? [tzId, ...near] : [...near, tzId]),
  }
}

// The key of the message for text that breaks a schema's rule.
export function textError(schema, text) {
  const { issues } = safeParse(schema, text)
  return issues && `storage:errors.${issues[0].message}`
}

// { fields, errors, place, tzId, zones, placeZone }: what would be saved, and a message key for each
// field at fault. `fields` is null while there is one.
export function readDraft(draft, preferences) {
  const { place, error } = readPlace(draft, preferences.language)
  const height = draft.height.replace(/\s/g, ' ').trim()
  const lensHeightM =
    draft.height === draft.knownHeight?.height
      ? draft.knownHeight.lensHeightM
      : parseLength(height, preferences.units === 'metric' ? 'm' : 'ft')
  const isHeightValid = !height || (lensHeightM !== null && lensHeightM <= MAX_LENS_HEIGHT_M)
  const errors = {
    name: textError(ProjectName, draft.name),
    coordinates: error,
    height: isHeightValid ? undefined : 'projects:form.heightInvalid',
    note: textError(ProjectNote, draft.note),
  }
  if (!place) return { fields: null, errors, zones: [] }

  const { zones, placeZone } = offerZones(draft, place, preferences)
  const tzId = draft.tzId && isNear(place, draft.zonePlace ?? draft.known) ? draft.tzId : zones[0]
  const { name, note, subject } = draft
  const fields = { name, note: note.trim() || null, subject, lensHeightM, tzId, ...place }
  return {
    fields: Object.values(errors).some(Boolean) ? null : fields,
    errors,
    place,
    tzId,
    placeZone,
    zones: uniq([...zones, tzId]),
  }
}
