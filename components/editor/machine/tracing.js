// Traces photos, and flips patches of them.
import partition from 'lodash/partition'
import { flipPatch, isInPicture, TRACE_SIDE_PX, traceInSteps } from '../../../engine/app'
import { readPhotoPixels } from '../../../services/pixels'
import { afterPaint } from '../../../utils/afterPaint'
import { newPolygon } from './outlineEdits'

// The longest that tracing keeps the screen from answering a touch.
const SLICE_MS = 40
// The second tap of a double tap must not flip a patch back.
const DOUBLE_TAP_MS = 350

// The trace of a photo, or null once `job` is cancelled.
async function traceWithPauses(photo, job, onProgress) {
  await afterPaint()
  const steps = traceInSteps(await readPhotoPixels(photo, TRACE_SIDE_PX), photo)
  let pauseAtMs = 0
  while (!job.isCancelled) {
    const { done, value } = steps.next()
    if (done) return value
    if (performance.now() < pauseAtMs) continue
    onProgress(value)
    await new Promise((resolve) => setTimeout(resolve))
    pauseAtMs = performance.now() + SLICE_MS
  }
  return null
}

const tracedSheet = (photo, { outlines, doubtful }) => ({
  polygons: outlines.map((outline) => newPolygon(photo, 'traced', outline)),
  reviewed: false,
  trace: doubtful ? 'doubtful' : 'sure',
})

export function tracing(set, get) {
  const traces = new Map()
  let running = null
  let nextFlipAtMs = 0

  function cancelTracing() {
    if (running) running.isCancelled = true
    running = null
    set({ progress: null })
  }

  // Traces the photos that need it, then awaits onTraced(those that could be read), unless cancelled.
  async function withTraces(photos, onTraced) {
    if (running) return
    const job = (running = { isCancelled: false })
    const count = photos.length
    for (const [index, photo] of photos.entries()) {
      if (job.isCancelled || traces.has(photo.id)) continue
      const report = (share) =>
        set({ progress: { share: (index + share) / count, number: index + 1, count } })
      report(0)
      const trace = await traceWithPauses(photo, job, report).catch(() => null)
      if (trace) traces.set(photo.id, trace)
    }
    if (job.isCancelled) return
    const [traced, [failed]] = partition(photos, ({ id }) => traces.has(id))
    if (traced.length > 0) await onTraced(traced)
    if (failed) get().tell('tracing.failed', { photo: failed })
    cancelTracing()
  }

  return {
    // { share, number, count } or null.
    progress: null,
    cancelTracing,

    // Replaces the photos' outlines in one undo step. The work shows as done only once it is stored.
    trace: (photos) =>
      withTraces(photos, async (traced) => {
        const drawn = traced
          .flatMap(({ id }) => get().sheetOf(id).polygons)
          .filter(({ source }) => source !== 'traced')
        const sheets = traced.map((photo) => [photo.id, tracedSheet(photo, traces.get(photo.id))])
        if (!get().change(Object.fromEntries(sheets))) return
        await get().save()
        set({ tool: 'fix' })
        get().pause()
        if (drawn.length > 0) get().tell('tracing.replaced')
      }),

    flipPatchAt(point) {
      if (performance.now() < nextFlipAtMs || !isInPicture(point)) return
      withTraces([get().openPhoto()], ([photo]) => {
        const before = get().outlines()
        const after = flipPatch(traces.get(photo.id), before, point)
        // Counted from the end of the flip, since the second tap may wait behind it.
        nextFlipAtMs = performance.now() + DOUBLE_TAP_MS
        const isSame =
          after.length === before.length && after.every((each) => before.includes(each))
        if (isSame) return get().tell('refusals.noPatch')
        get().replaceOutlines(
          after.map((each) => (each.id ? each : newPolygon(photo, 'edited', each)))
        )
      })
    },
  }
}
