// The project form's rules. A draft holds the fields as typed:
// { name, note, subject, height, knownHeight, coordinates, known, tzId, zonePlace }. `known` and
// `knownHeight` are what those fields were filled from, and tzId is null until a zone is chosen for `zonePlace`.
import attempt from 'lodash/attempt'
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

// Whether a typed place is near enough to the known one to keep its altitude and time zone.
const isNear = (place, known) =>
  Boolean(known) && groundDistanceM([place.lat, place.lon], [known.lat, known.lon]) < SAME_PLACE_M

function readPlace({ coordinates, known }, language) {
  if (coordinates === known?.coordinates) {
    return { place: { lat: known.lat, lon: known.lon, altitudeM: known.altitudeM } }
  }
  const typed = attempt(parseCoordinates, coordinates, { language })
  if (typed instanceof Error) return { error: `projects:coordinateErrors.${typed.code}` }
  return { place: { ...typed, altitudeM: isNear(typed, known) ? known.altitudeM : null } }
}

// { zones, placeZone }: the zones to offer, the suggested one first, and the place's own if the
// device's is not among those nearby. The device's zone is suggested if it is nearby, if the phone
// found the place, or if Settings has a fixed offset, since the map of zones is coarse.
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
