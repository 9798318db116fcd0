// The values that the store keeps, as text. docs/data-format.md describes them.
import * as v from 'valibot'
import { Mark } from './marks.js'
import {
  checkRecord,
  FORMAT_VERSION,
  HorizonProfile,
  Id,
  Photo,
  Polygon,
  Project,
  Report,
  Sightings,
  Site,
} from './records.js'

export const FileName = v.pipe(v.string(), v.regex(/^\w[\w.:-]*$/))
export const StoredPhoto = v.object({
  ...Photo.entries,
  fileUri: FileName,
  outlinesId: v.nullable(Id),
})
const Total = v.object({ value: v.number(), range: v.tuple([v.number(), v.number()]) })
// A cache that cannot be read is only missing.
const cacheOf = (entries) => v.fallback(v.nullable(v.object({ key: v.string(), ...entries })), null)
const SCHEMAS = {
  project: v.object({
    project: Project,
    photos: v.array(StoredPhoto),
    sightings: v.optional(Sightings, []),
    marksId: v.nullish(Id, null),
    whatIfsId: v.nullish(Id, null),
    lastReport: v.nullish(
      v.object({
        date: v.nullable(Report.entries.date),
        card: cacheOf({ reportId: Id, day: Total, verdict: Total }),
      }),
      null
    ),
    skyPicture: cacheOf({ fileUri: FileName }),
  }),
  outlines: v.object({ polygons: v.array(Polygon) }),
  marks: v.object({
    marks: v.array(Mark),
    drawnOver: v.optional(v.array(v.pick(Photo, ['id', 'headingDeg', 'pitchDeg'])), []),
  }),
  report: v.object({ horizon: HorizonProfile, report: Report }),
  site: v.object({ site: Site }),
  value: v.object({ value: v.unknown() }),
}

// A value of a `kind` just as it would be read back, or a CodedError.
export const checkStored = (kind, record) => checkRecord(SCHEMAS[kind], record)

// A record as text, with today's version.
export const encodeStored = (record) => JSON.stringify({ version: FORMAT_VERSION, ...record })

// The value of some JSON, or null.
export function parseOrNull(text) {
  try {
    return JSON.parse(text)
  } catch {
    return null
  }
}

// { record }, or { problem: 'damaged' | 'newerFormat' | 'olderFormat' }, of a value whose `kind` is
// one of SCHEMAS'. An older project is upgraded as a whole; its parts need no step of their own.
export function decodeStored(kind, text) {
  const stored = parseOrNull(text)
  if (stored?.version > FORMAT_VERSION) return { problem: 'newerFormat' }
  if (!(stored?.version >= 1)) return { problem: 'damaged' }
  if (kind === 'project' && stored.version < FORMAT_VERSION) return { problem: 'olderFormat' }
  const { success, output } = v.safeParse(SCHEMAS[kind], stored, { abortEarly: true })
  return success ? { record: output } : { problem: 'damaged' }
}

// The name in a project's text that cannot be read as a whole, or null.
export function salvageProjectName(text) {
  const quoted = /"name":("(?:[^"\\]|\\.){1,1000}")/.exec(text)?.[1]
  return quoted ? parseOrNull(quoted) : null
}
