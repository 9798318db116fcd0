// The door for surveys that hold results in place of evidence: those of format versions 1 and 2, and
// those that a script hands over. Past it, no code knows those shapes.
import * as v from 'valibot'
import { pinholeCamera, pointToVector, vectorDirection } from '../geometry/index.js'
import { sightingOf } from '../north/evidence.js'
import { asMeasured, correctedViews, isSameView, viewOf } from '../north/views.js'
import { POOR_COMPASS_DEG } from '../pose/compass.js'
import { raiseToOutline } from '../sky/evidence.js'
import { COLUMNS_PER_DEG } from '../sky/map.js'
import { circledSpans } from '../sky/marks.js'
import { outlinesOf, shotsOf } from '../sky/photos.js'
import { lensAboveGroundM } from './derive.js'
import { areMarksStorable, SURVEY_LIMITS } from './limits.js'
import { markWith, ringPoint } from './marks.js'
import {
  checkRecord,
  checkSurveyOutlines,
  FiledPhoto,
  FiledProject,
  Id,
  Polygon,
  Report,
  Sightings,
  SunPoint,
  View,
} from './records.js'
import { FileName, parseOrNull, StoredPhoto } from './stored.js'

// Version 1 kept a tree as a flag on its outline. Version 2 gave such a project this `marksId`.
const MARKS_IN_OUTLINES = 'in-outlines'
// A ring through the zenith itself would have no bearings there.
const HIGHEST_DEG = 89.99

// Each takes a record's schema, and adds the fields that it had.
const withViews = (photo) =>
  v.object({
    ...photo.entries,
    measured: v.nullish(View),
    undone: v.nullish(View),
    sun: v.nullish(SunPoint),
  })
const OldPolygon = v.object({ ...Polygon.entries, deciduous: v.optional(v.boolean()) })
const OldMark = markWith({ polygonId: v.nullish(v.string()) })
const OLD_VALUES = {
  project: v.object({
    version: v.picklist([1, 2]),
    project: FiledProject,
    photos: v.array(withViews(StoredPhoto)),
    marksId: v.nullish(Id),
    lastReport: v.nullable(v.pick(Report, ['date'])),
    skyPicture: v.optional(v.object({ fileUri: FileName })),
  }),
  outlines: v.object({ polygons: v.array(OldPolygon) }),
  marks: v.object({ marks: v.array(OldMark) }),
}
const Results = v.object({
  project: FiledProject,
  photos: v.array(withViews(FiledPhoto)),
  polygons: v.array(OldPolygon),
  marks: v.optional(v.pipe(v.array(OldMark), v.check(areMarksStorable))),
  sightings: v.optional(Sightings),
})

// Version 1 wrote a shadow sighting over the heading, and kept only the bare compass's beside it.
function withShadowApart(photo) {
  const { north, measured, rawHeadingDeg } = photo
  if (measured || north?.method !== 'sighting' || !Number.isFinite(rawHeadingDeg)) return photo
  const compass = { headingDeg: rawHeadingDeg, north: { method: 'compass' } }
  return { ...photo, measured: { ...viewOf(photo), ...compass } }
}

const isPoorlyMeasured = ({ north }) => north?.uncertaintyDeg >= POOR_COMPASS_DEG

// Whether the compass check was skipped. Views hide that once the sun has made up for every photo.
function wasUncalibrated(project, views, photos) {
  const isMadeUp = !views.some((view) => isPoorlyMeasured(view.undone ?? view))
  return project.uncalibrated || (isMadeUp && photos.some(isPoorlyMeasured))
}

// Whether some evidence gives these views, with its switch either way: a script may have flipped that.
const explains = (evidence, views) =>
  [true, false].some((isNorthCorrected) =>
    correctedViews({ ...evidence, project: { ...evidence.project, isNorthCorrected } }).every(
      (view, at) => isSameView(view, views[at])
    )
  )

// The evidence with a sighting for each photo that takes its view as given, so that none moves.
function withGivenViews({ project, photos }, views) {
  const isCorrected = views.some(({ measured, undone }) => measured || undone)
  const isUndone = isCorrected && !views.some(({ measured }) => measured)
  const sightingAt = (view, at) => {
    const given = isUndone ? view.undone : isCorrected ? viewOf(view) : null
    // A sun that corrected nothing must not start to.
    return given || view.sun
      ? { ...sightingOf(photos[at], view.sun), given, isRejected: !given }
      : []
  }
  return {
    project: { ...project, ...(isCorrected && { isNorthCorrected: !isUndone }) },
    photos,
    sightings: views.flatMap(sightingAt),
  }
}

// The evidence { project, photos, sightings } of corrected views, and of any `sightings` that come with them.
export function northEvidence(project, views, sightings) {
  const photos = views.map(({ undone, sun, ...view }) => asMeasured(view))
  const uncalibrated = wasUncalibrated(project, views, photos)
  const evidence = { project: { ...project, uncalibrated }, photos, sightings }
  return sightings && explains(evidence, views) ? evidence : withGivenViews(evidence, views)
}

// The highest point in each degree of bearing, of the ordinary outlines that pass a test.
const topsDeg = (outlines, isWanted) =>
  outlines
    .filter((outline) => outline.standsOnGround && isWanted(outline.polygon))
    .reduce(raiseToOutline, new Array(360).fill(0))

