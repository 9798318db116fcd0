// Traces photos, and flips patches of them. The screen stays usable meanwhile.
import {
  flipAcross,
  flipPatch,
  isInPicture,
  readSurveyInSteps,
  sheetUnderTap,
  toDome,
  TRACE_SIDE_PX,
  withFoundSightings,
} from '../../../engine/app'
import { readPhotoPixels } from '../../../services/pixels'
import { afterPaint } from '../../../utils/afterPaint'
import { pause, withPauses } from '../../../utils/withPauses'
import { isUntouched, newPolygon } from './work'

const DECODING_SHARE = 0.25
// The second tap of a double tap must not flip a patch back.
const DOUBLE_TAP_MS = 350
// As a share of the picture.
const SAME_SPOT = 0.04

// { found, photos, traces } of those photos that can be read, or null once `job` is cancelled.
async function readWithPauses(survey, photos, job, onProgress) {
  await afterPaint()
  const shots = []
  for (const [index, photo] of photos.entries()) {
    if (job.isCancelled) return null
    const pixels = await readPhotoPixels(photo, TRACE_SIDE_PX).catch(() => null)
    if (pixels) shots.push({ photo, pixels })
    onProgress((DECODING_SHARE * (index + 1)) / photos.length)
    await pause()
  }
  const read = await withPauses(readSurveyInSteps(survey, shots), (share) => {
    onProgress(DECODING_SHARE + (1 - DECODING_SHARE) * share)
    return !job.isCancelled
  })
  return job.isCancelled ? null : read
}

// Outlines that the user has labelled are kept beside the new ones.
const tracedSheet = (photo, { outlines, doubtful }, { polygons }) => ({
  polygons: [
    ...polygons.filter(({ label }) => label),
    ...outlines.map((outline) => newPolygon(photo, 'traced', outline)),
  ],
  reviewed: false,
  trace: doubtful ? 'doubtful' : 'sure',
})

export function tracing(set, get, { amendNorth }) {
  const traces = new Map()
  let running = null
  let lastFlip = null

  function cancelTracing() {
    if (running) running.isCancelled = true
    running = null
    set({ progress: null })
  }

  // Capture finds the sun in its own photos, so this adds sightings only to an imported or older survey.
  async function keepSightings(found) {
    const added = found.filter(({ photoId }) => isUntouched(get().sheetOf(photoId)))
    if (added.length === 0) return
    const amend = (evidence) => withFoundSightings(evidence, added)
    await amendNorth(get().survey.project.id, amend).catch(() => {})
  }

  // Traces the photos that need it, then awaits onTraced(those that could be read), unless cancelled.
  async function withTraces(photos, onTraced) {
    if (running) return
    const job = (running = { isCancelled: false })
    const missing = photos.filter(({ id }) => !traces.has(id))
    if (missing.length > 0) {
      set({ progress: 0 })
      const report = (share) => job.isCancelled || set({ progress: Math.floor(20 * share) / 20 })
      const read = await readWithPauses(get().survey, missing, job, report)
      if (!read) return
      read.traces.forEach((trace, at) => traces.set(read.photos[at].id, trace))
      await keepSightings(read.found)
    }
    const failed = photos.find(({ id }) => !traces.has(id))
    const traced = photos.filter(({ id }) => traces.has(id))
    if (traced.length > 0) await onTraced(traced)
    if (failed) get().tell('tracing.failed', { photo: failed })
    if (running === job) cancelTracing()
  }

  // One undo step. The work shows as done only once it is stored.
  async function adoptTraces(photos) {
    const sheets = photos.map((photo) => [
      photo.id,
      tracedSheet(photo, traces.get(photo.id), get().sheetOf(photo.id)),
    ])
    if (sheets.length === 0 || !get().change(Object.fromEntries(sheets))) return
    await get().save()
    get().pause()
  }

  // flip(trace) gives [[photo, outlines]]. A second tap on the same spot undoes the first.
  function flipAt(point, photo, flip) {
    const { history, photoId, undo } = get()
    if (performance.now() < lastFlip?.untilMs) return
    const isAgain =
      lastFlip?.work === history.present &&
      lastFlip.photoId === photoId &&
      Math.hypot(point.x - lastFlip.point.x, point.y - lastFlip.point.y) < SAME_SPOT
    if (isAgain) return undo()
    withTraces([photo], () => {
      const changed = flip(traces.get(photo.id)).filter(([{ id }, after]) => {
        const before = get().sheetOf(id).polygons
        return after.length !== before.length || after.some((each) => !before.includes(each))
      })
      const patches = changed.map(([each, after]) => {
        const polygons = after.map((outline) =>
          outline.id ? outline : newPolygon(each, 'edited', outline)
        )
        return [each.id, { polygons }]
      })
      if (patches.length === 0) return get().tell('refusals.noPatch')
      get().change(Object.fromEntries(patches))
      // Counted from the end of the flip, since the second tap may wait behind it.
      lastFlip = {
        point,
        photoId,
        work: get().history.present,
        untilMs: performance.now() + DOUBLE_TAP_MS,
      }
    })
  }

  return {
    // The share done, or null.
    progress: null,
    cancelTracing,

    // A photo that the user draws on during tracing keeps their drawing, and gets no trace.
    traceUntouched: () =>
      withTraces(get().photosWhere(isUntouched), (traced) =>
        adoptTraces(traced.filter(({ id }) => isUntouched(get().sheetOf(id))))
      ),

    traceAgain: () =>
      withTraces([get().openPhoto()], async ([photo]) => {
        const isLost = ({ source, label }) => source !== 'traced' && !label
        const losesWork = get().sheetOf(photo.id).polygons.some(isLost)
        await adoptTraces([photo])
        set({ tool: 'fix' })
        if (losesWork) get().tell('tracing.replaced')
      }),

    flipPatchAt(point) {
      const photo = get().openPhoto()
      if (!isInPicture(point)) return
      flipAt(point, photo, (trace) => [
        [photo, flipPatch(trace, get().sheetOf(photo.id).polygons, point)],
      ])
    },

    flipSkyAt(direction) {
      const { project, photos } = get().survey
      const sheets = photos.map((photo) => ({ photo, outlines: get().sheetOf(photo.id).polygons }))
      const tap = sheetUnderTap(sheets, direction)
      if (!tap) return get().tell('refusals.noPhoto')
      flipAt(toDome(project.lat, direction), tap.sheet.photo, (trace) =>
        flipAcross(sheets, tap, trace).map((outlines, at) => [photos[at], outlines])
      )
    },
  }
}
