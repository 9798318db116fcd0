// The values that the store keeps, as text. docs/data-format.md describes them.
import * as v from 'valibot'
import { Mark } from './marks.js'
import { HorizonProfile, Id, Photo, Polygon, Project, Report } from './records.js'
import { FORMAT_VERSION, upgraded } from './upgrades.js'

const FileName = v.pipe(v.string(), v.regex(/^\w[\w.:-]*$/))
const StoredPhoto = v.object({
  ...Photo.entries,
  fileUri: FileName,
  outlinesId: v.nullable(Id),
})
const Range = v.tuple([v.number(), v.number()])
const ReportSummary = v.object({
  ...v.pick(Report, ['id', 'date', 'sunMinutes', 'sunMinutesRange']).entries,
  basis: v.string(),
  likelyMinutes: v.optional(Range),
  verdict: v.optional(v.object({ basis: v.string(), value: v.number(), range: Range })),
})
const SCHEMAS = {
  project: v.object({
    project: Project,
    photos: v.array(StoredPhoto),
    marksId: v.nullish(Id, null),
    lastReport: v.nullable(ReportSummary),
    skyPicture: v.optional(v.object({ fileUri: FileName, basis: v.string() })),
  }),
  outlines: v.object({ polygons: v.array(Polygon) }),
  marks: v.object({ marks: v.array(Mark) }),
  report: v.object({ horizon: HorizonProfile, report: Report }),
  value: v.object({ value: v.unknown() }),
}

// What a project's record holds of its last report, so that the list reads nothing else.
export const summariseReport = (report, basis) => v.parse(ReportSummary, { ...report, basis })

// A record as text, with today's version.
export const encodeStored = (record) => JSON.stringify({ version: FORMAT_VERSION, ...record })

function parseOrNull(text) {
  try {
    return JSON.parse(text)
  } catch {
    return null
  }
}

// { record }, or { problem: 'damaged' | 'newerFormat' }.
// `kind` is 'project', 'outlines', 'marks', 'report' or 'value'.
export function decodeStored(kind, text) {
  const stored = upgraded(kind, parseOrNull(text))
  if (stored?.version > FORMAT_VERSION) return { problem: 'newerFormat' }
  const { success, output } = v.safeParse(SCHEMAS[kind], stored, { abortEarly: true })
  return success && stored.version === FORMAT_VERSION ? { record: output } : { problem: 'damaged' }
}

// The name in a project's text that cannot be read as a whole, or null.
export function salvageProjectName(text) {
  const quoted = /"name":("(?:[^"\\]|\\.){1,1000}")/.exec(text)?.[1]
  return quoted ? parseOrNull(quoted) : null
}