// A tree of version 1 was an outline. It blocked all beneath it down to the next obstacle, and what was
// drawn by hand as something else still stood when it was bare. This ring holds just that sky, given the
// tops of its `own` outline, of all `others`, and of those among them that were `drawn`.
function ringOfOutlinedTree(tree, { own, others, drawn }) {
  const inRing = circledSpans(tree)
  const circled = own.map((_, degree) => inRing(degree * COLUMNS_PER_DEG))
  const isPlain = (spans, degree) => !own[degree] && !(spans[0]?.fromDeg < drawn[degree])
  if (circled.every(isPlain)) return tree.ring

  const steps = circled.map((inside, degree) => {
    const spans = [...inside, { fromDeg: others[degree], toDeg: own[degree] }].filter(
      ({ fromDeg, toDeg }) => Math.max(fromDeg, drawn[degree]) < toDeg
    )
    const lowDeg = Math.max(drawn[degree], Math.min(...spans.map(({ fromDeg }) => fromDeg)))
    const highDeg = Math.min(HIGHEST_DEG, Math.max(...spans.map(({ toDeg }) => toDeg)))
    // Where a wall hides all of the tree, the ring narrows to a line. Beside the tree it is NaN.
    const topDeg = Math.min(HIGHEST_DEG, inside.at(-1)?.toDeg)
    return { degree, ...(spans.length ? { lowDeg, highDeg } : { lowDeg: topDeg, highDeg: topDeg }) }
  })
  const isInTree = ({ lowDeg }) => lowDeg >= 0
  const first = Math.max(
    0,
    steps.findIndex((step) => !isInTree(step))
  )
  const clockwise = [...steps.slice(first), ...steps.slice(0, first)].filter(isInTree)
  const edge = (side) =>
    clockwise.flatMap((step) =>
      [-0.5, 0.5].map((deg) =>
        ringPoint({ azimuthDeg: step.degree + deg, elevationDeg: step[side] })
      )
    )
  return clockwise.length ? [...edge('highDeg'), ...edge('lowDeg').reverse()] : tree.ring
}

// Marks as records keep them: a tree is only its ring, and heights count from the ground.
function markRecords({ project, photos, polygons, marks }) {
  const listed =
    marks ??
    polygons
      .filter(({ deciduous }) => deciduous)
      .map(({ id, photoId, points, label }) => {
        const camera = pinholeCamera(photos.find((photo) => photo.id === photoId))
        const ring = points.map((point) => ringPoint(vectorDirection(pointToVector(camera, point))))
        return { id, name: label ?? null, kind: 'deciduous', ring, polygonId: id }
      })
  const treeIds = new Set(listed.map(({ polygonId }) => polygonId))
  const shots = shotsOf(photos.map((photo) => ({ ...photo, reviewed: true })))
  const outlines = listed.some(({ polygonId }) => polygonId) ? outlinesOf(shots, polygons) : []
  const others = topsDeg(outlines, ({ id }) => !treeIds.has(id))
  const drawn = topsDeg(outlines, ({ id, source }) => !treeIds.has(id) && source !== 'traced')
  const records = listed.map(({ polygonId, ...mark }) => {
    for (const size of ['heightM', 'newHeightM'].filter((each) => mark[each]))
      mark[size] = Math.min(SURVEY_LIMITS.markSizeM, mark[size] + lensAboveGroundM(project, mark))
    return mark
  })
  const exact = records.map((mark, at) => {
    const { polygonId } = listed[at]
    const own = polygonId && topsDeg(outlines, ({ id }) => id === polygonId)
    return own ? { ...mark, ring: ringOfOutlinedTree(mark, { own, others, drawn }) } : mark
  })
  // Exact rings have more points. Over a hundred wide trees keep their corners, or would not open.
  return areMarksStorable(exact) ? exact : records
}

function evidenceOfChecked(survey) {
  const photos = survey.photos.map(withShadowApart)
  return {
    ...northEvidence(survey.project, photos, survey.sightings),
    polygons: survey.polygons.map(({ deciduous, ...polygon }) => polygon),
    marks: markRecords({ ...survey, photos }),
  }
}

// The evidence { project, photos, sightings, polygons, marks } behind a survey as an old project file
// or a script has it. Throws a CodedError with `code` if it is not one.
export function evidenceOf(survey, code) {
  const checked = checkRecord(Results, survey, code)
  checkSurveyOutlines(checked, code)
  return evidenceOfChecked(checked)
}

function decodeOld(kind, text) {
  const { success, output } = v.safeParse(OLD_VALUES[kind], parseOrNull(text), { abortEarly: true })
  return success ? output : null
}

// Resolves to the evidence in an old project's stored text, or to null if that is damaged.
// readText(kind, id) resolves to the text of one of its parts. `lostMarksId` names marks that are damaged.
export async function upgradeStored(text, readText) {
  const old = decodeOld('project', text)
  if (!old) return null
  const read = async (kind, id) => (id ? decodeOld(kind, await readText(kind, id)) : null)
  const isInOutlines = old.version === 1 || old.marksId === MARKS_IN_OUTLINES
  const stored = isInOutlines ? null : await read('marks', old.marksId)
  const marks = isInOutlines ? undefined : (stored?.marks ?? [])
  const polygons = []
  const needsOutlines = isInOutlines || marks.some(({ polygonId }) => polygonId)
  for (const { id, outlinesId } of needsOutlines ? old.photos : []) {
    const outlines = (await read('outlines', outlinesId))?.polygons ?? []
    polygons.push(...outlines.filter(({ photoId }) => photoId === id))
  }
  return {
    ...evidenceOfChecked({ ...old, marks, polygons }),
    lostMarksId: isInOutlines || stored ? null : old.marksId,
    // The figures are made again by today's engine. Until then the old picture serves as a thumbnail.
    lastReport: old.lastReport && { ...old.lastReport, card: null },
    skyPicture: old.skyPicture && { ...old.skyPicture, key: '' },
  }
}
