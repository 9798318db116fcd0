// The project form's rules. A draft holds the fields as typed:
// { name, note, subject, height, coordinates, known, tzId }. `known` is the place that the
// coordinates field was filled from, and tzId is null until the user picks a zone.
import uniq from 'lodash/uniq'
import { safeParse } from 'valibot'
import {
  parseCoordinates,
  parseLength,
  ProjectName,
  ProjectNote,
  zoneAt,
  zonesAgree,
} from '../engine/app'

const MAX_LENS_HEIGHT_M = 300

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
export const draftOf = (project, formats) => ({
  name: project.name,
  note: project.note ?? '',
  subject: project.subject,
  height: project.lensHeightM === null ? '' : formats.length(project.lensHeightM, 2),
  tzId: project.tzId,
  ...placeFields(project),
})

function readPlace({ coordinates, known }, language) {
  if (coordinates === known?.coordinates) {
    return { place: { lat: known.lat, lon: known.lon, altitudeM: known.altitudeM } }
  }
  try {
    return { place: { ...parseCoordinates(coordinates, { language }), altitudeM: null } }
  } catch ({ code }) {
    return { error: `projects:coordinateErrors.${code}` }
  }
}

// The zones worth offering, the suggested one first. Typed coordinates suggest their own zone. A
// phone that stands at the place knows its zone better than a coarse map, and Settings wins too.
function offerZones(draft, place, { tzId, zoneOffset }) {
  const placeZone = zoneAt(place)
  const zones = zonesAgree(placeZone, tzId, Date.now()) ? [tzId] : [tzId, placeZone]
  const isTyped = draft.coordinates !== draft.known?.coordinates
  if (isTyped && !zoneOffset) zones.reverse()
  return { placeZone, zones }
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
  const lensHeightM = parseLength(height, preferences.units === 'metric' ? 'm' : 'ft')
  const isHeightValid = !height || (lensHeightM !== null && lensHeightM <= MAX_LENS_HEIGHT_M)
  const errors = {
    name: textError(ProjectName, draft.name),
    coordinates: error,
    height: isHeightValid ? undefined : 'projects:form.heightInvalid',
    note: textError(ProjectNote, draft.note),
  }
  if (!place) return { fields: null, errors, zones: [] }

  const { zones, placeZone } = offerZones(draft, place, preferences)
  const tzId = draft.tzId ?? zones[0]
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
