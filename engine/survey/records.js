// The shape of every record, for the forms, the store and the project file alike.
// A rule's message is the `code` of its refusal.
import { countGraphemes } from 'unicode-segmenter/grapheme'
import * as v from 'valibot'
import { CodedError } from '../errors.js'
import { outlineLimitPassed, SURVEY_LIMITS, toFourDecimals } from './limits.js'
import { SHOT_DIRECTIONS } from './shots.js'

export const FORMAT_VERSION = 3

// The longest emoji takes 15 code units. This stops endless marks piled on one letter.
const UNITS_PER_CHARACTER = 16

const fits = (limit) => (text) =>
  text.length <= limit ||
  (text.length <= limit * UNITS_PER_CHARACTER && countGraphemes(text) <= limit)
// Schemas: trimmed text of at most `limit` characters, and a number within limits.
export const text = (limit, code) => v.pipe(v.string(), v.trim(), v.check(fits(limit), code))
export const between = (low, high, code) =>
  v.pipe(v.number(code), v.minValue(low, code), v.maxValue(high, code))
const orNull = (schema) => v.nullish(schema, null)
export const flag = v.optional(v.boolean(), false)

export const Id = v.pipe(v.string(), v.regex(/^[\w.:-]{1,100}$/))
const Timestamp = v.pipe(
  v.string(),
  v.isoTimestamp(),
  v.transform(Date.parse),
  between(Date.UTC(1900, 0), Date.UTC(2900, 0)),
  v.transform((epochMs) => new Date(epochMs).toISOString())
)
const Day = v.pipe(
  v.string(),
  v.regex(/^[12]\d{3}-\d\d-\d\d$/),
  v.check((date) => new Date(date).toJSON()?.startsWith(date))
)
export const Turn = between(-360, 360)
const FieldOfView = between(1, 179)
const Side = v.pipe(between(1, SURVEY_LIMITS.photoSidePx), v.integer())
const Minutes = between(0, 1440)
const Month = v.pipe(between(1, 12), v.integer())
export const Months = v.object({ from: Month, to: Month })

const VISIBLE = /[^\s\p{Cc}\p{Default_Ignorable_Code_Point}]/u

export const ProjectName = v.pipe(
  v.string('nameRequired'),
  v.transform((name) => name.replace(/[\p{Cc}\u2028\u2029]+/gu, ' ').trim()),
  v.regex(VISIBLE, 'nameRequired'),
  v.check(fits(SURVEY_LIMITS.nameCharacters), 'nameTooLong')
)
export const ProjectNote = text(SURVEY_LIMITS.noteCharacters, 'noteTooLong')

const Plane = v.object({ tiltDeg: between(0, 90), bearingDeg: Turn })

export const Project = v.object({
  id: Id,
  name: ProjectName,
  note: orNull(ProjectNote),
  lat: between(-90, 90, 'invalidLatitude'),
  lon: between(-180, 180, 'invalidLongitude'),
  altitudeM: orNull(between(-20_000, 100_000)),
  tzId: v.pipe(v.string(), v.regex(/^[\w/:+-]{1,64}$/)),
  createdAt: Timestamp,
  updatedAt: Timestamp,
  uncalibrated: flag,
  practice: flag,
  subject: v.optional(v.picklist(['bed', 'pot', 'seat', 'window', 'panel']), 'bed'),
  lensHeightM: orNull(between(0, 1000)),
  panel: v.nullish(Plane),
  // A window's wall or a roof. With a time, it was measured in that run, and so turns with north.
  surface: v.nullish(
    v.object({ ...Plane.entries, capturedAt: v.nullish(Timestamp), runId: orNull(Id) })
  ),
  growingMonths: v.nullish(Months),
  isNorthCorrected: v.optional(v.boolean(), true),
})

const Period = v.picklist(['access', 'growing', 'summer', 'winter', 'year'])

export const Site = v.object({
  id: Id,
  name: ProjectName,
  period: orNull(Period),
  growingMonths: orNull(Months),
  spotIds: v.array(Id),
  // Spots that are still being stored. They are hidden until they move to `spotIds`.
  arrivingIds: v.optional(v.array(Id), []),
  // Counts up with each change of any site. Of two sites that list a spot, the later has it.
  serial: v.number(),
})

// A project in a file, which names its site.
export const FiledProject = v.object({
  ...Project.entries,
  siteId: v.nullish(Id),
  siteName: v.nullish(ProjectName),
  sitePeriod: v.nullish(Period),
})

// Where a photo looks and how much it takes in, with how that is known.
export const View = v.object({
  headingDeg: Turn,
  pitchDeg: between(-90, 90),
  rollDeg: Turn,
  hFovDeg: FieldOfView,
  vFovDeg: FieldOfView,
  north: v.nullish(
    v.object({
      method: v.picklist(['compass', 'gyroscope', 'sighting', 'sun', 'practice']),
      uncertaintyDeg: v.nullish(between(0, 360)),
    })
  ),
})

// A view as the sensors gave it, at a moment of a run.
const Measured = v.object({
  ...View.entries,
  capturedAt: Timestamp,
  rawHeadingDeg: v.nullish(Turn),
  runId: orNull(Id),
  lensSource: v.nullish(v.picklist(['calibrated', 'exif', 'assumed', 'practice'])),
})

