// A mark is placed by directions in the sky, not in one photo, so it can span several. docs/engine.md gives each kind's meaning.
import * as v from 'valibot'
import { CodedError } from '../errors.js'
import { angleBetweenDeg, directionVector, turnDeg, wrapDeg } from '../geometry/index.js'
import { areMarksStorable, SURVEY_LIMITS } from './limits.js'
import { between, checkRecord, Id, Months, text } from './records.js'

const isDirection = (point) =>
  Number.isFinite(point?.azimuthDeg) &&
  Number.isFinite(point.elevationDeg) &&
  Math.abs(point.elevationDeg) <= 90
const ring = v.custom(
  (points) => Array.isArray(points) && points.length >= 3 && points.every(isDirection)
)
const sizeM = v.pipe(between(0, SURVEY_LIMITS.markSizeM), v.gtValue(0))
const KINDS = {
  deciduous: { ring, wasBare: v.optional(v.boolean()), leafMonths: v.nullish(Months) },
  remove: { ring },
  resize: { ring, heightM: sizeM, newHeightM: sizeM },
  building: {
    bearingDeg: between(-720, 720),
    distanceM: sizeM,
    widthM: sizeM,
    depthM: sizeM,
    heightM: sizeM,
  },
}
// The schema of a mark of any of `kinds`, with the `shared` fields as well as its own.
function variantsOf(kinds, shared) {
  const variantOf = ([kind, own]) => v.object({ ...shared, kind: v.literal(kind), ...own })
  return v.variant('kind', Object.entries(kinds).map(variantOf))
}
const BareMarks = v.array(variantsOf(KINDS, {}))

// The schema of a mark's record, with any more fields. It has room for a fix tapped on the sky view.
export const markWith = (more) =>
  variantsOf(
    { ...KINDS, fix: { ring, isSky: v.boolean() } },
    {
      id: v.optional(Id),
      name: v.nullish(text(SURVEY_LIMITS.labelCharacters, 'labelTooLong')),
      isOn: v.optional(v.boolean()),
      // How far the user's floor is above the ground, as they gave it with the heights.
      floorM: v.optional(between(0, SURVEY_LIMITS.markSizeM)),
      ...more,
    }
  )
export const Mark = markWith({})

// Throws 'invalidMark', naming the field, unless a script's marks can be mapped.
export function checkMarks(marks) {
  const [issue] = v.safeParse(BareMarks, marks, { abortEarly: true }).issues ?? []
  if (!issue) return
  const field = v.getDotPath(issue) ?? 'the list'
  throw new CodedError('invalidMark', `Marks: ${field} is missing or impossible`)
}

// A project's marks as they are kept, or a CodedError.
export function checkStoredMarks(marks) {
  const checked = checkRecord(v.array(Mark), marks)
  if (!areMarksStorable(checked)) throw new CodedError('tooManyMarks')
  return checked
}

// A what-if must never be shown as fact.
export const isWhatIf = ({ kind }) => ['remove', 'resize', 'building'].includes(kind)
export const isTree = ({ kind }) => kind === 'deciduous'

const toHundredths = (angleDeg) => Math.round(angleDeg * 100) / 100

// { azimuthDeg, elevationDeg } as a ring stores it.
export const ringPoint = ({ azimuthDeg, elevationDeg }) => ({
  azimuthDeg: toHundredths(wrapDeg(azimuthDeg)),
  elevationDeg: toHundredths(elevationDeg),
})

// The vector toward the middle of a mark.
export function markCentre({ ring, bearingDeg }) {
  const vectors = (ring ?? [{ azimuthDeg: bearingDeg, elevationDeg: 0 }]).map((point) =>
    directionVector(point.azimuthDeg, point.elevationDeg)
  )
  return [0, 1, 2].map((axis) => vectors.reduce((sum, vector) => sum + vector[axis], 0))
}

// The photos that marks are drawn over: those whose outlines the sky view shows.
export const outlinedPhotos = (photos) => photos.filter(({ reviewed, trace }) => reviewed || trace)

// Keeps marks on what they circled when north changes. `drawnOver` are the photos as they were when the
// marks were stored. Each mark turns as far as the nearest of them has turned in `photos`. Gives the
// same list if none has turned.
export function turnMarks({ marks, drawnOver }, photos) {
  const turns = drawnOver.flatMap(({ id, headingDeg, pitchDeg }) => {
    const now = photos.find((photo) => photo.id === id)
    return now
      ? { aim: directionVector(headingDeg, pitchDeg), byDeg: turnDeg(headingDeg, now.headingDeg) }
      : []
  })
  if (turns.every(({ byDeg }) => byDeg === 0)) return marks
  return marks.map((mark) => {
    const centre = markCentre(mark)
    const gapDeg = ({ aim }) => angleBetweenDeg(aim, centre)
    const { byDeg } = turns.reduce((best, turn) => (gapDeg(turn) < gapDeg(best) ? turn : best))
    if (!mark.ring) return { ...mark, bearingDeg: wrapDeg(mark.bearingDeg + byDeg) }
    const turned = (point) => ringPoint({ ...point, azimuthDeg: point.azimuthDeg + byDeg })
    return { ...mark, ring: mark.ring.map(turned) }
  })
}