export const Photo = v.object({
  id: Id,
  projectId: Id,
  direction: v.picklist([...SHOT_DIRECTIONS, 'EXTRA']),
  fileUri: v.pipe(v.string(), v.maxLength(255)),
  widthPx: Side,
  heightPx: Side,
  ...Measured.entries,
  heightDeltaM: orNull(between(-10_000, 10_000)),
  exposureValue: v.nullish(between(-30, 50)),
  cameraId: v.nullish(Id),
  reviewed: flag,
  trace: v.nullish(v.picklist(['sure', 'doubtful'])),
})

// A photo in a file, which may have lost its picture.
export const FiledPhoto = v.object({ ...Photo.entries, fileUri: v.nullable(Photo.entries.fileUri) })

// Where a picture shows the sun's centre.
export const SunPoint = v.object({ x: between(0, 1), y: between(0, 1), sigmaDeg: between(0, 90) })

const Sighting = v.pipe(
  v.object({
    ...Measured.entries,
    photoId: v.nullish(Id),
    sun: v.nullish(SunPoint),
    // The photo whose skyline carried a later day's sun into this run.
    skyline: v.nullish(
      v.object({ capturedAt: Timestamp, headingDeg: Turn, sigmaDeg: between(0.01, 90) })
    ),
    // The photo's true view, where that is known but the sighting behind it is not.
    given: v.nullish(View),
    isRejected: flag,
  }),
  v.check(({ sun, given }) => Boolean(sun ?? given))
)
export const Sightings = v.pipe(v.array(Sighting), v.maxLength(SURVEY_LIMITS.sightings))

// A schema for each of thousands of points would be felt on a phone.
const isShare = (value) => typeof value === 'number' && value >= 0 && value <= 1
const arePoints = (points) =>
  Array.isArray(points) && points.every((point) => isShare(point?.x) && isShare(point.y))

export const Polygon = v.object({
  id: Id,
  photoId: Id,
  points: v.pipe(v.custom(arePoints), v.minLength(3, 'tooFewPoints')),
  source: v.optional(v.picklist(['freehand', 'edited', 'traced']), 'freehand'),
  label: v.nullish(text(SURVEY_LIMITS.labelCharacters, 'labelTooLong')),
  overhead: v.optional(v.boolean()),
  // Room for the user's word against the traces of other photos, and for the light in a traced crown.
  overrules: v.optional(v.picklist(['blocked', 'sky'])),
  gapShares: v.optional(v.pipe(v.string(), v.maxLength(SURVEY_LIMITS.gapCharacters))),
})

export const HorizonProfile = v.object({
  projectId: Id,
  elevDeg: v.pipe(v.array(between(0, 90)), v.length(360)),
  builtAt: Timestamp,
})

const Clock = v.pipe(v.string(), v.regex(/^\d\d:\d\d$/))
export const Report = v.object({
  id: Id,
  projectId: Id,
  date: Day,
  sunriseLocal: orNull(Clock),
  sunsetLocal: orNull(Clock),
  sunMinutes: Minutes,
  shadeMinutes: Minutes,
  sunMinutesRange: v.tuple([Minutes, Minutes]),
  slots: v.pipe(v.array(v.picklist(['sun', 'shade', 'night'])), v.length(144)),
  intervals: v.array(v.object({ start: Clock, end: Clock })),
})

// The value in its clean form, or a CodedError: the broken rule's own code, else `code`.
export function checkRecord(schema, value, code = 'invalidRecord') {
  const { success, output, issues } = v.safeParse(schema, value, { abortEarly: true })
  if (success) return output
  const [issue] = issues
  const isNamed = /^\w+$/.test(issue.message)
  const cause = isNamed ? issue.message : code
  throw new CodedError(cause, `${cause}: ${v.getDotPath(issue)}`)
}

// A survey's outlines as checkOutlines gives them. Throws `code` unless each photo is listed once, and
// each outline names one of them.
export function checkSurveyOutlines({ photos, polygons }, code = 'invalidRecord') {
  const outlines = new Map(photos.map(({ id }) => [id, []]))
  const directions = photos.map(({ direction }) => direction).filter((one) => one !== 'EXTRA')
  if (outlines.size < photos.length || new Set(directions).size < directions.length) {
    throw new CodedError(code, 'a photo is listed twice')
  }
  for (const polygon of polygons) {
    if (!outlines.has(polygon.photoId)) throw new CodedError(code, 'a stray outline')
    outlines.get(polygon.photoId).push(polygon)
  }
  return [...outlines.values()].flatMap((list) => checkOutlines(list, code))
}

// One photo's outlines as they are kept: within the limits, at four decimals.
export function checkOutlines(polygons, code) {
  const checked = checkRecord(v.array(Polygon), polygons, code)
  const limitCode = outlineLimitPassed(checked)
  if (limitCode) throw new CodedError(limitCode)
  return checked.map((polygon) => ({
    ...polygon,
    points: polygon.points.map(({ x, y }) => ({ x: toFourDecimals(x), y: toFourDecimals(y) })),
  }))
}
